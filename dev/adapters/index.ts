import { createAsyncStorage } from '@react-native-async-storage/async-storage';
import { TextInput } from 'react-native';

import type { Adapters } from '@/services/adapters';

import { camera } from './camera';
import { device } from './device';
import { fileSystem } from './fileSystem';
import { imageEncoder } from './imageEncoder';
import { networkMonitor } from './networkMonitor';
import { notificationPresenter } from './notificationPresenter';
import { installOfflineHttpAdapter } from './offlineMode';
import { loadPdfium } from './pdfium';
import { pdfViews } from './pdfViews';
import { pickers } from './pickers';
import { sharing } from './sharing';
import { tokenStore } from './tokenStore';

/** Stand-ins for the phone's capabilities, in a browser. */
export function createBrowserAdapters(): Adapters {
  // BottomSheetTextInput calls this React Native function, which react-native-web lacks.
  Object.assign(TextInput.State, { currentlyFocusedInput: () => null });
  installOfflineHttpAdapter();
  // Loaded now, so that it is available offline like a phone's system renderer.
  void loadPdfium();

  return {
    // A closed tab runs nothing, and an open one has the WebSocket.
    backgroundTask: { registerTask: async () => 'preview', unregisterTask: async () => undefined },
    camera,
    device,
    fileSystem,
    imageEncoder,
    networkMonitor,
    notificationPresenter,
    pdfViews,
    pickers,
    sharing,
    tokenStore,
    openKeyValueStore: createAsyncStorage,
  };
}
