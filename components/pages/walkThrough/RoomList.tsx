import { FlashList } from '@shopify/flash-list';
import { type PropsWithChildren, type ReactElement, useMemo } from 'react';
import { type ScrollViewProps, StyleSheet, View } from 'react-native';
import { KeyboardAwareScrollView } from 'react-native-keyboard-controller';

import { CardSegment } from '@/components/common/CardSegment';
import { KEYBOARD_OFFSET } from '@/components/layout/ScrollContent';
import { DefectRow } from '@/components/pages/defects/DefectRow';
import { COLORS, SPACING } from '@/constants/theme';
import type { DefectDetails } from '@/domain/defectDetails';
import type { Room } from '@/types/records';
import { groupBy } from '@/utils/collections';

import { RoomHeader } from './RoomHeader';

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

interface RoomListProps extends PropsWithChildren {
  rooms: Room[];
  defects: DefectDetails[];
  onOpenMenu(room: Room): void;
}

/** One card of defects for each room. `children` scroll below them. */
export function RoomList({ rooms, defects, onOpenMenu, children }: RoomListProps): ReactElement {
  const items = useMemo(() => listItems(rooms, defects), [rooms, defects]);
  return (
    <FlashList
      data={items}
      keyExtractor={({ room, details }) => details?.defect.id ?? room.id}
      getItemType={({ details }) => (details ? 'defect' : 'room')}
      renderItem={({ item: { room, details }, index }) => (
        <CardSegment isFirst={!details} isLast={items[index + 1]?.room !== room}>
          {details ? (
            <View style={styles.defect}>
              <DefectRow details={details} />
            </View>
          ) : (
            <RoomHeader room={room} onOpenMenu={onOpenMenu} />
          )}
        </CardSegment>
      )}
      ListFooterComponent={<View style={styles.footer}>{children}</View>}
      renderScrollComponent={renderScrollView}
      keyboardShouldPersistTaps="handled"
      maintainVisibleContentPosition={{ disabled: true }}
      contentContainerStyle={styles.list}
    />
  );
}

const styles = StyleSheet.create({
  list: { paddingHorizontal: SPACING.lg },
  defect: { borderTopWidth: 1, borderTopColor: COLORS.divider },
  footer: { gap: SPACING.md, paddingBottom: SPACING.lg },
});
