import { range } from 'es-toolkit';
import * as v from 'valibot';
import { createLocalizer } from '@/lib/i18n/localizer';
import { decisionDraftSchema } from '@/lib/inspections/decisionForm';
import { buildSuggestedText } from '@/lib/inspections/suggestedText';

const PROMISE = { dealerAnswer: 'willFix', repairDueOn: '2027-03-24' };

const createDefect = (number, answer = {}) => ({
  number,
  check: null,
  location: { part: 'roof', side: null, end: null, pin: null },
  kind: 'dent',
  dealerAnswer: null,
  repairDueOn: null,
  ...answer,
});

function listSuggestedLines(decision, openDefects, hasVinMismatch = false) {
  const grounds = { decision, openDefects, hasVinMismatch };
  return buildSuggestedText(grounds, createLocalizer('en', 'US')).split('\n');
}

describe('the suggested text', () => {
  test('describes a few defects, each with its answer', () => {
    expect(
      listSuggestedLines('accept_conditions', [createDefect(1, PROMISE), createDefect(2)]),
    ).toEqual([
      'I accept the car on condition that these defects are repaired:',
      'Defect 1: Roof · Dent (repair promised by Mar 24, 2027)',
      'Defect 2: Roof · Dent',
    ]);
  });

  test('groups many defects by their answer', () => {
    const defects = range(1, 21).map((number) =>
      createDefect(number, number <= 9 || number === 12 ? PROMISE : { dealerAnswer: 'disputed' }),
    );
    expect(listSuggestedLines('refuse', defects)).toEqual([
      'I refuse the car because of these defects:',
      'Defects 1–9, 12 (repair promised by Mar 24, 2027)',
      'Defects 10, 11, 13–20 (disputed by the dealer)',
    ]);
  });

  test('names a VIN mismatch', () => {
    expect(listSuggestedLines('refuse', [], true)).toEqual(['The VIN does not match the car.']);
  });
});

test('a decision draft of format 1 keeps its text under its option', () => {
  const values = v.parse(decisionDraftSchema, { decision: 'refuse', text: 'Too many flaws' });
  expect(values.texts).toEqual({ accept_conditions: '', refuse: 'Too many flaws' });
});
