import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { ListRow } from '@/components/common/ListRow';
import { PagedList } from '@/components/common/PagedList';
import { Sheet, type SheetState } from '@/components/common/Sheet';
import { useLanguage } from '@/components/common/useLanguage';
import { useRoomCopy } from '@/components/pages/units/editor/useRoomCopy';
import type { RoomLayout } from '@/domain/buildingRoomCopy';
import { getRoomName } from '@/domain/labels';
import type { Unit } from '@/types/records';

const MAX_LABEL_COUNT = 3;

function formatLabels(apartments: Unit[]): string {
  const labels = apartments
    .slice(0, MAX_LABEL_COUNT)
    .map(({ label }) => label)
    .join(', ');
  const hiddenCount = apartments.length - MAX_LABEL_COUNT;
  return hiddenCount > 0 ? `${labels} (+${hiddenCount})` : labels;
}

interface RoomLayoutSheetProps extends SheetState {
  unit: Unit;
  layouts: RoomLayout[];
}

/** Copies the rooms of one of `layouts` to `unit`. */
export function RoomLayoutSheet({ unit, layouts, ...sheet }: RoomLayoutSheetProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const [copyRooms] = useRoomCopy(unit.projectId, sheet.onClose);
  return (
    <Sheet
      {...sheet}
      title={t('buildingEditor.copy.title')}
      subtitle={t('buildingEditor.copy.chooseSource')}
    >
      <View>
        <PagedList
          items={layouts}
          renderItem={({ key, rooms, apartments }) => (
            <ListRow
              key={key}
              icon="copy"
              title={formatLabels(apartments)}
              subtitle={rooms.map((room) => getRoomName(room, language)).join(', ')}
              onPress={() => copyRooms(rooms, [unit.id])}
            />
          )}
        />
      </View>
    </Sheet>
  );
}
