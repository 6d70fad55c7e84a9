import { recordDispute } from '@/dev/testing/contractorEventFactory';
import { createReportStore } from '@/dev/testing/createReportStore';
import { createDefectEvent } from '@/dev/testing/defectEventFactory';
import { buildJpeg } from '@/dev/testing/jpegFactory';
import { findColorBounds, readPdfText } from '@/dev/testing/pdfQueries';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { readPdf } from '@/dev/testing/readPdf';
import { createDraft } from '@/dev/testing/reportFactory';
import { buildFactoryPdf, buildReportText } from '@/dev/testing/reportPdfFactory';
import { listDefectDetails } from '@/domain/defectDetails';
import { buildReinspectionChanges } from '@/domain/reinspection';
import { saveChanges } from '@/services/redux/thunks/records';
import { previewReport } from '@/services/redux/thunks/reportEditing';
import type { Photo } from '@/types/records';
import { formatDate } from '@/utils/dates';

const CLEARANCE_FIELDS = { kind: 'clearance', conclusion: null } as const;
const BEFORE_COLOR = '#404040';
const AFTER_COLOR = '#606060';
const FOREIGN_COLOR = '#282828';

function createPhoto(factory: ProjectFactory, role: Photo['role'], color: string) {
  return factory.createRecord('photo', {
    role,
    thumbnailKey: factory.createFile('jpg', buildJpeg(color)),
  });
}

/** The painter's fixed defect in A-11, which the electrician had first, and two out of scope. */
function createProject() {
  const factory = new ProjectFactory();
  const electrician = factory.createRecord('contractor', { company: 'Elektro AG' });
  const painter = factory.createRecord('contractor');
  const unit = factory.createRecord('unit', { label: 'A-11' });
  const defect = factory.createRecord('defect', { contractorId: painter.id });
  createPhoto(factory, 'initial', BEFORE_COLOR);
  createPhoto(factory, 'fix', FOREIGN_COLOR);
  factory.createRecord('fix_report', { contractorId: electrician.id, note: 'Rebouché' });
  createPhoto(factory, 'fix', AFTER_COLOR);
  const submittedAt = '2027-01-15T10:00:00Z';
  const fixReport = factory.createRecord('fix_report', { note: 'Repeint', submittedAt });
  Object.assign(defect, { status: 'compliant', reviewedFixReportId: fixReport.id });
  const occurredAt = '2027-01-22T10:00:00Z';
  createDefectEvent(factory, defect, { status: ['fix_reported', 'compliant'] }, { occurredAt });

  factory.createRecord('defect', { title: 'Prise', number: 777, contractorId: electrician.id });
  factory.createRecord('unit', { label: 'B-99' });
  factory.createRecord('room');
  factory.createRecord('defect', { title: 'Tache', number: 888, contractorId: painter.id });
  createDraft(factory, {
    ...CLEARANCE_FIELDS,
    scopeUnitId: unit.id,
    scopeContractorId: painter.id,
  });
  return factory;
}

describe.each([
  ['fr', /sont éliminés.*Constaté le 08.01.*annoncée le 15.01.*le 22.01.2027 Conforme.*Repeint/],
  ['de', /sind behoben.*Festgestellt am 08.01.*gemeldet am 15.01.*22.01.2027 In Ordnung.*Repeint/],
  ['it', /sono eliminati.*Constatato il 08.01.*annunciata il 15.01.*22.01.2027 Conforme.*Repeint/],
  ['en', /are cleared.*Found on 08.01.*reported on 15.01.*on 22.01.2027 Compliant.*Repeint/],
] as const)("a contractor's clearance report of one apartment in %s", (language, expectedText) => {
  let text: string;

  beforeAll(async () => {
    text = await buildReportText(createProject(), { language });
  });

  it('gives the result, and the dates, the re-inspection result and the note of a fix', () => {
    expect(text).toMatch(expectedText);
  });

  it('has nothing of another contractor or apartment', () => {
    expect(text).not.toMatch(/Elektro|Rebouché|Prise|777|B-99|Tache|888/);
  });
});

