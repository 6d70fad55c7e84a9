import { useMemo } from 'react';
import type { ComposedGesture } from 'react-native-gesture-handler';
import useLatestCallback from 'use-latest-callback';

import type { SharedTransform } from '@/components/common/zoom/sharedTransform';
import type { Point } from '@/domain/planGeometry';
import { findGripIndex } from '@/domain/planHandles';
import { findPagePosition, type PlanView, type ViewerLayout } from '@/domain/planViewport';
import type { ViewTransform } from '@/domain/viewTransform';

import { type HandleDrag, type PlanHandles, useHandleDrag } from './handleDrag';
import { createPlanGesture } from './planGesture';

export interface PlanTap {
  /** The view at the time of the tap. */
  view: PlanView;
  /** In view units. */
  point: Point;
  /** From 0 to 1 on the page; `null` outside it. */
  position: Point | null;
}

export interface PlanInteractions {
  onTap?(tap: PlanTap): void;
  /** Called only on the page, and not on a grip. */
  onLongPress?(position: Point): void;
  handles?: PlanHandles;
}

export function usePlanGesture(
  layout: ViewerLayout,
  sharedTransform: SharedTransform,
  { onTap, onLongPress, handles }: PlanInteractions,
): [gesture: ComposedGesture, drag: HandleDrag] {
  const { page, viewport } = layout;
  const drag = useHandleDrag(handles);
  const isLongPressEnabled = onLongPress !== undefined;
  const hasHandles = handles !== undefined;

  const handleTap = useLatestCallback((point: Point, transform: ViewTransform) => {
    const isOnGrip = handles && findGripIndex(page, transform, handles.positions, point) !== -1;
    if (isOnGrip && !handles.allowsTapOnGrip) return;
    const view = { page, region: { ...transform, ...viewport } };
    onTap?.({ view, point, position: findPagePosition(page, transform, point) });
  });
  const handleLongPress = useLatestCallback((point: Point, transform: ViewTransform) => {
    const position = findPagePosition(page, transform, point);
    if (position) onLongPress?.(position);
  });

  const gesture = useMemo(
    () =>
      createPlanGesture(layout, sharedTransform, {
        drag,
        onTap: handleTap,
        onLongPress: handleLongPress,
        isLongPressEnabled,
        hasHandles,
      }),
    [layout, sharedTransform, drag, handleTap, handleLongPress, isLongPressEnabled, hasHandles],
  );
  return [gesture, drag];
}
