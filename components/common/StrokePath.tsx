import { memo, type ReactElement } from 'react';
import { Path } from 'react-native-svg';

import { buildStrokePath, type Stroke } from '@/domain/strokes';

interface StrokeStyle {
  color: string;
  strokeWidth: number;
}

/** Draws the path data of finger strokes, inside an `Svg`. */
export function StrokePath({
  path,
  color,
  strokeWidth,
}: StrokeStyle & { path: string }): ReactElement {
  return (
    <Path
      d={path}
      fill="none"
      stroke={color}
      strokeWidth={strokeWidth}
      strokeLinecap="round"
      strokeLinejoin="round"
    />
  );
}

const StrokeItem = memo(function StrokeItem({
  stroke,
  ...style
}: StrokeStyle & { stroke: Stroke }): ReactElement {
  return <StrokePath path={buildStrokePath(stroke)} {...style} />;
});

/** Draws `strokes` inside an `Svg`, and rebuilds only the one that changes. */
export function StrokeList({
  strokes,
  ...style
}: StrokeStyle & { strokes: Stroke[] }): ReactElement[] {
  return strokes.map((stroke, index) => <StrokeItem key={index} stroke={stroke} {...style} />);
}
