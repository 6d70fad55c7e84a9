import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { ListCard } from '@/components/common/ListCard';
import { SectionHeader } from '@/components/common/SectionHeader';
import { SwitchRow } from '@/components/common/SwitchRow';

interface ReminderCardProps {
  value: boolean;
  isDisabled: boolean;
  onChange(value: boolean): void;
}

export function ReminderCard(props: ReminderCardProps): ReactElement {
  const { t } = useTranslation();
  return (
    <>
      <SectionHeader title={t('contractorLinks.reminder.section')} />
      <ListCard>
        <SwitchRow
          icon="mailClock"
          title={t('contractorLinks.reminder.title')}
          subtitle={t('contractorLinks.reminder.hint')}
          {...props}
        />
      </ListCard>
    </>
  );
}
