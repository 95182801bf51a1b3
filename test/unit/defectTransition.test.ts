import * as fc from 'fast-check';
import { findEventDateError, findRepairDueDateError } from '@/lib/defects/dateValidation';
import { getDefectState } from '@/lib/defects/history';
import { applyDefectAction, createDefectProgress } from '@/lib/defects/transition';
import { createLocalizer } from '@/lib/i18n/localizer';

const getNoon = (dayOfMarch) => new Date(2027, 2, dayOfMarch, 12).getTime();
const NEW_DEFECT = createDefectProgress(getNoon(10));
const PROMISE = { dealerAnswer: 'willFix', repairDueOn: '2027-03-15' };

/** `steps` is a list such as "fix 12, fail 20": action types with their days in March. */
function applySteps(steps, overrides = {}) {
  let defect = { ...NEW_DEFECT, ...overrides };
  for (const step of steps.split(', ')) {
    const [type, day] = step.split(' ');
    defect = applyDefectAction(defect, { type }, getNoon(Number(day)));
  }
  return defect;
}

const formatHistory = ({ history }) =>
  history.map(({ type, date }) => `${type} ${Number(date.slice(-2))}`).join(', ');

describe('a defect recorded on 10 March', () => {
  test.each([
    ['fail 11', {}, 'recorded 10'],
    ['leaveFail 10', {}, 'recorded 10, withdrawn 10'],
    ['leaveFail 10, fail 17', {}, 'recorded 17'],
    ['leaveFail 12', PROMISE, 'recorded 10, closed 12'],
    ['leaveFail 12', { isNamed: true }, 'recorded 10, closed 12'],
    ['report 11, leaveFail 12', {}, 'recorded 10, reported 11, closed 12'],
    ['leaveFail 12, fail 12', PROMISE, 'recorded 10'],
    ['leaveFail 12, fail 20', PROMISE, 'recorded 10, closed 12, cameBack 20'],
    ['leaveFail 12, fix 14', PROMISE, 'recorded 10, fixed 12'],
    ['leaveFail 12, withdraw 14', PROMISE, 'recorded 10, closed 12, withdrawn 14'],
    ['withdraw 14', {}, 'recorded 10'],
    ['report 11, report 11', {}, 'recorded 10, reported 11'],
    ['report 11, report 18', {}, 'recorded 10, reported 11, reported 18'],
    ['fix 12, report 13', {}, 'recorded 10, fixed 12'],
    ['fix 12, leaveFail 13', {}, 'recorded 10, fixed 12'],
    ['fix 12, comeBack 20, fix 25', {}, 'recorded 10, fixed 12, cameBack 20, fixed 25'],
    ['fix 12, fail 20, leaveFail 25', {}, 'recorded 10, fixed 12, cameBack 20, closed 25'],
    ['fix 12, fail 20, leaveFail 20, withdraw 20', {}, 'recorded 10, fixed 12'],
    ['fix 12, unresolve 12', {}, 'recorded 10'],
    ['fix 12, unresolve 20', {}, 'recorded 10, fixed 12, cameBack 20'],
    ['report 11, fix 12, undo 13', {}, 'recorded 10, reported 11'],
    ['undo 11', {}, 'recorded 10'],
  ])('after "%s" with %j has the history "%s"', (steps, overrides, expectedHistory) => {
    expect(formatHistory(applySteps(steps, overrides))).toBe(expectedHistory);
  });

  test('has no answer once it has come back', () => {
    const defect = applySteps('fix 12, comeBack 20', PROMISE);
    expect(defect).toMatchObject({ dealerAnswer: null, repairDueOn: null });
    expect(defect.history.at(-1).previousAnswer).toEqual(PROMISE);
  });

  test('has its answer again when the return is undone', () => {
    expect(applySteps('fix 12, comeBack 20, undo 20', PROMISE)).toMatchObject(PROMISE);
  });
});

describe('for any sequence of actions', () => {
  const ACTION_TYPES = [
    'fail',
    'leaveFail',
    'report',
    'fix',
    'comeBack',
    'unresolve',
    'withdraw',
    'undo',
  ];
  const stepArbitrary = fc.record({ type: fc.constantFrom(...ACTION_TYPES), dayOffset: fc.nat(2) });

  function assertEveryStep(assertStep) {
    const property = fc.property(
      fc.boolean(),
      fc.array(stepArbitrary, { size: 'medium' }),
      (isNamed, steps) => {
        let defect = { ...NEW_DEFECT, isNamed };
        let day = 10;
        for (const { type, dayOffset } of steps) {
          day += dayOffset;
          const nextDefect = applyDefectAction(defect, { type }, getNoon(day));
          assertStep(defect, type, nextDefect);
          defect = nextDefect;
        }
      },
    );
    fc.assert(property, { seed: 13, numRuns: 60 });
  }

  const listRepairs = ({ history }) => history.filter(({ type }) => type === 'fixed');

  test('only a correction removes a repair', () => {
    assertEveryStep((before, type, after) => {
      if (type === 'undo' || type === 'unresolve') return;
      expect(listRepairs(after)).toEqual(expect.arrayContaining(listRepairs(before)));
    });
  });

  test('only "Fixed" adds a repair', () => {
    assertEveryStep((before, type, after) => {
      if (type !== 'fix')
        expect(listRepairs(after).length).toBeLessThanOrEqual(listRepairs(before).length);
    });
  });

  test('a named defect is withdrawn only by "Recorded by mistake"', () => {
    assertEveryStep((before, type, after) => {
      const isNewlyWithdrawn = after !== before && getDefectState(after.history) === 'withdrawn';
      if (isNewlyWithdrawn && before.isNamed) expect(type).toBe('withdraw');
    });
  });

  test('the defect is open exactly while its check is failed', () => {
    assertEveryStep((_before, type, after) => {
      const isOpen = getDefectState(after.history) === 'open';
      if (type === 'fail' || type === 'leaveFail') expect(isOpen).toBe(type === 'fail');
    });
  });

  test('the dates are in order', () => {
    assertEveryStep((_before, _type, after) => {
      const dates = after.history.map(({ date }) => date);
      expect(dates).toEqual([...dates].sort());
    });
  });
});

describe('an entered date', () => {
  const localizer = createLocalizer('en', 'US');
  const { history } = applySteps('report 14, fix 16, comeBack 20');

  test.each([
    ['reported in 2028', 1, '2028-03-14', 'This date is in the future.'],
    [
      'fixed before it was recorded',
      2,
      '2027-03-09',
      'This date cannot be before “Recorded Mar 10, 2027”.',
    ],
    [
      'fixed after it came back',
      2,
      '2027-03-21',
      'This date cannot be after “Came back Mar 20, 2027”.',
    ],
    [
      'came back before it was fixed',
      3,
      '2027-03-15',
      'This date cannot be before “Fixed Mar 16, 2027”.',
    ],
    ['fixed on the day it was recorded', 2, '2027-03-10', null],
    ['reported today', 1, '2027-03-25', null],
  ])('%s', (_description, eventIndex, date, expectedError) => {
    expect(findEventDateError(history, eventIndex, date, '2027-03-25', localizer)).toBe(
      expectedError,
    );
  });

  test.each([
    ['2027-03-09', 'This date is before the pickup on Mar 10, 2027.'],
    ['2027-03-10', null],
  ])('a repair promised by %s', (repairDueOn, expectedError) => {
    expect(findRepairDueDateError(repairDueOn, '2027-03-10', localizer)).toBe(expectedError);
  });
});
