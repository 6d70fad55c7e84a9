import { ProjectFactory, TEST_USER } from '@/dev/testing/projectFactory';
import { createDraft } from '@/dev/testing/reportFactory';

import { canSign, findReadOnlyReason, listMissingFields } from './reportReadiness';

describe('listMissingFields', () => {
  it('asks a new draft for a conclusion and a signatory', () => {
    const factory = new ProjectFactory();
    const report = factory.createRecord('report');

    expect(listMissingFields(factory.tables, report)).toEqual(['conclusion', 'signatories']);
  });

  it('ignores the clearance deadline of an acceptance without defects', () => {
    const factory = new ProjectFactory();
    const deadlines = [{ label: 'deadline:defect_clearance', date: null }];
    const { report } = createDraft(factory, { conclusion: 'accepted', deadlines });

    expect(listMissingFields(factory.tables, report)).toEqual([]);
  });

  it('rejects an acceptance without defects while a defect in scope is open', () => {
    const factory = new ProjectFactory();
    factory.createRecord('defect', { status: 'fix_reported' });
    const { report } = createDraft(factory, { conclusion: 'accepted' });

    expect(listMissingFields(factory.tables, report)).toEqual(['conclusion']);
  });

  it.each(['accepted_with_defects', 'refused'] as const)(
    'requires the clearance deadline for %s',
    (conclusion) => {
      const factory = new ProjectFactory();
      factory.createRecord('defect');
      const deadlines = [{ label: 'deadline:notice_period', date: '2029-01-08' }];
      const { report } = createDraft(factory, { conclusion, deadlines });

      expect(listMissingFields(factory.tables, report)).toEqual(['clearanceDeadline']);
    },
  );

  it('ignores the notice period of a deferred acceptance', () => {
    const factory = new ProjectFactory();
    const deadlines = [
      { label: 'deadline:defect_clearance', date: '2027-01-29' },
      { label: 'deadline:notice_period', date: null },
    ];
    const { report } = createDraft(factory, { conclusion: 'refused', deadlines });

    expect(listMissingFields(factory.tables, report)).toEqual([]);
  });

  it('rejects an acceptance with defects while no defect in scope is open', () => {
    const factory = new ProjectFactory();
    const { report } = createDraft(factory, { conclusion: 'accepted_with_defects' });

    expect(listMissingFields(factory.tables, report)).toEqual(['conclusion']);
  });

  it('needs no conclusion for a clearance report', () => {
    const factory = new ProjectFactory();
    const { report } = createDraft(factory, { kind: 'clearance', conclusion: null, deadlines: [] });

    expect(listMissingFields(factory.tables, report)).toEqual([]);
  });

  it('requires the date of a carried-over deadline', () => {
    const factory = new ProjectFactory();
    const deadlines = [{ label: 'deadline:notice_period', date: null }];
    const { report } = createDraft(factory, { conclusion: 'accepted', deadlines });

    expect(listMissingFields(factory.tables, report)).toEqual(['deadlineDates']);
  });

  it('requires the value of a meter', () => {
    const factory = new ProjectFactory();
    const { report } = createDraft(factory, {
      conclusion: 'accepted',
      meterReadings: [{ label: 'meter:gas', value: '' }],
    });

    expect(listMissingFields(factory.tables, report)).toEqual(['meterReadings']);
  });

  it('requires the name of a carried-over signatory', () => {
    const factory = new ProjectFactory();
    const { report } = createDraft(factory, { conclusion: 'accepted' });
    factory.createRecord('signatory', { role: 'role:buyer', name: '' });

    expect(listMissingFields(factory.tables, report)).toEqual(['signatoryNames']);
  });

  it('rejects a scope whose apartment was deleted', () => {
    const factory = new ProjectFactory();
    const { report } = createDraft(factory, {
      conclusion: 'accepted',
      scopeUnitId: 'deleted-unit',
    });

    expect(listMissingFields(factory.tables, report)).toEqual(['scope']);
  });
});

describe('findReadOnlyReason', () => {
  it.each([
    ['pending', null],
    ['absent', null],
    ['signed', 'hasSignature'],
  ] as const)('maps a %s signatory to %s', (signatureStatus, expectedReason) => {
    const factory = new ProjectFactory();
    const report = factory.createRecord('report');
    factory.createRecord('signatory', { signatureStatus });

    expect(findReadOnlyReason(factory.tables, report, TEST_USER.id)).toBe(expectedReason);
  });
});

describe('canSign', () => {
  it('lets an absent signatory sign while nobody has', () => {
    const signatory = new ProjectFactory().createRecord('signatory', { signatureStatus: 'absent' });

    expect(canSign(signatory, [signatory])).toBe(true);
  });

  it('keeps an absence once the report has a signature', () => {
    const factory = new ProjectFactory();
    const signatory = factory.createRecord('signatory', { signatureStatus: 'absent' });
    const otherSignatory = factory.createRecord('signatory', { signatureStatus: 'signed' });

    expect(canSign(signatory, [signatory, otherSignatory])).toBe(false);
  });
});
