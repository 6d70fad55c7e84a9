import { setDeviceTimeZone, TIME_ZONES } from '@/dev/testing/timeZones';

import { addDraft } from './addDraft';
import { ProjectBuilder } from './projectBuilder';

const AUTHOR = { name: 'Direction des travaux', email: 'direction@atelier.example' };

beforeEach(() => jest.useFakeTimers({ now: new Date('2027-01-09T00:30:00+01:00') }));
afterEach(() => jest.useRealTimers());

describe.each(TIME_ZONES)('on a device in %s', (timeZone) => {
  setDeviceTimeZone(timeZone);

  it('dates a draft in site time', () => {
    const builder = new ProjectBuilder(jest.fn());

    const reportId = addDraft(builder, AUTHOR, { kind: 'clearance' });

    expect(builder.getRecord('report', reportId)).toMatchObject({
      inspectionDate: '2027-01-09',
      deadlines: [{ date: '2027-01-30' }],
    });
  });
});
