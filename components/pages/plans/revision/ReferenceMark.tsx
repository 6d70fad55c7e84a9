import type { ReactElement } from 'react';
import { Circle, G, Text as SvgText } from 'react-native-svg';

import { COLORS, FONTS } from '@/constants/theme';
import type { Point } from '@/domain/planGeometry';

import { Crosshair } from '../canvas/DragHandle';

const BADGE_OFFSET = 19;
const BASELINE_OFFSET = 4.3;

interface ReferenceMarkProps extends Partial<Point> {
  number: number;
}

/** A numbered crosshair centred on `x`, `y`, for use inside an `Svg`. */
export function ReferenceMark({ number, x = 0, y = 0 }: ReferenceMarkProps): ReactElement {
  return (
    <G transform={[1, 0, 0, 1, x, y]}>
      <Crosshair />
      <G transform={[1, 0, 0, 1, BADGE_OFFSET, -BADGE_OFFSET]}>
        <Circle r={11} fill={COLORS.link} stroke={COLORS.surface} strokeWidth={2} />
        <SvgText
          y={BASELINE_OFFSET}
          textAnchor="middle"
          fontFamily={FONTS.bold}
          fontSize={12}
          fill={COLORS.inverseText}
        >
          {number}
        </SvgText>
      </G>
    </G>
  );
}
