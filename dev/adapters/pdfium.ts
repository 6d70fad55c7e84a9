import pdfiumAsset from '@hyzyla/pdfium/dist/pdfium.wasm';
import { PDFiumWorkerClient, type PDFiumWorkerDocument } from '@hyzyla/pdfium/worker';
import { Asset } from 'expo-asset';

import type { Size } from '@/utils/size';

let clientPromise: Promise<PDFiumWorkerClient> | undefined;

export function loadPdfium(): Promise<PDFiumWorkerClient> {
  // Given `wasmUrl` instead, the worker would fetch the binary only for its first document.
  clientPromise ??= fetch(Asset.fromModule(pdfiumAsset).uri)
    .then((response) => response.arrayBuffer())
    .then((wasmBinary) => PDFiumWorkerClient.spawn({ wasmBinary }));
  return clientPromise;
}

async function readDocument<Result>(
  uri: string,
  read: (document: PDFiumWorkerDocument) => Promise<Result>,
): Promise<Result> {
  const bytes = new Uint8Array(await (await fetch(uri)).arrayBuffer());
  const document = await (await loadPdfium()).loadDocument(bytes);
  try {
    return await read(document);
  } finally {
    await document.destroy();
  }
}

export function readPageSizes(uri: string): Promise<Size[]> {
  return readDocument(uri, async (document) => {
    const sizes: Size[] = [];
    for await (const page of document.pages()) {
      const { originalWidth, originalHeight } = await page.getOriginalSize();
      sizes.push({ width: originalWidth, height: originalHeight });
    }
    return sizes;
  });
}

/** Renders a page as large as fits into `maxSize`, in pixels. */
export function renderPage(uri: string, pageIndex: number, maxSize: Size): Promise<ImageData> {
  return readDocument(uri, async (document) => {
    const page = await document.getPage(pageIndex);
    const { originalWidth, originalHeight } = await page.getOriginalSize();
    const scale = Math.min(maxSize.width / originalWidth, maxSize.height / originalHeight);
    const { data, width, height } = await page.render({
      width: Math.round(originalWidth * scale),
      height: Math.round(originalHeight * scale),
    });
    return new ImageData(new Uint8ClampedArray(data), width, height);
  });
}
