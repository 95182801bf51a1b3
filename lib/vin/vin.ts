import type { TFunction } from 'i18next';
import { hasWrongCheckDigit } from './checkDigit';

const VIN_LENGTH = 17;

export const VIN_COMPARISONS = ['match', 'mismatch'] as const;
export type VinComparison = (typeof VIN_COMPARISONS)[number];

export type VinWarning = 'length' | 'forbiddenLetters' | 'checkDigit';

/** A pasted caption in any wording, such as "Your VIN is:" or "FIN-Nr.:". */
const CAPTION_WITH_COLON = /^[^\d:]*(?:[vf]in|number|nummer|nr)[^\d:]*:/i;

/**
 * The usual captions once they are normalized. The field drops spaces and punctuation key by key,
 * so a typed caption arrives in this form.
 */
const NORMALIZED_CAPTIONS =
  /^(?:[VF]IN|FAHRGESTELL(?:NUMMER|NR)|FAHRZEUGIDENTIFI(?:ZIERUNGS|KATIONS)|VEHICLEIDENTIFICATION|CHASSIS|NUMBER|NUMMER)+(?=.)/;

/** Returns the capital letters and digits of `text`, without a caption before the number. */
export function parseVinInput(text: string): string {
  // Other characters go before upper-casing, which would turn `ß` into `SS`.
  const characters = text
    .normalize('NFKC')
    .replace(CAPTION_WITH_COLON, '')
    .replace(/[^A-Za-z0-9]/g, '');
  return characters.toUpperCase().replace(NORMALIZED_CAPTIONS, '');
}

/** `vin` must be normalized. An empty VIN has no warnings, because the field is optional. */
export function getVinWarnings(vin: string): VinWarning[] {
  if (vin === '') return [];
  const warnings: VinWarning[] = [];
  if (vin.length !== VIN_LENGTH) warnings.push('length');
  if (/[IOQ]/.test(vin)) warnings.push('forbiddenLetters');
  if (warnings.length === 0 && hasWrongCheckDigit(vin)) warnings.push('checkDigit');
  return warnings;
}

export function formatVinWarnings(vin: string, t: TFunction): string[] {
  return getVinWarnings(vin).map((warning) => t(`vin.warnings.${warning}`, { length: vin.length }));
}

export function replaceForbiddenLetters(vin: string): string {
  return vin.replace(/[OQ]/g, '0').replace(/I/g, '1');
}

/** Splits into manufacturer, vehicle descriptor, year and plant, and serial number. */
export function splitVinIntoGroups(vin: string): string[] {
  return [vin.slice(0, 3), vin.slice(3, 9), vin.slice(9, 11), vin.slice(11)].filter(Boolean);
}
