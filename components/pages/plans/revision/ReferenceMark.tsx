import type { ReactElement } from 'react';
import { Circle, G } from 'react-native-svg';

import { MarkerText } from '@/components/pages/defects/MarkerText';
import { COLORS } from '@/constants/theme';
import type { Point } from '@/domain/planGeometry';

import { Crosshair } from '../canvas/DragHandle';

const BADGE_OFFSET = 19;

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
        <MarkerText text={String(number)} color="inverseText" />
      </G>
    </G>
  );
}
