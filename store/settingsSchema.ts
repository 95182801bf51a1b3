import { isEqual } from 'es-toolkit/predicate/isEqual';
import * as v from 'valibot';
import { LANGUAGES } from '@/lib/i18n/language';
import { BODY_STYLES, CAR_COLOURS } from '@/lib/inspections/appearance';

export const LANGUAGE_SETTINGS = ['system', ...LANGUAGES] as const;
export const THEME_SETTINGS = ['system', 'light', 'dark'] as const;

const carSchema = v.object({ bodyStyle: v.picklist(BODY_STYLES), colour: v.picklist(CAR_COLOURS) });

/** The car to show where neither the settings nor an inspection provide one. */
export const FALLBACK_CAR: v.InferOutput<typeof carSchema> = {
  bodyStyle: 'crossover',
  colour: 'white',
};

/** Each missing or invalid value falls back to its default; the valid ones are kept. */
const settingsSchema = v.pipe(
  v.object({
    language: v.fallback(v.picklist(LANGUAGE_SETTINGS), 'system'),
    theme: v.fallback(v.picklist(THEME_SETTINGS), 'system'),
    /** Null until the user picks one. */
    defaultCar: v.fallback(v.nullable(carSchema), null),
    /** Empty until the first signing. */
    buyerName: v.fallback(v.string(), ''),
    /** When "Back up" last created a file on this phone. */
    backedUpAt: v.fallback(v.nullable(v.number()), null),
    // Storage format 1 wrote these two whether or not the user had changed them.
    defaultBody: v.fallback(carSchema.entries.bodyStyle, FALLBACK_CAR.bodyStyle),
    defaultColour: v.fallback(carSchema.entries.colour, FALLBACK_CAR.colour),
  }),
  v.transform(({ defaultBody, defaultColour, ...settings }) => {
    const format1Car = { bodyStyle: defaultBody, colour: defaultColour };
    const defaultCar =
      settings.defaultCar ?? (isEqual(format1Car, FALLBACK_CAR) ? null : format1Car);
    return { ...settings, defaultCar };
  }),
);

export type Settings = v.InferOutput<typeof settingsSchema>;

export const DEFAULT_SETTINGS: Settings = v.parse(settingsSchema, {});

export function parseSettings(stored: unknown): Settings {
  return v.parse(v.fallback(settingsSchema, DEFAULT_SETTINGS), stored);
}
