import { buildJpeg } from '@/dev/testing/jpegFactory';
import { readPdfText } from '@/dev/testing/pdfQueries';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { getPixelColor, readPdf, type RenderedPage } from '@/dev/testing/readPdf';
import { createDraft } from '@/dev/testing/reportFactory';
import { buildFactoryPdf, buildReportText } from '@/dev/testing/reportPdfFactory';

const PHOTO_COLOR = '#404040';
const LOGO_COLOR = '#808080';

describe('a cover with every party', () => {
  let page: RenderedPage;
  let text: string;

  beforeAll(async () => {
    const factory = new ProjectFactory({ clientName: 'PPE du Port' });
    factory.project.photoKey = factory.createFile('jpg', buildJpeg(PHOTO_COLOR));
    factory.project.logoKey = factory.createFile('jpg', buildJpeg(LOGO_COLOR));
    const contractorId = factory.createRecord('contractor').id;
    factory.createRecord('defect', { contractorId, number: 12, rowVersion: 0 });
    const previousReportId = factory.createRecord('report', { inspectionDate: '2027-01-04' }).id;
    createDraft(factory, { scopeContractorId: contractorId, previousReportId, versionNumber: 2 });
    factory.createRecord('signatory', { role: 'role:buyer', name: 'Kovačević' });

    const { bytes } = await buildFactoryPdf(factory);
    page = (await readPdf(bytes))[0]!;
    text = await readPdfText(bytes);
  });

  it('draws the building photo', () => {
    expect(getPixelColor(page, 0.5, 0.35)).toBe(PHOTO_COLOR);
  });

  it('draws the logo at the top left', () => {
    expect(getPixelColor(page, 0.1, 0.07)).toBe(LOGO_COLOR);
  });

  it('names the client, the buyer and the contractor', () => {
    expect(text).toContain(
      'Maître de l’ouvrage PPE du Port Acquéreur Kovačević Entrepreneur Peinture SA, CFC 285.1',
    );
  });

  it('names the version that it replaces', () => {
    expect(text).toContain('Version 2, remplace la version 1 du 04.01.2027');
  });

  it('keeps the conclusion on the first page', () => {
    expect(page.text).toContain('Ouvrage reçu avec défauts mineurs');
  });

  it('explains the "*" of an unconfirmed number', () => {
    expect(text).toMatch(/\* Numéro provisoire.*12\*/);
  });
});

it('names the signatories of a party that the project does not name', async () => {
  const factory = new ProjectFactory({ clientName: '' });
  createDraft(factory).signatory.name = 'Şahin';
  factory.createRecord('signatory', { role: 'role:client', name: 'Rochat' });

  const [cover] = await readPdf((await buildFactoryPdf(factory)).bytes, 0.1);

  expect(cover!.text).toMatch(/Maître de l’ouvrage Şahin\s·\sRochat\s+Base du contrat/);
});

it('does not call a major defect minor', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('defect', { severity: 'major' });

  const text = await buildReportText(factory, { conclusion: 'accepted_with_defects' });

  expect(text).toContain('Ouvrage reçu avec défauts 1 défaut majeur');
  expect(text).not.toContain('mineur');
});

describe('totals', () => {
  it('counts by contractor and CFC code, and the unassigned defects', async () => {
    const factory = new ProjectFactory();
    for (const [company, cfcCode, severity] of [
      ['Paint B', '285.1', 'major'],
      ['Paint A', '285.1', 'minor'],
      ['Wiring', '232', 'minor'],
    ] as const) {
      const contractorId = factory.createRecord('contractor', { company, cfcCode }).id;
      factory.createRecord('defect', { contractorId, severity });
    }
    factory.createRecord('defect');

    expect(await buildReportText(factory, { language: 'en' })).toContain(
      '232 Wiring 1 – 1 285.1 Paint A 1 – 1 285.1 Paint B – 1 1 Total CFC 285.1 1 1 2 ' +
        'Not assigned 1 – 1 Total 3 1 4',
    );
  });

  it('shares its page with the first defects when there is no plan', async () => {
    const factory = new ProjectFactory();
    factory.project.photoKey = factory.createFile('jpg', buildJpeg(PHOTO_COLOR));
    for (let index = 0; index < 8; index++) {
      const contractorId = factory.createRecord('contractor').id;
      factory.createRecord('defect', { title: 'Crack', contractorId });
    }

    const [, page] = await readPdf((await buildFactoryPdf(factory, { language: 'en' })).bytes);

    expect(page!.text).toMatch(/Defects by contractor.*Crack/s);
  });

  it('repeats the header of a table that is taller than a page', async () => {
    const factory = new ProjectFactory();
    for (let index = 0; index < 40; index++) {
      factory.createRecord('defect', { contractorId: factory.createRecord('contractor').id });
    }

    const text = await buildReportText(factory, { language: 'en' });

    expect(text.match(/CFC Contractor Minor Major Total/g)).toHaveLength(2);
  });
});
