/**
 * An ISO date (`2027-01-08`) is a calendar day without a zone. A timestamp is read in site time,
 * Europe/Zurich, as on the server. No result depends on the device's time zone.
 */
import { addDays } from 'date-fns/addDays';
import { differenceInCalendarDays } from 'date-fns/differenceInCalendarDays';
import { format } from 'date-fns/format';
import { formatISO } from 'date-fns/formatISO';
import { de } from 'date-fns/locale/de';
import { enGB } from 'date-fns/locale/en-GB';
import { fr } from 'date-fns/locale/fr';
import { it } from 'date-fns/locale/it';
import { parseISO } from 'date-fns/parseISO';

import type { Language } from '@/types/records';

const DATE_LOCALES = { fr, de, it, en: enGB };
const HOUR_MS = 3_600_000;
const MARCH_INDEX = 2;
const OCTOBER_INDEX = 9;

/** Returns 01:00 UTC on the last Sunday of a month of 31 days. */
function getClockChangeMs(year: number, monthIndex: number): number {
  const lastWeekdayIndex = new Date(Date.UTC(year, monthIndex, 31)).getUTCDay();
  return Date.UTC(year, monthIndex, 31 - lastWeekdayIndex, 1);
}

// Hermes delegates each `Intl.DateTimeFormat` call to the platform, and a report formats thousands
// of timestamps. dates.test.ts compares this rule with the tz database.
function getSiteOffsetHours(time: Date): number {
  const year = time.getUTCFullYear();
  const isSummerTime =
    time.getTime() >= getClockChangeMs(year, MARCH_INDEX) &&
    time.getTime() < getClockChangeMs(year, OCTOBER_INDEX);
  return isSummerTime ? 2 : 1;
}

/** Returns the site's date and time as `2027-01-08T14:30`. */
function formatSiteDateTime(time: Date): string {
  return new Date(time.getTime() + getSiteOffsetHours(time) * HOUR_MS).toISOString().slice(0, 16);
}

/** Returns the ISO date on site at `time`, by default today's. */
export function getSiteDate(time: Date | string | number = Date.now()): string {
  return formatSiteDateTime(new Date(time)).slice(0, 10);
}

/** Formats an ISO date or timestamp as `08.01.2027`, in every language. */
export function formatDate(isoDateOrTimestamp: string): string {
  const isTimestamp = isoDateOrTimestamp.includes('T');
  const isoDate = isTimestamp ? getSiteDate(isoDateOrTimestamp) : isoDateOrTimestamp;
  return isoDate.split('-').reverse().join('.');
}

/** Formats an ISO timestamp as `14:30`, in every language. */
export function formatTime(isoTimestamp: string): string {
  return formatSiteDateTime(new Date(isoTimestamp)).slice(11);
}

/** Formats the site's offset at an ISO timestamp as `UTC+01:00`. */
export function formatUtcOffset(isoTimestamp: string): string {
  return `UTC+0${getSiteOffsetHours(new Date(isoTimestamp))}:00`;
}

export function addCalendarDays(isoDate: string, dayCount: number): string {
  return formatIsoDate(addDays(parseISO(isoDate), dayCount));
}

/** Is negative if `endIsoDate` is before `startIsoDate`. */
export function countCalendarDays(startIsoDate: string, endIsoDate: string): number {
  return differenceInCalendarDays(parseISO(endIsoDate), parseISO(startIsoDate));
}

/** The inverse of `parseISO` for an ISO date. For a point in time, use `getSiteDate`. */
export function formatIsoDate(day: Date): string {
  return formatISO(day, { representation: 'date' });
}

/** `day` comes from `parseISO` of an ISO date. */
export function formatLocalizedDate(day: Date, pattern: string, language: Language): string {
  return format(day, pattern, { locale: DATE_LOCALES[language] });
}
