import type { ReactElement, RefObject } from 'react';
import { StyleSheet, View } from 'react-native';

import type { RevisionPreview } from '@/domain/planRevisions';
import type { PlanPage } from '@/domain/plans';

import { AnnotationShapes } from '../annotations/AnnotationShapes';
import type { PlanCanvasRef } from '../canvas/PlanCanvas';
import { PlanViewport } from '../canvas/PlanViewport';
import { MarkerCard } from '../markers/MarkerCard';
import { MarkerShapes } from '../markers/MarkerShapes';
import type { MarkerSelection } from '../markers/useMarkerSelection';

interface RevisionPaneProps {
  plan: PlanPage;
  content: Pick<RevisionPreview, 'placedDefects' | 'annotations' | 'scaleMetresPerUnit'>;
  selection: MarkerSelection;
  canvasRef: RefObject<PlanCanvasRef | null>;
  /** A hidden pane stays mounted, so that it can show at once. */
  isVisible: boolean;
  onLoad?(): void;
}

export function RevisionPane({
  plan,
  content: { placedDefects, annotations, scaleMetresPerUnit },
  selection,
  canvasRef,
  isVisible,
  onLoad,
}: RevisionPaneProps): ReactElement {
  const { selectedDefectId } = selection;
  return (
    // A view that is flattened only while visible would re-parent its native children.
    <View
      collapsable={false}
      aria-hidden={!isVisible}
      style={[StyleSheet.absoluteFill, !isVisible && styles.hidden]}
    >
      <PlanViewport
        ref={canvasRef}
        plan={plan}
        onLoad={onLoad}
        onTap={selection.handleTap}
        renderOverlay={(view) => (
          <>
            <AnnotationShapes {...{ annotations, scaleMetresPerUnit, view }} />
            <MarkerShapes {...{ placedDefects, selectedDefectId, view }} />
          </>
        )}
      >
        <MarkerCard projectId={plan.projectId} {...{ placedDefects, selection }} />
      </PlanViewport>
    </View>
  );
}

const styles = StyleSheet.create({
  hidden: { pointerEvents: 'none', opacity: 0 },
});
