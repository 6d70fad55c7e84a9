import { type RefObject, useRef, useState } from 'react';

import type { SheetState } from '@/components/common/Sheet';
import { useSheet } from '@/components/common/useSheet';
import type { Marker } from '@/domain/markerClustering';
import type { Point } from '@/domain/planGeometry';
import { findMarkerAtPoint, getExpansionTransform } from '@/domain/planMarkers';
import type { PlacedDefect } from '@/domain/plans';
import { getViewPoint, type PlanView } from '@/domain/planViewport';

import { getMarkers } from './markerCache';
import type { PlanCanvasRef } from '../canvas/PlanCanvas';
import type { PlanTap } from '../canvas/usePlanGesture';

export interface MarkerSelection {
  selectedDefectId: string | undefined;
  selectDefect(defectId: string | undefined): void;
  /** Selects a marker, opens a cluster, or else clears the selection and returns false. */
  handleTap(tap: PlanTap): boolean;
  isOnSelectedMarker(position: Point): boolean;
  clusterSheet: SheetState;
  clusterMembers: PlacedDefect[];
}

/**
 * The state behind `MarkerShapes` and `MarkerCard`. `placedDefects` are the drawn ones. Pass the
 * returned ref to `PlanViewport`. `requestedDefectId` is selected at first, and when it changes.
 */
export function useMarkerSelection(
  placedDefects: PlacedDefect[],
  requestedDefectId?: string,
): [selection: MarkerSelection, canvasRef: RefObject<PlanCanvasRef | null>] {
  const canvasRef = useRef<PlanCanvasRef>(null);
  const [selectedDefectId, selectDefect] = useState(requestedDefectId);
  const [clusterMembers, setClusterMembers] = useState<PlacedDefect[]>([]);
  const [clusterSheet, openClusterSheet] = useSheet();

  // Navigation can return to a mounted screen with another defect.
  const [handledDefectId, setHandledDefectId] = useState(requestedDefectId);
  if (requestedDefectId !== handledDefectId) {
    setHandledDefectId(requestedDefectId);
    selectDefect(requestedDefectId);
  }

  function openCluster({ view }: PlanTap, members: PlacedDefect[]): void {
    const transform = getExpansionTransform(view, members);
    if (transform) return canvasRef.current?.animateView(transform);
    setClusterMembers(members);
    openClusterSheet();
  }

  function findMarker(
    { page, region }: PlanView,
    point: Point,
    maxDistance?: number,
  ): Marker | undefined {
    const markers = getMarkers(placedDefects, page, region.scale, selectedDefectId);
    return findMarkerAtPoint(markers, region, point, maxDistance);
  }

  function isOnSelectedMarker(position: Point): boolean {
    const view = canvasRef.current?.getView();
    const marker = view && findMarker(view, getViewPoint(view.page, view.region, position), 0);
    return marker !== undefined && marker.members[0].defect.id === selectedDefectId;
  }

  function handleTap(tap: PlanTap): boolean {
    const members = findMarker(tap.view, tap.point)?.members;
    selectDefect(members?.length === 1 ? members[0].defect.id : undefined);
    if (members && members.length > 1) openCluster(tap, members);
    return members !== undefined;
  }

  return [
    {
      selectedDefectId,
      selectDefect,
      handleTap,
      isOnSelectedMarker,
      clusterSheet,
      clusterMembers,
    },
    canvasRef,
  ];
}
