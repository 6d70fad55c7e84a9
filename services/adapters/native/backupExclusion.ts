import { Platform } from 'react-native';
import BlobUtil from 'react-native-blob-util';

/**
 * Keeps photos and plans out of iCloud, which is not hosted in Switzerland. async-storage excludes
 * the records itself, and `allowBackup` in app.json covers Android. Never rejects.
 */
export async function excludeDocumentsFromBackup(): Promise<void> {
  if (Platform.OS !== 'ios') return;
  try {
    await BlobUtil.ios.excludeFromBackupKey(BlobUtil.fs.dirs.DocumentDir);
  } catch (error) {
    console.warn('Cannot exclude the document directory from backups', error);
  }
}
