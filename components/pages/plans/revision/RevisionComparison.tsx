import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { SegmentedControl } from '@/components/common/SegmentedControl';
import { COLORS, SPACING } from '@/constants/theme';
import { invertMapping, mapView, type PageMapping } from '@/domain/planAlignment';
import type { RevisionPreview } from '@/domain/planRevisions';
import type { PlanPage } from '@/domain/plans';
import type { Plan } from '@/types/records';

import { RevisionPane } from './RevisionPane';
import type { PlanCanvasRef } from '../canvas/PlanCanvas';
import { useMarkerSelection } from '../markers/useMarkerSelection';
import { usePlanContent } from '../usePlanContent';

type Pane = 'previous' | 'next';

interface RevisionComparisonProps {
  previousPlan: Plan;
  nextPage: PlanPage;
  nextRevision: string;
  preview: RevisionPreview;
  isAligned: boolean;
  onNextPageLoad(): void;
}

/** Switches between the same part of the drawing on two revisions. */
export function RevisionComparison({
  previousPlan,
  nextPage,
  nextRevision,
  preview,
  isAligned,
  onNextPageLoad,
}: RevisionComparisonProps): ReactElement {
  const { t } = useTranslation();
  const [visiblePane, setVisiblePane] = useState<Pane>('next');
  const previousContent = usePlanContent(previousPlan);
  const [previousSelection, previousCanvas] = useMarkerSelection(previousContent.placedDefects);
  const [nextSelection, nextCanvas] = useMarkerSelection(preview.placedDefects);

  function showPane(pane: Pane): void {
    if (pane === visiblePane) return;
    if (pane === 'next') copyView(previousCanvas.current, nextCanvas.current, preview.mapping);
    else copyView(nextCanvas.current, previousCanvas.current, invertMapping(preview.mapping));
    setVisiblePane(pane);
  }

  const previousLabel = t('planRevisions.comparison.previous', { revision: previousPlan.revision });
  const nextLabel = t(`planRevisions.comparison.${isAligned ? 'aligned' : 'next'}`, {
    revision: nextRevision,
  });

  return (
    <>
      <View style={styles.switch}>
        <SegmentedControl
          label={t('planRevisions.comparison.label')}
          options={[
            { value: 'previous', label: previousLabel },
            { value: 'next', label: nextLabel },
          ]}
          value={visiblePane}
          onChange={showPane}
        />
      </View>
      <View style={styles.panes}>
        <RevisionPane
          ref={nextCanvas}
          plan={nextPage}
          content={preview}
          selection={nextSelection}
          isVisible={visiblePane === 'next'}
          onLoad={onNextPageLoad}
        />
        <RevisionPane
          ref={previousCanvas}
          plan={previousPlan}
          content={previousContent}
          selection={previousSelection}
          isVisible={visiblePane === 'previous'}
        />
      </View>
    </>
  );
}

/** A canvas is `null` while its plan cannot be drawn. */
function copyView(
  source: PlanCanvasRef | null,
  target: PlanCanvasRef | null,
  mapping: PageMapping,
): void {
  if (source && target) target.setView(mapView(source.getView(), mapping));
}

const styles = StyleSheet.create({
  switch: {
    paddingHorizontal: SPACING.lg,
    paddingBottom: SPACING.md,
    borderBottomWidth: 1,
    borderBottomColor: COLORS.divider,
  },
  panes: { flex: 1 },
});
