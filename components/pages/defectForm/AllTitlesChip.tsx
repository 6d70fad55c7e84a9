import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Chip } from '@/components/common/Chip';
import { Icon } from '@/components/common/Icon';

/** The number of suggested titles that precede `AllTitlesChip`. */
export const MAX_TITLE_CHIP_COUNT = 9;

export function AllTitlesChip({ onPress }: { onPress(): void }): ReactElement {
  const { t } = useTranslation();
  return (
    <Chip
      label={t('defectForm.title.showAll')}
      leading={<Icon name="search" size={16} color="link" />}
      onPress={onPress}
    />
  );
}
