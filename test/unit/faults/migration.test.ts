import { openAppStorage } from '@/lib/storage/appStorage';
import { describeResumableOperations } from '../../support/faultInjection';
import { readTables } from '../../support/storedState';

function prepareEmptyDevice({ device }) {
  const { sqlite } = device.database;
  sqlite.exec('pragma foreign_keys = off; pragma user_version = 0');
  for (const name of Object.keys(readTables(device))) sqlite.exec(`drop table ${name}`);
  device.files.contents.clear();
}

describeResumableOperations({
  migration: { prepare: prepareEmptyDevice, run: ({ services }) => openAppStorage(services) },
});
