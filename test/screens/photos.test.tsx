import { fireEventAsync, screen } from '@testing-library/react-native';
import { delay } from 'es-toolkit/promise';
import { Button, Screen } from '@/components/core';
import { CompactPhotoCard, usePhotoInput } from '@/components/photos';
import { useOwnerPhotos } from '@/hooks/useOwnerPhotos';
import { setPhotoRing } from '@/lib/photos/photoRepository';
import { INITIAL_RING } from '@/lib/photos/ring';
import { getCheckHref, getDamageFormHref, getPhotoHref } from '@/lib/routes';
import { openAppStorage } from '@/lib/storage/appStorage';
import { getPhotoPath, PHOTO_VARIANTS } from '@/lib/storage/paths';
import {
  advanceTime,
  killAndRestartApp,
  pressControl,
  renderApp,
  typeText,
} from '../support/renderApp';
import {
  getCheckOwner,
  getDraftOwner,
  getQueueOwner,
  readOwnerPhotos,
  readPhotos,
  seedDamageEntry,
  seedInspectionWithFaultInjector,
  seedPhotos,
} from '../support/seed';
import { silenceFailureLog } from '../support/silenceFailureLog';
import { listOrphanPaths, listStoredPaths } from '../support/storedState';

const IMPORT_MS = 1000;

let context;
let device;

silenceFailureLog();

beforeEach(async () => {
  context = await seedInspectionWithFaultInjector();
  ({ device } = context);
});

const countThumbnails = () => screen.queryAllByLabelText(/^Photo \d+$/).length;
const renderCheck = (services = context.services) =>
  renderApp(services, getCheckHref(context.inspectionId, context.checkIds[0]));

async function seedCheckPhoto() {
  await seedPhotos(context, getCheckOwner(context, context.checkIds[0]));
  return (await readPhotos(context))[0];
}

describe('on a check', () => {
  test('the limit of ten holds although the picker ignores it', async () => {
    device.photoSource.librarySelectionCount = 12;
    renderCheck();
    await pressControl('Library');

    await screen.findByText('The limit is 10 photos, so 2 were not added.');
    expect(countThumbnails()).toBe(10);
    expect(screen.getByLabelText('Camera')).toBeDisabled();
  });

  test('a denied library shows the same pattern as a denied camera', async () => {
    device.photoSource.isLibraryDenied = true;
    renderCheck();
    await pressControl('Library');

    await screen.findByText(/^Library access is off/);
    expect(screen.getByText('Open Settings')).toBeOnTheScreen();
  });

  test('a shot that met full storage can be saved again', async () => {
    device.files.isFull = true;
    renderCheck();
    await pressControl('Camera');
    await screen.findByText(/^Storage is full/);

    device.files.isFull = false;
    await pressControl('Save again');
    await screen.findByLabelText('Photo 1');
    expect(screen.queryByText(/^Storage is full|is waiting/)).toBeNull();
  });

  test('a shot whose decoding failed can be saved again, and storage is not blamed', async () => {
    const decodeImage = jest.fn(device.decodeImage).mockRejectedValueOnce(new Error('No memory'));
    renderCheck({ ...context.services, decodeImage });
    await pressControl('Camera');
    await screen.findByText('The photo could not be saved.');
    expect(screen.queryByText(/Storage|space/)).toBeNull();

    await pressControl('Save again');
    expect(await screen.findByLabelText('Photo 1')).toBeOnTheScreen();
  });

  test('a waiting shot counts towards the limit of the library', async () => {
    const pickPhotos = jest.fn(async () => ({ status: 'cancelled' }));
    const { takePhoto } = context.services.photoSource;
    device.files.isFull = true;
    renderCheck({ ...context.services, photoSource: { takePhoto, pickPhotos } });
    await pressControl('Camera');
    await screen.findByText('Save again');
    await pressControl('Library');
    expect(pickPhotos).toHaveBeenCalledWith(9);
  });

  test('a waiting shot is deleted only after a confirmation', async () => {
    device.files.isFull = true;
    renderCheck();
    await pressControl('Camera');
    await pressControl('Discard photo');
    await screen.findByText('Delete the waiting photo?');
    expect(listStoredPaths(device)).toHaveLength(1);

    await pressControl('Delete');
    await advanceTime(1000);
    expect(listStoredPaths(device)).toEqual([]);
  });

  test('deleting a photo in the full-screen view deletes its files', async () => {
    await seedCheckPhoto();
    renderCheck();
    await pressControl('Photo 1');
    await pressControl('Delete');
    await fireEventAsync.press(screen.getAllByRole('button', { name: 'Delete' }).at(-1));
    await advanceTime(1000);
    expect(listStoredPaths(device)).toEqual([]);
  });

  test('"Delete note and photos" removes both', async () => {
    await seedCheckPhoto();
    renderCheck();
    await typeText('Note', 'Dent');
    await pressControl('Delete note and photos');
    await pressControl('Delete');
    await advanceTime(1000);

    expect(screen.getByLabelText('Note')).toHaveDisplayValue('');
    expect(listStoredPaths(device)).toEqual([]);
  });
});

