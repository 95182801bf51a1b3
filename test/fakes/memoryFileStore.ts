import { createHash } from 'node:crypto';

/** A FileStore over a Map. URIs contain `containerName`, which a test can change as iOS does. */
export function createMemoryFileStore() {
  const contents = new Map<string, Uint8Array>();

  const getUriPrefix = () => `file:///${store.containerName}/`;
  const convertUriToPath = (uri) => uri.replace(getUriPrefix(), '');
  const listPathsBelow = (directory) =>
    [...contents.keys()].filter((path) => path.startsWith(`${directory}/`));

  function readFile(path) {
    if (!contents.has(path)) throw new Error(`ENOENT: ${path}`);
    return contents.get(path);
  }

  function assertFreeSpace() {
    if (store.isFull) throw new Error('ENOSPC: no space left on device');
  }

  async function moveFile(source, destination) {
    const bytes = readFile(source);
    contents.delete(source);
    contents.set(destination, bytes);
  }

  const store = {
    contents,
    containerName: 'container',
    isFull: false,
    /** What getFreeByteCount reports unless `isFull` is set. It limits no write. */
    freeByteCount: 10_000_000_000,

    /** Stores a file as a native module would, and returns its URI. */
    addFile(path, bytes) {
      contents.set(path, bytes);
      return getUriPrefix() + path;
    },

    getUri: async (path) => getUriPrefix() + path,
    getByteSize: async (path) => contents.get(path)?.length ?? null,
    getMd5: async (path) =>
      contents.has(path) ? createHash('md5').update(readFile(path)).digest('hex') : null,
    getFreeByteCount: async () => (store.isFull ? 0 : store.freeByteCount),
    async listNames(directory) {
      const names = listPathsBelow(directory).map(
        (path) => path.slice(directory.length + 1).split('/')[0],
      );
      return [...new Set(names)];
    },
    readBytes: async (path) => readFile(path),
    readRange: async (path, offset, length) => readFile(path).slice(offset, offset + length),
    readBase64: async (path) => Buffer.from(readFile(path)).toString('base64'),
    async openWriter(path) {
      contents.set(path, new Uint8Array());
      return {
        async writeChunk(bytes) {
          assertFreeSpace();
          contents.set(path, new Uint8Array(Buffer.concat([readFile(path), bytes])));
        },
        close: async () => undefined,
      };
    },
    async copyFile(source, destination) {
      const bytes = readFile(source);
      contents.set(destination, new Uint8Array());
      assertFreeSpace();
      contents.set(destination, bytes.slice());
    },
    moveFile,
    async deletePath(path) {
      [path, ...listPathsBelow(path)].forEach((deletedPath) => contents.delete(deletedPath));
    },
    readTemporaryFile: async (uri) => readFile(convertUriToPath(uri)),
    moveTemporaryFile: (uri, destination) => moveFile(convertUriToPath(uri), destination),
    async deleteTemporaryFile(uri) {
      contents.delete(convertUriToPath(uri));
    },
  };
  return store;
}
