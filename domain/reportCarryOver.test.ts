import { ProjectFactory, TEST_USER } from '@/dev/testing/projectFactory';
import type { Report, Signatory } from '@/types/records';

import { buildReportCreation, type NewReport } from './reportCarryOver';
import type { ReportScope } from './reportScope';
import { buildScopeChanges } from './reportScopeChanges';

function buildRecords(factory: ProjectFactory, options: NewReport = { kind: 'handover' }) {
  const changes = buildReportCreation(factory.tables, factory.projectId, TEST_USER, options);
  const [report, ...signatories] = changes.map(({ optimisticRecord }) => optimisticRecord);
  return { report, signatories };
}

function createLastReport(signatoryFields: Partial<Signatory> = {}) {
  const factory = new ProjectFactory();
  factory.createRecord('report', {
    conclusion: 'refused',
    inspectionDate: '2020-01-08',
    remarks: 'Stores à régler',
    deadlines: [{ label: 'deadline:defect_clearance', date: '2020-01-29' }],
    documents: ['document:locking_plan'],
    keys: [{ label: 'key:cellar', count: 2 }],
    meterReadings: [{ label: 'meter:gas', value: '12' }],
  });
  factory.createRecord('signatory', { role: 'role:buyer', ...signatoryFields });
  return factory;
}

it('starts a first draft in the first report language of the project', () => {
  const { report } = buildRecords(new ProjectFactory({ reportLanguages: ['it', 'fr'] }));

  expect(report).toMatchObject({ language: 'it', conclusion: null });
});

it('starts a first draft with its author as the site management', () => {
  const { signatories } = buildRecords(new ProjectFactory());

  expect(signatories).toMatchObject([{ role: 'role:site_management', name: TEST_USER.name }]);
});

it('starts the first draft of an apartment as a partial handover', () => {
  const factory = createLastReport();
  const scope = { scopeUnitId: factory.createRecord('unit').id };

  expect(buildRecords(factory, { kind: 'handover', scope }).report).toMatchObject({
    type: 'partial',
  });
});

it.each([
  ['Chemin des Tilleuls 12, Lausanne', 'Lausanne'],
  ['Rue du Lac 4, 1400 Yverdon-les-Bains', 'Yverdon-les-Bains'],
  ['Seestrasse 4 8002 Zürich', 'Zürich'],
  ['Chemin des Tilleuls 12', ''],
  ['12, chemin des Tilleuls', ''],
  ['Lot 3, chemin des Tilleuls', ''],
  ['Seestrasse 4, Haus B', ''],
  ['Les Tilleuls', ''],
])('derives from the address "%s" the location "%s"', (addressLine, inspectionLocation) => {
  expect(buildRecords(new ProjectFactory({ addressLine })).report).toMatchObject({
    inspectionLocation,
  });
});

it.each([
  ['A-11', 'Kovačević'],
  ['A-12', ''],
])('after the handover of A-11, names the buyer of the clearance of %s "%s"', (label, name) => {
  const factory = new ProjectFactory();
  const units = ['A-11', 'A-12'].map((unitLabel) =>
    factory.createRecord('unit', { label: unitLabel }),
  );
  factory.createRecord('report', { scopeUnitId: units[0]!.id });
  factory.createRecord('signatory', {
    role: 'role:buyer',
    name: 'Kovačević',
    signatureStatus: 'signed',
  });
  const scope = { scopeUnitId: units.find((unit) => unit.label === label)!.id };

  const { signatories } = buildRecords(factory, { kind: 'clearance', scope });

  expect(signatories).toMatchObject([{ name, signatureStatus: 'pending' }]);
});

it('names the buyer of a postponed handover in the next one of the same scope', () => {
  const factory = createLastReport({ name: 'Kovačević', signatureStatus: 'signed' });

  expect(buildRecords(factory).signatories).toMatchObject([
    { name: 'Kovačević', signatureStatus: 'pending' },
  ]);
});

