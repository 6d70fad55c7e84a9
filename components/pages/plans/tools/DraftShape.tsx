import { type ReactElement, useMemo } from 'react';
import { Path } from 'react-native-svg';

import { COLORS } from '@/constants/theme';
import type { Draft, DraftResult } from '@/domain/annotationDrafts';
import type { PlanView } from '@/domain/planViewport';

import { wrapLabel } from '../annotations/labelText';
import { ShapeLabel } from '../annotations/ShapeLabel';
import { layOutShape } from '../annotations/shapeLayout';
import { ShapeOutline } from '../annotations/ShapeOutline';
import { buildCornerMarks, buildDraftPath } from '../annotations/shapePaths';

interface DraftShapeProps {
  draft: Draft;
  result: DraftResult;
  view: PlanView;
}

export function DraftShape({ draft, result, view }: DraftShapeProps): ReactElement {
  const { tool, positions, selectedIndex } = draft;
  const labelText = tool === 'text' ? draft.text : (result.measure ?? '');
  const labelLines = useMemo(() => wrapLabel(labelText), [labelText]);
  const layout = layOutShape({ id: 'draft', tool, positions, labelLines }, view);
  const color = result.error && result.error !== 'incomplete' ? 'error' : 'link';
  const cornerMarks = tool === 'area' ? buildCornerMarks(layout.points, selectedIndex) : '';

  return (
    <>
      <ShapeOutline
        path={buildDraftPath(layout, selectedIndex)}
        isArea={tool === 'area'}
        color={color}
      />
      {cornerMarks !== '' && (
        <Path d={cornerMarks} fill={COLORS.surface} stroke={COLORS[color]} strokeWidth={2} />
      )}
      <ShapeLabel layout={layout} color={color} />
    </>
  );
}
