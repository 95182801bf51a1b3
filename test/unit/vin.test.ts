import * as fc from 'fast-check';
import {
  getVinWarnings,
  parseVinInput,
  replaceForbiddenLetters,
  splitVinIntoGroups,
} from '@/lib/vin/vin';

describe('parseVinInput', () => {
  const SPELLINGS = [
    ' 1hgcm8-2633 a004352 ',
    '1HGCM82633A004352\r\n',
    '1HG.CM8.263.3A0.043.52',
    '１ＨＧＣＭ８２６３３Ａ００４３５２',
    'VIN: 1HGCM82633A004352',
    'fin 1hgcm82633a004352',
    'VIN #: 1HGCM82633A004352',
    'FIN/VIN: 1HGCM82633A004352',
    'FIN-Nr.: 1HGCM82633A004352',
    'Fahrgestellnummer: 1HGCM82633A004352',
    'Fahrgestellnummer 1HGCM82633A004352',
    'Fahrzeug-Identifizierungsnummer 1HGCM82633A004352',
    'Vehicle Identification Number: 1HGCM82633A004352',
    'Vehicle Identification Number (VIN)\n1HGCM82633A004352',
  ];

  test.each(SPELLINGS)('cleans %j when it is pasted', (text) => {
    expect(parseVinInput(text)).toBe('1HGCM82633A004352');
  });

  test.each(SPELLINGS)('cleans %j when it is typed key by key', (text) => {
    const fieldValue = [...text].reduce((value, key) => parseVinInput(value + key), '');
    expect(fieldValue).toBe('1HGCM82633A004352');
  });

  test('drops ß instead of expanding it to SS', () => {
    expect(parseVinInput('aßb')).toBe('AB');
  });

  test('returns only A-Z and 0-9 for any text', () => {
    const hasOnlyValidCharacters = (text) => /^[A-Z0-9]*$/.test(parseVinInput(text));
    fc.assert(fc.property(fc.string({ unit: 'binary' }), hasOnlyValidCharacters), { seed: 1 });
  });
});

describe('getVinWarnings', () => {
  test.each([
    ['an empty VIN', '', []],
    ['the example of 49 CFR 565.15', '1G4AH59H45G118341', []],
    ['a check digit of X', '1M8GDM9AXKP042788', []],
    ['a European VIN with a filler character', 'WVWZZZ1JZXW000001', []],
    ['16 characters', '1HGCM82633A00432', ['length']],
    ['the letter O', '1HGCM82633AO04352', ['forbiddenLetters']],
    ['both faults at once', '1HGQ', ['length', 'forbiddenLetters']],
    ['a wrong North American check digit', '1G4AH59H45G118342', ['checkDigit']],
  ])('handles %s', (_description, vin, expectedWarnings) => {
    expect(getVinWarnings(vin)).toEqual(expectedWarnings);
  });

  test.each(['5YJ', 'LRW', '7SA', '7G2', 'XP7'])(
    'accepts exactly one check digit after %s',
    (prefix) => {
      const vins = [...'0123456789X'].map((digit) => `${prefix}YGDEE${digit}TF123456`);
      expect(vins.filter((vin) => getVinWarnings(vin).length === 0)).toHaveLength(1);
    },
  );
});

test('replaceForbiddenLetters turns O and Q into 0, and I into 1', () => {
  expect(replaceForbiddenLetters('IOQA')).toBe('100A');
});

test('splitVinIntoGroups keeps every character', () => {
  expect(splitVinIntoGroups('1HGCM82633A004352')).toEqual(['1HG', 'CM8263', '3A', '004352']);
});
