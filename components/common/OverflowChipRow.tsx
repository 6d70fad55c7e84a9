import { type PropsWithChildren, type ReactElement, useId, useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Defs, LinearGradient, Rect, Stop } from 'react-native-svg';

import { type ColorName, COLORS, SPACING } from '@/constants/theme';

import { ChipRow } from './Chip';
import { Icon } from './Icon';

interface OverflowChipRowProps extends PropsWithChildren {
  /** The colour behind the row, into which the last visible chip fades. */
  background?: ColorName;
}

/** Shows a chevron while chips lie beyond the right edge, where a gap can look like the row's end. */
export function OverflowChipRow({
  background = 'surface',
  children,
}: OverflowChipRowProps): ReactElement {
  const gradientId = useId();
  const metricsRef = useRef({ offset: 0, width: 0, contentWidth: 0 });
  const [hasOverflow, setHasOverflow] = useState(false);

  function updateMetrics(metrics: Partial<typeof metricsRef.current>): void {
    const { offset, width, contentWidth } = Object.assign(metricsRef.current, metrics);
    setHasOverflow(contentWidth - width - offset > SPACING.lg);
  }

  return (
    <View style={styles.row}>
      <ChipRow
        scrollEventThrottle={16}
        onLayout={({ nativeEvent }) => updateMetrics({ width: nativeEvent.layout.width })}
        onContentSizeChange={(contentWidth) => updateMetrics({ contentWidth })}
        onScroll={({ nativeEvent }) => updateMetrics({ offset: nativeEvent.contentOffset.x })}
      >
        {children}
      </ChipRow>
      {hasOverflow && (
        <View style={styles.indicator}>
          <Svg width="100%" height="100%" style={StyleSheet.absoluteFill}>
            <Defs>
              <LinearGradient id={gradientId}>
                <Stop offset={0} stopColor={COLORS[background]} stopOpacity={0} />
                <Stop offset={0.55} stopColor={COLORS[background]} />
              </LinearGradient>
            </Defs>
            <Rect width="100%" height="100%" fill={`url(#${gradientId})`} />
          </Svg>
          <View>
            <Icon name="chevronRight" size={16} color="secondaryText" />
          </View>
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { paddingHorizontal: SPACING.lg, paddingVertical: SPACING.xs, marginBottom: 6 },
  indicator: {
    pointerEvents: 'none',
    position: 'absolute',
    top: 0,
    right: 0,
    bottom: 0,
    width: 28,
    alignItems: 'flex-end',
    justifyContent: 'center',
  },
});
