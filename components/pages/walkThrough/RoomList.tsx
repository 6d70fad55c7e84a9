import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { memo, type ReactElement, useMemo, useRef } from 'react';
import { type ScrollViewProps, StyleSheet, View } from 'react-native';
import { KeyboardAwareScrollView } from 'react-native-keyboard-controller';

import { CardSegment } from '@/components/common/CardSegment';
import { KEYBOARD_OFFSET } from '@/components/layout/ScrollContent';
import { DefectRow } from '@/components/pages/defects/DefectRow';
import { FollowUpCard } from '@/components/pages/units/FollowUpCard';
import { useUnitAcceptances } from '@/components/pages/units/useUnitAcceptances';
import { COLORS, SPACING } from '@/constants/theme';
import type { DefectDetails } from '@/domain/defectDetails';
import { useIsReadOnly } from '@/services/redux/hooks';
import type { Room, Unit } from '@/types/records';
import { groupBy } from '@/utils/collections';

import { RoomCreator } from './RoomCreator';
import { RoomHeader } from './RoomHeader';
import { RoomsEmptyState } from './RoomsEmptyState';
import type { UnitContent } from './useUnitContent';

/** The header of `room`, or with `details` one of its defects. */
interface RoomListItem {
  room: Room;
  details?: DefectDetails;
}

function listItems(rooms: Room[], defects: DefectDetails[]): RoomListItem[] {
  const defectsByRoomId = groupBy(defects, ({ defect }) => defect.roomId);
  return rooms.flatMap((room) => [
    { room },
    ...(defectsByRoomId.get(room.id) ?? []).map((details) => ({ room, details })),
  ]);
}

// `props` include FlashList's ref.
function renderScrollView(props: ScrollViewProps): ReactElement {
  return <KeyboardAwareScrollView {...props} bottomOffset={KEYBOARD_OFFSET} />;
}

interface RoomListProps extends UnitContent {
  unit: Unit;
  onOpenMenu(room: Room): void;
}

/** One card of defects for each room, then the field that adds a room. */
export function RoomList({
  unit,
  rooms,
  defects,
  counts,
  onOpenMenu,
}: RoomListProps): ReactElement {
  const isReadOnly = useIsReadOnly(unit.projectId);
  const isSigned = useUnitAcceptances(unit.projectId).has(unit.id);
  const listRef = useRef<FlashListRef<RoomListItem>>(null);
  const items = useMemo(() => listItems(rooms, defects), [rooms, defects]);
  const footer = (
    <View style={styles.footer}>
      {!isReadOnly && (
        <RoomCreator
          unit={unit}
          onCreated={() => listRef.current?.scrollToEnd({ animated: true })}
        />
      )}
      {rooms.length === 0 && <RoomsEmptyState unit={unit} />}
    </View>
  );

  return (
    <FlashList
      ref={listRef}
      data={items}
      keyExtractor={({ room, details }) => details?.defect.id ?? room.id}
      getItemType={({ details }) => (details ? 'defect' : 'room')}
      renderItem={({ item, index }) => (
        <Row {...item} isLast={items[index + 1]?.room !== item.room} onOpenMenu={onOpenMenu} />
      )}
      ListHeaderComponent={
        <FollowUpCard
          projectId={unit.projectId}
          unitId={unit.id}
          counts={counts}
          requiresReportedFix={!isSigned}
        />
      }
      ListFooterComponent={footer}
      renderScrollComponent={renderScrollView}
      keyboardShouldPersistTaps="handled"
      maintainVisibleContentPosition={{ disabled: true }}
      contentContainerStyle={styles.list}
    />
  );
}

interface RowProps extends RoomListItem, Pick<RoomListProps, 'onOpenMenu'> {
  isLast: boolean;
}

const Row = memo(function Row({ room, details, isLast, onOpenMenu }: RowProps): ReactElement {
  return (
    <CardSegment isFirst={!details} isLast={isLast}>
      {details ? (
        <View style={styles.defect}>
          <DefectRow details={details} />
        </View>
      ) : (
        <RoomHeader room={room} onOpenMenu={onOpenMenu} />
      )}
    </CardSegment>
  );
});

const styles = StyleSheet.create({
  list: { paddingHorizontal: SPACING.lg },
  defect: { borderTopWidth: 1, borderTopColor: COLORS.divider },
  footer: { gap: SPACING.md, paddingBottom: SPACING.lg },
});
