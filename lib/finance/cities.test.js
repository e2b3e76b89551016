import * as fc from 'fast-check';
import { readCity } from './cities';
import { STATES } from './places';

test.each([
  [['FORT WORTH', 'FT WORTH', 'FT. WORTH']],
  [['SAINT LOUIS', 'ST LOUIS', 'ST. LOUIS']],
  [['MOUNT VERNON', 'MT VERNON', 'MT. VERNON']],
  [['PORT SAINT LUCIE', 'PORT ST LUCIE', 'PORT ST. LUCIE']],
  [['EAST SAINT LOUIS', 'EAST ST. LOUIS', 'E ST LOUIS']],
  [["COEUR D'ALENE", 'COEUR D ALENE', 'COEUR DALENE']],
  [["O'FALLON", 'O FALLON', 'OFALLON']],
  [["LEE'S SUMMIT", 'LEES SUMMIT']],
  [["ST. MARY'S", 'SAINT MARYS']],
  [['WINSTON-SALEM', 'WINSTON SALEM']],
  [['MCLEAN', 'MC LEAN']],
])('each of %j finds the others', (filed) => {
  for (const typed of filed)
    expect(readCity(typed.toLowerCase()).spellings).toEqual(expect.arrayContaining(filed));
});

test.each([
  ['Boise, ID', 'BOISE', 'ID'],
  [' boise  id ', 'BOISE', 'ID'],
  ['Boise,Idaho', 'BOISE', 'ID'],
  ['Boise, ID 83702', 'BOISE', 'ID'],
  ['Boise, ID, USA', 'BOISE', 'ID'],
  ['Boise,', 'BOISE', undefined],
  ['Cambridge, Mass.', 'CAMBRIDGE', 'MA'],
  ['Washington D.C.', 'WASHINGTON', 'DC'],
  ['Charleston West Virginia', 'CHARLESTON', 'WV'],
  ['New York New York', 'NEW YORK', 'NY'],
  ['St.Louis MO', 'SAINT LOUIS', 'MO'],
  ['Coeur d’Alene', "COEUR D'ALENE", undefined],
  ['San José', 'SAN JOSE', undefined],
  ['New York', 'NEW YORK', undefined],
  ['West New York', 'WEST NEW YORK', undefined],
  ['Port Washington', 'PORT WASHINGTON', undefined],
  ['Ft. Washington', 'FORT WASHINGTON', undefined],
  ['-Boise', 'BOISE', undefined],
])('%j is %s in %s', (typed, city, state) => {
  expect(readCity(typed)).toEqual({ spellings: expect.arrayContaining([city]), state });
});

test('a state after the city changes none of its spellings', () => {
  const cities = fc.constantFrom('Ft Worth', 'Boise', 'Port Washington', 'Kansas City', "O'Fallon");
  const gaps = fc.constantFrom(', ', ',', ' ');
  fc.assert(
    fc.property(cities, gaps, fc.constantFrom(...STATES), (city, gap, { code, name }) => {
      for (const state of [code, name])
        expect(readCity(city + gap + state)).toEqual({ ...readCity(city), state: code });
    }),
    { numRuns: 500 },
  );
});

test('any text gives at most ten spellings, in capitals, and none that excludes', () => {
  const pieces = fc.constantFrom(
    'st',
    'ft.',
    'n',
    'o',
    'mc',
    'lees',
    ' ',
    '-',
    "'",
    ',',
    '\n',
    'é',
  );
  fc.assert(
    fc.property(fc.string({ unit: pieces, maxLength: 40, size: 'max' }), (typed) => {
      const { spellings } = readCity(typed);
      expect(spellings.length).toBeLessThanOrEqual(10);
      for (const spelling of spellings) expect(spelling).toMatch(/^[A-Z][^a-z\n]*$/);
    }),
    { numRuns: 500 },
  );
});
