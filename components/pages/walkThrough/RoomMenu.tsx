import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { MenuSheet } from '@/components/common/MenuSheet';
import type { SheetState } from '@/components/common/Sheet';
import { useLanguage } from '@/components/common/useLanguage';
import { useSheet } from '@/components/common/useSheet';
import { DeletionSheet } from '@/components/pages/units/editor/DeletionSheet';
import { RenameSheet } from '@/components/pages/units/editor/RenameSheet';
import { ReorderSheet } from '@/components/pages/units/editor/ReorderSheet';
import { FIELD_LIMITS } from '@/constants/fieldLimits.generated';
import { buildRoomRename, buildRoomReordering } from '@/domain/buildingEditing';
import { getRoomName } from '@/domain/labels';
import type { Room } from '@/types/records';

interface RoomMenuProps extends SheetState {
  room: Room;
  /** All rooms of the unit, in order. */
  rooms: Room[];
}

export function RoomMenu({ room, rooms, ...menu }: RoomMenuProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const [renameSheet, openRenameSheet] = useSheet();
  const [orderSheet, openOrderSheet] = useSheet();
  const [deletionSheet, openDeletionSheet] = useSheet();
  const getName = (record: Room): string => getRoomName(record, language);

  return (
    <>
      <MenuSheet
        {...menu}
        title={getName(room)}
        actions={[
          { icon: 'edit', title: t('buildingEditor.rename'), onSelect: openRenameSheet },
          {
            icon: 'arrowSort',
            title: t('buildingEditor.order.rooms'),
            isHidden: rooms.length < 2,
            onSelect: openOrderSheet,
          },
          {
            icon: 'delete',
            isDestructive: true,
            title: t('buildingEditor.deletion.action'),
            onSelect: openDeletionSheet,
          },
        ]}
      />
      <RenameSheet
        {...renameSheet}
        label={t('buildingEditor.roomName')}
        name={getName(room)}
        maxLength={FIELD_LIMITS.RoomFields.name}
        otherNames={rooms.filter(({ id }) => id !== room.id).map(getName)}
        buildRename={(name) => buildRoomRename(room, name, language)}
      />
      <ReorderSheet
        {...orderSheet}
        title={t('buildingEditor.order.rooms')}
        records={rooms}
        getName={getName}
        buildReordering={buildRoomReordering}
      />
      <DeletionSheet {...deletionSheet} record={room} name={getName(room)} />
    </>
  );
}
