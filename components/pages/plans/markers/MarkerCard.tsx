import { useFocusEffect } from '@react-navigation/native';
import { type PropsWithChildren, type ReactElement, useRef } from 'react';
import { useTranslation } from 'react-i18next';
import useLatestCallback from 'use-latest-callback';

import { DefectRow } from '@/components/pages/defects/DefectRow';
import type { PlacedDefect } from '@/domain/plans';
import { useDefectDetails } from '@/services/redux/hooks';

import { DefectListSheet } from './DefectListSheet';
import type { MarkerSelection } from './useMarkerSelection';
import { FloatingPanel } from '../canvas/FloatingPanel';

interface MarkerCardProps extends PropsWithChildren {
  projectId: string;
  placedDefects: PlacedDefect[];
  selection: MarkerSelection;
}

/**
 * A child of `PlanViewport`: the selected defect's card, with `children` below its summary, and
 * the list of a cluster that cannot separate.
 */
export function MarkerCard({
  projectId,
  placedDefects,
  selection,
  children,
}: MarkerCardProps): ReactElement {
  const { selectedDefectId, clusterMembers } = selection;
  const { t } = useTranslation();
  const position = placedDefects.find(({ defect }) => defect.id === selectedDefectId)?.position;
  const details = useDefectDetails(projectId).find(({ defect }) => defect.id === selectedDefectId);
  const cardTopRef = useRef(Infinity);

  const revealMarker = useLatestCallback(() => {
    if (position) selection.revealPosition(position, cardTopRef.current);
  });
  // A defect's screen returns here to show its dot, which may have been panned out of view.
  useFocusEffect(revealMarker);

  function handleLayout(top: number): void {
    cardTopRef.current = top;
    revealMarker();
  }

  return (
    <>
      {position && details && (
        // The key repeats the layout event for each defect.
        <FloatingPanel key={selectedDefectId} onLayout={handleLayout}>
          <DefectRow details={details} showsLocation />
          {children}
        </FloatingPanel>
      )}
      <DefectListSheet
        {...selection.clusterSheet}
        title={t('planViewer.cluster.title', { count: clusterMembers.length })}
        projectId={projectId}
        items={clusterMembers}
        onSelect={({ id }) => selection.selectDefect(id)}
      />
    </>
  );
}
