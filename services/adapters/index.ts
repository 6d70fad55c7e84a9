import type { BackgroundTask } from './backgroundTask';
import type { Camera } from './camera';
import type { Device } from './device';
import type { FileSystem } from './fileSystem';
import type { ImageEncoder } from './imageEncoder';
import type { NetworkMonitor } from './networkMonitor';
import type { NotificationPresenter } from './notificationPresenter';
import type { PdfViews } from './pdfViews';
import type { Pickers } from './pickers';
import type { Sharing } from './sharing';
import type { KeyValueStore, TokenStore } from './stores';

/** The device capabilities that an entry point hands to the app. */
export interface Adapters {
  backgroundTask: BackgroundTask;
  camera: Camera;
  device: Device;
  fileSystem: FileSystem;
  imageEncoder: ImageEncoder;
  networkMonitor: NetworkMonitor;
  notificationPresenter: NotificationPresenter;
  pdfViews: PdfViews;
  pickers: Pickers;
  sharing: Sharing;
  tokenStore: TokenStore;
  openKeyValueStore(databaseName: string): KeyValueStore;
}
