import { createElement } from 'react';
import { createDocumentCachePath } from '@/lib/storage/paths';
import { createFakeImageDecoder } from './fakeImages';
import { createFakePhotoSource } from './fakePhotoSource';
import { createFakePrinter } from './fakePrinter';
import { createMemoryDatabase } from './memoryDatabase';
import { createMemoryFileStore } from './memoryFileStore';

/** One fake phone. Opening the app on it a second time is a restart: its data is still there. */
export function createFakeServices({ databaseBytes } = {}) {
  const database = createMemoryDatabase(databaseBytes);
  const files = createMemoryFileStore();

  const services = {
    database,
    wakeLockCount: 0,
    /** The `{ name, bytes }` that the user picks in the document picker, or null to cancel. */
    documentToPick: null,

    openDatabase: async () => database.connection,
    files,
    photoSource: createFakePhotoSource(files),
    decodeImage: createFakeImageDecoder(files),
    printer: createFakePrinter(files),
    share: jest.fn(async () => undefined),
    mailComposer: {
      isAvailable: jest.fn(async () => true),
      composeMessage: jest.fn(async () => undefined),
    },
    pickDocument: jest.fn(async () => {
      if (!services.documentToPick) return null;
      const path = createDocumentCachePath();
      files.addFile(path, services.documentToPick.bytes);
      return { name: services.documentToPick.name, path };
    }),
    copyText: jest.fn(async () => undefined),
    openSettings: jest.fn(async () => undefined),
    acquireWakeLock() {
      services.wakeLockCount += 1;
      return () => {
        services.wakeLockCount -= 1;
      };
    },
    setColorScheme: jest.fn(),
    getFontScale: () => 1,
    // A host element, because unit tests run without React Native.
    DatePicker: ({ label, formattedValue }) =>
      createElement('Text', { accessibilityLabel: label }, formattedValue),
  };
  return services;
}
