import type { ComponentType, Ref } from 'react';

export interface ViewfinderHandle {
  /**
   * Resolves to the URI of a temporary image file, or to `null` when no photo was taken.
   * Until it settles, the viewfinder must stay mounted and no other capture may start.
   */
  takePhoto(): Promise<string | null>;
}

export interface ViewfinderProps {
  ref: Ref<ViewfinderHandle>;
  /** Has no effect on a camera without a torch. */
  isTorchOn: boolean;
  /** `takePhoto` may be called only after this event. */
  onReady(): void;
  onError(error: Error): void;
}

export interface Camera {
  /** Resolves to whether access is granted. */
  requestPermission(): Promise<boolean>;
  /** Fills its parent. iOS crops each photo to that aspect ratio. */
  Viewfinder: ComponentType<ViewfinderProps>;
}
