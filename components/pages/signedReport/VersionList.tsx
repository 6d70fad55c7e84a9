import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { ConfirmationSheet } from '@/components/common/ConfirmationSheet';
import { ListCard } from '@/components/common/ListCard';
import { ListRow } from '@/components/common/ListRow';
import { SectionHeader } from '@/components/common/SectionHeader';
import { useSheet } from '@/components/common/useSheet';
import { useNewVersion } from '@/components/pages/reports/useNewVersion';
import { useOpenReport } from '@/components/pages/reports/useOpenReport';
import { findRecord } from '@/domain/projectTables';
import { getReportDate } from '@/domain/reports';
import { useProjectTables } from '@/services/redux/hooks';
import type { Report } from '@/types/records';
import { formatDate } from '@/utils/dates';

interface VersionListProps {
  report: Report;
  canCreateVersion: boolean;
}

export function VersionList({ report, canCreateVersion }: VersionListProps): ReactElement {
  const { t } = useTranslation();
  const openReport = useOpenReport();
  const createVersion = useNewVersion(report);
  const [confirmationSheet, openConfirmationSheet] = useSheet();
  const tables = useProjectTables(report.projectId);
  const previousVersion = findRecord(tables.report, report.previousReportId);

  return (
    <>
      {(previousVersion || canCreateVersion) && (
        <>
          <SectionHeader title={t('signedReport.versions.title')} />
          <ListCard>
            {previousVersion && (
              <ListRow
                icon="history"
                title={t('signedReport.versions.previous', {
                  version: previousVersion.versionNumber,
                })}
                subtitle={formatDate(getReportDate(previousVersion))}
                onPress={() => openReport(previousVersion)}
              />
            )}
            {canCreateVersion && (
              <ListRow
                icon="documentAdd"
                title={t('reports.versions.new')}
                subtitle={t('signedReport.versions.createHint')}
                onPress={openConfirmationSheet}
              />
            )}
          </ListCard>
        </>
      )}
      <ConfirmationSheet
        {...confirmationSheet}
        title={t('reports.versions.new')}
        message={t('signedReport.versions.confirmation', { version: report.versionNumber })}
        confirmLabel={t('signedReport.versions.confirm')}
        onConfirm={createVersion}
      />
    </>
  );
}
