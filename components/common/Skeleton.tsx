import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View, type ViewProps } from 'react-native';

import { COLORS, RADII, SPACING } from '@/constants/theme';

import { ListCard } from './ListCard';

const LINE_WIDTHS = ['55%', '75%', '35%'] as const;

/** Groups placeholders, which a screen reader reads as one "Loading". */
export function Skeleton(props: ViewProps): ReactElement {
  const { t } = useTranslation();
  return <View accessible role="progressbar" aria-label={t('common.loading')} {...props} />;
}

/** The placeholder of an image or a button; `style` gives its size. */
export function SkeletonBlock({ style }: Pick<ViewProps, 'style'>): ReactElement {
  return <View style={[styles.block, style]} />;
}

export function SkeletonLines({ lineCount = 3 }: { lineCount?: 1 | 2 | 3 }): ReactElement {
  return (
    <View style={styles.lines}>
      {LINE_WIDTHS.slice(0, lineCount).map((width) => (
        <SkeletonBlock key={width} style={[styles.line, { width }]} />
      ))}
    </View>
  );
}

/** The placeholder of a `ListCard` whose rows have an image and text. */
export function ListSkeleton({ rowCount = 3 }: { rowCount?: number }): ReactElement {
  return (
    <Skeleton>
      <ListCard>
        {Array.from({ length: rowCount }, (_, index) => (
          <View key={index} style={styles.row}>
            <SkeletonBlock style={styles.image} />
            <SkeletonLines />
          </View>
        ))}
      </ListCard>
    </Skeleton>
  );
}

const styles = StyleSheet.create({
  block: { borderRadius: RADII.photo, backgroundColor: COLORS.divider },
  lines: { flexGrow: 1, gap: SPACING.sm },
  line: { height: 14, borderRadius: RADII.tag },
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACING.md, paddingVertical: SPACING.lg },
  image: { width: 58, height: 58 },
});
