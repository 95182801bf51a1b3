import AsyncStorage from '@react-native-async-storage/async-storage';
import { screen, waitFor } from '@testing-library/react-native';
import { strToU8 } from 'fflate';
import { setCheckNote } from '@/lib/checks/checkRepository';
import { recordDecision } from '@/lib/inspections/recordDecision';
import { getInspectionHref, ROUTES } from '@/lib/routes';
import { listPhotoPaths } from '@/lib/storage/paths';
import { useSettingsStore } from '@/store/settingsStore';
import { createFakeServices } from '../fakes/fakeServices';
import { createFaultInjector } from '../fakes/faultInjector';
import { BACKUP_SETTINGS, createBackupBytes, openPhone, restoreBytes } from '../support/backup';
import { advanceTime, doubleTap, pressControl, renderApp } from '../support/renderApp';
import {
  readPhotos,
  seedDamageEntry,
  seedInspection,
  seedInspectionWithFaultInjector,
} from '../support/seed';
import { silenceFailureLog } from '../support/silenceFailureLog';
import { listStoredPaths, readTables } from '../support/storedState';

const SUGGESTION = /Keep a copy in case/;

let oldPhone;
let backupBytes;

silenceFailureLog();

beforeAll(async () => {
  oldPhone = await seedInspection({ templateId: 'essentials' });
  await seedDamageEntry(oldPhone);
  backupBytes = await createBackupBytes(oldPhone);
});

beforeEach(async () => {
  // A backup or restore outside the app yields through a timer, which an earlier render has faked.
  jest.useRealTimers();
  useSettingsStore.setState(useSettingsStore.getInitialState());
  await AsyncStorage.clear();
});

/** Holds back every `writeChunk` call until the returned function is called. */
function pauseFileWrites({ delayCalls }) {
  let resumeWrites;
  const pause = new Promise((resolve) => (resumeWrites = resolve));
  delayCalls((description) => (description === 'writeChunk' ? pause : undefined));
  return resumeWrites;
}

describe('Back up', () => {
  let context;

  beforeEach(async () => {
    context = await seedInspectionWithFaultInjector();
    await seedDamageEntry(context);
  });

  test('shares one ZIP, and says when it was created', async () => {
    renderApp(context.services, ROUTES.settings);
    await pressControl(/^Back up/);
    expect(await screen.findByText(/^Last file created: /)).toBeOnTheScreen();
    await waitFor(() => expect(context.device.share).toHaveBeenCalledTimes(1));
    expect(context.device.share.mock.lastCall[1].fileName).toMatch(/^Keyday-backup-[\d-]+\.zip$/);
  });

  test('names a full disk, and claims no file', async () => {
    context.device.files.isFull = true;
    renderApp(context.services, ROUTES.settings);
    await pressControl(/^Back up/);
    expect(await screen.findByText(/not enough space for the file/)).toBeOnTheScreen();
    expect(screen.queryByText(/^Last file created/)).toBeNull();
  });

  test('names a photo that it leaves out', async () => {
    const [{ fileName }] = await readPhotos(context);
    for (const path of listPhotoPaths(fileName)) context.device.files.contents.delete(path);
    renderApp(context.services, ROUTES.settings);
    await pressControl(/^Back up/);
    expect(await screen.findByText('Test car · Defect 1, photo 1: left out')).toBeOnTheScreen();
  });

  test('shares nothing after Cancel', async () => {
    const resumeWrites = pauseFileWrites(context);
    renderApp(context.services, ROUTES.settings);
    await pressControl(/^Back up/);
    await pressControl('Cancel');
    resumeWrites();
    await waitFor(() => expect(screen.queryByRole('progressbar')).toBeNull());
    expect(context.device.share).not.toHaveBeenCalled();
  });
});

describe.each(['report', 'follow-up'])('the suggestion to save a copy on %s', (screenName) => {
  test('is shown from the decision until a copy is created', async () => {
    const { services, storage, inspectionId } = await seedInspection({ templateId: 'essentials' });
    await recordDecision(storage, inspectionId, { decision: 'accept', text: '' });
    renderApp(services, getInspectionHref(inspectionId, screenName));
    await screen.findByText(SUGGESTION);

    await pressControl(/^Save a copy/);
    await waitFor(() => expect(services.share).toHaveBeenCalled());
    expect(screen.queryByText(SUGGESTION)).toBeNull();
  });
});

