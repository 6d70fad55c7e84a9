import { type ReactElement, useCallback, useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { useAdapters } from '@/components/common/adaptersContext';
import { showToast } from '@/components/common/toast';
import { Header } from '@/components/layout/Header';
import { Screen } from '@/components/layout/Screen';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { DefectRow } from '@/components/pages/defects/DefectRow';
import { COLORS } from '@/constants/theme';
import type { Point } from '@/domain/planGeometry';
import { findMarkerAtPoint, listVisibleMarkers } from '@/domain/planMarkers';
import { listPlacedDefects } from '@/domain/plans';
import { useDefectDetails, useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import type { Plan } from '@/types/records';
import { joinParts } from '@/utils/text';

import { FloatingPanel } from '../canvas/FloatingPanel';
import { PanelMessage } from '../canvas/PanelMessage';
import { PlanViewport } from '../canvas/PlanViewport';
import { MarkerShapes } from '../markers/MarkerShapes';

interface PlanViewerProps {
  plan: Plan;
  title: string;
  /** Preselected in the form of a new defect. */
  unitId: string | undefined;
  initialDefectId: string | undefined;
}

export function PlanViewer({
  plan,
  title,
  unitId,
  initialDefectId,
}: PlanViewerProps): ReactElement {
  const { id: planId, projectId, revision } = plan;
  const { t } = useTranslation();
  const isReadOnly = useIsReadOnly(projectId);
  const navigation = useStackNavigation();
  const { device } = useAdapters();
  const tables = useProjectTables(projectId);
  const [selectedDefectId, setSelectedDefectId] = useState(initialDefectId);

  const placedDefects = useMemo(() => listPlacedDefects(tables, plan), [tables, plan]);
  const defectCount = placedDefects.length;
  const selectedDefect = placedDefects.find(({ defect }) => defect.id === selectedDefectId);
  const selectedDetails = useDefectDetails(projectId).find(
    ({ defect }) => defect.id === selectedDefect?.defect.id,
  );

  const openDefectForm = useCallback(
    ({ x, y }: Point) => {
      if (isReadOnly) return showToast('info', t('common.readOnly.notice'));
      device.playHaptic('impact');
      navigation.navigate('DefectForm', { projectId, unitId, position: { planId, x, y } });
    },
    [isReadOnly, t, device, navigation, projectId, unitId, planId],
  );

  const subtitle = joinParts([
    t('plans.revision', { revision }),
    defectCount > 0 ? t('plans.defectCount', { count: defectCount }) : t('defects.counts.none'),
  ]);

  return (
    <Screen
      header={
        <View style={styles.header}>
          <Header title={title} subtitle={subtitle} />
        </View>
      }
      background="surface"
      hasBottomInset={false}
    >
      <PlanViewport
        plan={plan}
        initialPositions={selectedDefect && [selectedDefect.position]}
        renderOverlay={(view) => (
          <MarkerShapes
            placedDefects={placedDefects}
            selectedDefectId={selectedDefectId}
            view={view}
          />
        )}
        onTap={({ view, point }) => {
          const markers = listVisibleMarkers(placedDefects, view.page, view.region);
          setSelectedDefectId(findMarkerAtPoint(markers, point)?.defect.id);
        }}
        onLongPress={openDefectForm}
      >
        {selectedDetails && (
          <FloatingPanel>
            <DefectRow details={selectedDetails} showsLocation />
          </FloatingPanel>
        )}
        {defectCount === 0 && !isReadOnly && (
          <FloatingPanel>
            <PanelMessage
              icon="tap"
              title={t('planViewer.hint.title')}
              message={t('planViewer.hint.message')}
            />
          </FloatingPanel>
        )}
      </PlanViewport>
    </Screen>
  );
}

const styles = StyleSheet.create({
  header: { borderBottomWidth: 1, borderBottomColor: COLORS.divider },
});
