import { openTestReplica } from '@/dev/testing/openTestReplica';
import { ProjectFactory } from '@/dev/testing/projectFactory';

import { pullChanges } from './pullChanges';

it('follows the cursor through every page', async () => {
  const { replica, visibleRecords } = await openTestReplica();
  const pagesByCursor = new Map([
    [null, { changes: new ProjectFactory().records, cursor: 'first', hasMore: true }],
    ['first', { changes: new ProjectFactory().records, cursor: 'second', hasMore: false }],
  ]);

  await pullChanges({ pullChanges: async (cursor) => pagesByCursor.get(cursor) }, replica);

  expect(visibleRecords.size).toBe(2);
  expect(replica.getCursor()).toBe('second');
});
