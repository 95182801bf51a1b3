// Fails each database and file call of an operation in turn. An operation is `{ prepare?, run }`,
// and both functions take the context of `seedFullStorage`.
import { openAppStorage } from '@/lib/storage/appStorage';
import { createFaultInjector } from '../fakes/faultInjector';
import { seedFullStorage } from './seedFullStorage';
import { silenceFailureLog } from './silenceFailureLog';
import {
  listMissingPaths,
  listOrphanPaths,
  listStoredPaths,
  readTables,
  restartStorage,
  restoreServices,
} from './storedState';

const GENERATED_ID = /\b[0-9a-z]{20}\b/g;

/** After a crash no call takes effect, not even a rollback or the deletion of a partial file. */
const FAULT_MODES = {
  error: (faultIndex) => (callIndex) => callIndex === faultIndex,
  crash: (faultIndex) => (callIndex) => callIndex >= faultIndex,
};

/** A crash at such a call leaves the same disk as a crash at the next one. */
const READ_CALL = /^(sql select|get|list|read)/;

let seededContext;
let seededDisk;
let seededIds;

silenceFailureLog();

beforeAll(async () => {
  jest.spyOn(Date, 'now').mockReturnValue(Date.UTC(2027, 2, 10, 12));
  seededContext = await seedFullStorage();
  const { services } = seededContext;
  seededIds = JSON.stringify(readTables(services)).match(GENERATED_ID);
  seededDisk = {
    databaseBytes: services.database.sqlite.export(),
    fileEntries: services.files.contents,
  };
});

/** Returns every row and file. New ids are numbered, so that the states of two runs compare equal. */
function captureState(device) {
  const files = [...device.files.contents].map(([path, bytes]) => [
    path,
    Buffer.from(bytes).toString('hex'),
  ]);
  const aliases = new Map(seededIds.map((id) => [id, id]));
  const json = JSON.stringify({ tables: readTables(device), files: Object.fromEntries(files) });
  return JSON.parse(
    json.replace(GENERATED_ID, (id) => {
      if (!aliases.has(id)) aliases.set(id, `new-${aliases.size}`);
      return aliases.get(id);
    }),
  );
}

/** Runs `operation` on a copy of the seeded phone, then restarts the app. */
async function runOperation({ prepare, run }, shouldFail = () => false) {
  const device = restoreServices(seededDisk);
  const { services, failCalls, listCalls } = createFaultInjector(device);
  const context = { ...seededContext, device, services, storage: await openAppStorage(services) };
  const preparedContext = { ...context, ...(await prepare?.(context)) };

  failCalls(shouldFail);
  const [{ status, value }] = await Promise.allSettled([run(preparedContext)]);
  const outputBytes = device.files.contents.get(value);
  const exportPaths = listStoredPaths(device, 'cache/exports/');

  await restartStorage(device);
  const outcome = {
    isAcknowledged: status === 'fulfilled',
    calls: listCalls(),
    outputBytes,
    exportPaths,
    state: captureState(device),
    missingPaths: listMissingPaths(device),
    orphanPaths: listOrphanPaths(device),
  };
  device.database.sqlite.close();
  return outcome;
}

/** Declares the tests that fail each call of each operation, and pass each run to `assertRun`. */
function describeOperations(operations, expectation, assertRun) {
  describe.each(Object.entries(operations))('%s', (_name, operation) => {
    let absent;
    let whole;

    beforeAll(async () => {
      absent = await runOperation({ ...operation, run: () => undefined });
      whole = await runOperation(operation);
      expect(whole.isAcknowledged).toBe(true);
      expect(whole.calls).not.toEqual([]);
    });

    test.each(Object.keys(FAULT_MODES))(`${expectation}, for any %s`, async (mode) => {
      for (const [faultIndex, call] of whole.calls.entries()) {
        if (mode === 'crash' && READ_CALL.test(call)) continue;
        try {
          const run = await runOperation(operation, FAULT_MODES[mode](faultIndex));
          expect(run.missingPaths).toEqual([]);
          expect(run.orphanPaths).toEqual([]);
          assertRun(run, { absent, whole, mode });
        } catch (error) {
          throw new Error(`Fault at call ${faultIndex}: ${call}\n${error.message}`);
        }
      }
    });
  });
}

/** These take full effect if they resolve, and none if they reject. */
export function describeAtomicOperations(operations) {
  describeOperations(
    operations,
    'is whole if acknowledged, else absent',
    (run, { absent, whole }) => {
      expect(run.state).toEqual(run.isAcknowledged ? whole.state : absent.state);
      expect(run.state).not.toEqual(run.isAcknowledged ? absent.state : whole.state);
    },
  );
}

/** The next start completes these. */
export function describeResumableOperations(operations) {
  describeOperations(operations, 'is whole after the next start', (run, { whole }) => {
    expect(run.state).toEqual(whole.state);
  });
}

/** These never reject, so resolving acknowledges nothing. */
export function describeBestEffortOperations(operations) {
  describeOperations(operations, 'is whole or absent', (run, { absent, whole }) => {
    expect([absent.state, whole.state]).toContainEqual(run.state);
  });
}

/** These write a file to share, and return its path. */
export function describeExportOperations(operations) {
  describeOperations(operations, 'returns a whole file or none', (run, { absent, whole, mode }) => {
    expect([absent.state, whole.state]).toContainEqual(run.state);
    if (run.isAcknowledged) expect(Buffer.compare(run.outputBytes, whole.outputBytes)).toBe(0);
    else if (mode === 'error') expect(run.exportPaths).toEqual([]);
  });
}
