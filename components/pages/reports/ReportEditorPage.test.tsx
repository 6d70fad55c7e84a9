import { screen } from '@testing-library/react-native';

import { ProjectFactory } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';
import { FULL_DISK_MESSAGE, simulateFullDisk } from '@/dev/testing/simulateFullDisk';
import type { Report } from '@/types/records';

// With real timers, a sheet's backdrop updates its state outside `act`.
jest.useFakeTimers();

async function renderEditor(fields: Partial<Report> = {}, factory = new ProjectFactory()) {
  const { id: reportId, projectId } = factory.createRecord('report', fields);
  const context = await renderScreen('ReportEditor', { projectId, reportId }, { factory });
  const pressButton = async (name: string | RegExp) =>
    context.user.press(await screen.findByRole('button', { name }));
  return { ...context, pressButton, getReport: () => context.getTables().report[reportId] };
}

async function openSignedPdf() {
  const factory = new ProjectFactory();
  const pdfKey = factory.createFile('pdf', new Uint8Array(1));
  const context = await renderEditor({ status: 'signed', pdfKey }, factory);
  await context.pressButton('Ouvrir le PDF');
  return context;
}

it('disables acceptance without defects while a defect is open', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('defect');

  await renderEditor({}, factory);

  expect(screen.getByRole('radio', { name: /Reçu sans défaut/ })).toBeDisabled();
});

it('says what the preview is missing', async () => {
  const { pressButton } = await renderEditor({ conclusion: 'refused' });

  await pressButton('Aperçu et signatures');

  expect(await screen.findByText('Le délai d’élimination des défauts')).toBeOnTheScreen();
  expect(screen.getByText('Au moins un signataire')).toBeOnTheScreen();
});

it('saves a suggested deadline with a date counted from the inspection', async () => {
  const { pressButton, getReport } = await renderEditor({ inspectionDate: '2027-01-08' });

  await pressButton(/Délais/);
  await pressButton('Fin du délai de dénonciation des défauts');

  expect(getReport()?.deadlines).toEqual([{ label: 'deadline:notice_period', date: '2029-01-08' }]);
});

it('saves a typed document as typed', async () => {
  const { user, pressButton, getReport } = await renderEditor();

  await pressButton(/Documents remis/);
  await user.paste(await screen.findByLabelText('Autre document'), 'Notice du poêle');
  await pressButton('Ajouter');

  expect(getReport()?.documents).toEqual(['Notice du poêle']);
});

it('saves the count of a key', async () => {
  const { pressButton, getReport } = await renderEditor({
    keys: [{ label: 'key:cellar', count: 2 }],
  });

  await pressButton(/Clés remises/);
  await pressButton(/Une de plus/);

  expect(getReport()?.keys).toEqual([{ label: 'key:cellar', count: 3 }]);
});

it('shows the stored count of a key again when the write fails', async () => {
  const { adapters, pressButton } = await renderEditor({
    keys: [{ label: 'key:cellar', count: 2 }],
  });
  await pressButton(/Clés remises/);
  simulateFullDisk(adapters);

  await pressButton(/Une de plus/);

  expect(await screen.findByText(FULL_DISK_MESSAGE)).toBeOnTheScreen();
  expect(screen.getByDisplayValue('2')).toBeOnTheScreen();
});

it('keeps a typed name and shows an error when the write fails', async () => {
  const { adapters, user, pressButton } = await renderEditor();
  await pressButton(/Documents remis/);
  await user.paste(await screen.findByLabelText('Autre document'), 'Notice du poêle');
  simulateFullDisk(adapters);

  await pressButton('Ajouter');

  expect(await screen.findByText(FULL_DISK_MESSAGE)).toBeOnTheScreen();
  expect(screen.getByLabelText('Autre document')).toHaveDisplayValue('Notice du poêle');
});

it('adds a signatory with the company that the project has for the role', async () => {
  const factory = new ProjectFactory({ clientName: 'Coopérative du Lac' });
  const { user, pressButton, getTables } = await renderEditor({}, factory);

  await pressButton(/Signataires/);
  await user.press(await screen.findByRole('checkbox', { name: 'Maître de l’ouvrage' }));
  await user.paste(screen.getByLabelText('Prénom et nom'), 'Présidente');
  await pressButton('Ajouter');

  expect(Object.values(getTables().signatory)).toMatchObject([
    { name: 'Présidente', role: 'role:client', company: 'Coopérative du Lac' },
  ]);
});

it('deletes a draft after a confirmation', async () => {
  const { pressButton, getReport } = await renderEditor();

  await pressButton('Supprimer le brouillon');
  await pressButton('Supprimer');

  expect(getReport()).toBeUndefined();
});

it.each([
  [{ status: 'signed' }, /est signé/],
  [{ authorId: 'colleague-id' }, /Seule la personne qui a créé/],
] as const)('is read-only for %j and says why', async (fields, expectedMessage) => {
  await renderEditor(fields);

  expect(screen.getByRole('alert')).toHaveTextContent(expectedMessage);
  expect(screen.queryByRole('radio', { disabled: false })).toBeNull();
  expect(screen.queryByRole('button', { name: /Langue|Délais|Supprimer|Aperçu/ })).toBeNull();
});

it('shares the signed PDF under a readable name', async () => {
  const { adapters, pressButton } = await openSignedPdf();

  await pressButton('Partager');

  expect(adapters.sharing.sharePdf).toHaveBeenCalledWith(
    expect.stringMatching(/\/PV-de-reception_Residence-du-Lac_Tout-le-batiment\.pdf$/),
  );
});

it('hides the PDF view on close without unmounting it', async () => {
  const { pressButton } = await openSignedPdf();

  await pressButton('Fermer');

  expect(screen.getByTestId('PdfDocumentView', { includeHiddenElements: true })).not.toBeVisible();
});
