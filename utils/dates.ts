import { format } from 'date-fns/format';
import { formatISO } from 'date-fns/formatISO';
import { lightFormat } from 'date-fns/lightFormat';
import { de } from 'date-fns/locale/de';
import { enGB } from 'date-fns/locale/en-GB';
import { fr } from 'date-fns/locale/fr';
import { it } from 'date-fns/locale/it';
import { parseISO } from 'date-fns/parseISO';

import type { Language } from '@/types/records';

const DATE_LOCALES = { fr, de, it, en: enGB };

/** Formats an ISO date or timestamp as `08.01.2027`, in every language. */
export function formatDate(isoDate: string): string {
  return lightFormat(parseISO(isoDate), 'dd.MM.yyyy');
}

/** Formats an ISO timestamp as the local time `14:30`, in every language. */
export function formatTime(isoTimestamp: string): string {
  return format(parseISO(isoTimestamp), 'HH:mm');
}

/** Formats the device's offset at an ISO timestamp as `UTC+01:00`. */
export function formatUtcOffset(isoTimestamp: string): string {
  return format(parseISO(isoTimestamp), "'UTC'xxx");
}

/** Returns the local calendar day of `date`, as `2027-01-08`. */
export function formatIsoDate(date: Date): string {
  return formatISO(date, { representation: 'date' });
}

export function formatLocalizedDate(date: Date, pattern: string, language: Language): string {
  return format(date, pattern, { locale: DATE_LOCALES[language] });
}
