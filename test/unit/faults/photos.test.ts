import { discardLaunchImages, importLaunchImages } from '@/lib/photos/launchImages';
import { beginLaunch } from '@/lib/photos/pendingLaunches';
import { deletePhoto, setPhotoRing } from '@/lib/photos/photoRepository';
import { recoverPendingLaunches } from '@/lib/photos/recovery';
import { deleteOrphanFiles } from '@/lib/storage/cleanup';
import {
  describeAtomicOperations,
  describeBestEffortOperations,
  describeResumableOperations,
} from '../../support/faultInjection';
import * as seed from '../../support/seed';

async function importPhotoOrThrow(context, owner) {
  const { saved } = await seed.seedPhotos(context, owner);
  if (saved.length === 0) throw new Error('The photo was not saved');
}

async function prepareUneditedEntry(context) {
  const entryId = await seed.seedDamageEntry(context);
  return { entryId, entryPhoto: (await seed.readPhotos(context)).at(-1) };
}

const prepareLaunch = (context) => seed.seedLaunch(context, seed.getDraftOwner(context), 2);

function prepareOrphanFiles({ device }) {
  for (const directory of ['documents/photos/full', 'documents/signed-copies/id', 'cache/Print']) {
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
  'deletePhoto of a draft': { run: ({ storage, draftPhoto }) => deletePhoto(storage, draftPhoto) },
  'deletePhoto of an entry': {
    prepare: prepareUneditedEntry,
    run: ({ storage, entryPhoto }) => deletePhoto(storage, entryPhoto),
  },
});

describeResumableOperations({
  beginLaunch: { run: (context) => beginLaunch(context.storage, seed.getDraftOwner(context)) },
  importLaunchImages: {
    prepare: prepareLaunch,
    run: ({ storage, services: { decodeImage }, launch, images }) =>
      importLaunchImages(storage, launch, { images, decodeImage }),
  },
  recoverPendingLaunches: {
    prepare: prepareLaunch,
    run: ({ storage, services }) => recoverPendingLaunches(storage, services),
  },
  deleteOrphanFiles: {
    prepare: prepareOrphanFiles,
    run: ({ storage }) => deleteOrphanFiles(storage),
  },
});

describeBestEffortOperations({
  discardLaunchImages: {
    prepare: (context) => seed.seedLaunch(context, seed.getDraftOwner(context)),
    run: ({ storage, launch, images }) => discardLaunchImages(storage, launch, images),
  },
});
