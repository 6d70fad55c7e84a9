import { createTestStore } from '@/dev/testing/createTestStore';
import { createJoinedProject, createOwnedProject } from '@/dev/testing/memberFactory';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { buildSyncRoutes } from '@/dev/testing/syncRoutes';
import { NetworkError } from '@/services/api/errors';

import { selectIsOwner, selectListedProjects, selectMembers } from '../projectSelectors';
import { selectQueues } from '../syncSelectors';
import {
  addMember,
  deleteProject,
  listDeletedProjects,
  removeMember,
  restoreProject,
  transferProject,
} from './projects';
import { syncRecords } from './records';

describe('addMember', () => {
  it('queues the address trimmed and in lower case', async () => {
    const factory = new ProjectFactory();
    const { store } = await createTestStore({ factory });

    await store.dispatch(addMember(factory.projectId, ' New@Firm.example '));

    expect(selectQueues(store.getState()).changes).toMatchObject([
      { entity: 'project_member', payload: { email: 'new@firm.example' } },
    ]);
  });
});

describe('removeMember', () => {
  it('discards a refused invitation instead of queueing a deletion', async () => {
    const factory = new ProjectFactory();
    const routes = buildSyncRoutes(factory, 'invitation_limit_reached');
    const { store } = await createTestStore({ factory, routes });
    await store.dispatch(addMember(factory.projectId, 'new@firm.example'));
    await store.dispatch(syncRecords());
    const [, refusedMember] = selectMembers(store.getState(), factory.projectId);

    await store.dispatch(removeMember(refusedMember));

    expect(selectQueues(store.getState()).changes).toEqual([]);
  });

  it('keeps a project listed when its owner removes a colleague', async () => {
    const { factory } = createOwnedProject();
    const { store } = await createTestStore({ factory });
    const [, colleague] = selectMembers(store.getState(), factory.projectId);

    await store.dispatch(removeMember(colleague));

    expect(selectListedProjects(store.getState())).toHaveLength(1);
  });

  it('unlists a project that the user leaves offline', async () => {
    const { factory } = createJoinedProject();
    const { store } = await createTestStore({ factory });
    const [, currentMember] = selectMembers(store.getState(), factory.projectId);

    await store.dispatch(removeMember(currentMember));

    expect(selectListedProjects(store.getState())).toEqual([]);
  });
});

describe('transferProject', () => {
  it('resolves once the new owner is pulled', async () => {
    const { factory, colleague } = createOwnedProject();
    const { store } = await createTestStore({
      factory,
      routes: {
        ...buildSyncRoutes(factory),
        [`POST /projects/${factory.projectId}/transfer`]: () => {
          factory.createRecord('project', { id: factory.projectId, ownerId: 'colleague-id' });
          return [204];
        },
      },
    });

    await store.dispatch(transferProject(colleague));

    expect(selectIsOwner(store.getState(), factory.projectId)).toBe(false);
  });

  it('does not transfer while an invitation cannot be sent', async () => {
    const { factory, colleague } = createOwnedProject();
    const handleTransfer = jest.fn();
    const routes = { [`POST /projects/${factory.projectId}/transfer`]: handleTransfer };
    const { store } = await createTestStore({ factory, routes });
    await store.dispatch(addMember(factory.projectId, 'new@firm.example'));

    await expect(store.dispatch(transferProject(colleague))).rejects.toThrow(NetworkError);

    expect(handleTransfer).not.toHaveBeenCalled();
  });
});

describe('listDeletedProjects', () => {
  it('sends a queued deletion before it requests the list', async () => {
    const factory = new ProjectFactory();
    const syncRoutes = buildSyncRoutes(factory);
    const requestNames: string[] = [];
    const { store } = await createTestStore({
      factory,
      routes: {
        ...syncRoutes,
        'POST /sync': async (request) => {
          const response = await syncRoutes['POST /sync'](request);
          requestNames.push('push');
          return response;
        },
        'GET /projects/deleted': () => {
          requestNames.push('list');
          return [200, []];
        },
      },
    });
    await store.dispatch(deleteProject(factory.projectId));

    await store.dispatch(listDeletedProjects());

    expect(requestNames).toEqual(['push', 'list']);
  });
});

describe('restoreProject', () => {
  it('succeeds when only the pull after the request fails', async () => {
    const { store } = await createTestStore({
      routes: { 'POST /projects/project-id/restore': () => [204] },
    });

    await expect(store.dispatch(restoreProject('project-id'))).resolves.toBeUndefined();
  });
});
