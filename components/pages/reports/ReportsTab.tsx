import { Fragment, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/common/Button';
import { EmptyState } from '@/components/common/EmptyState';
import { FloatingAddButton } from '@/components/common/FloatingAddButton';
import { ListCard } from '@/components/common/ListCard';
import { ReadOnlyEmptyState } from '@/components/common/ReadOnlyEmptyState';
import { SectionHeader } from '@/components/common/SectionHeader';
import { useAsyncAction } from '@/components/common/useAsyncAction';
import { ScrollContent } from '@/components/layout/ScrollContent';
import { useStackNavigation } from '@/components/layout/useStackNavigation';
import { listReports } from '@/domain/reports';
import { useAppDispatch, useIsReadOnly, useProjectTables } from '@/services/redux/hooks';
import { createReport } from '@/services/redux/thunks/reportEditing';
import type { ProjectParams } from '@/types/navigation';
import { groupBy } from '@/utils/collections';

import { ReportRow } from './ReportRow';

const STATUSES = ['draft', 'signed'] as const;

export function ReportsTab({ projectId }: ProjectParams): ReactElement {
  const { t } = useTranslation();
  const isReadOnly = useIsReadOnly(projectId);
  const dispatch = useAppDispatch();
  const navigation = useStackNavigation();
  const reportsByStatus = groupBy(listReports(useProjectTables(projectId)), ({ status }) => status);
  const [createDraft] = useAsyncAction(async () =>
    openEditor(await dispatch(createReport(projectId, { kind: 'handover' }))),
  );

  function openEditor(reportId: string): void {
    navigation.navigate('ReportEditor', { projectId, reportId });
  }

  if (reportsByStatus.size === 0) {
    if (isReadOnly) return <ReadOnlyEmptyState illustration="report" />;
    return (
      <EmptyState
        illustration="report"
        title={t('reports.empty.title')}
        message={t('reports.empty.message')}
      >
        <Button label={t('reports.new')} icon="add" onPress={createDraft} />
      </EmptyState>
    );
  }
  return (
    <>
      <ScrollContent hasFloatingButton>
        {STATUSES.filter((status) => reportsByStatus.has(status)).map((status) => (
          <Fragment key={status}>
            <SectionHeader title={t(`reports.groups.${status}`)} />
            <ListCard>
              {reportsByStatus.get(status)?.map((report) => (
                <ReportRow key={report.id} report={report} onPress={() => openEditor(report.id)} />
              ))}
            </ListCard>
          </Fragment>
        ))}
      </ScrollContent>
      {!isReadOnly && <FloatingAddButton label={t('reports.new')} onPress={createDraft} />}
    </>
  );
}
