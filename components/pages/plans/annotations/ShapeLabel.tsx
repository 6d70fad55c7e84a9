import type { ReactElement } from 'react';
import { G, Rect, Text as SvgText } from 'react-native-svg';

import { type ColorName, COLORS, RADII } from '@/constants/theme';

import { LABEL_FONT, LABEL_PADDING } from './labelText';
import type { ShapeLayout } from './shapeLayout';

const BASELINE_OFFSET = 12.2;
const BORDER_WIDTH = 1.5;

interface ShapeLabelProps {
  layout: ShapeLayout;
  color: ColorName;
}

/** Each line is its own element, because react-native-svg does not break text at a newline. */
export function ShapeLabel({ layout, color }: ShapeLabelProps): ReactElement | null {
  if (!layout.label) return null;
  const { x, y, width, height, lines } = layout.label;
  const isNote = layout.tool === 'text';

  return (
    <G transform={[1, 0, 0, 1, x, y]}>
      <Rect
        width={width}
        height={height}
        rx={RADII.tag}
        fill={isNote ? COLORS.surface : COLORS[color]}
        stroke={isNote ? COLORS[color] : COLORS.surface}
        strokeWidth={BORDER_WIDTH}
      />
      {lines.map(
        (line, index) =>
          line !== '' && (
            <SvgText
              key={index}
              x={isNote ? LABEL_PADDING.x : width / 2}
              y={LABEL_PADDING.y + BASELINE_OFFSET + index * LABEL_FONT.lineHeight}
              textAnchor={isNote ? 'start' : 'middle'}
              fontFamily={LABEL_FONT.fontFamily}
              fontSize={LABEL_FONT.fontSize}
              fill={isNote ? COLORS.text : COLORS.inverseText}
            >
              {line}
            </SvgText>
          ),
      )}
    </G>
  );
}
