import UPNG from '@pdf-lib/upng';

import { imageEncoder } from './imageEncoder';

const SOURCE_URI = 'file:///logo.png';
const EDGE_LENGTH = 8;
const OPTIONS = { maxEdge: EDGE_LENGTH, quality: 1, flattensAlpha: true };

const mockFiles = new Map<string, Uint8Array>();
const mockReleaseContext = jest.fn();

jest.mock('expo-file-system', () => ({
  File: jest.fn((uri: string) => ({
    bytes: async () => mockFiles.get(uri),
    write: (bytes: Uint8Array) => mockFiles.set(uri, bytes),
    delete: () => mockFiles.delete(uri),
  })),
}));

// Saves the source's bytes unchanged, so the result shows what the JPEG encoder received.
jest.mock('expo-image-manipulator', () => ({
  SaveFormat: { JPEG: 'jpeg', PNG: 'png' },
  ImageManipulator: {
    manipulate(sourceUri: string) {
      const image = {
        release: jest.fn(),
        async saveAsync({ format }) {
          const uri = `file:///cache/output.${format}`;
          mockFiles.set(uri, mockFiles.get(sourceUri));
          return { uri };
        },
      };
      const context = {
        release: mockReleaseContext,
        resize: () => context,
        async renderAsync() {
          if (!mockFiles.has(sourceUri)) throw new Error('Loading bitmap failed');
          return image;
        },
      };
      return context;
    },
  },
}));

beforeEach(() => {
  const transparentPixels = new ArrayBuffer(EDGE_LENGTH * EDGE_LENGTH * 4);
  mockReleaseContext.mockClear();
  mockFiles.clear();
  mockFiles.set(
    SOURCE_URI,
    new Uint8Array(UPNG.encode([transparentPixels], EDGE_LENGTH, EDGE_LENGTH, 0)),
  );
});

it('hands white pixels to the JPEG encoder in place of transparent ones', async () => {
  const { bytes } = await imageEncoder.encodeJpeg(SOURCE_URI, OPTIONS);

  const [frame] = UPNG.toRGBA8(UPNG.decode(bytes.buffer));
  expect(new Set(new Uint8Array(frame))).toEqual(new Set([255]));
});

it('deletes its cache files', async () => {
  await imageEncoder.encodeJpeg(SOURCE_URI, OPTIONS);

  expect([...mockFiles.keys()]).toEqual([SOURCE_URI]);
});

it('releases the native context when the image cannot be decoded', async () => {
  const encoding = imageEncoder.encodeJpeg('file:///missing.jpg', OPTIONS);

  await expect(encoding).rejects.toThrow('Loading bitmap failed');
  expect(mockReleaseContext).toHaveBeenCalledTimes(1);
});

it('deletes its cache file when the PNG cannot be flattened', async () => {
  mockFiles.set(SOURCE_URI, Uint8Array.of(0));

  await expect(imageEncoder.encodeJpeg(SOURCE_URI, OPTIONS)).rejects.toBeDefined();

  expect([...mockFiles.keys()]).toEqual([SOURCE_URI]);
});
