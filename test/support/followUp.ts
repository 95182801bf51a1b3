import { recordDefectAction } from '@/lib/defects/historyRepository';
import { createHandover } from '@/lib/inspections/handover';
import { updateInspection } from '@/lib/inspections/inspectionRepository';
import { parseLocalTime } from './clock';
import { seedDamageEntry, seedInspectionWithFaultInjector } from './seed';

export const HANDOVER_TIME = '2027-03-10T10:10';

export const createTestHandover = (changes = {}) => ({
  ...createHandover(parseLocalTime(HANDOVER_TIME)),
  ...changes,
});

export const REFUSAL = {
  decision: 'refuse',
  decisionText: 'Peeling paint',
  refusedAt: parseLocalTime(HANDOVER_TIME),
  handover: null,
};

/** Seeds an Essentials inspection that was accepted at `HANDOVER_TIME`. */
export async function seedDecidedInspection(changes = {}) {
  const context = await seedInspectionWithFaultInjector();
  await updateInspection(context.storage, context.inspectionId, {
    decision: 'accept',
    decidedAt: parseLocalTime(HANDOVER_TIME),
    handover: createTestHandover(),
    ...changes,
  });
  return context;
}

/** `actionTypesByTime` maps a local time to the type of the action that is recorded at that time. */
export async function seedHistory({ storage }, defectId, actionTypesByTime) {
  for (const [localTime, type] of Object.entries(actionTypesByTime)) {
    jest.setSystemTime(parseLocalTime(localTime));
    await recordDefectAction(storage, [defectId], { type });
  }
}

export const ONE_DAY = { reportingWindow: { type: '24hours' } };

export async function seedReportedDefect() {
  const context = await seedDecidedInspection(ONE_DAY);
  await seedHistory(context, await seedDamageEntry(context), { '2027-03-10T10:15': 'report' });
  return context;
}
