import { parseISO } from 'date-fns/parseISO';

import { setDeviceTimeZone, TIME_ZONES } from '@/dev/testing/timeZones';

import {
  addCalendarDays,
  countCalendarDays,
  formatDate,
  formatIsoDate,
  formatLocalizedDate,
  formatTime,
  formatUtcOffset,
  getSiteDate,
} from './dates';

const DAY_MS = 86_400_000;
// The days on which DST starts or ends in Zurich, Los Angeles and Santiago.
const CLOCK_CHANGE_DATES = ['2027-03-14', '2027-03-28', '2027-09-05', '2027-10-31', '2027-11-07'];

it('has the offsets that the tz database gives Europe/Zurich', () => {
  const zurichFormat = new Intl.DateTimeFormat('en-GB', {
    timeZone: 'Europe/Zurich',
    timeStyle: 'short',
  });
  const times = Array.from({ length: 10 * 365 }, (_, index) => Date.UTC(2026, 0) + index * DAY_MS);

  expect(times.map((time) => formatTime(new Date(time).toISOString()))).toEqual(
    times.map((time) => zurichFormat.format(time)),
  );
});

describe.each(TIME_ZONES)('on a device in %s', (timeZone) => {
  setDeviceTimeZone(timeZone);

  it('runs in that zone', () => {
    expect(new Intl.DateTimeFormat().resolvedOptions().timeZone).toBe(timeZone);
  });

  it('formats a due date as the same day', () => {
    expect(formatDate('2027-01-08')).toBe('08.01.2027');
  });

  it('formats a long date as the same day', () => {
    expect(formatLocalizedDate(parseISO('2027-09-05'), 'd MMMM', 'fr')).toBe('5 septembre');
  });

  it('returns the day that the calendar was given', () => {
    const isoDates = CLOCK_CHANGE_DATES.map((isoDate) => formatIsoDate(parseISO(isoDate)));

    expect(isoDates).toEqual(CLOCK_CHANGE_DATES);
  });

  it.each([
    ['2027-01-07T22:59:59.999999Z', '07.01.2027 23:59 UTC+01:00'],
    ['2027-01-07T23:00:00Z', '08.01.2027 00:00 UTC+01:00'],
    ['2027-03-28T00:59:59Z', '28.03.2027 01:59 UTC+01:00'],
    ['2027-03-28T01:00:00Z', '28.03.2027 03:00 UTC+02:00'],
    ['2027-10-31T00:59:59Z', '31.10.2027 02:59 UTC+02:00'],
    ['2027-10-31T01:00:00Z', '31.10.2027 02:00 UTC+01:00'],
  ])('formats %s in site time', (timestamp, expectedText) => {
    const parts = [formatDate(timestamp), formatTime(timestamp), formatUtcOffset(timestamp)];

    expect(parts.join(' ')).toBe(expectedText);
  });

  it.each([
    ['2027-03-28T21:59:59Z', '2027-03-28'],
    ['2027-03-28T22:00:00Z', '2027-03-29'],
    ['2027-10-31T22:59:59Z', '2027-10-31'],
    ['2027-10-31T23:00:00Z', '2027-11-01'],
  ])('takes %s for %s on site', (timestamp, expectedDate) => {
    expect(getSiteDate(timestamp)).toBe(expectedDate);
  });

  it('adds days across a clock change', () => {
    expect(addCalendarDays('2027-03-13', 30)).toBe('2027-04-12');
  });

  it('counts days across a clock change', () => {
    expect(countCalendarDays('2027-09-05', '2027-11-08')).toBe(64);
  });
});
