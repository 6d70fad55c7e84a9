import { type ReactElement, useCallback, useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { useAdapters } from '@/components/common/adaptersContext';
import { showToast } from '@/components/common/toast';
import { Header } from '@/components/layout/Header';
import { Screen } from '@/components/layout/Screen';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { COLORS } from '@/constants/theme';
import type { Point } from '@/domain/planGeometry';
import { listPlacedDefects } from '@/domain/plans';
import { useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import type { Plan } from '@/types/records';
import { joinParts } from '@/utils/text';

import { FloatingPanel } from '../canvas/FloatingPanel';
import { PanelMessage } from '../canvas/PanelMessage';
import { PlanViewport } from '../canvas/PlanViewport';
import { MarkerCard } from '../markers/MarkerCard';
import { MarkerShapes } from '../markers/MarkerShapes';
import { useMarkerSelection } from '../markers/useMarkerSelection';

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

  const placedDefects = useMemo(() => listPlacedDefects(tables, plan), [tables, plan]);
  const [selection, canvasRef] = useMarkerSelection(placedDefects, initialDefectId);
  const { selectedDefectId } = selection;
  const defectCount = placedDefects.length;
  const selectedDefect = placedDefects.find(({ defect }) => defect.id === selectedDefectId);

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
        onTap={selection.handleTap}
        ref={canvasRef}
        onLongPress={openDefectForm}
      >
        <MarkerCard projectId={projectId} placedDefects={placedDefects} selection={selection} />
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
