import { createAsyncStorage } from '@react-native-async-storage/async-storage';

import type { Adapters } from '..';
import { backgroundTask } from './backgroundTask';
import { camera } from './camera';
import { device } from './device';
import { fileSystem } from './fileSystem';
import { imageEncoder } from './imageEncoder';
import { createNetworkMonitor } from './networkMonitor';
import { createNotificationPresenter } from './notificationPresenter';
import { pdfViews } from './pdfViews';
import { pickers } from './pickers';
import { sharing } from './sharing';
import { tokenStore } from './tokenStore';

export function createNativeAdapters(apiUrl: string): Adapters {
  return {
    backgroundTask,
    camera,
    device,
    fileSystem,
    imageEncoder,
    networkMonitor: createNetworkMonitor(apiUrl),
    notificationPresenter: createNotificationPresenter(),
    pdfViews,
    pickers,
    sharing,
    tokenStore,
    openKeyValueStore: createAsyncStorage,
  };
}
