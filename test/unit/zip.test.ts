import { createHash } from 'node:crypto';
import { gzipSync } from 'node:zlib';
import { unzipSync, zipSync } from 'fflate';
import { listZipEntries } from '@/lib/zip/listZipEntries';
import { readZipEntry } from '@/lib/zip/readZipEntry';
import { createFileSource, writeZip } from '@/lib/zip/writeZip';
import { createZipJob } from '@/lib/zip/zipJob';
import { createMemoryFileStore } from '../fakes/memoryFileStore';

const ZIP_PATH = 'cache/test.zip';
const SOURCE_PATH = 'documents/source';
/** Incompressible, like a JPEG, and longer than two chunks. */
const CONTENT = new Uint8Array(createHash('shake128', { outputLength: 1_200_000 }).digest());

async function writeSingleEntry({ byteSize = CONTENT.length, modifiedAt = Date.now() } = {}) {
  const files = createMemoryFileStore();
  files.addFile(SOURCE_PATH, CONTENT);
  const readRange = jest.spyOn(files, 'readRange');
  const source = createFileSource(files, { path: SOURCE_PATH, byteSize, checksum: null });
  await writeZip(files, ZIP_PATH, createZipJob({}), (addEntry) =>
    addEntry('a.jpg', source, modifiedAt),
  );
  return { files, readRange };
}

describe('writeZip', () => {
  test('writes the CRC-32 that zlib computes for a file of several chunks', async () => {
    const { files } = await writeSingleEntry();
    const gzipBytes = gzipSync(CONTENT, { level: 0 });
    const [{ crc32 }] = await listZipEntries(files, ZIP_PATH);
    expect(crc32).toBe(gzipBytes.readUInt32LE(gzipBytes.length - 8));
  });

  test('never reads a large file whole', async () => {
    const { readRange } = await writeSingleEntry();
    expect(Math.max(...readRange.mock.calls.map(([, , length]) => length))).toBeLessThan(
      CONTENT.length / 2,
    );
  });

  test('accepts a file from a phone whose clock was at 1970', async () => {
    const { files } = await writeSingleEntry({ modifiedAt: 0 });
    expect(Buffer.compare(unzipSync(await files.readBytes(ZIP_PATH))['a.jpg'], CONTENT)).toBe(0);
  });

  test('rejects a file that is shorter than stated', async () => {
    await expect(writeSingleEntry({ byteSize: CONTENT.length + 1 })).rejects.toThrow('Short read');
  });
});

test.each([
  ['stored', CONTENT, 0],
  ['deflated', CONTENT, 1],
  ['stored and itself a ZIP', zipSync({ inner: CONTENT.slice(0, 99) }), 0],
])('readZipEntry reads an entry that is %s', async (_name, content, level) => {
  const files = createMemoryFileStore();
  files.addFile(ZIP_PATH, zipSync({ 'a.jpg': content }, { level }));
  const [entry] = await listZipEntries(files, ZIP_PATH);
  const chunks = [];
  await readZipEntry(files, ZIP_PATH, entry, async (chunk) => chunks.push(chunk));
  expect(Buffer.compare(Buffer.concat(chunks), content)).toBe(0);
});
