import { insertOwnChecks } from '@/lib/checks/addedChecks';
import { loadChecklist } from '@/lib/checks/checklist';
import { createUserText } from '@/lib/i18n/language';
import { buildWalkSteps } from '@/lib/walk/walkSteps';

export const getIds = (checks) => checks.map(({ id }) => id);

export const readChecklist = ({ storage, inspectionId }) =>
  storage.runRead((db) => loadChecklist(db, inspectionId));

export const readWalkSteps = async (context) => buildWalkSteps(await readChecklist(context));

export const readCheckByKey = async (context, key) =>
  (await readChecklist(context)).checks.find((check) => check.key === key);

export function seedOwnCheck({ storage, inspectionId }, section, text) {
  return storage.runTransaction((db) =>
    insertOwnChecks(db, inspectionId, section, [{ text: createUserText(text) }]),
  );
}
