import type { ComponentType, Ref } from 'react';

export interface ViewfinderHandle {
  /** Resolves to the URI of a temporary image file, or to `null` when no photo was taken. */
  takePhoto(): Promise<string | null>;
}

export interface ViewfinderProps {
  ref: Ref<ViewfinderHandle>;
  /** `takePhoto` may be called only after this event. */
  onReady(): void;
  onError(error: Error): void;
}

export interface Camera {
  /** Resolves to whether access is granted. */
  requestPermission(): Promise<boolean>;
  /** Fills its parent. */
  Viewfinder: ComponentType<ViewfinderProps>;
}