describe('the full-screen view', () => {
  const renderPhoto = ({ id }, params) =>
    renderApp(context.services, getPhotoHref(context.inspectionId, id, params));
  const damageFile = ({ fileName }, variant) =>
    device.files.addFile(getPhotoPath(fileName, variant), new Uint8Array(100));

  test('shows the next size of a damaged photo', async () => {
    const photo = await seedCheckPhoto();
    damageFile(photo, 'full');
    renderPhoto(photo);
    await screen.findByLabelText('Photo');
    await advanceTime(0);
    expect(JSON.stringify(screen.getByLabelText('Photo').props.source)).toContain('/print/');
  });

  test('says so if every size is damaged', async () => {
    const photo = await seedCheckPhoto();
    PHOTO_VARIANTS.forEach((variant) => damageFile(photo, variant));
    renderPhoto(photo);
    expect(await screen.findByText('This photo is damaged')).toBeOnTheScreen();
  });

  test('lets a screen reader reach the photo', async () => {
    renderPhoto(await seedCheckPhoto());
    expect(await screen.findByLabelText('Photo')).toHaveProp('accessible', true);
  });

  test('stores a ring beside the photo, whose files stay untouched', async () => {
    const photo = await seedCheckPhoto();
    const filesBefore = new Map(device.files.contents);
    renderPhoto(photo, { deletable: 'true' });
    await pressControl('Circle the damage');

    expect((await readPhotos(context))[0].ring).not.toBeNull();
    expect(device.files.contents).toEqual(filesBefore);
  });

  test("stores an entry's ring at once if no damage form opened it", async () => {
    await seedDamageEntry(context);
    renderPhoto((await readPhotos(context))[0]);
    await pressControl('Circle the damage');
    expect(await readPhotos(context)).toMatchObject([{ ring: INITIAL_RING }]);
  });
});

test.each([
  [['Back', 'Discard'], INITIAL_RING],
  [['Save'], null],
])('after "Remove ring" in a damage form, %j leaves the ring %j', async (buttonNames, ring) => {
  const entryId = await seedDamageEntry(context);
  await setPhotoRing(context.storage, (await readPhotos(context))[0].id, INITIAL_RING);
  renderApp(context.services, getDamageFormHref(context.inspectionId, entryId));
  for (const name of ['Photo 1', 'Edit ring', 'Remove ring', 'Back', ...buttonNames]) {
    await pressControl(name);
  }
  await advanceTime(1000);

  expect(await readPhotos(context)).toMatchObject([{ ring, ringDraftId: null }]);
});

describe('a screen that opens the library on arrival', () => {
  /** Each of the three picked photos takes `IMPORT_MS`. */
  async function renderInput(owner) {
    function InputScreen() {
      const input = usePhotoInput({ owner, initialPicker: 'library' });
      const { data: photos = [] } = useOwnerPhotos(owner);
      return (
        <Screen title={input.hasPendingPhotos ? 'Pending' : 'Idle'}>
          <CompactPhotoCard input={input} photos={photos} />
          <Button label="Cancel" onPress={input.discardPendingPhotos} />
        </Screen>
      );
    }
    context.delayCalls((call) =>
      call.startsWith('openWriter documents/photos/full') ? delay(IMPORT_MS) : undefined,
    );
    renderApp(context.services, '/input', { input: InputScreen });
    await screen.findByText('Pending');
  }

  test('shows each photo as soon as it is stored', async () => {
    await renderInput(getQueueOwner(context));
    await advanceTime(1.5 * IMPORT_MS);
    expect(countThumbnails()).toBe(1);
  });

  test('can cancel the photos that are still to come', async () => {
    await renderInput(getDraftOwner(context));
    await pressControl('Cancel');
    await advanceTime(3 * IMPORT_MS);

    expect(await readPhotos(context)).toHaveLength(1);
    expect(listOrphanPaths(device)).toEqual([]);
  });

  test('has the whole queue after the app was killed halfway', async () => {
    await renderInput(getQueueOwner(context));
    await advanceTime(1.5 * IMPORT_MS);
    await killAndRestartApp(context);

    await screen.findByText('2 photos saved');
    expect(
      await readOwnerPhotos({ storage: await openAppStorage(device) }, getQueueOwner(context)),
    ).toHaveLength(3);
  });
});
