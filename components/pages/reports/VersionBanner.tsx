import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { findRecord } from '@/domain/projectTables';
import { getReportDate } from '@/domain/reports';
import {
  findVersionNotice,
  getVersionNoticeLabel,
  isConcurrent,
  type VersionNotice,
} from '@/domain/reportVersions';
import { useProjectTables } from '@/services/redux/hooks';
import type { Report } from '@/types/records';
import { formatDate } from '@/utils/dates';

import { useOpenReport } from './useOpenReport';

interface VersionNoticeBannerProps {
  report: Report;
  notice: VersionNotice;
  onOpen?(): void;
}

export function VersionNoticeBanner({
  report,
  notice,
  onOpen,
}: VersionNoticeBannerProps): ReactElement {
  const { t } = useTranslation();
  const label = getVersionNoticeLabel(notice);
  const hint = t(`reports.versions.concurrentHints.${report.status}`);
  return (
    <Banner
      tone="warning"
      icon="history"
      message={isConcurrent(notice) ? `${label}. ${hint}` : label}
      action={onOpen && { label: t('reports.versions.open'), onPress: onOpen }}
    />
  );
}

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

  if (notice) {
    return (
      <VersionNoticeBanner
        report={report}
        notice={notice}
        onOpen={() => openReport(notice.version)}
      />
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
      action={{ label: t('reports.versions.open'), onPress: () => openReport(previousVersion) }}
    />
  );
}
