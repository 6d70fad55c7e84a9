import { openProjectReplica, openTestReplica } from '@/dev/testing/openTestReplica';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { buildCreation } from '@/domain/changes';

import { ReadOnlyProjectError } from './errors';
import { discardProject } from './projectAccess';
import { pullChanges } from './pullChanges';

function pullPage(context, projectIds: string[], changes = []) {
  const page = { changes, projectIds, cursor: 'next-cursor', hasMore: false };
  return pullChanges({ pullChanges: async () => page }, context);
}

async function openProjectWithFile() {
  const factory = new ProjectFactory();
  factory.createFile('jpg', Uint8Array.of(1));
  const context = await openProjectReplica(factory);
  const addFloor = () =>
    context.replica.enqueue([buildCreation('floor', factory.projectId, { label: 'Attique' })], []);
  return { ...context, project: factory.project, file: factory.files[0], addFloor };
}

async function openReadOnlyProject() {
  const context = await openProjectWithFile();
  await context.addFloor();
  await pullPage(context, []);
  return context;
}

it('follows the cursor through every page', async () => {
  const context = await openTestReplica();
  const [first, second] = [new ProjectFactory(), new ProjectFactory()];
  const projectIds = [first.projectId, second.projectId];
  const pagesByCursor = new Map([
    [null, { changes: first.records, projectIds, cursor: 'first', hasMore: true }],
    ['first', { changes: second.records, projectIds, cursor: 'second', hasMore: false }],
  ]);

  await pullChanges({ pullChanges: async (cursor) => pagesByCursor.get(cursor) }, context);

  expect(context.visibleRecords.size).toBe(2);
  expect(context.replica.getValues().cursor).toBe('second');
});

it('does not advance the cursor when the pulled records cannot be stored', async () => {
  const context = await openTestReplica();
  const factory = new ProjectFactory();
  jest.spyOn(context.store, 'setMany').mockRejectedValueOnce(new Error('Disk full'));

  await expect(pullPage(context, [factory.projectId], factory.records)).rejects.toThrow();

  expect((await openTestReplica(context.store)).replica.getValues().cursor).toBeNull();
});

describe('when access ends', () => {
  it('removes a project without unsent work, with its files', async () => {
    const context = await openProjectWithFile();

    await pullPage(context, []);

    expect((await openTestReplica(context.store)).visibleRecords.size).toBe(0);
    expect(await context.fileStore.hasFile(context.file)).toBe(false);
  });

  it.each([
    ['deletes', false],
    ['keeps', true],
  ])('%s the files that a failed deletion left when hasAccess is then %s', async (_, hasAccess) => {
    const context = await openProjectWithFile();
    jest
      .spyOn(context.fileStore, 'deleteProjectFiles')
      .mockRejectedValueOnce(new Error('I/O error'));
    await pullPage(context, []);

    await pullPage(context, hasAccess ? [context.projectId] : []);

    expect(await context.fileStore.hasFile(context.file)).toBe(hasAccess);
  });

  it('refuses a save to a removed project', async () => {
    const context = await openProjectWithFile();
    await pullPage(context, []);

    await expect(context.addFloor()).rejects.toThrow(ReadOnlyProjectError);
  });

  it('keeps a project with unsent work, whose entries fail', async () => {
    const { store, project } = await openReadOnlyProject();

    const { replica, visibleRecords } = await openTestReplica(store);

    expect(visibleRecords.get(project.id)).toEqual(project);
    expect(replica.listChanges()).toMatchObject([{ errorCode: 'project_not_found' }]);
  });

  it('lists a deleted project that has unsent work', async () => {
    const context = await openProjectWithFile();
    await context.addFloor();
    const record = { ...context.project, rowVersion: 9, deletedAt: '2027-01-09T09:00:00Z' };
    await context.replica.saveConfirmedRecords([{ entity: 'project', record }]);

    await pullPage(context, []);

    expect(context.visibleRecords.get(record.id)).toMatchObject({ name: record.name });
  });

  it('refuses a save to a read-only project', async () => {
    const { addFloor } = await openReadOnlyProject();

    await expect(addFloor()).rejects.toThrow(ReadOnlyProjectError);
  });

  it('releases the unsent work when access returns', async () => {
    const context = await openReadOnlyProject();

    await pullPage(context, [context.projectId]);

    expect(context.replica.getValues().readOnlyProjectIds).toEqual([]);
    expect(context.replica.listChanges().map(({ errorCode }) => errorCode)).toEqual([undefined]);
  });

  it('removes a read-only project that is discarded', async () => {
    const context = await openReadOnlyProject();

    await discardProject(context, context.projectId);

    expect((await openTestReplica(context.store)).visibleRecords.size).toBe(0);
    expect(await context.fileStore.hasFile(context.file)).toBe(false);
  });

  it('does not discard a project whose access has returned', async () => {
    const context = await openReadOnlyProject();
    await pullPage(context, [context.projectId]);

    await discardProject(context, context.projectId);

    expect(context.replica.listChanges()).toHaveLength(1);
  });
});
