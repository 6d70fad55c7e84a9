import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { LinkButton } from '@/components/common/LinkButton';
import { findRecord } from '@/domain/projectTables';
import { getReportDate } from '@/domain/reports';
import { findVersionNotice, getVersionNoticeLabel, isConcurrent } from '@/domain/reportVersions';
import { useProjectTables } from '@/services/redux/hooks';
import type { Report } from '@/types/records';
import { formatDate } from '@/utils/dates';

import { useOpenReport } from './useOpenReport';

interface VersionBannerProps {
  report: Report;
  /** Without a newer or concurrent version, names the one that `report` replaces. */
  showsPreviousVersion?: boolean;
}

/** Leads to a newer or concurrent version of `report`. */
export function VersionBanner({
  report,
  showsPreviousVersion = false,
}: VersionBannerProps): ReactElement | null {
  const { t } = useTranslation();
  const openReport = useOpenReport();
  const tables = useProjectTables(report.projectId);
  const notice = findVersionNotice(tables, report);
  const previousVersion = findRecord(tables.report, report.previousReportId);
  const openLabel = t('reports.versions.open');

  if (notice) {
    const label = getVersionNoticeLabel(notice);
    const action = { label: openLabel, onPress: () => openReport(notice.version) };
    return isConcurrent(notice) && report.status === 'signed' ? (
      <Banner
        tone="warning"
        icon="history"
        title={label}
        message={t('reports.versions.concurrentHints.signed')}
      >
        <LinkButton {...action} color="warningText" />
      </Banner>
    ) : (
      <Banner tone="warning" icon="history" message={label} action={action} />
    );
  }
  if (!showsPreviousVersion || !previousVersion) return null;
  return (
    <Banner
      tone="primary"
      icon="history"
      message={t('reports.versions.replaces', {
        version: previousVersion.versionNumber,
        date: formatDate(getReportDate(previousVersion)),
      })}
      action={{ label: openLabel, onPress: () => openReport(previousVersion) }}
    />
  );
}
