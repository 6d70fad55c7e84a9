import { createTestStore } from '@/dev/testing/createTestStore';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { listDefectDetails } from '@/domain/defectDetails';
import { EMPTY_DEFECT_FILTER } from '@/domain/defectFilters';
import type { DefectListSource } from '@/services/reports/defectListHtml';
import {
  MAX_THUMBNAIL_COUNT,
  MAX_THUMBNAIL_TOTAL_BYTES,
} from '@/services/reports/defectListThumbnails';
import type { Photo } from '@/types/records';

import { shareDefectList } from './defectListSharing';

const OMITTED_PHOTOS_NOTICE = 'Les photos sont omises';

async function shareList(
  factory: ProjectFactory,
  overrides: Partial<DefectListSource> = {},
  signal?: AbortSignal,
) {
  const { project, tables } = factory;
  const { store, adapters } = await createTestStore({ factory });
  const source: DefectListSource = {
    project,
    tables,
    defects: listDefectDetails(tables),
    filter: EMPTY_DEFECT_FILTER,
    query: '',
    language: 'fr',
    today: '2027-01-08',
    ...overrides,
  };
  await store.dispatch(shareDefectList(source, { signal }));
  const [html, fileName] = adapters.sharing.shareHtmlAsPdf.mock.lastCall ?? [];
  return { html, fileName };
}

function createLocalPhoto(factory: ProjectFactory, fields: Partial<Photo> = {}, byteCount = 3) {
  factory.createRecord('photo', {
    thumbnailKey: factory.createFile('jpg', new Uint8Array(byteCount)),
    ...fields,
  });
}

it('prints the fields of a defect in the chosen language', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('defect', {
    translations: { fr: 'Fissure', de: 'Riss', it: 'Fessura', en: 'Crack' },
    description: 'Sous la fenêtre',
    contractorId: factory.createRecord('contractor').id,
    severity: 'major',
    priority: 'high',
    dueDate: '2027-01-07',
    isDisputed: true,
  });

  const { html } = await shareList(factory, { language: 'de' });

  expect(html?.split('<tbody>')[1]?.match(/[^>]+(?=<\/p>)/g)).toEqual([
    '1',
    'Foto nicht verfügbar',
    'Riss',
    'Sous la fenêtre',
    '285.1 · Peinture SA',
    'Wesentlicher Mangel · Priorität hoch',
    'A-11',
    'Séjour',
    '1er étage',
    'Offen',
    'Frist 07.01.2027',
    'Frist abgelaufen',
    'Bestritten',
  ]);
});

it('escapes every text that a user typed', async () => {
  const text = '<b>';
  const factory = new ProjectFactory({ name: text, addressLine: text, siteManagementName: text });
  const { id: contractorId } = factory.createRecord('contractor', { company: text, cfcCode: text });
  factory.createRecord('floor', { label: text });
  factory.createRecord('unit', { label: text });
  factory.createRecord('room', { name: text });
  factory.createRecord('defect', { title: text, description: text, contractorId });
  createLocalPhoto(factory, { markupSvgPath: `M1 1"/>${text}` });

  const { html } = await shareList(factory, {
    filter: { ...EMPTY_DEFECT_FILTER, contractor: [contractorId] },
    query: text,
  });

  expect(html).not.toContain(text);
  expect(html).toContain('&lt;b&gt;');
});

it('embeds a thumbnail with its markup', async () => {
  const factory = new ProjectFactory();
  createLocalPhoto(factory, { markupSvgPath: 'M1 2L3 4' });

  const { html } = await shareList(factory);

  expect(html).toContain(
    'src="data:image/jpeg;base64,AAAA"><svg viewBox="0 0 400 300"><path d="M1 2L3 4"',
  );
});

it('references no other file or host', async () => {
  const factory = new ProjectFactory();
  createLocalPhoto(factory);

  const { html } = await shareList(factory);

  expect(html).not.toMatch(/:\/\/|url\(|href=|src="(?!data:)/);
});

it('marks a thumbnail that is not on the device', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('photo');

  const { html } = await shareList(factory);

  expect(html).toContain('Photo non disponible');
});

it('prints every defect of a long list, without thumbnails', async () => {
  const factory = new ProjectFactory();
  for (let index = 0; index <= MAX_THUMBNAIL_COUNT; index++) factory.createRecord('defect');
  createLocalPhoto(factory);

  const { html } = await shareList(factory);

  expect(html?.match(/Fissure/g)).toHaveLength(MAX_THUMBNAIL_COUNT + 1);
  expect(html).not.toContain('<img');
  expect(html).toContain(OMITTED_PHOTOS_NOTICE);
});

it('omits thumbnails that are too large in total', async () => {
  const factory = new ProjectFactory();
  createLocalPhoto(factory, {}, MAX_THUMBNAIL_TOTAL_BYTES + 1);

  const { html } = await shareList(factory);

  expect(html).toContain(OMITTED_PHOTOS_NOTICE);
});

it('explains a provisional number', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('defect', { rowVersion: 0 });

  const { html } = await shareList(factory);

  expect(html).toContain('* Numéro provisoire');
});

it('names the file after the project, the filtered contractor and the date', async () => {
  const factory = new ProjectFactory({ name: '../Résidence' });
  const { id } = factory.createRecord('contractor');

  const { fileName } = await shareList(factory, {
    filter: { ...EMPTY_DEFECT_FILTER, contractor: [id] },
  });

  expect(fileName).toBe('Liste-des-defauts_Residence_Peinture-SA_2027-01-08.pdf');
});

it('shares nothing after a cancellation', async () => {
  const controller = new AbortController();
  controller.abort();

  const { html } = await shareList(new ProjectFactory(), {}, controller.signal);

  expect(html).toBeUndefined();
});
