import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Banner } from '@/components/common/Banner';
import { ConfirmationSheet } from '@/components/common/ConfirmationSheet';
import type { SheetState } from '@/components/common/Sheet';
import { countSignatories } from '@/domain/reportReadiness';
import {
  findVersionNotice,
  getVersionNoticeLabel,
  isConcurrent,
  type VersionNotice,
} from '@/domain/reportVersions';
import { useAppSelector, useProjectTables } from '@/services/redux/hooks';
import type { Report, Signatory } from '@/types/records';
import { joinParts } from '@/utils/text';

const ANSWERS = ['signed', 'absent', 'declined'] as const;

interface FinalisationSheetProps extends SheetState {
  report: Report;
  signatories: Signatory[];
  onConfirm(): void;
}

export function FinalisationSheet({
  report,
  signatories,
  ...sheet
}: FinalisationSheetProps): ReactElement {
  const { t } = useTranslation();
  const isOffline = useAppSelector(({ sync }) => sync.connectionStatus === 'offline');
  const versionNotice = findVersionNotice(useProjectTables(report.projectId), report);
  const reservationCount = signatories.filter(({ reservation }) => reservation).length;
  const subtitle = joinParts([
    ...ANSWERS.map((status) => {
      const count = countSignatories(signatories, status);
      return count > 0 && t(`signing.counts.${status}`, { count });
    }),
    reservationCount > 0 && t('signing.counts.reservations', { count: reservationCount }),
  ]);

  function describeNotice(notice: VersionNotice): string {
    const label = getVersionNoticeLabel(notice);
    return isConcurrent(notice)
      ? `${label}. ${t('reports.versions.concurrentHints.draft')}`
      : label;
  }

  return (
    <ConfirmationSheet
      {...sheet}
      title={t('signing.finalise.confirmation.title')}
      subtitle={subtitle}
      message={t('signing.finalise.confirmation.message')}
      confirmLabel={t('signing.finalise.confirmation.action')}
    >
      {versionNotice && (
        <Banner tone="warning" icon="history" message={describeNotice(versionNotice)} />
      )}
      {isOffline && (
        <Banner
          tone="warning"
          icon="cloudOff"
          message={t('signing.finalise.confirmation.offline')}
        />
      )}
    </ConfirmationSheet>
  );
}
