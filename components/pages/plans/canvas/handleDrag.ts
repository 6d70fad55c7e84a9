import { type ReactNode, useMemo } from 'react';
import {
  type DerivedValue,
  type SharedValue,
  useDerivedValue,
  useSharedValue,
} from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import useLatestCallback from 'use-latest-callback';

import { readTransform, type SharedTransform } from '@/components/common/zoom/sharedTransform';
import type { DragInterceptor } from '@/components/common/zoom/zoomGestures';
import type { Point } from '@/domain/planGeometry';
import { findGripIndex, movePosition } from '@/domain/planHandles';
import type { PlanView } from '@/domain/planViewport';
import type { Size } from '@/utils/size';

const NO_POSITIONS: Point[] = [];

type MoveHandler = (index: number, position: Point) => void;

/** Page positions that the user can drag, each by a grip below it. */
export interface PlanHandles {
  positions: Point[];
  /** Called on each frame of a drag. It must update `positions`. */
  onMove: MoveHandler;
  onMoveEnd?: MoveHandler;
  /** Returns SVG content centred on the origin, which replaces the crosshair. */
  renderTarget?(index: number): ReactNode;
  /** Returns the SVG content that follows `positions`, in view units. */
  renderShape?(view: PlanView): ReactNode;
  /** By default a tap on a grip is ignored, since a very short drag ends as one. */
  allowsTapOnGrip?: boolean;
}

interface TouchedHandle {
  index: number;
  position: Point;
  hasMoved: boolean;
}

/** The state of the handles on the UI thread. */
export interface HandleDrag {
  positions: DerivedValue<Point[]>;
  touchedHandle: SharedValue<TouchedHandle | null>;
  onMove: MoveHandler;
  onMoveEnd: MoveHandler;
}

/** The result keeps its identity, so that a drag does not rebuild the gesture. */
export function useHandleDrag(handles: PlanHandles | undefined): HandleDrag {
  const currentPositions = handles?.positions ?? NO_POSITIONS;
  const positions = useDerivedValue(() => currentPositions);
  const touchedHandle = useSharedValue<TouchedHandle | null>(null);
  const onMove = useLatestCallback<MoveHandler>((...move) => handles?.onMove(...move));
  const onMoveEnd = useLatestCallback<MoveHandler>((...move) => handles?.onMoveEnd?.(...move));

  return useMemo(
    () => ({ positions, touchedHandle, onMove, onMoveEnd }),
    [positions, touchedHandle, onMove, onMoveEnd],
  );
}

function endDrag(drag: HandleDrag): void {
  'worklet';
  const handle = drag.touchedHandle.get();
  drag.touchedHandle.set(null);
  if (handle?.hasMoved) scheduleOnRN(drag.onMoveEnd, handle.index, handle.position);
}

/** Makes a drag that starts on a grip move its handle instead of the plan. */
export function createHandleInterceptor(
  drag: HandleDrag,
  page: Size,
  sharedTransform: SharedTransform,
): DragInterceptor {
  return {
    onBegin: (point) => {
      'worklet';
      const positions = drag.positions.get();
      const index = findGripIndex(page, readTransform(sharedTransform), positions, point);
      const position = positions[index];
      drag.touchedHandle.set(position ? { index, position, hasMoved: false } : null);
    },
    onChange: (offset, pointerCount) => {
      'worklet';
      // A pinch can start with one finger on a grip.
      if (pointerCount > 1) endDrag(drag);
      const handle = drag.touchedHandle.get();
      if (!handle) return false;
      const position = movePosition(page, sharedTransform.scale.get(), handle.position, offset);
      drag.touchedHandle.set({ index: handle.index, position, hasMoved: true });
      scheduleOnRN(drag.onMove, handle.index, position);
      return true;
    },
    onEnd: () => {
      'worklet';
      return drag.touchedHandle.get() !== null;
    },
    onFinalize: () => {
      'worklet';
      endDrag(drag);
    },
  };
}
