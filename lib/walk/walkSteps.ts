import { partition } from 'es-toolkit/array/partition';
import stopTitles from '@/assets/checklists/stops.json';
import type { Checklist, ChecklistCheck } from '@/lib/checks/checklist';
import { isLeadingSection } from '@/lib/checks/ownSections';
import { groupChecksBySection } from '@/lib/checks/sections';
import type { LocalizedText } from '@/lib/i18n/language';
import {
  getWalkZone,
  WALK_STOPS,
  WALK_ZONE_TITLES,
  WALK_ZONES,
  type WalkStop,
  type WalkZone,
} from './stops';

/** One screen of the guided walk. */
export interface WalkStep {
  /** Stays the same when other steps are added or removed. */
  key: string;
  /** What the position map shows. Null for a section whose checks have no place at the car. */
  stop: WalkStop | null;
  title: LocalizedText;
  checks: ChecklistCheck[];
}

const ZONE_MAP_STOPS: Record<WalkZone, WalkStop> = {
  outside: 'lap',
  inside: 'frontSeats',
  papers: 'papers',
};

function buildStopSteps(checks: ChecklistCheck[]): WalkStep[] {
  return WALK_STOPS.map((stop) => ({
    key: stop,
    stop,
    title: stopTitles[stop],
    checks: checks.filter((check) => check.stop === stop),
  }));
}

function buildZoneSteps(checks: ChecklistCheck[]): WalkStep[] {
  return WALK_ZONES.map((zone) => ({
    key: zone,
    stop: ZONE_MAP_STOPS[zone],
    title: WALK_ZONE_TITLES[zone],
    checks: checks.filter(({ stop }) => stop !== null && getWalkZone(stop) === zone),
  }));
}

function buildSectionSteps(checks: ChecklistCheck[]): WalkStep[] {
  return groupChecksBySection(checks).map((section) => ({
    key: `section-${section.sectionIndex}`,
    stop: null,
    title: section.title,
    checks: section.checks,
  }));
}

/** Returns the leading sections, the stops in walking order, then the sections without a stop. */
export function buildWalkSteps({ inspection, checks }: Checklist): WalkStep[] {
  const [leadingChecks, trailingChecks] = partition(
    checks.filter(({ stop }) => stop === null),
    isLeadingSection,
  );
  const buildCarSteps = inspection.templateId === 'essentials' ? buildZoneSteps : buildStopSteps;
  return [
    ...buildSectionSteps(leadingChecks),
    ...buildCarSteps(checks).filter((step) => step.checks.length > 0),
    ...buildSectionSteps(trailingChecks),
  ];
}
