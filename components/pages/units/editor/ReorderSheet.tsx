import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { extendToDoubleTapTimeout } from '@/components/common/doubleTap';
import { IconButton } from '@/components/common/IconButton';
import { Sheet, type SheetState } from '@/components/common/Sheet';
import { Text } from '@/components/common/Text';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { COLORS, RADII, SIZES, SPACING } from '@/constants/theme';
import { useAppDispatch } from '@/services/redux/hooks';
import { saveChanges } from '@/services/redux/thunks/records';
import type { RecordChange } from '@/types/sync';

interface ReorderListProps<Row> {
  /** From top to bottom. */
  records: Row[];
  getName(record: Row): string;
  buildReordering(records: Row[]): RecordChange[];
}

/** Moves a record up or down by one row, and saves each move. */
export function ReorderSheet<Row extends { id: string }>({
  isOpen,
  onClose,
  title,
  ...listProps
}: ReorderListProps<Row> & SheetState & { title: string }): ReactElement {
  return (
    <Sheet isOpen={isOpen} onClose={onClose} title={title}>
      <ReorderList {...listProps} />
    </Sheet>
  );
}

function ReorderList<Row extends { id: string }>({
  records,
  getName,
  buildReordering,
}: ReorderListProps<Row>): ReactElement {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const [movedId, setMovedId] = useState<string | null>(null);

  const [moveRecord] = useAsyncAction(async (record: Row, targetIndex: number) => {
    const sequence = records.filter(({ id }) => id !== record.id);
    sequence.splice(targetIndex, 0, record);
    setMovedId(record.id);
    await extendToDoubleTapTimeout(dispatch(saveChanges(buildReordering(sequence))));
  });

  return (
    <View style={styles.list}>
      {records.map((record, index) => (
        <View key={record.id} style={[styles.row, record.id === movedId && styles.movedRow]}>
          <Text variant="bodyLarge" numberOfLines={1} style={styles.name}>
            {getName(record)}
          </Text>
          {index > 0 && (
            <IconButton
              icon="arrowUp"
              color="primary"
              label={t('buildingEditor.order.moveUp', { name: getName(record) })}
              onPress={() => moveRecord(record, index - 1)}
            />
          )}
          <View style={styles.buttonSlot}>
            {index < records.length - 1 && (
              <IconButton
                icon="arrowDown"
                color="primary"
                label={t('buildingEditor.order.moveDown', { name: getName(record) })}
                onPress={() => moveRecord(record, index + 1)}
              />
            )}
          </View>
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  list: { gap: SPACING.xs },
  row: {
    minHeight: 48,
    flexDirection: 'row',
    alignItems: 'center',
    paddingLeft: SPACING.lg,
    paddingRight: SPACING.xs,
    borderRadius: RADII.card,
    backgroundColor: COLORS.background,
  },
  movedRow: { backgroundColor: COLORS.primaryTile },
  name: { flex: 1 },
  buttonSlot: { width: SIZES.touchTarget },
});
