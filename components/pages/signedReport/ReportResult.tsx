import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Text } from '@/components/common/Text';
import { countDefects } from '@/domain/defects';
import { findSignedConclusionKey } from '@/domain/signedConclusion';
import { useAppSelector, useProjectTables } from '@/services/redux/hooks';
import type { Report } from '@/types/records';

export function HandoverResult({ report }: { report: Report }): ReactElement {
  const { t } = useTranslation();
  const queuedChanges = useAppSelector(({ sync }) => sync.changes);
  const key = findSignedConclusionKey(useProjectTables(report.projectId), report, queuedChanges);
  return (
    <Text variant="label" color={key === 'refused' ? 'error' : 'text'}>
      {key ? t(`reports.conclusions.${key}`) : t('signedReport.result.acceptedAsListed')}
    </Text>
  );
}

/** A report stores no status, so this is the current state of its defects, labelled as such. */
export function ClearanceResult({ report }: { report: Report }): ReactElement | null {
  const { t } = useTranslation();
  const tables = useProjectTables(report.projectId);
  const { openCount, totalCount } = countDefects(
    report.defectSnapshots.flatMap(({ id }) => tables.defect[id] ?? []),
  );
  if (totalCount === 0) return null;
  return (
    <Text variant="label" color={openCount > 0 ? 'warningText' : 'text'}>
      {openCount > 0
        ? t('signedReport.result.remaining', { count: openCount })
        : t('signedReport.result.allClosed')}
    </Text>
  );
}
