import { screen, waitFor } from '@testing-library/react-native';

import { ProjectFactory } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';
import { FULL_DISK_MESSAGE, simulateFullDisk } from '@/dev/testing/simulateFullDisk';

async function openReinspection(titles: string[]) {
  const factory = new ProjectFactory();
  const fixReports = titles.map((title) => {
    factory.createRecord('defect', { title, status: 'fix_reported' });
    return factory.createRecord('fix_report', { note: 'Repeint' });
  });
  const context = await renderScreen('Reinspection', { projectId: factory.projectId }, { factory });
  const pressButton = async (name: string) =>
    context.user.press(await screen.findByRole('button', { name, disabled: false }));
  const getFirstDefect = () => context.getTables().defect[fixReports[0].defectId];
  return { ...context, fixReports, pressButton, getFirstDefect };
}

it('shows the note of the contractor', async () => {
  await openReinspection(['Fissure']);

  expect(screen.getByText(/Repeint/)).toBeVisible();
});

it('marks a fix compliant', async () => {
  const { pressButton, getFirstDefect } = await openReinspection(['Fissure']);

  await pressButton('Conforme');

  await waitFor(() =>
    expect(getFirstDefect()).toMatchObject({ status: 'compliant', closureReason: 'fixed' }),
  );
});

it('reopens a defect with the reason and the reviewed fix', async () => {
  const { user, fixReports, pressButton, getFirstDefect } = await openReinspection(['Fissure']);
  await pressButton('Non conforme');
  await user.paste(await screen.findByLabelText(/Motif/), 'Encore visible');

  await pressButton('Rouvrir le défaut');

  await waitFor(() =>
    expect(getFirstDefect()).toMatchObject({
      status: 'noncompliant',
      reinspectionNote: 'Encore visible',
      reviewedFixReportId: fixReports[0].id,
    }),
  );
});

it('keeps the reason and shows an error when the write fails', async () => {
  const { adapters, user, pressButton } = await openReinspection(['Fissure']);
  await pressButton('Non conforme');
  await user.paste(await screen.findByLabelText(/Motif/), 'Encore visible');
  simulateFullDisk(adapters);

  await pressButton('Rouvrir le défaut');

  expect(await screen.findByText(FULL_DISK_MESSAGE)).toBeOnTheScreen();
  expect(screen.getByLabelText(/Motif/)).toHaveDisplayValue('Encore visible');
});

it('attaches a photo to the result', async () => {
  const { pressButton, getTables } = await openReinspection(['Fissure']);
  await pressButton('Galerie');
  await screen.findByRole('button', { name: /Retirer/ });

  await pressButton('Conforme');

  await waitFor(() =>
    expect(Object.values(getTables().photo)).toContainEqual(
      expect.objectContaining({ role: 'reinspect' }),
    ),
  );
});

it('moves on to the next fix after a result', async () => {
  const { pressButton } = await openReinspection(['Fissure', 'Tache']);

  await pressButton('Conforme');

  expect(await screen.findByText('Tache')).toBeVisible();
});

it('says when every fix has been checked', async () => {
  const { pressButton } = await openReinspection(['Fissure']);

  await pressButton('Conforme');

  expect(await screen.findByText('Contrôle terminé')).toBeVisible();
});
