import { chunk } from 'es-toolkit/array/chunk';
import { compact } from 'es-toolkit/array/compact';
import { sumBy } from 'es-toolkit/math/sumBy';
import type { TFunction } from 'i18next';
import { formatMapNotes } from '@/lib/carMap';
import { isolateDirection } from '@/lib/text';
import type { Report, ReportSummary } from '../report';
import { buildCarMap } from './carMap';
import { buildAlert, buildDetail } from './elements';
import { html, type Html } from './html';
import { estimateAlertHeight, estimateTextHeight, type SizedHtml } from './pagination';
import { formatSigners } from './signatures';

const FACTS_PER_ROW = 3;

/** In characters. */
const LINE_LENGTHS = { fact: 23, alert: 60, statement: 80, mapNote: 38 };
/** In points: the map with its labels, and a fact without its value. */
const MAP_HEIGHT = 200;
const FACT_FRAME_HEIGHT = 17;

function buildFacts(facts: ReportSummary['facts'], t: TFunction): Html {
  const items = facts.map(
    ({ label, value }) => html`
      <div>
        <dt class="detail">${label}</dt>
        <dd class="${value ? 'strong' : 'soft'}">
          ${isolateDirection(value ?? t('report.notRecorded'))}
        </dd>
      </div>
    `,
  );
  return html`<dl>${items}</dl>`;
}

function estimateFactsHeight(facts: ReportSummary['facts']): number {
  const heights = facts.map(({ value }) => estimateTextHeight([value ?? ' '], LINE_LENGTHS.fact));
  return sumBy(chunk(heights, FACTS_PER_ROW), (row) => FACT_FRAME_HEIGHT + Math.max(...row));
}

/** The car's facts and the remarks, beside the map. */
export function buildOverview({ summary, defects, signatures }: Report, t: TFunction): SizedHtml {
  const { vinProblems, facts, reportingTerms, checkTally } = summary;
  const statements = compact([signatures && formatSigners(signatures, t), reportingTerms]);
  const remarks = [checkTally, ...summary.remarks];
  const mapDefects = defects.filter(({ isOnMap }) => isOnMap);
  const mapNotes = formatMapNotes(mapDefects, t);

  const content = html`
    <div class="overview">
      <div>
        ${buildAlert('fail', vinProblems)} ${buildFacts(facts, t)}
        ${statements.map((statement) => html`<p class="statement">${statement}</p>`)}
        ${remarks.map(buildDetail)}
      </div>
      <div>${buildCarMap(mapDefects, t)}${mapNotes.map(buildDetail)}</div>
    </div>
  `;
  const textHeight =
    estimateAlertHeight(vinProblems, LINE_LENGTHS.alert) +
    estimateFactsHeight(facts) +
    estimateTextHeight([...statements, ...remarks], LINE_LENGTHS.statement) +
    FACT_FRAME_HEIGHT;
  const mapHeight = MAP_HEIGHT + estimateTextHeight(mapNotes, LINE_LENGTHS.mapNote);
  return { content, estimatedHeight: Math.max(textHeight, mapHeight) };
}
