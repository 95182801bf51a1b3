import * as fc from 'fast-check';
import { createLocalizer } from '@/lib/i18n/localizer';
import { findDistanceUnit, getDefaultDistanceUnit, parseReading } from '@/lib/inspections/readings';

const parseKilometres = (text) => parseReading(text, 'distance');

test.each([
  ['1234', 1234],
  ['1.234', 1234],
  ['1,234', 1234],
  ['1 234', 1234],
  ['1\u202f234', 1234],
  ['1’234', 1234],
  ['12,5', 12.5],
  ['12.5', 12.5],
  ['1.234,5', 1234.5],
  ['1,234.5', 1234.5],
  [' 8 KM ', 8],
  ['8km', 8],
  ['12 mi', 12],
  ['.5', 0.5],
  [',8', 0.8],
  ['12,', 12],
  ['１２．５', 12.5],
  ['0', 0],
  ['  ', null],
])('parseReading reads %j as %p', (text, value) => {
  expect(parseKilometres(text)).toEqual({ value });
});

test.each([
  ['twelve', 'notANumber'],
  ['-5', 'notANumber'],
  ['1e3', 'notANumber'],
  ['1.2.3', 'ambiguousSeparators'],
  ['12 5', 'ambiguousSeparators'],
  ['0.123', 'ambiguousSeparators'],
  ['1234.567', 'ambiguousSeparators'],
  ['1.234.5', 'ambiguousSeparators'],
  ['12 m', 'wrongUnit'],
  ['1,000,000', 'tooLarge'],
])('parseReading rejects %j as %s', (text, error) => {
  expect(parseKilometres(text)).toEqual({ error });
});

test.each([
  ['12 km', 'km'],
  ['１２ｋｍ', 'km'],
  ['12 Meilen', 'mi'],
  ['12', null],
])('findDistanceUnit finds in %j the unit %s', (text, expectedUnit) => {
  expect(findDistanceUnit(text)).toBe(expectedUnit);
});

test('parseReading accepts a percent sign after a charge level', () => {
  expect(parseReading('78 %', 'percentage')).toEqual({ value: 78 });
});

test.each([
  ['en', 'US'],
  ['en', 'IN'],
  ['en', 'SE'],
  ['de', 'DE'],
  ['de', 'CH'],
  ['de', 'AT'],
])('a saved reading is parsed back unchanged in %s-%s', (language, region) => {
  const { formatNumber } = createLocalizer(language, region);
  const readings = fc.integer({ min: 0, max: 9_999_900 }).map((hundredths) => hundredths / 100);
  fc.assert(
    fc.property(readings, (value) => {
      expect(parseKilometres(formatNumber(value))).toEqual({ value });
    }),
    { seed: 1 },
  );
});

test.each([
  ['US', 'mi'],
  ['GB', 'mi'],
  ['CA', 'km'],
  [null, 'km'],
])('the default distance unit in %s is %s', (region, expectedUnit) => {
  expect(getDefaultDistanceUnit(region)).toBe(expectedUnit);
});
