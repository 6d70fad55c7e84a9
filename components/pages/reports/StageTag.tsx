import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Tag } from '@/components/common/Tag';
import { useFocusedTables } from '@/components/layout/useFocusedSelector';
import { countSignatories, getReportStage } from '@/domain/reportReadiness';
import { listSignatories } from '@/domain/reports';
import { selectFinalisationStatus } from '@/services/redux/finalisationSelectors';
import { useAppSelector } from '@/services/redux/hooks';
import type { Report } from '@/types/records';

const STAGE_TAGS = {
  draft: { tone: 'primary', icon: 'edit' },
  signing: { tone: 'warning', icon: 'signature' },
  signed: { tone: 'success', icon: 'lock' },
} as const;

const FINALISATION_TAGS = {
  waiting: { tone: 'neutral', icon: 'clock' },
  running: { tone: 'primary', icon: 'cloudSync' },
  failed: { tone: 'error', icon: 'cloudError' },
} as const;

/** Between the first signature and Finalise, says what the report waits for. */
export function StageTag({ report }: { report: Report }): ReactElement {
  const { t } = useTranslation();
  const tables = useFocusedTables(report.projectId);
  const finalisationStatus = useAppSelector((state) => selectFinalisationStatus(state, report.id));
  const stage = getReportStage(tables, report);
  const signatories = listSignatories(tables, report.id);

  if (stage === 'signing' && finalisationStatus) {
    const label = t(`signing.finalise.tags.${finalisationStatus}`);
    return <Tag {...FINALISATION_TAGS[finalisationStatus]} label={label} />;
  }
  const label =
    stage === 'signing' && countSignatories(signatories, 'pending') > 0
      ? t('reports.signatureProgress', {
          signedCount: countSignatories(signatories, 'signed'),
          totalCount: signatories.length,
        })
      : t(`reports.statuses.${stage}`);
  return <Tag {...STAGE_TAGS[stage]} label={label} />;
}
