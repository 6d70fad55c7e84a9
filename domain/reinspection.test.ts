import { ProjectFactory } from '@/dev/testing/projectFactory';
import type { Defect } from '@/types/records';

import { listDefectDetails } from './defectDetails';
import { buildReinspectionChanges, getResultFields } from './reinspection';
import { findBlockingUpdate } from './reinspectionUpdates';

function createFixedDefect() {
  const factory = new ProjectFactory();
  const contractorId = factory.createRecord('contractor').id;
  factory.createRecord('defect', { status: 'fix_reported', contractorId });
  factory.createRecord('fix_report');
  return { factory, details: listDefectDetails(factory.tables)[0] };
}

describe('getResultFields', () => {
  const { details } = createFixedDefect();
  const input = { note: '', photos: [] };

  it('names the accepted fix and its contractor', () => {
    expect(getResultFields(details, { ...input, status: 'compliant' })).toMatchObject({
      closureReason: 'fixed',
      reviewedFixReportId: details.latestFixReport?.id,
      contractorId: details.defect.contractorId,
    });
  });

  it('names no fix of a previous contractor', () => {
    const {
      factory,
      details: { defect },
    } = createFixedDefect();
    factory.tables.defect[defect.id] = { ...defect, status: 'open', contractorId: 'tiler-id' };

    const fields = getResultFields(listDefectDetails(factory.tables)[0], {
      ...input,
      status: 'noncompliant',
    });

    expect(fields.reviewedFixReportId).toBeNull();
  });

  it('sends no due date unless a new one was chosen', () => {
    const fields = getResultFields(details, { ...input, status: 'noncompliant', newDueDate: null });

    expect(fields).not.toHaveProperty('dueDate');
  });
});

it('names the reviewed contractor on a result and on its photo', () => {
  const { factory, details } = createFixedDefect();
  const { contractorId } = details.defect;
  const photos = [factory.createRecord('photo')];

  const changes = buildReinspectionChanges(details, { status: 'noncompliant', note: '', photos });

  expect(changes.map(({ payload }) => payload.reviewedContractorId)).toEqual([
    contractorId,
    contractorId,
  ]);
});

describe('findBlockingUpdate', () => {
  it.each<[Partial<Defect>, string | null]>([
    [{ status: 'compliant' }, 'closed'],
    [{ status: 'noncompliant' }, 'rejected'],
    [{ status: 'open', contractorId: null }, 'reassigned'],
    [{ priority: 'high' }, null],
  ])('maps the change %j to %s', (fields, expectedUpdate) => {
    const { details } = createFixedDefect();

    const update = findBlockingUpdate(details, {
      ...details,
      defect: { ...details.defect, ...fields },
    });

    expect(update).toBe(expectedUpdate);
  });

  it('detects a second fix, which leaves the status unchanged', () => {
    const { factory, details } = createFixedDefect();
    factory.createRecord('fix_report');

    expect(findBlockingUpdate(details, listDefectDetails(factory.tables)[0])).toBe('newFix');
  });
});
