import { memo, type ReactElement } from 'react';
import { Path } from 'react-native-svg';

interface StrokePathProps {
  path: string;
  color: string;
  strokeWidth: number;
}

/** Draws finger strokes, inside an `Svg`. */
export const StrokePath = memo(function StrokePath({
  path,
  color,
  strokeWidth,
}: StrokePathProps): ReactElement {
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
});
