import { DEMO_DEFECTS, type DemoDefect } from './defects';
import { DEMO_DISPUTES } from './disputes';

function isInsideRoom({ floor, apartment, room, x, y }: DemoDefect) {
  const unit = apartment
    ? floor.apartments.find(({ label }) => label === apartment)
    : floor.commonAreas;
  return unit?.rooms.some(
    ({ name, bounds: [left, top, right, bottom] }) =>
      name === room && x > left && x < right && y > top && y < bottom,
  );
}

it('positions every defect inside its room', () => {
  const misplacedDefects = DEMO_DEFECTS.filter((defect) => !isInsideRoom(defect));

  expect(misplacedDefects.map(({ apartment, room }) => [apartment, room])).toEqual([]);
});

it('has defects in every status', () => {
  const statuses = new Set(DEMO_DEFECTS.map(({ status }) => status));

  expect(statuses).toEqual(
    new Set(['open', 'fix_reported', 'compliant', 'noncompliant', 'accepted_as_is', 'duplicate']),
  );
});

it('disputes only open defects that have a contractor', () => {
  const defects = Object.keys(DEMO_DISPUTES).map((number) => DEMO_DEFECTS[Number(number) - 1]);

  expect(defects).toMatchObject(
    defects.map(() => ({ status: 'open', dueInDays: expect.any(Number) })),
  );
});

it('leaves only open defects unassigned, since a fix needs a contractor', () => {
  const unassignedDefects = DEMO_DEFECTS.filter(({ dueInDays }) => dueInDays === undefined);

  expect(new Set(unassignedDefects.map(({ status }) => status))).toEqual(new Set(['open']));
});