it('does not name the site management of a colleague’s handover in a clearance', () => {
  const factory = new ProjectFactory();
  factory.createRecord('report', { authorId: 'colleague-id' });
  factory.createRecord('signatory', { role: 'role:site_management', signatureStatus: 'signed' });

  expect(buildRecords(factory, { kind: 'clearance' }).signatories).toMatchObject([{ name: '' }]);
});

it('carries over the documents, the keys and the deadline labels', () => {
  expect(buildRecords(createLastReport()).report).toMatchObject({
    deadlines: [{ label: 'deadline:defect_clearance', date: null }],
    documents: ['document:locking_plan'],
    keys: [{ label: 'key:cellar', count: 2 }],
  });
});

it('carries over a deadline label that the conclusion of the last report did not print', () => {
  const factory = createLastReport();
  const createdAt = '2100-01-01T00:00:00Z';
  factory.createRecord('report', { conclusion: 'accepted', deadlines: [], createdAt });
  factory.createRecord('signatory', { signatureStatus: 'signed' });

  expect(buildRecords(factory).report).toMatchObject({
    deadlines: [{ label: 'deadline:defect_clearance', date: null }],
  });
});

it('carries over no date, conclusion, reading or remark', () => {
  const { report } = buildRecords(createLastReport());

  expect(JSON.stringify(report)).not.toContain('2020-');
  expect(report).toMatchObject({
    conclusion: null,
    meterReadings: [],
    remarks: '',
  });
});

it('carries over only the role of another party', () => {
  const factory = createLastReport({
    name: 'Kovačević',
    company: 'Kovačević SA',
    email: 'buyer@home.example',
    signatureStatus: 'declined',
  });

  expect(buildRecords(factory).signatories).toMatchObject([
    { role: 'role:buyer', name: '', company: '', email: null, signatureStatus: 'pending' },
  ]);
});

it('does not carry over a buyer who was given the e-mail address of the author', () => {
  const factory = createLastReport({ name: 'Kovačević', email: TEST_USER.email });

  expect(buildRecords(factory).signatories).toMatchObject([{ name: '', email: null }]);
});

it('carries over the name of the author without the signature', () => {
  const { name } = TEST_USER;
  const factory = createLastReport({
    role: 'role:site_management',
    name,
    signatureStatus: 'signed',
    signatureSvg: '<svg/>',
  });

  expect(buildRecords(factory).signatories).toMatchObject([
    { name, signatureStatus: 'pending', signatureSvg: null },
  ]);
});

it('gives a clearance report the roles of a handover, but not its lists', () => {
  expect(buildRecords(createLastReport(), { kind: 'clearance' })).toMatchObject({
    report: { deadlines: [], documents: [], keys: [] },
    signatories: [{ role: 'role:buyer' }],
  });
});

it('skips a newer draft that was left empty', () => {
  const factory = createLastReport();
  factory.createRecord('report', { createdAt: '2099-01-01T00:00:00Z' });

  expect(buildRecords(factory).report).toMatchObject({ documents: ['document:locking_plan'] });
});

it('prefers the last report of the same scope class', () => {
  const factory = createLastReport();
  const scopeUnitId = factory.createRecord('unit').id;
  const createdAt = '2099-01-01T00:00:00Z';
  factory.createRecord('report', { scopeUnitId, documents: ['Apartment manual'], createdAt });

  expect(buildRecords(factory).report).toMatchObject({ documents: ['document:locking_plan'] });
});

