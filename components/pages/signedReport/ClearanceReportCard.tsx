import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { ListCard } from '@/components/common/ListCard';
import { ListRow } from '@/components/common/ListRow';
import { useLanguage } from '@/components/common/useLanguage';
import { useCreateReport, useOpenReport } from '@/components/pages/reports/useOpenReport';
import { findClearanceReport } from '@/domain/clearanceLookup';
import { findRecord } from '@/domain/projectTables';
import { getReportTitle } from '@/domain/reports';
import { getScopeLabel, hasDeletedScope, type ReportScope } from '@/domain/reportScope';
import { useAppSelector, useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import { joinParts } from '@/utils/text';

interface ClearanceReportCardProps {
  projectId: string;
  scope: ReportScope;
  /** Also opens a clearance report that was finalised after this timestamp. */
  signedAfter?: string | null;
}

/** Opens the user's clearance draft of `scope`, or creates it. */
export function ClearanceReportCard({
  projectId,
  scope,
  signedAfter,
}: ClearanceReportCardProps): ReactElement | null {
  const { t } = useTranslation();
  const language = useLanguage();
  const tables = useProjectTables(projectId);
  const isReadOnly = useIsReadOnly(projectId);
  const userId = useAppSelector(({ session }) => session.user?.id);
  const openReport = useOpenReport();
  const createDraft = useCreateReport(projectId);
  const report = findClearanceReport(tables, scope, userId, signedAfter);
  if (!report && (isReadOnly || hasDeletedScope(tables, scope))) return null;

  const scopeLabel = joinParts([
    getScopeLabel(tables, scope, language),
    findRecord(tables.contractor, scope.scopeContractorId)?.company,
  ]);
  return (
    <ListCard>
      <ListRow
        icon="documentCheck"
        title={getReportTitle('clearance', language)}
        subtitle={`${scopeLabel}\n${t(`signedReport.clearance.${report?.status ?? 'create'}`)}`}
        onPress={() => (report ? openReport(report) : createDraft({ kind: 'clearance', scope }))}
      />
    </ListCard>
  );
}
