import { Directory, File, FileMode, Paths } from 'expo-file-system';
import type { FilePath, FileStore, FileWriter } from '../fileStore';

function resolveSegments(path: FilePath): [Directory, ...string[]] {
  const [root, ...segments] = path.split('/');
  return [root === 'cache' ? Paths.cache : Paths.document, ...segments];
}

const getFile = (path: FilePath): File => new File(...resolveSegments(path));
const getDirectory = (path: FilePath): Directory => new Directory(...resolveSegments(path));

function deleteIfExists(entry: File | Directory): void {
  if (entry.exists) entry.delete();
}

/** For an unknown media type, Android's picker returns the `content:` URI of the user's original. */
const isOwnedByApp = (uri: string): boolean => uri.startsWith('file:');

async function transferFile(
  method: 'copy' | 'move',
  source: File,
  destination: FilePath,
): Promise<void> {
  const target = getFile(destination);
  target.parentDirectory.create({ intermediates: true, idempotent: true });
  await source[method](target, { overwrite: true });
}

async function readRange(path: FilePath, offset: number, length: number): Promise<Uint8Array> {
  const handle = getFile(path).open(FileMode.ReadOnly);
  try {
    handle.offset = offset;
    return handle.readBytes(length);
  } finally {
    handle.close();
  }
}

async function openWriter(path: FilePath): Promise<FileWriter> {
  const file = getFile(path);
  file.create({ intermediates: true, overwrite: true });
  // Unlike File.write, a FileHandle throws when the disk is full.
  const handle = file.open();
  let expectedSize = 0;

  return {
    async writeChunk(bytes) {
      handle.writeBytes(bytes);
      expectedSize += bytes.length;
    },
    async close() {
      handle.close();
      if (file.size < expectedSize) {
        throw new Error(`Short write: expected ${expectedSize} bytes, found ${file.size}`);
      }
    },
  };
}

export const expoFileStore: FileStore = {
  getUri: async (path) => getFile(path).uri,
  async getByteSize(path) {
    const file = getFile(path);
    return file.exists ? file.size : null;
  },
  getMd5: async (path) => getFile(path).md5,
  getFreeByteCount: async () => Paths.availableDiskSpace,
  async listNames(path) {
    const directory = getDirectory(path);
    return directory.exists ? directory.list().map((entry) => entry.name) : [];
  },
  readBytes: (path) => getFile(path).bytes(),
  readRange,
  readBase64: (path) => getFile(path).base64(),
  openWriter,
  copyFile: async (source, destination) => transferFile('copy', getFile(source), destination),
  moveFile: async (source, destination) => transferFile('move', getFile(source), destination),
  async deletePath(path) {
    const { isDirectory } = Paths.info(Paths.join(...resolveSegments(path)));
    deleteIfExists(isDirectory ? getDirectory(path) : getFile(path));
  },
  readTemporaryFile: (uri) => new File(uri).bytes(),
  moveTemporaryFile: async (uri, destination) =>
    transferFile(isOwnedByApp(uri) ? 'move' : 'copy', new File(uri), destination),
  async deleteTemporaryFile(uri) {
    if (isOwnedByApp(uri)) deleteIfExists(new File(uri));
  },
};
