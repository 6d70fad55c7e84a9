import { differenceInCalendarDays } from 'date-fns/differenceInCalendarDays';
import { parseISO } from 'date-fns/parseISO';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { Text } from '@/components/common/Text';
import { DEFECT_STATUS_STYLES } from '@/constants/defectStatusStyles';
import { TONES } from '@/constants/theme';
import { isAwaitingFix, isOverdue } from '@/domain/defects';
import type { Defect } from '@/types/records';
import { formatDate, formatIsoDate } from '@/utils/dates';
import { joinParts } from '@/utils/text';

/** The status in words, with the due date or the delay. */
export function DefectStatusLine({ defect }: { defect: Defect }): ReactElement {
  const { t } = useTranslation();
  const now = new Date();
  const isLate = isOverdue(defect, formatIsoDate(now));
  const isEmphasized = defect.status !== 'open' || isLate;

  function describeDueDate(dueDate: string): string {
    return isLate
      ? t('defects.overdueBy', { count: differenceInCalendarDays(now, parseISO(dueDate)) })
      : t('defects.dueOn', { date: formatDate(dueDate) });
  }

  return (
    <Text
      variant={isEmphasized ? 'captionMedium' : 'caption'}
      color={
        isEmphasized ? TONES[DEFECT_STATUS_STYLES[defect.status].tone].foreground : 'secondaryText'
      }
    >
      {joinParts([
        t(`defects.statuses.${defect.status}`),
        isAwaitingFix(defect) && defect.dueDate && describeDueDate(defect.dueDate),
      ])}
    </Text>
  );
}