it('draws the original photo beside that of the accepted fix, and no other fix', async () => {
  const pages = await readPdf((await buildFactoryPdf(createProject())).bytes);
  const page = pages.find(({ text }) => text.includes('Repeint'))!;

  const [before, after] = [BEFORE_COLOR, AFTER_COLOR].map((color) => findColorBounds(page, color));

  expect(before!.x + before!.width).toBeLessThan(after!.x);
  expect(() => findColorBounds(page, FOREIGN_COLOR)).toThrow('no pixel');
});

describe('a clearance report with every status', () => {
  let entriesText: string;
  let remainingText: string;

  beforeAll(async () => {
    const factory = new ProjectFactory();
    const contractorId = factory.createRecord('contractor').id;
    for (const fields of [
      { title: 'Rayure', status: 'compliant', closureReason: 'fixed' },
      { title: 'Teinte', status: 'compliant', closureReason: 'accepted_as_is' },
      { title: 'Copie', status: 'compliant', closureReason: 'duplicate' },
      { title: 'Joint', status: 'noncompliant', reinspectionNote: 'Still visible' },
      { title: 'Porte', dueDate: '2027-01-20' },
      { title: 'Store', status: 'fix_reported' },
    ] as const) {
      factory.createRecord('defect', { contractorId, ...fields });
    }
    recordDispute(factory, factory.createRecord('defect', { contractorId }), 'Not ours');
    factory.createRecord('report', { status: 'signed', inspectionDate: '2027-01-04' });
    createDraft(factory);
    const text = await buildReportText(factory, { ...CLEARANCE_FIELDS, language: 'en' });
    [entriesText = '', remainingText = ''] = text.split('Defects that remain open');
  });

  it('names its re-inspection and the handover report on the cover', () => {
    expect(entriesText).toContain(
      'Re-inspection 08.01.2027 Refers to Handover report of 04.01.2027, version 1',
    );
  });

  it('counts what remains open on the cover', () => {
    expect(entriesText).toContain('4 of 7 defects remain open');
  });

  it.each([
    /Rayure.*?08.01.2027 No fix reported by the contractor Compliant 2/,
    /Teinte.*?08.01.2027 Accepted as is 3/,
    /Copie.*?08.01.2027 Closed as a duplicate 4/,
  ])('claims no fix for a defect that was closed without one: %s', (expectedText) => {
    expect(entriesText).toMatch(expectedText);
  });

  it.each([
    /Non-compliant \(1\).*Joint.*Reason: Still visible/,
    /To be fixed \(1\).*29.01.2027 instead of 20.01.2027.*Porte/,
    /Disputed by the contractor \(1\).*Not ours/,
    /not yet re-inspected \(1\).*Store/,
  ])('lists what remains open: %s', (expectedText) => {
    expect(remainingText).toMatch(expectedText);
  });

  it('names the floor of a remaining defect', () => {
    expect(remainingText).toContain('1er étage · Apartment A-11 · Séjour');
  });

  it('lists no closed defect as remaining', () => {
    expect(remainingText).not.toMatch(/Rayure|Teinte|Copie/);
  });
});

it('dates a result that is still queued', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('defect');
  const draft = createDraft(factory, CLEARANCE_FIELDS);
  const { store, report, routes, getReport, readFile } = await createReportStore(factory, draft);
  delete routes['POST /sync'];
  const [details] = listDefectDetails(factory.tables);
  const changes = buildReinspectionChanges(details!, { status: 'compliant', note: '', photos: [] });
  await store.dispatch(saveChanges(changes));

  await store.dispatch(previewReport(report));

  expect(await readPdfText(await readFile(getReport().previewPdfKey))).toContain(
    `Contrôlé le ${formatDate(String(changes[0]!.payload.reinspectedAt))}`,
  );
});
