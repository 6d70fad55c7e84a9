import type { ReactElement } from 'react';
import { G, Path } from 'react-native-svg';

import { type ColorName, COLORS } from '@/constants/theme';

const LINE_WIDTH = 2.5;
const HALO_WIDTH = 5.5;
const AREA_FILL_OPACITY = 0.14;

interface ShapeOutlineProps {
  path: string;
  isArea: boolean;
  color: ColorName;
}

/** Strokes are solid: a dashed one would be computed along its whole length, also out of view. */
export function ShapeOutline({ path, isArea, color }: ShapeOutlineProps): ReactElement | null {
  if (!path) return null;
  return (
    <G strokeLinecap="round" strokeLinejoin="round">
      <Path d={path} fill="none" stroke={COLORS.surface} strokeWidth={HALO_WIDTH} />
      <Path
        d={path}
        fill={COLORS[color]}
        fillOpacity={isArea ? AREA_FILL_OPACITY : 1}
        stroke={COLORS[color]}
        strokeWidth={LINE_WIDTH}
      />
    </G>
  );
}
