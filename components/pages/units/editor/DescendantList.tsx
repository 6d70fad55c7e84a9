import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { ListRow } from '@/components/common/ListRow';
import { useLanguage } from '@/components/common/useLanguage';
import { isApartment } from '@/domain/building';
import { COMMON_AREAS } from '@/domain/catalogues/rooms';
import type { Unit } from '@/types/records';

interface DescendantListProps {
  units: Unit[];
  roomCount: number;
  planCount: number;
}

/** Names what is deleted together with a floor or a unit. */
export function DescendantList({ units, roomCount, planCount }: DescendantListProps): ReactElement {
  const { t } = useTranslation();
  const language = useLanguage();
  const apartments = units.filter(isApartment);
  return (
    <View>
      {apartments.length > 0 && (
        <ListRow
          icon="key"
          tone="neutral"
          title={t('buildingEditor.counts.apartments', { count: apartments.length })}
          subtitle={apartments.map(({ label }) => label).join(', ')}
        />
      )}
      {units.length > apartments.length && (
        <ListRow icon="building" tone="neutral" title={COMMON_AREAS[language]} />
      )}
      {roomCount > 0 && (
        <ListRow
          icon="door"
          tone="neutral"
          title={t('buildingEditor.counts.rooms', { count: roomCount })}
        />
      )}
      {planCount > 0 && (
        <ListRow
          icon="map"
          tone="neutral"
          title={t('buildingEditor.deletion.plans', { count: planCount })}
        />
      )}
    </View>
  );
}
