import type { Adapters } from '@/services/adapters';

import { TEST_USER } from './projectFactory';

export const FULL_DISK_MESSAGE = /le téléphone est sans doute plein/;

/** Makes every later write of a file or of the test account's records fail. */
export function simulateFullDisk(adapters: Adapters) {
  const error = new Error('No space left on device');
  const accountStore = adapters.openKeyValueStore(`account-${TEST_USER.id}`);
  jest.spyOn(accountStore, 'setMany').mockRejectedValue(error);
  jest.spyOn(adapters.fileSystem, 'writeFile').mockRejectedValue(error);
}
