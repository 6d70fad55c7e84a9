import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { ListCard } from '@/components/common/ListCard';
import { ListRow } from '@/components/common/ListRow';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import type { ProjectParams } from '@/types/navigation';

import { useNoticeSummaries } from '../useNoticeSummaries';

/** Leads to the mail for all contractors. Absent while none has a defect to fix. */
export function SendingCard({ projectId }: ProjectParams): ReactElement | null {
  const { t } = useTranslation();
  const navigation = useStackNavigation();
  const summaries = [...useNoticeSummaries(projectId).values()];
  const unsentCount = summaries.reduce((sum, summary) => sum + summary.unsentCount, 0);

  if (summaries.every(({ defects }) => defects.length === 0)) return null;
  return (
    <ListCard>
      <ListRow
        icon={unsentCount > 0 ? 'mail' : 'mailCheckmark'}
        tone={unsentCount > 0 ? 'primary' : 'success'}
        title={t('contractorLinks.send')}
        subtitle={
          unsentCount > 0
            ? t('contractorLinks.status.unsent', { count: unsentCount })
            : t('contractorLinks.status.allSent')
        }
        onPress={() => navigation.navigate('NoticeSending', { projectId })}
      />
    </ListCard>
  );
}
