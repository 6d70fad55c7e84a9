import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { findRecord } from '@/domain/projectTables';
import { getReportDate } from '@/domain/reports';
import { findNewerVersion, getNewerVersionLabel } from '@/domain/reportVersions';
import { useProjectTables } from '@/services/redux/hooks';
import type { Report } from '@/types/records';
import { formatDate } from '@/utils/dates';

import { useOpenReport } from './useOpenReport';

/** Leads to the newer version of `report`, or else to the one that it replaces. */
export function VersionBanner({ report }: { report: Report }): ReactElement | null {
  const { t } = useTranslation();
  const openReport = useOpenReport();
  const tables = useProjectTables(report.projectId);
  const newerVersion = findNewerVersion(tables, report);
  const otherVersion = newerVersion ?? findRecord(tables.report, report.previousReportId);
  if (!otherVersion) return null;

  const message = newerVersion
    ? getNewerVersionLabel(newerVersion)
    : t('reports.versions.replaces', {
        version: otherVersion.versionNumber,
        date: formatDate(getReportDate(otherVersion)),
      });
  return (
    <Banner
      tone={newerVersion ? 'warning' : 'primary'}
      icon="history"
      message={message}
      action={{ label: t('reports.versions.open'), onPress: () => openReport(otherVersion) }}
    />
  );
}
