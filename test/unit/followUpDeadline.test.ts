/** @jest-environment <rootDir>/test/support/timeZoneEnvironment.js */
import { formatTimeLeft, getDeadline, hasDeadlinePassed } from '@/lib/followUp/deadline';
import { countTimelyReports, getDeadlineState } from '@/lib/followUp/deadlineState';
import { getEndReading } from '@/lib/followUp/distanceLimit';
import { setHandoverTime } from '@/lib/followUp/handoverTime';
import { createLocalizer } from '@/lib/i18n/localizer';
import { createHandover } from '@/lib/inspections/handover';
import { parseLocalTime } from '../support/clock';

function createInspection(handoverTime, overrides = {}) {
  return {
    handover: createHandover(parseLocalTime(handoverTime)),
    reportingWindow: null,
    ...overrides,
  };
}

describe.each([
  ['America/Los_Angeles', '-08:00'],
  ['Europe/Berlin', '+01:00'],
  ['Pacific/Auckland', '+13:00'],
])('near midnight in %s', (timeZone, utcOffset) => {
  const parseZonedTime = (localTime) => Date.parse(localTime + utcOffset);
  beforeEach(() => setTimeZone(timeZone));

  test('a date runs to the end of that local day', () => {
    const reportingWindow = { type: 'date', lastDay: '2027-03-05' };
    const deadline = getDeadline(createInspection('2027-03-01T10:10', { reportingWindow }));
    expect(hasDeadlinePassed(deadline, parseZonedTime('2027-03-05T23:59:59'))).toBe(false);
    expect(hasDeadlinePassed(deadline, parseZonedTime('2027-03-06T00:00:00'))).toBe(true);
  });
});

describe.each([
  ['America/Los_Angeles', '2027-03-13', '2027-03-15T00:30', '2027-03-16', '2027-03-20', '-07:00'],
  ['America/Los_Angeles', '2027-11-06', '2027-11-07T22:30', '2027-11-09', '2027-11-13', '-08:00'],
  ['Europe/Berlin', '2027-03-27', '2027-03-29T00:30', '2027-03-30', '2027-04-03', '+02:00'],
  ['Europe/Berlin', '2027-10-30', '2027-10-31T22:30', '2027-11-02', '2027-11-06', '+01:00'],
  ['Pacific/Auckland', '2027-09-25', '2027-09-27T00:30', '2027-09-28', '2027-10-02', '+13:00'],
  ['Pacific/Auckland', '2027-04-03', '2027-04-04T22:30', '2027-04-06', '2027-04-10', '+12:00'],
])(
  'in %s at 23:30 on %s, before a daylight-saving change',
  (timeZone, handoverDay, after24Hours, thirdDay, seventhDay, newUtcOffset) => {
    beforeEach(() => setTimeZone(timeZone));

    test.each([
      ['24hours', after24Hours],
      ['3days', `${thirdDay}T23:30`],
      ['7days', `${seventhDay}T23:30`],
    ])('a window of %s ends at %s', (type, expectedTime) => {
      const inspection = createInspection(`${handoverDay}T23:30`, { reportingWindow: { type } });
      expect(getDeadline(inspection)).toBe(Date.parse(expectedTime + newUtcOffset));
    });
  },
);

describe('deadline', () => {
  test('is null without a reporting window', () => {
    expect(getDeadline(createInspection('2027-03-01T10:10'))).toBeNull();
  });

  test('includes the whole of its displayed minute', () => {
    const deadline = parseLocalTime('2027-03-02T10:10:20');
    expect(hasDeadlinePassed(deadline, parseLocalTime('2027-03-02T10:10:59'))).toBe(false);
    expect(hasDeadlinePassed(deadline, parseLocalTime('2027-03-02T10:11:00'))).toBe(true);
  });

  test.each([
    ['2027-03-01T10:10', '3 days left'],
    ['2027-03-01T10:11', '2 days 23 hours left'],
    ['2027-03-03T10:11', '23 hours 59 minutes left'],
    ['2027-03-04T10:09', '1 minute left'],
    ['2027-03-04T10:10', 'Less than a minute left'],
  ])('at %s reads "%s"', (now, expectedText) => {
    const { t } = createLocalizer('en', 'US');
    const deadline = parseLocalTime('2027-03-04T10:10');
    expect(formatTimeLeft(deadline, parseLocalTime(now), t)).toBe(expectedText);
  });
});

