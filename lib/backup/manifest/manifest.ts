import { attempt } from 'es-toolkit/util/attempt';
import * as v from 'valibot';
import { BackupError } from '../backupError';
import { inspectionRecordSchema } from './inspectionRecord';
import {
  carSchema,
  draftIdSchema,
  localizedTextSchema,
  stopSchema,
  storedJsonSchema,
  timestampSchema,
} from './values';

export const MANIFEST_FILE_NAME = 'keyday-backup.json';
export const MANIFEST_HEADER = { format: 'keyday-backup', version: 1 } as const;

const templateItemSchema = v.object({
  text: localizedTextSchema,
  hint: v.nullable(localizedTextSchema),
  key: v.nullable(v.string()),
  stop: v.nullable(stopSchema),
});

export const templateRecordSchema = v.object({
  id: v.pipe(v.string(), v.regex(/^[0-9a-z]+$/)),
  name: v.string(),
  createdAt: timestampSchema,
  updatedAt: timestampSchema,
  restoredAt: v.nullable(timestampSchema),
  sections: v.array(v.object({ title: localizedTextSchema, items: v.array(templateItemSchema) })),
  /** The editor's unsaved values, or null. */
  draft: storedJsonSchema,
});
export type TemplateRecord = v.InferOutput<typeof templateRecordSchema>;

export const backupSettingsSchema = v.object({
  language: v.picklist(['system', 'en', 'de']),
  theme: v.picklist(['system', 'light', 'dark']),
  defaultCar: v.nullable(carSchema),
  buyerName: v.string(),
});
export type BackupSettings = v.InferOutput<typeof backupSettingsSchema>;

/** What belongs to neither an inspection nor a template. */
export const deviceRecordSchema = v.object({
  settings: backupSettingsSchema,
  preparationTicks: v.array(v.object({ itemKey: v.string() })),
  drafts: v.array(v.object({ id: draftIdSchema, formValues: storedJsonSchema })),
});
export type DeviceRecord = v.InferOutput<typeof deviceRecordSchema>;

const headerSchema = v.object({ format: v.literal(MANIFEST_HEADER.format), version: v.number() });

const manifestSchema = v.object({
  format: v.literal(MANIFEST_HEADER.format),
  version: v.literal(MANIFEST_HEADER.version),
  createdAt: timestampSchema,
  inspections: v.array(inspectionRecordSchema),
  templates: v.array(templateRecordSchema),
  /** Null in a copy of one inspection. */
  device: v.nullable(deviceRecordSchema),
});
export type Manifest = v.InferOutput<typeof manifestSchema>;

/** Throws a BackupError, whose message quotes no user text. */
export function parseManifest(text: string): Manifest {
  const [syntaxError, json] = attempt((): unknown => JSON.parse(text));
  if (syntaxError) throw new BackupError('damaged', 'The manifest is not valid JSON');
  if (!v.is(headerSchema, json)) throw new BackupError('notBackup', 'The manifest has no header');
  if (json.version > MANIFEST_HEADER.version) {
    throw new BackupError('newerVersion', `Unsupported manifest version ${json.version}`);
  }

  const result = v.safeParse(manifestSchema, json, { abortEarly: true });
  if (result.success) return result.output;
  throw new BackupError('damaged', `The manifest is invalid at ${v.getDotPath(result.issues[0])}`);
}
