import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import { Sheet, type SheetState } from '@/components/common/Sheet';
import { Text } from '@/components/common/Text';
import { useLanguage } from '@/components/common/useLanguage';
import { listCopyTargets } from '@/domain/buildingRoomCopy';
import { getRoomName } from '@/domain/labels';
import { useProjectTables } from '@/services/redux/hooks';
import type { Room } from '@/types/records';

import { ApartmentSelector } from './ApartmentSelector';
import { useRoomCopy } from './useRoomCopy';

interface RoomCopySheetProps extends SheetState {
  projectId: string;
  rooms: Room[];
}

/** Copies one apartment's `rooms` to many others. */
export function RoomCopySheet(props: RoomCopySheetProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  return (
    <Sheet
      isOpen={props.isOpen}
      onClose={props.onClose}
      title={t('buildingEditor.copy.title')}
      subtitle={props.rooms.map((room) => getRoomName(room, language)).join(', ')}
    >
      <RoomCopyForm {...props} />
    </Sheet>
  );
}

function RoomCopyForm({ projectId, rooms, onClose }: RoomCopySheetProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const tables = useProjectTables(projectId);
  // Computed once, since the copy would empty the list while the sheet closes.
  const [targets] = useState(() => listCopyTargets(tables, rooms, language));
  const [selectedIds, setSelectedIds] = useState<string[]>([]);
  const [copyRooms, isCopying] = useRoomCopy(projectId, onClose);
  const count = selectedIds.length;

  if (targets.length === 0) {
    return <Banner tone="primary" icon="info" message={t('buildingEditor.copy.noTarget')} />;
  }
  return (
    <>
      <ApartmentSelector floors={targets} selectedIds={selectedIds} onChange={setSelectedIds} />
      <Text variant="caption" color="secondaryText">
        {t('buildingEditor.copy.onlyMissing')}
      </Text>
      <Button
        label={
          count > 0
            ? t('buildingEditor.copy.confirm', { count })
            : t('buildingEditor.copy.chooseTargets')
        }
        isDisabled={count === 0}
        isLoading={isCopying}
        onPress={() => copyRooms(rooms, selectedIds)}
      />
    </>
  );
}
