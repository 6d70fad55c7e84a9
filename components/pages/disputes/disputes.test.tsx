import { act, fireEvent, screen } from '@testing-library/react-native';

import { recordDispute } from '@/dev/testing/contractorEventFactory';
import { createDispute } from '@/dev/testing/disputeFactory';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';
import { FULL_DISK_MESSAGE, simulateFullDisk } from '@/dev/testing/simulateFullDisk';

const REPLY = 'Voir le procès-verbal';

/** A French-speaking painter and a German-speaking tiler each dispute one defect. */
async function renderDisputes(screenName: 'Defect' | 'DefectList') {
  const factory = new ProjectFactory();
  const { defect, event } = createDispute(factory);
  const tiler = factory.createRecord('contractor', { company: 'Platten AG', language: 'de' });
  createDispute(factory);
  const params = { projectId: factory.projectId, defectId: defect.id, preset: 'disputed' } as const;
  const context = await renderScreen(screenName, params, { factory });

  async function pressControl(role: 'button' | 'radio', name: string | RegExp) {
    await context.user.press(await screen.findByRole(role, { name, disabled: false }));
  }

  async function typeReply() {
    await pressControl('button', 'Maintenir');
    const input = await screen.findByLabelText('Réponse');
    await act(async () => fireEvent.changeText(input, REPLY));
  }

  const { replica } = context.services.getWorkspace();
  return { ...context, factory, tiler, defect, event, replica, pressControl, typeReply };
}

describe('the defect screen', () => {
  it('reassigns a disputed defect', async () => {
    const { pressControl, getTables, defect, tiler } = await renderDisputes('Defect');
    await pressControl('button', 'Réattribuer');

    await pressControl('radio', /Platten AG/);

    await screen.findByText('Défaut réattribué');
    expect(getTables().defect[defect.id]).toMatchObject({
      contractorId: tiler.id,
      isDisputed: false,
    });
  });

  it('requires a reply to maintain a defect', async () => {
    const { pressControl } = await renderDisputes('Defect');
    await pressControl('button', 'Maintenir');

    await pressControl('button', 'Maintenir 1 défaut');

    expect(await screen.findByText(/^Choisissez une réponse/)).toBeVisible();
  });

  it('keeps the typed reply when the save fails', async () => {
    const { pressControl, typeReply, adapters } = await renderDisputes('Defect');
    await typeReply();
    simulateFullDisk(adapters);

    await pressControl('button', 'Maintenir 1 défaut');

    await screen.findByText(FULL_DISK_MESSAGE);
    expect(screen.getByLabelText('Réponse')).toHaveDisplayValue(REPLY);
  });

  it('keeps the typed reply when its sheet is closed', async () => {
    const { pressControl, typeReply } = await renderDisputes('Defect');
    await typeReply();

    await pressControl('button', 'Fermer');
    await pressControl('button', 'Maintenir');

    expect(await screen.findByLabelText('Réponse')).toHaveDisplayValue(REPLY);
  });

  it('does not answer a dispute that arrived while the reply was typed', async () => {
    const { pressControl, typeReply, replica, factory, defect } = await renderDisputes('Defect');
    await typeReply();
    const record = recordDispute(factory, defect);
    await act(() => replica.saveConfirmedRecords([{ entity: 'defect_event', record }]));

    await pressControl('button', 'Maintenir 1 défaut');

    await screen.findByText(/^Réponse non enregistrée/);
    expect(replica.listChanges()).toEqual([]);
  });

  it('shows the dispute without its actions in a read-only project', async () => {
    const { replica, factory, event } = await renderDisputes('Defect');

    await act(() =>
      replica.commitMutation(() => ({ values: { readOnlyProjectIds: [factory.projectId] } })),
    );

    expect(screen.getByText(`${event.actorName} · 12.01.2027`)).toBeVisible();
    expect(screen.queryByRole('button', { name: 'Maintenir' })).not.toBeOnTheScreen();
  });
});

describe('the list of disputed defects', () => {
  it('shows the note of each dispute', async () => {
    const { event } = await renderDisputes('DefectList');

    expect(screen.getAllByText(`« ${event.note} »`)).toHaveLength(2);
  });

  it('selects the only dispute when settling starts', async () => {
    const factory = new ProjectFactory();
    createDispute(factory);
    const params = { projectId: factory.projectId, preset: 'disputed' } as const;
    const { user } = await renderScreen('DefectList', params, { factory });

    await user.press(await screen.findByRole('button', { name: 'Réattribuer ou maintenir' }));

    expect(screen.getByRole('button', { name: 'Maintenir' })).toBeEnabled();
  });

  it('maintains many defects with one reply, in the language of each contractor', async () => {
    const { pressControl, getTables } = await renderDisputes('DefectList');
    await pressControl('button', 'Réattribuer ou maintenir');
    await pressControl('button', 'Tout sélectionner');
    await pressControl('button', 'Maintenir');
    await pressControl('radio', /votre contrat/);

    await pressControl('button', 'Maintenir 2 défauts');

    await screen.findByText('Aucune contestation à traiter');
    expect(Object.values(getTables().defect).map(({ disputeReply }) => disputeReply)).toEqual([
      'Ces travaux font partie de votre contrat.',
      'Diese Arbeiten gehören zu Ihrem Werkvertrag.',
    ]);
  });
});
