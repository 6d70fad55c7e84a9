import type { ReactElement } from 'react';
import { Text } from 'react-native-svg';

import { type ColorName, COLORS, FONTS } from '@/constants/theme';
import type { Point } from '@/domain/planGeometry';

const FONT_SIZE = 12;
const BASELINE_OFFSET = 4.3;

interface MarkerTextProps extends Partial<Point> {
  text: string;
  color: ColorName;
}

/** A marker's number centred on `x`, `y`, for use inside an `Svg`. */
export function MarkerText({ text, color, x = 0, y = 0 }: MarkerTextProps): ReactElement {
  return (
    <Text
      x={x}
      y={y + BASELINE_OFFSET}
      textAnchor="middle"
      fontFamily={FONTS.bold}
      fontSize={FONT_SIZE}
      fill={COLORS[color]}
    >
      {text}
    </Text>
  );
}
