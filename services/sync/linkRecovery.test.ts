import { openProjectReplica } from '@/dev/testing/openTestReplica';
import { ProjectFactory, TEST_USER } from '@/dev/testing/projectFactory';
import { ApiError, NetworkError } from '@/services/api/errors';

import { recoverLostData } from './recovery';

/** Opens a device that has seen `linkFields`, and a server whose backup precedes them. */
async function setUpRestore({ isContractorLost = false, linkFields = { linkActive: false } } = {}) {
  const factory = new ProjectFactory();
  const contractor = factory.createRecord('contractor', { ...linkFields, rowVersion: 9 });
  const activeContractor = { ...contractor, linkActive: true, linkReplacedAt: null, rowVersion: 2 };
  const server = { contractor: isContractorLost ? undefined : activeContractor };
  const api = {
    listFileKeys: async () => [],
    async pullChanges() {
      const changes = [{ entity: 'project', record: factory.project }];
      if (server.contractor) changes.push({ entity: 'contractor', record: server.contractor });
      return { changes, projectIds: [factory.projectId], cursor: 'new-cursor', hasMore: false };
    },
    async pushChanges(changes) {
      if (changes.some(({ entityId }) => entityId === contractor.id)) {
        server.contractor = activeContractor;
      }
    },
    async changeContractorLink(_contractorId, action) {
      if (!server.contractor) throw new ApiError(404, 'record_not_found');
      server.contractor = { ...server.contractor, linkActive: action !== 'revoke' };
    },
  };
  const context = await openProjectReplica(factory);
  return {
    server,
    replica: context.replica,
    getVisibleContractor: () => context.visibleRecords.get(contractor.id),
    runRecovery: (apiOverrides = {}) =>
      recoverLostData({ ...context, api: { ...api, ...apiOverrides }, userId: TEST_USER.id }),
  };
}

it('revokes a restored link on the server', async () => {
  const { server, runRecovery } = await setUpRestore();

  await runRecovery();

  expect(server.contractor.linkActive).toBe(false);
});

it('revokes a link whose replacement was lost, and issues no new one', async () => {
  const linkFields = { linkActive: true, linkReplacedAt: '2027-01-10T09:00:00Z' };
  const { server, runRecovery } = await setUpRestore({ linkFields });

  await runRecovery();

  expect(server.contractor.linkActive).toBe(false);
});

it('does not store the restored link as active', async () => {
  const { getVisibleContractor, runRecovery } = await setUpRestore();

  await runRecovery();

  expect(getVisibleContractor().linkActive).toBe(false);
});

it('recovers a lost contractor with its link revoked', async () => {
  const { server, runRecovery } = await setUpRestore({ isContractorLost: true });

  await runRecovery();

  expect(server.contractor.linkActive).toBe(false);
});

it('revokes the link in the recovery that follows an interrupted one', async () => {
  const { server, runRecovery } = await setUpRestore();
  const changeContractorLink = () => Promise.reject(new NetworkError());
  await expect(runRecovery({ changeContractorLink })).rejects.toThrow(NetworkError);

  await runRecovery();

  expect(server.contractor.linkActive).toBe(false);
});

it('completes the recovery when the server refuses the lost contractor', async () => {
  const { replica, runRecovery } = await setUpRestore({ isContractorLost: true });

  await runRecovery({ pushChanges: async () => undefined });

  expect(replica.getValues().cursor).toBe('new-cursor');
});
