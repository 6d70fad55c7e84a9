import type { TFunction } from 'i18next';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Text } from '@/components/common/Text';
import { DEFECT_STATUS_STYLES } from '@/constants/defectStatusStyles';
import { TONES } from '@/constants/theme';
import { hasOpenDispute, isAwaitingFix, isOpen, isOverdue } from '@/domain/defects';
import { getDisplayedStatus } from '@/domain/reinspection';
import type { Defect } from '@/types/records';
import { countCalendarDays, formatDate, getSiteDate } from '@/utils/dates';
import { joinParts } from '@/utils/text';

/** Returns by how many days `defect` is overdue, in words, or `null` if it is not. */
export function describeDelay(defect: Defect, t: TFunction): string | null {
  const today = getSiteDate();
  if (!defect.dueDate || !isOverdue(defect, today)) return null;
  return t('defects.overdueBy', { count: countCalendarDays(defect.dueDate, today) });
}

/** The status in words, with a major severity, a dispute, and the due date or the delay. */
export function DefectStatusLine({ defect }: { defect: Defect }): ReactElement {
  const { t } = useTranslation();
  const delay = describeDelay(defect, t);
  const isMajor = defect.severity === 'major' && isOpen(defect);
  const isEmphasized = defect.status !== 'open' || isMajor || defect.isDisputed || delay !== null;

  return (
    <Text
      variant={isEmphasized ? 'captionMedium' : 'caption'}
      color={
        isEmphasized ? TONES[DEFECT_STATUS_STYLES[defect.status].tone].foreground : 'secondaryText'
      }
    >
      {joinParts([
        t(`defects.statuses.${getDisplayedStatus(defect)}`),
        isMajor && t('defects.severities.major'),
        hasOpenDispute(defect) && t('defectScreen.disputed'),
        isAwaitingFix(defect) &&
          defect.dueDate &&
          (delay ?? t('defects.dueOn', { date: formatDate(defect.dueDate) })),
      ])}
    </Text>
  );
}
