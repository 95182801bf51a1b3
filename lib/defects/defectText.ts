import { compact } from 'es-toolkit/array/compact';
import { upperFirst } from 'es-toolkit/string/upperFirst';
import type { TFunction } from 'i18next';
import type { Localizer } from '@/lib/i18n/localizer';
import { findBuiltInCheck, isExceptionTo } from '@/lib/templates/builtInChecks';
import { formatExcerpt, isolateDirection } from '@/lib/text';
import type { Severity } from './classification';
import type { Defect } from './defect';
import { hasSides, type DefectLocation } from './location';

const NOTE_EXCERPT_LENGTH = 100;
const TITLE_SEPARATOR = ' · ';

type TitledDefect = Pick<Defect, 'check' | 'location' | 'kind'>;
type FailedCheck = NonNullable<Defect['check']>;
type Translator = Pick<Localizer, 't' | 'language'>;

/** Returns a label such as "Left rear door", or the part's name if it has no side or end. */
export function formatLocation({ part, side, end }: DefectLocation, t: TFunction): string {
  const position = side && end ? (`${side}_${end}` as const) : (side ?? end);
  if (!position || !hasSides(part)) return t(`defects.parts.${part}`);
  if (part === 'glass' && !side && end) return t(`defects.glass.${end}`);
  return upperFirst(
    t(`defects.positionedParts.${part}`, { position: t(`defects.positions.${position}`) }),
  );
}

export function formatSeverity(severity: Severity | null, t: TFunction): string {
  return severity ? t(`defects.severities.${severity}`) : t('defects.notRated');
}

/** The text of such a check names an ordered option or an earlier fault, not a good condition. */
function isSubjectKey(key: string | null): key is 'order' | 'refusedCar' {
  return key === 'order' || key === 'refusedCar';
}

function formatFailure({ key, text }: FailedCheck, { t, language }: Translator): string {
  return (
    findBuiltInCheck(key)?.failureTitle[language] ??
    t(`defects.failures.${isSubjectKey(key) ? key : 'custom'}`, {
      text: isolateDirection(text[language]),
    })
  );
}

/** Returns the check that leads the title, or null if the location and kind say what is wrong. */
function findTitleCheck({ check, location, kind }: TitledDefect): FailedCheck | null {
  const isClassified = location !== null && location.part !== 'other' && kind !== null;
  return check && (!isClassified || isSubjectKey(check.key)) ? check : null;
}

/**
 * Says what is wrong, such as "Left rear door · Dent", "Hood: scratch, dent or paint flaw" or
 * "Tow hitch: missing or not as ordered".
 */
export function formatDefectTitle(defect: TitledDefect, translator: Translator): string {
  const { t } = translator;
  const locationLabel = defect.location && formatLocation(defect.location, t);
  const kindLabel = defect.kind && t(`defects.kinds.${defect.kind}`);
  const check = findTitleCheck(defect);
  if (!check)
    return compact([locationLabel, kindLabel ?? t('defects.damage')]).join(TITLE_SEPARATOR);

  // A built-in check's failure title already names the check's own location.
  const checkLocation = findBuiltInCheck(check.key)?.location;
  const isLocationNamed = checkLocation && formatLocation(checkLocation, t) === locationLabel;
  const parts = [formatFailure(check, translator), !isLocationNamed && locationLabel, kindLabel];
  return compact(parts).join(TITLE_SEPARATOR);
}

/** True if the failure is a vaguer form of the title, as "Hood: scratch or dent" is of "Hood · Dent". */
function isFailureImplied(defect: TitledDefect): boolean {
  const builtInCheck = findBuiltInCheck(defect.check?.key ?? null);
  return (
    builtInCheck !== null && builtInCheck.location !== null && isExceptionTo(builtInCheck, defect)
  );
}

/** Returns the check's failure as a second line, or null if it adds nothing to the title. */
export function formatFailedCheck(defect: TitledDefect, translator: Translator): string | null {
  if (!defect.check || findTitleCheck(defect) || isFailureImplied(defect)) return null;
  return formatFailure(defect.check, translator);
}

export function formatNoteExcerpt(note: string): string {
  return formatExcerpt(note, NOTE_EXCERPT_LENGTH);
}