describe('buildScopeChanges', () => {
  function selectContractor(factory: ProjectFactory, report: Report) {
    const scopeContractorId = factory.createRecord('contractor', { company: 'Parquet SA' }).id;
    const changes = buildScopeChanges(factory.tables, report, TEST_USER, { scopeContractorId });
    return changes.map(({ payload }) => payload);
  }

  it.each([
    ['carries over an unedited list again', 'Building manual', 'Parquet warranty'],
    ['keeps an edited list', 'Typed document', 'Typed document'],
  ])('%s', (_, draftDocument, expectedDocument) => {
    const factory = new ProjectFactory();
    factory.createRecord('report', { documents: ['Building manual'] });
    factory.createRecord('report', { scopeContractorId: 'id', documents: ['Parquet warranty'] });
    const draft = factory.createRecord('report', { documents: [draftDocument] });

    const [payload] = selectContractor(factory, draft);

    expect({ ...draft, ...payload }.documents).toEqual([expectedDocument]);
  });

  it('adds a signatory for the contractor', () => {
    const factory = new ProjectFactory();

    const [, signatory] = selectContractor(factory, factory.createRecord('report'));

    expect(signatory).toMatchObject({ role: 'role:contractor', company: 'Parquet SA' });
  });

  it.each([
    ['Peinture SA', { company: 'Parquet SA', name: '', email: null }],
    ['Typed company', undefined],
  ])('changes a signatory of "%s" with the contractor', (company, expectedFields) => {
    const factory = new ProjectFactory();
    const scopeContractorId = factory.createRecord('contractor', { company: 'Peinture SA' }).id;
    const report = factory.createRecord('report', { scopeContractorId });
    const email = 'foreman@peinture.example';
    factory.createRecord('signatory', { role: 'role:contractor', name: 'Şahin', company, email });

    const [, signatory] = selectContractor(factory, report);

    expect(signatory).toEqual(expectedFields);
  });

  describe('with edited signatories', () => {
    const HANDOVER_PARTY = { name: 'Kovačević', email: 'buyer@home.example' };

    /** Returns the signatory of a clearance draft of one apartment, after a change to `scope`. */
    function getChangedSignatory(
      fields: Partial<Signatory>,
      scope: Partial<ReportScope> = { scopeUnitId: 'other-unit-id' },
    ) {
      const factory = new ProjectFactory();
      const scopeUnitId = factory.createRecord('unit').id;
      factory.createRecord('report', { scopeUnitId });
      factory.createRecord('signatory', { ...HANDOVER_PARTY, signatureStatus: 'signed' });
      factory.createRecord('signatory', { name: TEST_USER.name, email: TEST_USER.email });
      const draft = factory.createRecord('report', { kind: 'clearance', scopeUnitId });
      const signatory = factory.createRecord('signatory', fields);
      const changes = buildScopeChanges(factory.tables, draft, TEST_USER, scope);
      return {
        ...signatory,
        ...changes.find(({ entityId }) => entityId === signatory.id)?.payload,
      };
    }

    it.each([
      ['a typed buyer', { role: 'role:buyer', name: 'Şahin', email: 'typed@home.example' }],
      ['a party of the handover with a typed role', { ...HANDOVER_PARTY, role: 'Locataire' }],
      ['a renamed party of the handover', { ...HANDOVER_PARTY, name: 'Kovacevic-Şahin' }],
    ])('clears %s for another apartment', (_, fields) => {
      expect(getChangedSignatory(fields)).toMatchObject({ name: '', email: null });
    });

    it.each([
      ['the author', { name: TEST_USER.name, email: TEST_USER.email }],
      ['a typed architect', { role: 'role:architect', name: 'Şahin' }],
    ])('keeps %s for another apartment', (_, fields) => {
      expect(getChangedSignatory(fields)).toMatchObject(fields);
    });

    it('keeps the buyer for another contractor', () => {
      const fields = { ...HANDOVER_PARTY, role: 'role:buyer' };

      expect(getChangedSignatory(fields, { scopeContractorId: 'contractor-id' })).toMatchObject(
        fields,
      );
    });
  });

  it('keeps a buyer who was typed before the apartment was chosen', () => {
    const factory = new ProjectFactory();
    const scopeUnitId = factory.createRecord('unit').id;
    const draft = factory.createRecord('report');
    factory.createRecord('signatory', { role: 'role:buyer' });

    const changes = buildScopeChanges(factory.tables, draft, TEST_USER, { scopeUnitId });

    expect(changes).toMatchObject([{ entity: 'report' }]);
  });

  it('rejects another scope for a new version', () => {
    const factory = new ProjectFactory();
    const report = factory.createRecord('report', { previousReportId: 'previous-id' });

    expect(() => selectContractor(factory, report)).toThrow('scope is immutable');
  });
});
