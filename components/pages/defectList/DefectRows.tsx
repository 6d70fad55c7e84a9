import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { memo, type ReactElement, useEffect, useRef } from 'react';
import { Keyboard, StyleSheet } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useAdapters } from '@/components/common/adaptersContext';
import { DividedSegment } from '@/components/common/DividedSegment';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { DefectSummary } from '@/components/pages/defects/DefectRow';
import { DisputeNote } from '@/components/pages/disputes/DisputeNote';
import { COLORS, SPACING } from '@/constants/theme';
import type { DefectDetails } from '@/domain/defectDetails';

import type { DefectListState } from './useDefectList';
import type { DefectSelection } from './useDefectSelection';

// By default FlashList follows the first visible row to its index in a new order.
const VISIBLE_CONTENT_POSITION = { disabled: true };

function getDefectId({ defect }: DefectDetails): string {
  return defect.id;
}

interface DefectRowsProps {
  list: DefectListState;
  selection: DefectSelection;
  isSelectable: boolean;
  /** Set when no footer clears the home indicator. */
  hasBottomInset: boolean;
}

export function DefectRows({
  list,
  selection,
  isSelectable,
  hasBottomInset,
}: DefectRowsProps): ReactElement {
  const { shownDefects, query, filter, sortKey, disputeIndex } = list;
  const insets = useSafeAreaInsets();
  const listRef = useRef<FlashListRef<DefectDetails>>(null);
  const criteriaKey = JSON.stringify([query, filter, sortKey]);

  useEffect(() => {
    listRef.current?.scrollToOffset({ offset: 0, animated: false });
  }, [criteriaKey]);

  return (
    <FlashList
      ref={listRef}
      data={shownDefects}
      keyExtractor={getDefectId}
      renderItem={({ item, index }) => (
        <Row
          details={item}
          disputeNote={disputeIndex.get(item.defect.id)?.note}
          isFirst={index === 0}
          isLast={index === shownDefects.length - 1}
          isSelected={selection.checkedIds?.has(item.defect.id)}
          onToggle={isSelectable ? selection.toggleDefect : undefined}
        />
      )}
      maintainVisibleContentPosition={VISIBLE_CONTENT_POSITION}
      keyboardShouldPersistTaps="handled"
      onScrollBeginDrag={() => Keyboard.dismiss()}
      contentContainerStyle={{
        paddingBottom: SPACING.lg + (hasBottomInset ? insets.bottom : 0),
      }}
    />
  );
}

interface RowProps {
  details: DefectDetails;
  disputeNote: string | undefined;
  isFirst: boolean;
  isLast: boolean;
  /** `undefined` outside the selection mode. */
  isSelected: boolean | undefined;
  onToggle?(defectId: string): void;
}

const Row = memo(function Row({
  details,
  disputeNote,
  isFirst,
  isLast,
  isSelected,
  onToggle,
}: RowProps): ReactElement {
  const navigation = useStackNavigation();
  const { device } = useAdapters();
  const { id: defectId, projectId } = details.defect;

  function handlePress(): void {
    if (isSelected === undefined) {
      Keyboard.dismiss();
      navigation.navigate('Defect', { projectId, defectId });
    } else {
      onToggle?.(defectId);
    }
  }

  function handleLongPress(): void {
    device.playHaptic('impact');
    onToggle?.(defectId);
  }

  return (
    <DividedSegment
      isFirst={isFirst}
      isLast={isLast}
      style={[styles.row, isSelected && styles.selectedRow]}
    >
      <DefectSummary
        details={details}
        showsLocation
        isSelected={isSelected}
        footer={disputeNote ? <DisputeNote text={disputeNote} /> : null}
        onPress={handlePress}
        onLongPress={onToggle && handleLongPress}
      />
    </DividedSegment>
  );
});

const styles = StyleSheet.create({
  row: { marginBottom: 0, paddingHorizontal: SPACING.md },
  selectedRow: { backgroundColor: COLORS.primaryTag },
});
