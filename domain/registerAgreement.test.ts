// The server's register repeats these rules, and runs the same cases. Each number is a day.
import { createDefectEvent, type ValuePairs } from '@/dev/testing/defectEventFactory';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import CASES from '@/server/tests/exports/history_cases.json';
import type { Defect } from '@/types/records';

import { listClearanceEvidence } from './clearanceEvidence';
import { listDefectDetails } from './defectDetails';
import { buildDefectHistory, type DefectEvent } from './defectHistory';

function getTime(day: number) {
  return `2027-01-${day}T10:00:00Z`;
}

function getDay(time: string | null | undefined) {
  return time ? new Date(time).getUTCDate() : null;
}

function createRecords({ defect: fields, fixes, events, photoDays }: (typeof CASES)[number]) {
  const factory = new ProjectFactory();
  const contractorId = factory.createRecord('contractor').id;
  const defect = factory.createRecord('defect', {
    contractorId,
    status: fields.status as Defect['status'],
    closureReason: fields.closureReason as Defect['closureReason'],
    reinspectionNote: fields.reinspectionNote,
    reinspectedAt: fields.reinspectedOn ? getTime(fields.reinspectedOn) : null,
  });
  const fixIds = fixes.map(({ day, isOwn }) => {
    const fix = { contractorId: isOwn ? contractorId : 'other-id', submittedAt: getTime(day) };
    return factory.createRecord('fix_report', fix).id;
  });
  defect.reviewedFixReportId = fields.reviewedFix === null ? null : fixIds[fields.reviewedFix];
  for (const day of photoDays) {
    factory.createRecord('photo', { role: 'reinspect', takenAt: getTime(day) });
  }
  for (const { day, kind, values } of events) {
    const valuePairs = Object.entries(values).map(([field, value]) => [field, [null, value]]);
    createDefectEvent(factory, defect, Object.fromEntries(valuePairs) as ValuePairs, {
      kind: kind as DefectEvent['kind'],
      occurredAt: getTime(day),
    });
  }
  return { tables: factory.tables, defect };
}

describe.each(CASES)('$name', (testCase) => {
  const { tables, defect } = createRecords(testCase);
  const { history, fixedOn, reinspectedOn } = testCase.expected;

  it('has the history of the register', () => {
    const [, ...entries] = buildDefectHistory(
      defect,
      Object.values(tables.defect_event),
      [],
    ).reverse();

    expect(entries.map(({ kind, occurredAt, note }) => [kind, getDay(occurredAt), note])).toEqual(
      history,
    );
  });

  it('has the dates of the register', () => {
    const [evidence] = listClearanceEvidence(
      tables,
      { scopeContractorId: null },
      listDefectDetails(tables),
    );

    expect([evidence.fixReport?.submittedAt, evidence.reinspectedAt].map(getDay)).toEqual([
      fixedOn,
      reinspectedOn,
    ]);
  });
});
