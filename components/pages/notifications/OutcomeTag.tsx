import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Tag } from '@/components/common/Tag';
import { DEFECT_STATUS_STYLES } from '@/constants/defectStatusStyles';
import type { EventState } from '@/domain/inboxEvents';
import { getDisplayedStatus } from '@/domain/reinspection';

const PENDING_STYLES = {
  fix_reported: { tone: 'warning', icon: 'clipboardCheck' },
  disputed: { tone: 'error', icon: 'chat' },
} as const;

export function OutcomeTag({ state }: { state: EventState }): ReactElement {
  const { t } = useTranslation();
  const { event, defect, outcome } = state;

  if (outcome === 'pending') {
    return <Tag {...PENDING_STYLES[event.kind]} label={t(`notifications.pending.${event.kind}`)} />;
  }
  if (outcome === 'reviewed') {
    const { tone } = DEFECT_STATUS_STYLES[defect.status];
    return <Tag tone={tone} label={t(`defects.statuses.${getDisplayedStatus(defect)}`)} />;
  }
  return <Tag tone="neutral" label={t(`notifications.outcomes.${outcome}`)} />;
}
