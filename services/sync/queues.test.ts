import type { PendingChange } from '@/types/sync';

import { Queues } from './queues';

const FLOOR = { projectId: 'project-id', entity: 'floor', entityId: 'floor-id' } as const;
const UNIT = { ...FLOOR, entity: 'unit', entityId: 'unit-id' } as const;

function buildChange(id: number, fields: Partial<PendingChange> = {}): PendingChange {
  return {
    ...FLOOR,
    id,
    changeId: `change-${id}`,
    op: 'upsert',
    payload: {},
    attempts: 0,
    ...fields,
  };
}

function createQueues(changes: PendingChange[]) {
  const queues = new Queues();
  queues.applyMutation({ changes }, {});
  return queues;
}

it('lists the changes of a record by id, whatever the order of saving', () => {
  const queues = createQueues([buildChange(1)]);

  queues.applyMutation({ changes: [buildChange(-1)] }, {});

  expect(queues.listRecordChanges(FLOOR)).toMatchObject([{ id: -1 }, { id: 1 }]);
});

it('replaces a change that is saved again', () => {
  const queues = createQueues([buildChange(1)]);

  queues.applyMutation({ changes: [buildChange(1, { attempts: 1 })] }, {});

  expect(queues.listRecordChanges(FLOOR)).toMatchObject([{ attempts: 1 }]);
});

it('removes a cascading deletion from its descendants and keeps their own changes', () => {
  const deletion = buildChange(2, { op: 'delete', descendants: [UNIT] });
  const queues = createQueues([buildChange(1, UNIT), deletion]);

  queues.applyMutation({}, { changes: [deletion] });

  expect(queues.listRecordChanges(UNIT)).toMatchObject([{ id: 1 }]);
});

it('omits the changes of another entity with the same id', () => {
  const queues = createQueues([buildChange(1)]);

  expect(queues.listRecordChanges({ ...FLOOR, entity: 'unit' })).toEqual([]);
});
