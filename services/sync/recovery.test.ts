import { openProjectReplica, openTestReplica } from '@/dev/testing/openTestReplica';
import { ProjectFactory, TEST_USER } from '@/dev/testing/projectFactory';
import { buildUpdate } from '@/domain/changes';
import { NetworkError } from '@/services/api/errors';

import { discardProject } from './projectAccess';
import { recoverLostData } from './recovery';

const DELETED_AT = '2027-01-09T09:00:00Z';

/** Returns the API of a server that has only `records` and the files of `fileKeys`. */
function createBackupApi(records, fileKeys: string[] = []) {
  const projectIds = records
    .filter(({ entity }) => entity === 'project')
    .map(({ record }) => record.id);
  const page = { changes: [...records], projectIds, cursor: 'new-cursor', hasMore: false };
  return { pullChanges: async () => page, listFileKeys: async () => fileKeys };
}

/** The device holds all the records and files of `factory`. */
async function recoverAndRestart(factory: ProjectFactory, api) {
  const context = await openProjectReplica(factory);
  await recoverLostData({ ...context, api, userId: TEST_USER.id });
  const { replica, visibleRecords } = await openTestReplica(context.store);
  return { ...replica.getQueues(), visibleRecords };
}

it('queues nothing when the server lost nothing', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('defect');

  expect(await recoverAndRestart(factory, createBackupApi(factory.records))).toMatchObject({
    changes: [],
    uploads: [],
  });
});

it('queues lost records with parents first', async () => {
  const factory = new ProjectFactory({ rowVersion: 99 });
  factory.createRecord('photo');

  const { changes } = await recoverAndRestart(factory, createBackupApi([]));

  expect(changes.map(({ entity }) => entity)).toEqual([
    'project',
    'floor',
    'unit',
    'room',
    'defect',
    'photo',
  ]);
});

it('queues lost defects in the order of their numbers, deleted ones included', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('room');
  const api = createBackupApi(factory.records);
  const second = factory.createRecord('defect', { number: 2 });
  const first = factory.createRecord('defect', { number: 1, deletedAt: DELETED_AT });

  expect((await recoverAndRestart(factory, api)).changes).toMatchObject([
    { entityId: first.id, op: 'upsert' },
    { entityId: second.id, op: 'upsert' },
    { entityId: first.id, op: 'delete' },
  ]);
});

it('keeps a lost edit visible, and queues it with its rowVersion', async () => {
  const factory = new ProjectFactory({ name: 'Villa', rowVersion: 7 });
  const record = { ...factory.project, name: 'Chalet', rowVersion: 2 };

  const { changes, visibleRecords } = await recoverAndRestart(
    factory,
    createBackupApi([{ entity: 'project', record }]),
  );

  expect(changes).toMatchObject([{ payload: { name: 'Villa' }, lostRowVersion: 7 }]);
  expect(visibleRecords.get(record.id)).toMatchObject({ name: 'Villa', rowVersion: 2 });
});

it('queues lost records ahead of the changes that were waiting', async () => {
  const factory = new ProjectFactory();
  const api = createBackupApi(factory.records);
  const floor = factory.createRecord('floor', { label: 'Rez' });
  const context = await openProjectReplica(factory);
  await context.replica.enqueue([buildUpdate('floor', floor, { label: 'Attique' })], []);

  await recoverLostData({ ...context, api, userId: TEST_USER.id });

  expect(context.replica.listChanges().map(({ payload }) => payload.label)).toEqual([
    'Rez',
    'Attique',
  ]);
});

it('sends neither the status nor the id of a lost fix', async () => {
  const factory = new ProjectFactory();
  factory.createRecord('defect', { status: 'fix_reported', reviewedFixReportId: 'lost-fix-id' });

  const { payload } = (await recoverAndRestart(factory, createBackupApi([]))).changes.at(-1);

  expect([payload.status, payload.reviewedFixReportId]).toEqual([undefined, null]);
});

it('queues the files that are on the device and not on the server', async () => {
  const factory = new ProjectFactory();
  const [keptKey, lostKey] = [1, 2].map((byte) => factory.createFile('pdf', Uint8Array.of(byte)));
  for (const pdfKey of [keptKey, lostKey, 'remote-key']) factory.createRecord('plan', { pdfKey });

  const { uploads } = await recoverAndRestart(factory, createBackupApi(factory.records, [keptKey]));

  expect(uploads).toMatchObject([{ key: lostKey }]);
});

