import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { addCalendarDays, formatDate, getSiteDate } from '@/utils/dates';

import { Calendar } from './Calendar';
import { Chip, ChipRow } from './Chip';
import { LinkButton } from './LinkButton';
import { SelectField } from './SelectField';
import { Sheet, type SheetState } from './Sheet';
import { useSheet } from './useSheet';

const SUGGESTED_DAY_COUNTS = [7, 14, 30];

interface DateFieldProps {
  label: string;
  /** An ISO date without a time. */
  value: string | null;
  onChange(isoDate: string | null): void;
  error?: string;
}

export function DateField({ label, value, onChange, error }: DateFieldProps): ReactElement {
  const { t } = useTranslation();
  const [sheet, openSheet] = useSheet();

  return (
    <>
      <SelectField
        label={label}
        value={value ? formatDate(value) : undefined}
        placeholder={t('common.choose')}
        icon="calendar"
        error={error}
        onPress={openSheet}
      />
      <DateSheet {...sheet} title={label} value={value} onSelect={onChange} />
    </>
  );
}

interface DateSheetProps extends SheetState {
  title: string;
  /** An ISO date without a time. */
  value: string | null;
  onSelect(isoDate: string | null): void;
  /** Whether it offers to remove the date. Defaults to whether there is a `value`. */
  canClear?: boolean;
}

/** A sheet that picks a date and closes. */
export function DateSheet({
  value,
  onSelect,
  canClear = Boolean(value),
  ...sheetProps
}: DateSheetProps): ReactElement {
  const { t } = useTranslation();

  function selectDate(isoDate: string | null): void {
    sheetProps.onClose();
    onSelect(isoDate);
  }

  return (
    <Sheet {...sheetProps}>
      <ChipRow>
        {SUGGESTED_DAY_COUNTS.map((dayCount) => (
          <Chip
            key={dayCount}
            label={t('common.inDays', { count: dayCount })}
            onPress={() => selectDate(addCalendarDays(getSiteDate(), dayCount))}
          />
        ))}
      </ChipRow>
      <Calendar value={value} onSelect={selectDate} />
      {canClear && <LinkButton label={t('common.clearDate')} onPress={() => selectDate(null)} />}
    </Sheet>
  );
}
