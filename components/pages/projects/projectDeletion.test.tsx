import { act, screen } from '@testing-library/react-native';

import { createJoinedProject } from '@/dev/testing/memberFactory';
import type { MockRoutes } from '@/dev/testing/mockServer';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { renderScreen } from '@/dev/testing/renderScreen';
import { buildSyncRoutes } from '@/dev/testing/syncRoutes';
import { addMember } from '@/services/redux/thunks/projects';
import { syncRecords } from '@/services/redux/thunks/records';

const EMPTY_PULL = { changes: [], projectIds: [], cursor: 'cursor', hasMore: false };

function openProjectForm(factory: ProjectFactory) {
  return renderScreen('ProjectForm', { projectId: factory.projectId }, { factory });
}

describe('deleting a project', () => {
  it('says how many signed reports go with it', async () => {
    const factory = new ProjectFactory();
    factory.createRecord('report', { status: 'signed' });
    factory.createRecord('report', { status: 'signed' });
    const { user } = await renderScreen(
      'ProjectHome',
      { projectId: factory.projectId },
      { factory },
    );
    await user.press(screen.getByRole('button', { name: 'Menu du projet' }));

    await user.press(await screen.findByRole('button', { name: 'Supprimer le projet' }));

    expect(await screen.findByText(/^2 procès-verbaux signés/)).toBeOnTheScreen();
  });

  it('stays disabled while the typed name differs', async () => {
    const { user } = await openProjectForm(new ProjectFactory({ name: 'Villa Sud' }));
    await user.press(screen.getByRole('button', { name: 'Supprimer le projet' }));

    await user.paste(await screen.findByLabelText('Nom du projet à supprimer'), 'Villa');

    expect(screen.getByRole('button', { name: 'Supprimer' })).toBeDisabled();
  });

  it('returns to the project list from an edited form, offline', async () => {
    const { user } = await openProjectForm(new ProjectFactory({ name: 'Villa Sud' }));
    await user.paste(screen.getByLabelText('Adresse'), 'Rue du Parc 4');
    await user.press(screen.getByRole('button', { name: 'Supprimer le projet' }));
    await user.paste(await screen.findByLabelText('Nom du projet à supprimer'), 'Villa Sud');

    await user.press(screen.getByRole('button', { name: 'Supprimer' }));

    expect(await screen.findByText('Créez votre premier projet')).toBeOnTheScreen();
  });

  it('is not offered in a read-only project', async () => {
    const factory = new ProjectFactory();
    const routes: MockRoutes = {};
    const { store } = await renderScreen(
      'ProjectForm',
      { projectId: factory.projectId },
      { factory, routes },
    );
    await act(() => store.dispatch(addMember(factory.projectId, 'new@firm.example')));
    Object.assign(routes, buildSyncRoutes(factory, 'project_not_found'), {
      'GET /changes': () => [200, EMPTY_PULL],
    });

    await act(() => store.dispatch(syncRecords()));

    expect(screen.getByLabelText('Nom du projet')).toBeOnTheScreen();
    expect(screen.queryByRole('button', { name: 'Supprimer le projet' })).not.toBeOnTheScreen();
  });

  it('is not offered to a colleague', async () => {
    await openProjectForm(createJoinedProject().factory);

    expect(screen.queryByRole('button', { name: 'Supprimer le projet' })).not.toBeOnTheScreen();
  });
});

describe('the deleted projects', () => {
  it('say that they need a connection', async () => {
    await renderScreen('DeletedProjects', undefined);

    expect(await screen.findByText('Pas de connexion')).toBeOnTheScreen();
  });

  it('return a restored project to the project list', async () => {
    const { project, records } = new ProjectFactory();
    const deletedProject = {
      ...project,
      deletedAt: '2027-01-08T09:00:00Z',
      purgeAt: '2027-02-07T09:00:00Z',
    };
    const handlePull = jest.fn().mockReturnValue([200, EMPTY_PULL]);
    const { user } = await renderScreen('DeletedProjects', undefined, {
      routes: {
        'GET /changes': handlePull,
        'GET /projects/deleted': () => [200, [deletedProject]],
        [`POST /projects/${project.id}/restore`]: () => {
          handlePull.mockReturnValue([
            200,
            { ...EMPTY_PULL, changes: records, projectIds: [project.id] },
          ]);
          return [204];
        },
      },
    });

    await user.press(await screen.findByRole('button', { name: 'Restaurer' }));

    expect(await screen.findByRole('button', { name: /^Résidence du Lac/ })).toBeOnTheScreen();
  });
});
