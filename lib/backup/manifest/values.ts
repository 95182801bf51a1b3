// The manifest repeats the app's vocabularies on purpose: a change to the app must not change the
// file format unnoticed. docs/backup.md says how to add a version.
import { attempt } from 'es-toolkit/util/attempt';
import * as v from 'valibot';

/** Ids and file names become paths on the phone, so their patterns are allow-lists. */
export const idSchema = v.pipe(v.string(), v.regex(/^[0-9a-z]{20}$/));
export const draftIdSchema = v.pipe(v.string(), v.regex(/^[\w:-]+$/));
export const photoFileNameSchema = v.pipe(v.string(), v.regex(/^[0-9a-z]{20}\.jpg$/));
export const pdfFileNameSchema = v.pipe(
  v.string(),
  v.regex(/^[\p{L}\p{N}][\p{L}\p{N}\p{M} ._-]*\.pdf$/u),
);

/** The range of a JavaScript Date. */
const MAX_TIMESTAMP = 8.64e15;
export const timestampSchema = v.pipe(
  v.number(),
  v.minValue(-MAX_TIMESTAMP),
  v.maxValue(MAX_TIMESTAMP),
);
export const dateSchema = v.pipe(v.string(), v.isoDate());
export const unsignedSchema = v.pipe(v.number(), v.safeInteger(), v.minValue(0));
export const localizedTextSchema = v.object({ en: v.string(), de: v.string() });

function isKnownTimeZone(timeZone: string): boolean {
  const [error] = attempt(() => new Intl.DateTimeFormat('en', { timeZone }));
  return error === null;
}

/** An older system can lack another phone's zone, such as Europe/Kyiv. Null selects the device's. */
export const timeZoneSchema = v.fallback(
  v.nullable(v.pipe(v.string(), v.check(isKnownTimeZone))),
  null,
);

export const carSchema = v.object({
  bodyStyle: v.picklist(['fastback', 'crossover']),
  colour: v.picklist(['white', 'black', 'grey', 'silver', 'blue', 'red']),
});

// prettier-ignore
export const stopSchema = v.picklist([
  'overview', 'front', 'lap', 'frontRight', 'rightDoors', 'rearRight', 'rear', 'rearLeft',
  'leftDoors', 'frontLeft', 'doorOpenings', 'frontTrunk', 'rearTrunk', 'rearSeats', 'frontSeats',
  'driverSeat', 'lights', 'papers', 'charging', 'testDrive',
]);

// prettier-ignore
export const carPartSchema = v.picklist([
  'frontBumper', 'rearBumper', 'hood', 'doors', 'fenders', 'roof', 'trunk', 'wheels', 'glass',
  'lights', 'interior', 'sills', 'mirrors', 'trim', 'chargePort', 'underbody', 'other',
]);

// prettier-ignore
export const defectKindSchema = v.picklist([
  'scratch', 'scuff', 'dent', 'chip', 'paintFlaw', 'alignment', 'crack', 'stain', 'tear', 'rust',
  'missing', 'notWorking', 'noise',
]);

/** The properties of a draft or a snapshot from which the app builds a path. */
const PATH_PROPERTY_PATTERN = /^(fileName|pickupDate)$/;
const SAFE_PATH_SEGMENT_PATTERN = /^[\w-]*(\.jpg)?$/;

function hasOnlySafePaths(value: unknown): boolean {
  if (typeof value !== 'object' || value === null) return true;
  return Object.entries(value).every(([key, child]) =>
    PATH_PROPERTY_PATTERN.test(key) && typeof child === 'string'
      ? SAFE_PATH_SEGMENT_PATTERN.test(child)
      : hasOnlySafePaths(child),
  );
}

/** A draft's values or a snapshot. Each has a format of its own, which its reader validates. */
export const storedJsonSchema = v.pipe(v.unknown(), v.check(hasOnlySafePaths));
