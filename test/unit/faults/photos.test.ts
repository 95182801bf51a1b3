import { discardImageBatch, importImageBatch } from '@/lib/photos/imageBatch';
import { deletePhoto, setDraftRing, setPhotoRing } from '@/lib/photos/photoRepository';
import { beginPickerSession } from '@/lib/photos/pickerSessions';
import { INITIAL_RING } from '@/lib/photos/ring';
import { deleteOrphanFiles } from '@/lib/storage/cleanup';
import {
  describeAtomicOperations,
  describeBestEffortOperations,
  describeResumableOperations,
} from '../../support/faultInjection';
import * as seed from '../../support/seed';
import { resumeImports } from '../../support/storedState';

async function importPhotoOrThrow(context, owner) {
  const { saved } = await seed.seedPhotos(context, owner);
  if (saved.length === 0) throw new Error('The photo was not saved');
}

async function prepareUneditedEntry(context) {
  const entryId = await seed.seedDamageEntry(context);
  return { entryId, entryPhoto: (await seed.readPhotos(context)).at(-1) };
}

const prepareBatch = (context, count = 1) =>
  seed.seedImageBatch(context, seed.getDraftOwner(context), count);

function prepareOrphanFiles({ device }) {
  for (const directory of [
    'documents/photos/full',
    'documents/signed-copies/id',
    'documents/picker-sessions/id',
    'cache/DocumentPicker',
    'cache/Print',
  ]) {
    device.files.addFile(`${directory}/orphan`, new Uint8Array(1));
  }
}

describeAtomicOperations({
  'importPhotos to a check': {
    run: (context) => importPhotoOrThrow(context, seed.getCheckOwner(context, context.openCheckId)),
  },
  'importPhotos to a new draft': {
    prepare: prepareUneditedEntry,
    run: (context) => importPhotoOrThrow(context, seed.getDraftOwner(context, context.entryId)),
  },
  setPhotoRing: { run: ({ storage, checkPhoto }) => setPhotoRing(storage, checkPhoto.id, null) },
  setDraftRing: {
    prepare: prepareUneditedEntry,
    run: ({ storage, entryPhoto }) => setDraftRing(storage, entryPhoto.id, INITIAL_RING),
  },
  'deletePhoto of a draft': { run: ({ storage, draftPhoto }) => deletePhoto(storage, draftPhoto) },
  'deletePhoto of an entry': {
    prepare: prepareUneditedEntry,
    run: ({ storage, entryPhoto }) => deletePhoto(storage, entryPhoto),
  },
});

describeResumableOperations({
  beginPickerSession: {
    run: (context) => beginPickerSession(context.storage, seed.getDraftOwner(context)),
  },
  importImageBatch: {
    prepare: (context) => prepareBatch(context, 2),
    run: ({ storage, services: { decodeImage }, session, images }) =>
      importImageBatch(storage, { session, images }, { decodeImage }),
  },
  'resuming an import at start': {
    prepare: prepareBatch,
    run: ({ storage, services }) => resumeImports(storage, services),
  },
  deleteOrphanFiles: {
    prepare: prepareOrphanFiles,
    run: ({ storage }) => deleteOrphanFiles(storage),
  },
});

describeBestEffortOperations({
  discardImageBatch: {
    prepare: prepareBatch,
    run: ({ storage, session, images }) => discardImageBatch(storage, { session, images }),
  },
});
