import { Directory, File, Paths } from 'expo-file-system';

import { fileSystem } from './fileSystem';

const PATH = 'documents/project/photo.jpg';
const BYTES = Uint8Array.of(1, 2, 3);
const REQUEST = { url: 'https://api.aplomb.example/photos/key', headers: {} };

const writeBytes = File.prototype.write;

function listFileNames() {
  return new Directory(Paths.document, 'project').list().map(({ name }) => name);
}

/** Makes the next write store one byte and then call `finishWrite`, as on a full disk. */
function truncateNextWrite(finishWrite = () => undefined) {
  jest.spyOn(File.prototype, 'write').mockImplementationOnce(function (bytes) {
    writeBytes.call(this, bytes.slice(0, 1));
    finishWrite();
  });
}

function mockDownload(error?: Error) {
  jest.spyOn(File, 'downloadFileAsync').mockImplementation(async (_, targetFile) => {
    targetFile.write(BYTES);
    if (error) throw error;
  });
}

afterEach(async () => {
  jest.restoreAllMocks();
  await fileSystem.deleteDirectory('documents/project');
});

describe('writeFile', () => {
  it('creates the missing directories', async () => {
    await fileSystem.writeFile(PATH, BYTES);

    expect(await fileSystem.readFile(PATH)).toEqual(BYTES);
  });

  it('keeps the previous content when a write stops short', async () => {
    await fileSystem.writeFile(PATH, BYTES);
    truncateNextWrite();

    await expect(fileSystem.writeFile(PATH, Uint8Array.of(4, 5))).rejects.toThrow('Incomplete');

    expect(await fileSystem.readFile(PATH)).toEqual(BYTES);
  });

  it('leaves no partial file when a write throws', async () => {
    truncateNextWrite(() => {
      throw new Error('ENOSPC');
    });

    await expect(fileSystem.writeFile(PATH, BYTES)).rejects.toThrow('ENOSPC');

    expect(listFileNames()).toEqual([]);
  });
});

describe('downloadFile', () => {
  it('stores a complete response at the path', async () => {
    mockDownload();

    expect(await fileSystem.downloadFile(PATH, REQUEST)).toBe(200);
    expect(listFileNames()).toEqual(['photo.jpg']);
  });

  it.each([
    ['iOS', 'Unable to download a file: response has status 404'],
    ['Android', 'Unable to download a file: response has status: 404'],
  ])('reads the error status from the message of %s', async (_, message) => {
    mockDownload(new Error(message));

    expect(await fileSystem.downloadFile(PATH, REQUEST)).toBe(404);
  });

  it('leaves no file when the connection breaks', async () => {
    mockDownload(new Error('Connection reset'));

    await expect(fileSystem.downloadFile(PATH, REQUEST)).rejects.toThrow('Connection reset');

    expect(listFileNames()).toEqual([]);
  });
});

describe('deleteTemporaryFile', () => {
  it('deletes a file in the cache directory', async () => {
    await fileSystem.writeFile('cache/photo.jpg', BYTES);

    await fileSystem.deleteTemporaryFile(await fileSystem.getFileUri('cache/photo.jpg'));

    expect(await fileSystem.hasFile('cache/photo.jpg')).toBe(false);
  });

  it('keeps a file outside the cache directory', async () => {
    await fileSystem.writeFile(PATH, BYTES);

    await fileSystem.deleteTemporaryFile(await fileSystem.getFileUri(PATH));

    expect(await fileSystem.hasFile(PATH)).toBe(true);
  });

  it('resolves when the system has already purged the file', async () => {
    jest.spyOn(console, 'warn').mockImplementationOnce(() => undefined);
    const uri = await fileSystem.getFileUri('cache/purged.jpg');

    await expect(fileSystem.deleteTemporaryFile(uri)).resolves.toBeUndefined();
  });
});

it('rejects the read of a missing file', async () => {
  await expect(fileSystem.readFile(PATH)).rejects.toThrow('does not exist');
});

it.each(['deleteFile', 'deleteDirectory'] as const)(
  'resolves %s for a missing path',
  async (method) => {
    await expect(fileSystem[method]('documents/missing')).resolves.toBeUndefined();
  },
);

it('assumes free space when iOS cannot measure it', async () => {
  jest.spyOn(Paths, 'availableDiskSpace', 'get').mockReturnValue(null);

  expect(await fileSystem.getAvailableByteCount()).toBe(Infinity);
});
