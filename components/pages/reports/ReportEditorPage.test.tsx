import { screen, waitFor } from '@testing-library/react-native';

import { pressButton } from '@/dev/testing/pressButton';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';
import { createDraft } from '@/dev/testing/reportFactory';
import { FULL_DISK_MESSAGE, simulateFullDisk } from '@/dev/testing/simulateFullDisk';
import type { Report } from '@/types/records';

// With real timers, a sheet's backdrop updates its state outside `act`.
jest.useFakeTimers();

async function renderEditor(fields: Partial<Report> = {}, factory = new ProjectFactory()) {
  const { id: reportId, projectId } = factory.createRecord('report', fields);
  const context = await renderScreen('ReportEditor', { projectId, reportId }, { factory });
  return { ...context, getReport: () => context.getTables().report[reportId] };
}

it('disables acceptance without defects while a defect is open', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('defect');

  await renderEditor({}, factory);

  expect(screen.getByRole('radio', { name: /Reçu sans défaut/ })).toBeDisabled();
});

it('shows a selected floor that is beyond the first page of the scope sheet', async () => {
  const factory = new ProjectFactory();
  const [lowestFloor] = Array.from({ length: 21 }, (_, order) =>
    factory.createRecord('floor', { label: `Niveau ${order}`, order }),
  );
  await renderEditor({ scopeFloorId: lowestFloor?.id }, factory);

  await pressButton(/Objet de la réception/);

  expect(await screen.findByRole('radio', { name: 'Niveau 0' })).toBeChecked();
});

it('widens the scope from one contractor to all', async () => {
  const factory = new ProjectFactory();
  const scopeContractorId = factory.createRecord('contractor').id;
  const { user, getReport } = await renderEditor({ scopeContractorId }, factory);

  await pressButton(/^Entreprise/);
  await user.press(await screen.findByRole('radio', { name: 'Toutes' }));

  expect(getReport()?.scopeContractorId).toBeNull();
});

it('says what the preview is missing', async () => {
  await renderEditor({ conclusion: 'refused' });

  await pressButton('Aperçu et signatures');

  expect(await screen.findByText('Le délai d’élimination des défauts')).toBeOnTheScreen();
  expect(screen.getByText('Au moins un signataire')).toBeOnTheScreen();
});

it('leads from a deleted contractor to the choice of another', async () => {
  await renderEditor({ scopeContractorId: 'deleted-id' });
  await pressButton('Aperçu et signatures');

  await pressButton(/qui existent encore/);

  expect(await screen.findByRole('radio', { name: 'Toutes' })).toBeOnTheScreen();
});

it('saves a suggested deadline with a date counted from the inspection', async () => {
  const { getReport } = await renderEditor({ inspectionDate: '2027-01-08' });

  await pressButton(/Délais/);
  await pressButton('Fin du délai de dénonciation des défauts');

  expect(getReport()?.deadlines).toEqual([{ label: 'deadline:notice_period', date: '2029-01-08' }]);
});

it('saves a typed document as typed', async () => {
  const { user, getReport } = await renderEditor();

  await pressButton(/Documents remis/);
  await user.paste(await screen.findByLabelText('Autre document'), 'Notice du poêle');
  await pressButton('Ajouter');

  expect(getReport()?.documents).toEqual(['Notice du poêle']);
});

it('shows the stored count of a key again when the write fails', async () => {
  const { adapters } = await renderEditor({
    keys: [{ label: 'key:cellar', count: 2 }],
  });
  await pressButton(/Clés remises/);
  simulateFullDisk(adapters);

  await pressButton(/Une de plus/);

  expect(await screen.findByText(FULL_DISK_MESSAGE)).toBeOnTheScreen();
  expect(screen.getByDisplayValue('2')).toBeOnTheScreen();
});

it('keeps a typed name and shows an error when the write fails', async () => {
  const { adapters, user } = await renderEditor();
  await pressButton(/Documents remis/);
  await user.paste(await screen.findByLabelText('Autre document'), 'Notice du poêle');
  simulateFullDisk(adapters);

  await pressButton('Ajouter');

  expect(await screen.findByText(FULL_DISK_MESSAGE)).toBeOnTheScreen();
  expect(screen.getByLabelText('Autre document')).toHaveDisplayValue('Notice du poêle');
});

it('adds a signatory with the company that the project has for the role', async () => {
  const factory = new ProjectFactory({ clientName: 'Coopérative du Lac' });
  const { user, getTables } = await renderEditor({}, factory);

  await pressButton(/Signataires/);
  await pressButton('Maître de l’ouvrage');
  await user.paste(await screen.findByLabelText('Prénom et nom'), 'Présidente');
  await pressButton('Enregistrer');

  expect(Object.values(getTables().signatory)).toMatchObject([
    { name: 'Présidente', role: 'role:client', company: 'Coopérative du Lac' },
  ]);
});

it('saves typed remarks without a button', async () => {
  const { user, getReport } = await renderEditor();
  await pressButton(/Remarques/);

  await user.paste(await screen.findByDisplayValue(''), 'Stores à régler');

  await waitFor(() => expect(getReport()?.remarks).toBe('Stores à régler'));
});

it('saves a reading that is still pending when the editor unmounts', async () => {
  const meterReadings = [{ label: 'meter:gas', value: '' }];
  const { user, getReport } = await renderEditor({ meterReadings });
  await pressButton(/Relevé des compteurs/);
  await user.paste(await screen.findByLabelText('Gaz'), '12 m³');

  await screen.unmountAsync();

  expect(getReport()?.meterReadings).toEqual([{ label: 'meter:gas', value: '12 m³' }]);
});

it('saves an acceptance despite a major defect only after a confirmation', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('defect', { severity: 'major' });
  const { user, getReport } = await renderEditor({}, factory);
  await user.press(screen.getByRole('radio', { name: /Reçu avec défauts/ }));
  expect(getReport()?.conclusion).toBeNull();

  await pressButton('Recevoir quand même');

  expect(getReport()?.conclusion).toBe('accepted_with_defects');
});

it('saves a deferral without a major defect only after a confirmation', async () => {
  const { user, getReport } = await renderEditor();
  await user.press(screen.getByRole('radio', { name: /Réception différée/ }));
  expect(getReport()?.conclusion).toBeNull();

  await pressButton('Différer quand même');

  expect(getReport()?.conclusion).toBe('refused');
});

it('asks before the preview about a major defect recorded after the acceptance', async () => {
  const factory = new ProjectFactory();
  const { report } = createDraft(factory);
  factory.createRecord('defect', { severity: 'major' });
  const params = { projectId: report.projectId, reportId: report.id };
  const { user } = await renderScreen('ReportEditor', params, { factory });

  await user.press(screen.getByRole('button', { name: 'Aperçu et signatures' }));

  expect(await screen.findByText(/Recevoir malgré un défaut majeur/)).toBeOnTheScreen();
});

it('deletes a draft after a confirmation', async () => {
  const { getReport } = await renderEditor();

  await pressButton('Actions du PV');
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
