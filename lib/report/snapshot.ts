import * as v from 'valibot';
import { format1SnapshotSchema, upgradeFormat1Snapshot } from './format1Snapshot';
import { REPORT_FORMAT, reportSchema, type Report } from './report';

const storedSnapshotSchema = v.union([reportSchema, format1SnapshotSchema]);

/** Throws if `storedSnapshot` is in no known format. */
export function parseSnapshot(storedSnapshot: unknown): Report {
  const snapshot = v.parse(storedSnapshotSchema, storedSnapshot);
  return snapshot.format === REPORT_FORMAT ? snapshot : upgradeFormat1Snapshot(snapshot);
}
