// The fixture is what the first release stored. Never regenerate it: later versions must migrate it.
import { readFileSync } from 'node:fs';
import base64ByPath from '../fixtures/format1Files.json';
import { restoreServices } from './storedState';

/** Returns a fake phone whose database is still in format 1. */
export function restoreFormat1Services() {
  return restoreServices({
    databaseBytes: new Uint8Array(readFileSync('test/fixtures/format1.db')),
    fileEntries: Object.entries(base64ByPath).map(([path, base64]) => [
      path,
      new Uint8Array(Buffer.from(base64, 'base64')),
    ]),
  });
}