describe('Restore', () => {
  async function pickFile(services, bytes, href = ROUTES.settings) {
    services.documentToPick = { name: 'attachment.bin', bytes };
    renderApp(services, href);
    await pressControl(/^Restore/);
  }

  test('shows what the file holds, and adds nothing yet', async () => {
    const services = createFakeServices();
    await pickFile(services, backupBytes);
    expect(await screen.findByText('Mar 10, 2027 1 open defect · 1 photo')).toBeOnTheScreen();
    expect(readTables(services).inspections).toEqual([]);
  });

  test('from the empty Home ends on a Home with the inspection', async () => {
    await pickFile(createFakeServices(), backupBytes, ROUTES.home);
    await pressControl('Restore now');
    await pressControl('Go to Home');
    expect(await screen.findByTestId('inspection-row')).toHaveTextContent(/Test car/);
  });

  test('is not cancelled by a double tap', async () => {
    const device = createFakeServices();
    device.documentToPick = { name: 'backup.zip', bytes: backupBytes };
    const injector = createFaultInjector(device);
    const resumeWrites = pauseFileWrites(injector);
    await pickFile(injector.services, backupBytes);
    await doubleTap('Restore now', { secondName: 'Cancel' });
    resumeWrites();
    expect(await screen.findByText('Restore complete')).toBeOnTheScreen();
  });

  test('applies the settings on a phone without inspections', async () => {
    await pickFile(createFakeServices(), backupBytes);
    await pressControl('Restore now');
    await screen.findByText('Restore complete');
    expect(useSettingsStore.getState()).toMatchObject(BACKUP_SETTINGS);
  });

  test('applies the settings at the next start if the app was killed after the commit', async () => {
    const phone = await openPhone();
    await restoreBytes(phone, backupBytes);
    renderApp(phone.services);
    await screen.findByText('Test car');
    expect(useSettingsStore.getState()).toMatchObject(BACKUP_SETTINGS);
  });

  test('marks the copy of a differing inspection on Home', async () => {
    const phone = await openPhone();
    await restoreBytes(phone, backupBytes);
    await setCheckNote(phone.storage, oldPhone.checkIds[0], 'Edited since the backup');
    await pickFile(phone.services, backupBytes);
    await pressControl('Restore now');
    await pressControl('Go to Home');
    expect(await screen.findByText(/Restored copy/)).toBeOnTheScreen();
  });

  test('is not offered if the phone has everything', async () => {
    await pickFile(oldPhone.services, backupBytes);
    await screen.findByText('Everything in this file is already on this phone.');
    expect(screen.queryByRole('button', { name: 'Restore now' })).toBeNull();
  });

  test('explains a wrong file, and then takes another', async () => {
    const services = createFakeServices();
    await pickFile(services, strToU8('%PDF-1.7'));
    await screen.findByText('This is not a Keyday backup');

    services.documentToPick = { name: 'backup.zip', bytes: backupBytes };
    await pressControl('Choose another file');
    expect(await screen.findByRole('button', { name: 'Restore now' })).toBeOnTheScreen();
  });

  test('warns of too little space before it starts', async () => {
    const services = createFakeServices();
    services.files.freeByteCount = 100;
    await pickFile(services, backupBytes);
    expect(await screen.findByText(/may be too full. The restore needs 1 MB/)).toBeOnTheScreen();
  });

  test('names the space that it needs after the disk has run full', async () => {
    const services = createFakeServices();
    await pickFile(services, backupBytes);
    await screen.findByText('Restore now');
    services.files.isFull = true;
    await pressControl('Restore now');
    expect(await screen.findByText(/needs 1 MB. Free up.*Nothing on this phone/)).toBeOnTheScreen();
  });

  test('deletes its copy of the file on leaving', async () => {
    const services = createFakeServices();
    await pickFile(services, backupBytes);
    await screen.findByText('attachment.bin');
    await pressControl('Back');
    await advanceTime(0);
    expect(listStoredPaths(services)).toEqual([]);
  });
});

test('Settings opens the privacy policy', async () => {
  renderApp(createFakeServices(), ROUTES.settings);
  await pressControl(/^Privacy policy/);
  expect(await screen.findByRole('heading', { name: 'Privacy policy' })).toBeOnTheScreen();
});
