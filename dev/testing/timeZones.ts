import { runInThisContext } from 'node:vm';

/** UTC+14, the site's zone, UTC−8, and a zone whose DST skips midnight. */
export const TIME_ZONES = [
  'Pacific/Kiritimati',
  'Europe/Zurich',
  'America/Los_Angeles',
  'America/Santiago',
];

/** Runs the tests of the enclosing `describe` on a device in `timeZone`. */
export function setDeviceTimeZone(timeZone: string) {
  // Jest gives a test a copy of `process.env`, which Node's `Date` ignores.
  const { env } = runInThisContext('process') as NodeJS.Process;
  const previousTimeZone = env.TZ;
  beforeAll(() => {
    env.TZ = timeZone;
  });
  afterAll(() => {
    if (previousTimeZone === undefined) delete env.TZ;
    else env.TZ = previousTimeZone;
  });
}
