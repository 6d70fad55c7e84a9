import type { PropsWithChildren, ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { DefectRow } from '@/components/pages/defects/DefectRow';
import { useDefectById } from '@/components/pages/defects/useDefectById';
import type { PlacedDefect } from '@/domain/plans';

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
  const details = useDefectById(projectId, selectedDefectId);

  return (
    <>
      {position && details && (
        <FloatingPanel position={position}>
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
