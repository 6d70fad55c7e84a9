import { Platform } from 'react-native';
import BlobUtil from 'react-native-blob-util';

import { excludeDocumentsFromBackup } from './backupExclusion';

jest.mock('react-native-blob-util', () => ({
  fs: { dirs: { DocumentDir: '/container/Documents' } },
  ios: { excludeFromBackupKey: jest.fn() },
}));

const excludeFromBackupKey = jest.mocked(BlobUtil.ios.excludeFromBackupKey);

it('excludes the document directory only on iOS', async () => {
  await excludeDocumentsFromBackup();

  expect(excludeFromBackupKey.mock.calls).toEqual(
    Platform.OS === 'ios' ? [['/container/Documents']] : [],
  );
});

it('resolves when the system refuses the exclusion', async () => {
  jest.spyOn(console, 'warn').mockImplementationOnce(() => undefined);
  excludeFromBackupKey.mockRejectedValue(new Error('EUNSPECIFIED'));

  await expect(excludeDocumentsFromBackup()).resolves.toBeUndefined();
});
