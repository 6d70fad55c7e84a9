import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { ListCard } from '@/components/common/ListCard';
import { ListRow } from '@/components/common/ListRow';
import { useLanguage } from '@/components/common/useLanguage';
import { useCreateReport, useOpenReport } from '@/components/pages/reports/useOpenReport';
import { findFollowUpReport } from '@/domain/followUpReports';
import { findRecord } from '@/domain/projectTables';
import { getReportTitle } from '@/domain/reports';
import { getScopeLabel, hasDeletedScope, type ReportScope } from '@/domain/reportScope';
import { useAppSelector, useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import type { Report } from '@/types/records';
import { joinParts } from '@/utils/text';

interface FollowUpReportCardProps {
  projectId: string;
  /** `handover` is the second handover that follows a postponed one. */
  kind: Report['kind'];
  scope: ReportScope;
  /** Also opens a report that was finalised after this timestamp. */
  signedAfter?: string | null;
}

/** Opens the user's draft of `kind` and `scope`, or creates it. */
export function FollowUpReportCard({
  projectId,
  kind,
  scope,
  signedAfter,
}: FollowUpReportCardProps): ReactElement | null {
  const { t } = useTranslation();
  const language = useLanguage();
  const tables = useProjectTables(projectId);
  const isReadOnly = useIsReadOnly(projectId);
  const userId = useAppSelector(({ session }) => session.user?.id);
  const openReport = useOpenReport();
  const createDraft = useCreateReport(projectId);
  const report = findFollowUpReport(tables, kind, scope, userId, signedAfter);
  if (!report && (isReadOnly || hasDeletedScope(tables, scope))) return null;

  const scopeLabel = joinParts([
    getScopeLabel(tables, scope, language),
    findRecord(tables.contractor, scope.scopeContractorId)?.company,
  ]);
  return (
    <ListCard>
      <ListRow
        icon={kind === 'handover' ? 'signature' : 'documentCheck'}
        title={
          kind === 'handover' ? t('signedReport.followUp.handover') : getReportTitle(kind, language)
        }
        subtitle={`${scopeLabel}\n${t(`signedReport.followUp.${report?.status ?? 'create'}`)}`}
        onPress={() => (report ? openReport(report) : createDraft({ kind, scope }))}
      />
    </ListCard>
  );
}