function createDefect(...laterEvents) {
  return { history: [{ type: 'recorded', date: '2027-03-01' }, ...laterEvents] };
}

function createReport(markedTime, date = markedTime.slice(0, 10)) {
  return { type: 'reported', date, markedAt: parseLocalTime(markedTime) };
}

describe('within the window, the deadline', () => {
  const report = createReport('2027-03-01T11:00');
  const repair = { type: 'fixed', date: '2027-03-01' };
  const recurrence = { type: 'cameBack', date: '2027-03-02' };

  test.each([
    ['running', 'without a defect', []],
    ['running', 'with one unreported defect', [createDefect(report), createDefect()]],
    ['running', 'if the only defect was fixed without a report', [createDefect(repair)]],
    ['running', 'if a reported defect came back', [createDefect(report, repair, recurrence)]],
    ['allReported', 'if each is reported or fixed', [createDefect(report), createDefect(repair)]],
  ])('is %s %s', (expectedType, _, defects) => {
    const inspection = createInspection('2027-03-01T10:10', { reportingWindow: { type: '3days' } });
    const state = getDeadlineState(inspection, defects, parseLocalTime('2027-03-02T12:00'));
    expect(state.type).toBe(expectedType);
  });
});

test.each([
  [{ type: '3days' }, 'mayHavePassed'],
  [{ type: 'date', lastDay: '2027-03-04' }, 'passed'],
])('after an estimated handover, the window %j ends as %s', (reportingWindow, expectedType) => {
  const handover = { ...createHandover(parseLocalTime('2027-03-01T10:10')), isEstimate: true };
  const now = parseLocalTime('2027-03-09T12:00');
  expect(getDeadlineState({ handover, reportingWindow }, [], now).type).toBe(expectedType);
});

describe('for a deadline on March 2 at 10:10, a report', () => {
  test.each([
    ['2027-03-02T08:05', '2027-03-02', 1],
    ['2027-03-02T18:00', '2027-03-02', 0],
    ['2027-03-05T08:00', '2027-03-01', 1],
    ['2027-03-05T08:00', '2027-03-02', 0],
    ['2027-03-01T08:00', '2027-03-03', 0],
  ])('marked at %s and dated %s counts as %d in time', (markedTime, date, timelyCount) => {
    const defects = [createDefect(createReport(markedTime, date))];
    const counts = countTimelyReports(defects, parseLocalTime('2027-03-02T10:10'));
    expect(counts).toEqual({ timelyCount, totalCount: 1 });
  });
});

test.each([
  ['the end of its minute', '2027-03-01T12:00:00', '2027-03-01T08:45:59.999'],
  ['at most the current time', '2027-03-01T08:45:20', '2027-03-01T08:45:20'],
])('an entered handover time is %s', (_, now, expectedTime) => {
  const { handover } = createInspection('2027-03-01T08:00');
  const { at } = setHandoverTime(handover, new Date('2027-03-01T08:45'), parseLocalTime(now));
  expect(at).toBe(parseLocalTime(expectedTime));
});

describe('distance limit', () => {
  test.each([
    [12, 'mi', 100, 'mi', 112],
    [8.5, 'km', 150, 'km', 158.5],
    [12, 'km', 100, 'mi', 172],
    [12, 'mi', 100, 'km', 74],
  ])('%d %s with a limit of %d %s ends at %d', (value, unit, limit, limitUnit, expectedValue) => {
    const endReading = getEndReading({ value, unit }, { value: limit, unit: limitUnit });
    expect(endReading).toEqual({ value: expectedValue, unit });
  });
});
