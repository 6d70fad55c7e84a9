import { useEffect, useEffectEvent, useImperativeHandle } from 'react';
import { View } from 'react-native';

import type { Adapters } from '@/services/adapters';
import type { ViewfinderProps } from '@/services/adapters/camera';
import type { PdfPageViewProps } from '@/services/adapters/pdfViews';
import type { PhotoPickerResult } from '@/services/adapters/pickers';

import {
  createMemoryBackgroundTask,
  createMemoryNotificationPresenter,
} from './memoryNotifications';
import { createMemoryFileSystem, createMemoryStores, createMemoryTokenStore } from './memoryStores';
import { readFontFile } from './readFontFile';
import { computeSha256 } from './sha256';

function createMemoryCamera() {
  const takePhoto = jest.fn(async (): Promise<string | null> => 'camera://photo');

  function Viewfinder({ ref, ...props }: ViewfinderProps) {
    useImperativeHandle(ref, () => ({ takePhoto }));
    const reportReady = useEffectEvent(() => props.onReady());
    useEffect(() => reportReady(), []);
    return <View testID="Viewfinder" {...props} />;
  }

  return { requestPermission: jest.fn(async () => true), Viewfinder, takePhoto };
}

function PdfPageView(props: PdfPageViewProps) {
  const reportLoad = useEffectEvent(() => props.onLoad?.());
  useEffect(() => reportLoad(), [props.uri]);
  return <View testID="PdfPageView" {...props} />;
}

/** An offline French-speaking device whose storage is in memory. */
export function createMemoryAdapters() {
  return {
    backgroundTask: createMemoryBackgroundTask(),
    camera: createMemoryCamera(),
    device: {
      getLanguageCodes: jest.fn(() => ['fr']),
      playHaptic: jest.fn(),
      openSystemSettings: jest.fn(async () => undefined),
      hideSplashScreen: jest.fn(),
      readFont: readFontFile,
      computeSha256: async (bytes) => computeSha256(bytes),
    },
    fileSystem: {
      ...createMemoryFileSystem(),
      deleteTemporaryFile: jest.fn(async () => undefined),
    },
    imageEncoder: {
      encodeJpeg: jest.fn(async (_sourceUri, { maxEdge }) => ({
        bytes: new Uint8Array(100),
        width: maxEdge,
        height: maxEdge / 2,
      })),
    },
    networkMonitor: {
      subscribe(listener) {
        listener(false);
        return () => undefined;
      },
    },
    notificationPresenter: createMemoryNotificationPresenter(),
    pdfViews: {
      PdfPageView,
      PdfDocumentView: (props) => <View testID="PdfDocumentView" {...props} />,
    },
    pickers: {
      pickPhotos: jest.fn(async (): Promise<PhotoPickerResult> => ({
        status: 'picked',
        uris: ['library://photo'],
      })),
      pickPdf: jest.fn(),
      pickSpreadsheet: jest.fn(),
    },
    sharing: {
      shareText: jest.fn(async () => undefined),
      shareFile: jest.fn(async (_uri: string, _format: string) => undefined),
      shareHtmlAsPdf: jest.fn(async (_html: string, _fileName: string) => undefined),
      printPdf: jest.fn(async () => undefined),
    },
    tokenStore: createMemoryTokenStore(),
    openKeyValueStore: createMemoryStores(),
  } satisfies Adapters;
}
