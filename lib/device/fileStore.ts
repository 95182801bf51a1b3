/**
 * A path relative to the app's container, which iOS moves on updates.
 * The operating system may purge `cache/` at any time.
 */
export type FilePath = `documents/${string}` | `cache/${string}`;

export interface FileWriter {
  writeChunk(bytes: Uint8Array): Promise<void>;
  /** Rejects if the file is shorter than the chunks written. */
  close(): Promise<void>;
}

/** Methods that create a file also create its directories and replace an existing file. */
export interface FileStore {
  /** Returns a URI for displaying or sharing. It is valid only until the app restarts. */
  getUri(path: FilePath): Promise<string>;
  /** Returns null if the file does not exist. */
  getByteSize(path: FilePath): Promise<number | null>;
  /** Returns 32 lowercase hexadecimal digits, or null if the file is missing or unreadable. */
  getMd5(path: FilePath): Promise<string | null>;
  /** An estimate: it leaves out space that iOS can reclaim, and includes what Android reserves. */
  getFreeByteCount(): Promise<number>;
  /** Returns an empty array if `directory` does not exist. */
  listNames(directory: FilePath): Promise<string[]>;
  readBytes(path: FilePath): Promise<Uint8Array>;
  /** Returns fewer than `length` bytes if the file ends earlier. */
  readRange(path: FilePath, offset: number, length: number): Promise<Uint8Array>;
  readBase64(path: FilePath): Promise<string>;
  openWriter(path: FilePath): Promise<FileWriter>;
  /** A failed copy can leave a partial file, which the caller deletes. */
  copyFile(source: FilePath, destination: FilePath): Promise<void>;
  /** Needs no free space. */
  moveFile(source: FilePath, destination: FilePath): Promise<void>;
  /** Deletes a file, or a directory recursively. Does nothing if `path` does not exist. */
  deletePath(path: FilePath): Promise<void>;
  /** Reads a file that the picker, the image encoder or the printer returned. */
  readTemporaryFile(uri: string): Promise<Uint8Array>;
  /** Needs no free space. */
  moveTemporaryFile(uri: string, destination: FilePath): Promise<void>;
  /** Does nothing if the file does not exist. */
  deleteTemporaryFile(uri: string): Promise<void>;
}
