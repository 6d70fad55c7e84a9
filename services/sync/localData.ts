import type { Adapters } from '@/services/adapters';
import { PRINT_DIRECTORY } from '@/services/adapters/sharing';
import { FileStore } from '@/services/files/fileStore';
import { SHARED_FILE_DIRECTORY } from '@/services/files/sharedFileCache';
import { clearCacheFiles } from '@/services/plans/cacheFiles';
import { AccountStorage } from '@/services/storage/accountStorage';

import type { Replica } from './replica';

/** What one account has on the device. */
export interface LocalData {
  replica: Replica;
  fileStore: FileStore;
}

/** Deletes the account's records, queues and files. Its workspace must be closed. Repeatable. */
export async function deleteAccountData(
  adapters: Pick<Adapters, 'fileSystem' | 'openKeyValueStore'>,
  userId: string,
): Promise<void> {
  // Files first: on a full disk, the removal of the entries needs the space.
  await clearCacheFiles(adapters.fileSystem);
  await adapters.fileSystem.deleteDirectory(SHARED_FILE_DIRECTORY);
  await adapters.fileSystem.deleteDirectory(PRINT_DIRECTORY);
  await new FileStore(adapters.fileSystem, userId).deleteAllFiles();
  await new AccountStorage(adapters, userId).removeAllEntries();
}
