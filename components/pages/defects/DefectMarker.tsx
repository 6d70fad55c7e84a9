import type { TFunction } from 'i18next';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import Svg, { G, Rect } from 'react-native-svg';

import { DEFECT_STATUS_STYLES } from '@/constants/defectStatusStyles';
import { COLORS, SIZES } from '@/constants/theme';
import { formatDefectNumber } from '@/domain/defects';
import { getMarkerWidth, MARKER_OUTLINE_WIDTH, MARKER_RING_OUTSET } from '@/domain/markerGeometry';
import { getDisplayedStatus } from '@/domain/reinspection';
import type { Defect, DefectStatus } from '@/types/records';

import { MarkerText } from './MarkerText';

export function getMarkerLabel(defect: Defect, t: TFunction): string {
  return t('defects.marker', {
    number: formatDefectNumber(defect),
    status: t(`defects.statuses.${getDisplayedStatus(defect)}`),
  });
}

interface DefectMarkerShapeProps {
  text: string;
  status: DefectStatus;
  x: number;
  y: number;
}

/** The marker centred on `x`, `y`, for use inside an `Svg`. */
export function DefectMarkerShape({ text, status, x, y }: DefectMarkerShapeProps): ReactElement {
  const { markerColor, numberColor, hasRing } = DEFECT_STATUS_STYLES[status];

  function renderLayer(outset: number, fill: string): ReactElement {
    const width = getMarkerWidth(text) + 2 * outset;
    const height = SIZES.marker + 2 * outset;
    return (
      <Rect
        x={x - width / 2}
        y={y - height / 2}
        width={width}
        height={height}
        rx={height / 2}
        fill={fill}
      />
    );
  }

  return (
    <G>
      {hasRing && renderLayer(MARKER_RING_OUTSET, COLORS[markerColor])}
      {renderLayer(MARKER_OUTLINE_WIDTH, COLORS.surface)}
      {renderLayer(0, COLORS[markerColor])}
      <MarkerText text={text} color={numberColor} x={x} y={y} />
    </G>
  );
}

export function DefectMarker({ defect }: { defect: Defect }): ReactElement {
  const { t } = useTranslation();
  const text = formatDefectNumber(defect);
  const width = getMarkerWidth(text) + 2 * MARKER_RING_OUTSET;
  const height = SIZES.marker + 2 * MARKER_RING_OUTSET;

  return (
    <View accessible role="img" aria-label={getMarkerLabel(defect, t)}>
      <Svg width={width} height={height}>
        <DefectMarkerShape text={text} status={defect.status} x={width / 2} y={height / 2} />
      </Svg>
    </View>
  );
}
