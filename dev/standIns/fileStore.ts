import type { FilePath, FileStore } from '@/lib/device/fileStore';
import { md5 } from '@noble/hashes/legacy.js';
import { bytesToHex } from '@noble/hashes/utils.js';

const objectUrlsByPath = new Map<FilePath, string>();

/** Each lookup is a round trip to the browser's storage process. */
const directoriesByPath = new Map<string, FileSystemDirectoryHandle>();

async function getDirectory(path: string, create = false): Promise<FileSystemDirectoryHandle> {
  const cachedDirectory = directoriesByPath.get(path);
  if (cachedDirectory) return cachedDirectory;

  let directory = await navigator.storage.getDirectory();
  for (const name of path.split('/'))
    directory = await directory.getDirectoryHandle(name, { create });
  directoriesByPath.set(path, directory);
  return directory;
}

function evictDirectories(pathPrefix: FilePath): void {
  for (const path of directoriesByPath.keys()) {
    if (path.startsWith(pathPrefix)) directoriesByPath.delete(path);
  }
}

function splitPath(path: FilePath): { parent: string; name: string } {
  const separatorIndex = path.lastIndexOf('/');
  return { parent: path.slice(0, separatorIndex), name: path.slice(separatorIndex + 1) };
}

async function getFileHandle(path: FilePath, create = false): Promise<FileSystemFileHandle> {
  const { parent, name } = splitPath(path);
  return (await getDirectory(parent, create)).getFileHandle(name, { create });
}

async function getFile(path: FilePath): Promise<File> {
  return (await getFileHandle(path)).getFile();
}

function ignoreNotFound(error: unknown): null {
  if (error instanceof DOMException && error.name === 'NotFoundError') return null;
  throw error;
}

/** Reports an exhausted quota as Android reports a full disk. */
function rethrowWriteError(error: unknown): never {
  const isQuotaExceeded = error instanceof DOMException && error.name === 'QuotaExceededError';
  throw isQuotaExceeded ? new Error(`ENOSPC: ${error.message}`) : error;
}

function revokeObjectUrls(pathPrefix: FilePath): void {
  for (const [path, url] of objectUrlsByPath) {
    if (!path.startsWith(pathPrefix)) continue;
    URL.revokeObjectURL(url);
    objectUrlsByPath.delete(path);
  }
}

function readDataUrl(file: File): Promise<string> {
  return new Promise((resolve, reject) => {
    const reader = new FileReader();
    reader.onload = () => resolve(reader.result as string);
    reader.onerror = () => reject(reader.error);
    reader.readAsDataURL(file);
  });
}

const fetchBlob = async (uri: string): Promise<Blob> => (await fetch(uri)).blob();
const readBlob = async (blob: Blob): Promise<Uint8Array> =>
  new Uint8Array(await blob.arrayBuffer());

async function openStream(path: FilePath): Promise<FileSystemWritableFileStream> {
  revokeObjectUrls(path);
  return getFileHandle(path, true)
    .then((handle) => handle.createWritable())
    .catch(rethrowWriteError);
}

async function writeBlob(blob: Blob, path: FilePath): Promise<void> {
  const stream = await openStream(path);
  await stream.write(blob);
  await stream.close();
}

/** Stores files in the origin private file system. Temporary files are `blob:` URLs. */
export const browserFileStore: FileStore = {
  async getUri(path) {
    const url = objectUrlsByPath.get(path) ?? URL.createObjectURL(await getFile(path));
    objectUrlsByPath.set(path, url);
    return url;
  },
  getByteSize: (path) => getFile(path).then((file) => file.size, ignoreNotFound),
  async getMd5(path) {
    const file = await getFile(path).catch(ignoreNotFound);
    return file && bytesToHex(md5(await readBlob(file)));
  },
  async getFreeByteCount() {
    const { quota = 0, usage = 0 } = await navigator.storage.estimate();
    return quota - usage;
  },
  async listNames(path) {
    const directory = await getDirectory(path).catch(ignoreNotFound);
    return directory ? Array.fromAsync(directory.keys()) : [];
  },
  readBytes: async (path) => readBlob(await getFile(path)),
  readRange: async (path, offset, length) =>
    readBlob((await getFile(path)).slice(offset, offset + length)),
  async readBase64(path) {
    const dataUrl = await readDataUrl(await getFile(path));
    return dataUrl.slice(dataUrl.indexOf(',') + 1);
  },
  async openWriter(path) {
    const stream = await openStream(path);
    return {
      writeChunk: (bytes) =>
        stream.write(bytes as Uint8Array<ArrayBuffer>).catch(rethrowWriteError),
      close: () => stream.close(),
    };
  },
  copyFile: async (source, destination) => writeBlob(await getFile(source), destination),
  async moveFile(source, destination) {
    await browserFileStore.copyFile(source, destination);
    await browserFileStore.deletePath(source);
  },
  async deletePath(path) {
    revokeObjectUrls(path);
    const { parent, name } = splitPath(path);
    await getDirectory(parent)
      .then((directory) => directory.removeEntry(name, { recursive: true }))
      .catch(ignoreNotFound);
    evictDirectories(path);
  },
  readTemporaryFile: async (uri) => readBlob(await fetchBlob(uri)),
  async moveTemporaryFile(uri, destination) {
    await writeBlob(await fetchBlob(uri), destination);
    URL.revokeObjectURL(uri);
  },
  deleteTemporaryFile: async (uri) => URL.revokeObjectURL(uri),
};
