import { File, Paths } from 'expo-file-system';
import { expoFileStore as files } from '@/lib/device/expo/fileStore';
import { isDiskFullError } from '@/lib/storage/errors';
import { writeFile } from '@/lib/storage/writeFile';

// jest-expo runs expo-file-system over the in-memory native module that the package ships.

const PATH = 'documents/photos/full/a.jpg';
const BYTES = Uint8Array.of(1, 2, 3, 4);

afterEach(async () => {
  jest.restoreAllMocks();
  await files.deletePath('documents/photos');
});

/** Makes the next opened file take one byte of each chunk, and then call `onShortWrite`. */
function mockShortWrite(onShortWrite = () => undefined) {
  const openFile = File.prototype.open;
  jest.spyOn(File.prototype, 'open').mockImplementationOnce(function openShortFile() {
    const handle = openFile.call(this);
    return {
      writeBytes(bytes) {
        handle.writeBytes(bytes.slice(0, 1));
        onShortWrite();
      },
      close: () => handle.close(),
    };
  });
}

test('a write creates the missing directories', async () => {
  await writeFile(files, PATH, BYTES);
  expect(await files.readBytes(PATH)).toEqual(BYTES);
  expect(await files.readBase64(PATH)).toBe('AQIDBA==');
  expect(await files.listNames('documents/photos')).toEqual(['full']);
});

test('a write replaces a longer file', async () => {
  await writeFile(files, PATH, BYTES);
  await writeFile(files, PATH, Uint8Array.of(9));
  expect(await files.getByteSize(PATH)).toBe(1);
});

test('a short write that reports no error is rejected', async () => {
  mockShortWrite();
  await expect(writeFile(files, PATH, BYTES)).rejects.toThrow('expected 4 bytes, found 1');
});

test('a write that fills the disk rejects with the disk-full error', async () => {
  mockShortWrite(() => {
    throw new Error('write failed: ENOSPC (No space left on device)');
  });
  expect(await writeFile(files, PATH, BYTES).catch(isDiskFullError)).toBe(true);
});

test('a write is rejected if iOS silently fails to create the file', async () => {
  jest.spyOn(File.prototype, 'create').mockImplementationOnce(() => undefined);
  await expect(writeFile(files, PATH, BYTES)).rejects.toThrow('does not exist');
});

test('a missing path has no size and no entries', async () => {
  expect(await files.getByteSize(PATH)).toBeNull();
  expect(await files.listNames('documents/photos')).toEqual([]);
});

test('deleting a missing file succeeds', async () => {
  await expect(files.deletePath(PATH)).resolves.toBeUndefined();
  await expect(files.deleteTemporaryFile(await files.getUri(PATH))).resolves.toBeUndefined();
});

test.each([PATH, 'documents/photos'])('deleting %s deletes the file', async (deletedPath) => {
  await writeFile(files, PATH, BYTES);
  await files.deletePath(deletedPath);
  expect(await files.getByteSize(PATH)).toBeNull();
});

test('a temporary file is read and deleted by its URI', async () => {
  const file = new File(Paths.cache, 'shot.jpg');
  file.write(BYTES);
  expect(await files.readTemporaryFile(file.uri)).toEqual(BYTES);
  await files.deleteTemporaryFile(file.uri);
  expect(file.exists).toBe(false);
});

test("a content URI, which is the user's original, is never deleted", async () => {
  const original = new File('content://media/external/images/1');
  original.create({ intermediates: true });
  await files.deleteTemporaryFile(original.uri);
  expect(original.exists).toBe(true);
});

test('a URI follows the container when iOS moves it', async () => {
  jest.spyOn(Paths, 'document', 'get').mockReturnValue({ uri: 'file:///moved/Documents/' });
  expect(await files.getUri(PATH)).toBe('file:///moved/Documents/photos/full/a.jpg');
});

test('a range is read from its offset, and ends with the file', async () => {
  await writeFile(files, PATH, BYTES);
  expect(await files.readRange(PATH, 1, 2)).toEqual(Uint8Array.of(2, 3));
  expect(await files.readRange(PATH, 3, 10)).toEqual(Uint8Array.of(4));
});

test('a file has an MD5 only if it exists', async () => {
  expect(await files.getMd5(PATH)).toBeNull();
  await writeFile(files, PATH, BYTES);
  expect(await files.getMd5(PATH)).toMatch(/^[0-9a-f]{32}$/);
});

test('the free space is what the system reports as available', async () => {
  jest.spyOn(Paths, 'availableDiskSpace', 'get').mockReturnValue(1234);
  expect(await files.getFreeByteCount()).toBe(1234);
});

describe.each([
  ['copyFile', BYTES.length],
  ['moveFile', null],
])('%s', (method, expectedSourceSize) => {
  const DESTINATION = 'documents/photos/print/a.jpg';

  beforeEach(() => writeFile(files, PATH, BYTES));

  test('creates the missing directories', async () => {
    await files[method](PATH, DESTINATION);
    expect(await files.readBytes(DESTINATION)).toEqual(BYTES);
    expect(await files.getByteSize(PATH)).toBe(expectedSourceSize);
  });

  test('replaces an existing file', async () => {
    await writeFile(files, DESTINATION, Uint8Array.of(9));
    await files[method](PATH, DESTINATION);
    expect(await files.readBytes(DESTINATION)).toEqual(BYTES);
  });
});

test('a temporary file is moved by its URI', async () => {
  const file = new File(Paths.cache, 'shot.jpg');
  file.write(BYTES);
  await files.moveTemporaryFile(file.uri, PATH);
  expect(await files.readBytes(PATH)).toEqual(BYTES);
  expect(file.exists).toBe(false);
});

test("a content URI, which is the user's original, is copied instead of moved", async () => {
  const original = new File('content://media/external/images/2');
  original.create({ intermediates: true });
  original.write(BYTES);
  await files.moveTemporaryFile(original.uri, PATH);
  expect(await files.readBytes(PATH)).toEqual(BYTES);
  expect(original.exists).toBe(true);
});
