import { openAppStorage } from '@/lib/storage/appStorage';
import { createFaultInjector } from '../../fakes/faultInjector';
import { describeResumableOperations } from '../../support/faultInjection';
import { restoreFormat1Services } from '../../support/format1';
import { readTables } from '../../support/storedState';

function prepareEmptyDevice({ device }) {
  const { sqlite } = device.database;
  sqlite.exec('pragma foreign_keys = off; pragma user_version = 0');
  for (const name of Object.keys(readTables(device))) sqlite.exec(`drop table ${name}`);
  device.files.contents.clear();
}

test('a migration from format 1 that is interrupted at any call is completed by the next start', async () => {
  const reference = restoreFormat1Services();
  const { services, failCalls, listCalls } = createFaultInjector(reference);
  failCalls(() => false);
  await openAppStorage(services);

  for (const faultIndex of listCalls().keys()) {
    const device = restoreFormat1Services();
    const injector = createFaultInjector(device);
    injector.failCalls((callIndex) => callIndex >= faultIndex);
    await expect(openAppStorage(injector.services)).rejects.toThrow();

    device.database.sqlite.exec('savepoint restart; rollback');
    await openAppStorage(device);
    expect(readTables(device)).toEqual(readTables(reference));
  }
});

describeResumableOperations({
  'creating the database': {
    prepare: prepareEmptyDevice,
    run: ({ services }) => openAppStorage(services),
  },
});
