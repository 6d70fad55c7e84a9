import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { ListCard } from '@/components/common/ListCard';
import { ListRow } from '@/components/common/ListRow';
import { type DefectCounts, getProgress } from '@/domain/defects';
import { joinParts } from '@/utils/text';

interface ContractorDefectsCardProps {
  counts: DefectCounts;
  onOpenList(): void;
  onReinspect?(): void;
}

export function ContractorDefectsCard({
  counts,
  onOpenList,
  onReinspect,
}: ContractorDefectsCardProps): ReactElement {
  const { t } = useTranslation();
  const { totalCount, openCount, overdueCount, fixReportedCount } = counts;
  return (
    <ListCard>
      <ListRow
        icon="list"
        title={t('contractors.form.defects', { count: totalCount })}
        subtitle={joinParts([
          t(`defects.counts.${getProgress(counts)}`, { count: openCount }),
          overdueCount > 0 && t('defects.counts.overdue', { count: overdueCount }),
        ])}
        onPress={onOpenList}
      />
      {openCount > 0 && onReinspect && (
        <ListRow
          icon="clipboardCheck"
          tone={fixReportedCount > 0 ? 'warning' : 'primary'}
          title={t('reinspection.title')}
          subtitle={
            fixReportedCount > 0
              ? t('defects.counts.toCheck', { count: fixReportedCount })
              : undefined
          }
          onPress={onReinspect}
        />
      )}
    </ListCard>
  );
}
