import { ProjectFactory } from '@/dev/testing/projectFactory';

import { predictDefect } from './defectPrediction';

const closedDefect = new ProjectFactory().createRecord('defect', {
  status: 'compliant',
  closureReason: 'accepted_as_is',
  contractorId: 'painter-id',
});

it('keeps the assignment of a closed defect against a late edit', () => {
  const payload = { contractorId: 'tiler-id', dueDate: '2027-03-01', title: 'Tache' };

  expect(predictDefect(closedDefect, payload)).toEqual({ ...closedDefect, title: 'Tache' });
});

it('applies a correction that repeats the compliant status', () => {
  const defect = predictDefect(closedDefect, { status: 'compliant', contractorId: 'tiler-id' });

  expect(defect.contractorId).toBe('tiler-id');
});

it('keeps the first closure against a second one', () => {
  const defect = predictDefect(closedDefect, {
    status: 'compliant',
    closureReason: 'fixed',
    reinspectedAt: '2027-01-22T10:00:00Z',
    contractorId: 'tiler-id',
  });

  expect(defect).toEqual(closedDefect);
});

describe('a non-compliant result', () => {
  const rejection = {
    status: 'noncompliant',
    reinspectionNote: 'Coulures',
    reviewedContractorId: 'painter-id',
    reinspectedAt: '2027-01-22T10:00:00Z',
  } as const;
  const defect = new ProjectFactory().createRecord('defect', { contractorId: 'painter-id' });

  it('applies to the contractor that it reviewed', () => {
    expect(predictDefect(defect, rejection)).toMatchObject(rejection);
  });

  it.each(['tiler-id', null])('is cleared when the contractor becomes %s', (contractorId) => {
    expect(predictDefect({ ...defect, ...rejection }, { contractorId })).toEqual({
      ...defect,
      contractorId,
    });
  });

  it('changes nothing for another contractor, not even the due date', () => {
    const reassignedDefect = { ...defect, contractorId: 'tiler-id' };

    expect(predictDefect(reassignedDefect, { ...rejection, dueDate: '2027-03-01' })).toEqual(
      reassignedDefect,
    );
  });
});
