import { mkdtemp, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import type { Environment } from './environment';

/** Writes one JSON line for each change, with its outcome and delivery. Returns the file's path. */
export async function writeTrace({ journal, trafficLog }: Environment): Promise<string> {
  const lines = journal.actions.flatMap(({ operationIndex, deviceName, outcome, changes }) =>
    changes.map(({ changeId, optimisticRecord, ...change }) => {
      const delivery = trafficLog.deliveriesByChangeId.get(changeId);
      return JSON.stringify({
        operationIndex,
        deviceName,
        outcome,
        isDiscarded: journal.discardedIds.has(changeId),
        isCreation: optimisticRecord !== undefined,
        ...change,
        ...delivery,
        errorCodes: [...(delivery?.errorCodes ?? [])],
      });
    }),
  );
  const path = join(await mkdtemp(join(tmpdir(), 'aplomb-simulation-')), 'trace.jsonl');
  await writeFile(path, lines.join('\n'));
  return path;
}
