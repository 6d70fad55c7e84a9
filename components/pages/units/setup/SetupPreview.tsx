import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Card } from '@/components/common/Card';
import { Text } from '@/components/common/Text';
import { useLanguage } from '@/components/common/useLanguage';
import { COLORS, RADII, SPACING, TONES } from '@/constants/theme';
import { isApartment } from '@/domain/building';
import type { SetupFloor } from '@/domain/buildingSetup';

const MAX_ROW_COUNT = 10;
const MAX_CELL_COUNT = 4;

/** Replaces the middle of more than `maxCount` elements with an ellipsis. */
function elideMiddle(elements: ReactElement[], maxCount: number): ReactElement[] {
  if (elements.length <= maxCount) return elements;
  const headCount = Math.floor(maxCount / 2);
  const tailCount = maxCount - headCount - 1;
  return [
    ...elements.slice(0, headCount),
    <Text key="ellipsis" variant="captionMedium" color="secondaryText" style={styles.ellipsis}>
      …
    </Text>,
    ...elements.slice(-tailCount),
  ];
}

/** The floors of a set-up, highest first, with the new units in colour. */
export function SetupPreview({ floors }: { floors: SetupFloor[] }): ReactElement {
  const { t } = useTranslation();
  const rows = floors.map((floor) => <PreviewRow key={floor.entry.order} {...floor} />).reverse();
  return (
    <Card style={styles.card}>
      <View style={styles.rows}>{elideMiddle(rows, MAX_ROW_COUNT)}</View>
      {floors.some(({ floorId }) => floorId !== null) && (
        <Text variant="caption" color="secondaryText">
          {t('buildingEditor.setup.existingHint')}
        </Text>
      )}
    </Card>
  );
}

function PreviewRow({
  entry,
  floorId,
  existingUnits,
  newApartmentLabels,
  addsCommonAreas,
}: SetupFloor): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const hasCommonAreas = addsCommonAreas || !existingUnits.every(isApartment);
  const cells = [
    ...existingUnits
      .filter(isApartment)
      .map(({ id, label }) => <PreviewCell key={id} label={label} isNew={false} />),
    ...newApartmentLabels.map((label) => <PreviewCell key={label} label={label} isNew />),
  ];

  return (
    <View accessible style={styles.row}>
      <Text
        variant="captionMedium"
        color={floorId ? 'secondaryText' : 'primary'}
        style={styles.floorLabel}
      >
        {entry.shortLabels[language]}
      </Text>
      {elideMiddle(cells, MAX_CELL_COUNT)}
      {hasCommonAreas && (
        <PreviewCell label={t('units.commonAreasShort')} isNew={addsCommonAreas} />
      )}
      {cells.length === 0 && !hasCommonAreas && (
        <Text variant="caption" color="secondaryText">
          {t('units.noApartment')}
        </Text>
      )}
    </View>
  );
}

function PreviewCell({ label, isNew }: { label: string; isNew: boolean }): ReactElement {
  const { foreground, background } = isNew ? TONES.primary : TONES.neutral;
  return (
    <View style={[styles.cell, { backgroundColor: COLORS[background] }]}>
      <Text variant="captionMedium" color={foreground} numberOfLines={1} ellipsizeMode="head">
        {label}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  card: { padding: SPACING.md },
  rows: { gap: SPACING.xs },
  row: { minHeight: 24, flexDirection: 'row', alignItems: 'center', gap: SPACING.xs },
  floorLabel: { width: 52 },
  cell: {
    flexGrow: 1,
    flexShrink: 1,
    flexDirection: 'row',
    justifyContent: 'center',
    padding: SPACING.xs,
    borderRadius: RADII.tag,
  },
  ellipsis: { paddingHorizontal: SPACING.xs, textAlign: 'center' },
});
