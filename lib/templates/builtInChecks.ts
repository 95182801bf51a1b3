import fullChecklist from '@/assets/checklists/full.json';
import retiredChecklist from '@/assets/checklists/retired.json';
import standardChecklist from '@/assets/checklists/standard.json';
import type { UncheckedReason } from '@/lib/checks/status';
import type { DefectClassification, DefectKind } from '@/lib/defects/classification';
import type { CarSide, DefectLocation } from '@/lib/defects/location';
import type { LocalizedText } from '@/lib/i18n/language';
import { locatePart, type CheckField, type CheckRules } from './checkRules/checkRule';
import { LOCKED_CAR_RULES } from './checkRules/lockedCarRules';
import { STANDARD_RULES } from './checkRules/standardRules';
import { UNLOCKED_CAR_RULES } from './checkRules/unlockedCarRules';

/** What the app knows about a check from its stored key. */
export interface BuiltInCheck {
  /** Says what a Fail means, such as "Hood: scratch, dent or paint flaw". */
  failureTitle: LocalizedText;
  /** Null unless the check has exactly one place on the car. */
  location: DefectLocation | null;
  contradictedBy: { parts: DefectLocation[]; kinds: DefectKind[]; coversWholePart: boolean };
  /** The value that the check compares or records. */
  field: CheckField | null;
  /** The reasons for "Could not check" that affect this check. */
  uncheckedReasons: UncheckedReason[];
  /** True if the check can wait for the drive home. */
  canWait: boolean;
}

export type DamageDescription = Pick<DefectClassification, 'location' | 'kind'>;

interface BundledCheck {
  key: string;
  failureTitle: LocalizedText;
}

const RULES: CheckRules = { ...STANDARD_RULES, ...LOCKED_CAR_RULES, ...UNLOCKED_CAR_RULES };

/** What a photographed spot most likely is, if the user chose no kind. */
const UNSPECIFIED_KINDS: DefectKind[] = ['scratch', 'dent', 'crack', 'tear'];

function createBuiltInCheck({ key, failureTitle }: BundledCheck): BuiltInCheck {
  const rule = RULES[key];
  if (!rule) throw new Error(`No rule for the built-in check with key ${key}`);
  const {
    location = null,
    kinds = [],
    coversWholePart = false,
    field = null,
    canWait = false,
  } = rule;
  return {
    failureTitle,
    location,
    contradictedBy: { parts: rule.parts ?? (location ? [location] : []), kinds, coversWholePart },
    field,
    uncheckedReasons: [...rule.obstacles, 'noTime'],
    canWait,
  };
}

const CHECKS_BY_KEY = new Map(
  [...standardChecklist.sections, ...fullChecklist.sections, retiredChecklist]
    .flatMap((section): BundledCheck[] => section.checks)
    .map((check) => [check.key, createBuiltInCheck(check)]),
);

/** Also finds the checks that only inspections from earlier releases contain. */
export function findBuiltInCheck(key: string | null): BuiltInCheck | null {
  return key === null ? null : (CHECKS_BY_KEY.get(key) ?? null);
}

/** Glass with an end and no side is the windshield or the rear window, not any side window. */
function getLateralPosition({ part, side, end }: DefectLocation): CarSide | 'centre' | null {
  return part === 'glass' && side === null && end !== null ? 'centre' : side;
}

/** A position that is null stands for every position. */
function canCoincide(first: string | null, second: string | null): boolean {
  return first === null || second === null || first === second;
}

function canOverlap(first: DefectLocation, second: DefectLocation): boolean {
  return (
    first.part === second.part &&
    canCoincide(getLateralPosition(first), getLateralPosition(second)) &&
    canCoincide(first.end, second.end)
  );
}

/**
 * True if a plain Pass of `check` could deny `damage`. Damage without a side or an end counts for
 * both. Damage with neither a part nor a kind contradicts nothing.
 */
export function isContradictedBy(check: BuiltInCheck, damage: DamageDescription): boolean {
  const location = damage.location ?? locatePart('other');
  if (location.part === 'other' && damage.kind === null) return false;

  const { parts, kinds } = check.contradictedBy;
  const damageKinds = damage.kind === null ? UNSPECIFIED_KINDS : [damage.kind];
  return (
    damageKinds.some((kind) => kinds.includes(kind)) &&
    parts.some((part) => canOverlap(part, location))
  );
}

function containsLocation(area: DefectLocation, location: DefectLocation): boolean {
  const side = getLateralPosition(area);
  return (
    area.part === location.part &&
    (side === null || side === getLateralPosition(location)) &&
    (area.end === null || area.end === location.end)
  );
}

/** True if `damage` is known to be a fault of `check`, and cannot instead belong to a neighbour. */
export function isExceptionTo(check: BuiltInCheck, damage: DamageDescription): boolean {
  const { parts, kinds, coversWholePart } = check.contradictedBy;
  const location = damage.location ?? locatePart('other');
  const hasKind = damage.kind !== null && kinds.includes(damage.kind);
  return coversWholePart && hasKind && parts.some((part) => containsLocation(part, location));
}

export function isVinCheck({ key }: { key: string | null }): boolean {
  return findBuiltInCheck(key)?.field === 'vin';
}
