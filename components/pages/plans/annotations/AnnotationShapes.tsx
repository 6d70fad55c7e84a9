import { memo, type ReactElement, useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { G } from 'react-native-svg';

import type { PlanView } from '@/domain/planViewport';
import { joinParts } from '@/utils/text';

import { ShapeLabel } from './ShapeLabel';
import { buildShapes, type DrawableAnnotation, layOutVisibleShapes } from './shapeLayout';
import { ShapeOutline } from './ShapeOutline';
import { buildShapePath } from './shapePaths';
import { SVG_ACCESSIBILITY_PROPS } from '../canvas/svgAccessibility';

interface AnnotationShapesProps {
  annotations: DrawableAnnotation[];
  scaleMetresPerUnit: number | null;
  view: PlanView;
}

/** Read-only SVG content. It is memoised because its parent renders on each frame of a drag. */
export const AnnotationShapes = memo(function AnnotationShapes({
  annotations,
  scaleMetresPerUnit,
  view,
}: AnnotationShapesProps): ReactElement {
  const { t } = useTranslation();
  const shapes = useMemo(
    () => buildShapes(annotations, view.page, scaleMetresPerUnit),
    [annotations, view.page, scaleMetresPerUnit],
  );
  const layouts = layOutVisibleShapes(shapes, view);

  return (
    <>
      {layouts.map((layout) => (
        <G
          key={layout.id}
          accessibilityLabel={joinParts([
            t(`planTools.tools.${layout.tool}`),
            layout.labelLines.map(({ text }) => text).join(' '),
          ])}
          {...SVG_ACCESSIBILITY_PROPS}
        >
          <ShapeOutline
            path={buildShapePath(layout)}
            isArea={layout.tool === 'area'}
            color="primary"
          />
        </G>
      ))}
      {layouts.map((layout) => (
        <ShapeLabel key={layout.id} layout={layout} color="primary" />
      ))}
    </>
  );
});