it('queues the lost file of a change that is still waiting', async () => {
  const factory = new ProjectFactory();
  const photoKey = factory.createFile('jpg', Uint8Array.of(1));
  const context = await openProjectReplica(factory);
  await context.replica.enqueue([buildUpdate('project', factory.project, { photoKey })], []);

  await recoverLostData({
    ...context,
    api: createBackupApi(factory.records),
    userId: TEST_USER.id,
  });

  expect(context.replica.listUploads()).toMatchObject([{ key: photoKey }]);
});

it('removes the id of a lost fix from a waiting re-inspection result', async () => {
  const factory = new ProjectFactory();
  const defect = factory.createRecord('defect');
  const context = await openProjectReplica(factory);
  const result = { status: 'compliant', reviewedFixReportId: 'lost-fix-id' } as const;
  await context.replica.enqueue([buildUpdate('defect', defect, result)], []);

  await recoverLostData({
    ...context,
    api: createBackupApi(factory.records),
    userId: TEST_USER.id,
  });

  expect(context.replica.listChanges().map(({ payload }) => payload)).toEqual([
    { status: 'compliant', reviewedFixReportId: null },
  ]);
});

it('queues the signatures of a lost report after all its signatories', async () => {
  const factory = new ProjectFactory();
  const api = createBackupApi(factory.records);
  factory.createRecord('signatory', { signatureStatus: 'signed' });
  factory.createRecord('signatory');

  const { changes } = await recoverAndRestart(factory, api);

  expect(changes.map(({ payload }) => payload.signatureStatus)).toEqual([
    undefined,
    undefined,
    undefined,
    'signed',
  ]);
});

it('queues the finalisation of a lost signed report with its PDF', async () => {
  const factory = new ProjectFactory();
  const api = createBackupApi(factory.records);
  const pdfKey = factory.createFile('pdf', Uint8Array.of(1));
  const report = factory.createRecord('report', { status: 'signed', pdfKey });

  expect((await recoverAndRestart(factory, api)).uploads).toMatchObject([
    { key: pdfKey, signedReportId: report.id },
  ]);
});

it("does not recreate a colleague's report", async () => {
  const factory = new ProjectFactory();
  const api = createBackupApi(factory.records);
  factory.createRecord('report', { authorId: 'colleague-id' });
  factory.createRecord('signatory');

  expect((await recoverAndRestart(factory, api)).changes).toEqual([]);
});

it("keeps a colleague's lost project and queues only its content", async () => {
  const factory = new ProjectFactory({ ownerId: 'colleague-id' });
  factory.createRecord('project_member');
  factory.createRecord('floor');

  const { changes, visibleRecords } = await recoverAndRestart(factory, createBackupApi([]));

  expect(changes.map(({ entity }) => entity)).toEqual(['floor']);
  expect(visibleRecords.get(factory.projectId)).toMatchObject({ name: factory.project.name });
});

it('repeats the lost removal of a colleague', async () => {
  const factory = new ProjectFactory();
  const member = factory.createRecord('project_member', { deletedAt: DELETED_AT });
  const api = createBackupApi([
    factory.records[0],
    { entity: 'project_member', record: { ...member, deletedAt: null } },
  ]);

  expect((await recoverAndRestart(factory, api)).changes).toMatchObject([
    { entityId: member.id, op: 'delete' },
  ]);
});

it('keeps the old cursor when the recovery is interrupted', async () => {
  const factory = new ProjectFactory();
  const context = await openProjectReplica(factory);
  const api = {
    ...createBackupApi(factory.records),
    listFileKeys: () => Promise.reject(new NetworkError()),
  };

  await expect(recoverLostData({ ...context, api, userId: TEST_USER.id })).rejects.toThrow();

  expect(context.replica.getValues().cursor).toBe('stored-cursor');
});

it('does not let a Discard remove a project whose access the restore gave back', async () => {
  const factory = new ProjectFactory();
  const context = await openProjectReplica(factory);
  await context.replica.commitMutation(() => ({
    values: { readOnlyProjectIds: [factory.projectId] },
  }));
  await recoverLostData({
    ...context,
    api: createBackupApi(factory.records),
    userId: TEST_USER.id,
  });

  await discardProject(context, factory.projectId);

  expect(new Set(context.replica.listConfirmedRecords())).toEqual(new Set(factory.records));
});
