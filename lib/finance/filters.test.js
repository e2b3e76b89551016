import * as fc from 'fast-check';
import { oneCampaign } from '../../testing/campaigns';
import { filtersOver } from '../../testing/filters';
import { filterLinkParams, readListLink } from '../navigation/links';
import { ALL_CYCLES } from './cycles';
import { FIELDS } from './filterFields';
import {
  changed,
  chipsOf,
  cleared,
  movedTo,
  narrows,
  readFilter,
  rowTest,
  textsOf,
} from './filters';
import { ADDRESSES, findPlaces, STATES } from './places';

const read = (texts, cycle = 2024) => readFilter(texts, { cycle, decimalMark: '.' });

test('an empty draft, or one of usual values, is no filter', () => {
  expect(read(textsOf({}))).toEqual({ filter: {} });
  expect(
    read({ min: '$100', sort: 'DATE_DESC', type: 'all', counted: 'false', name: ' ' }),
  ).toEqual({ filter: {} });
});

test('every filter survives the sheet and a link unchanged, and shows each field', () => {
  const filters = filtersOver(oneCampaign({ rows: 300 }), [
    '2023-01-01',
    '2023-06-01',
    '2024-12-31',
  ]);
  fc.assert(
    fc.property(filters, (filter) => {
      expect(read(textsOf(filter))).toEqual({ filter });
      expect(
        readListLink({ id: 'S4OH00001', cycle: '2024', ...filterLinkParams(filter) }).link.filter,
      ).toEqual(filter);
      expect(chipsOf(filter).length + Object.keys(cleared(filter)).length).toBe(
        Object.keys(filter).length,
      );
    }),
  );
});

test('a field with a chip has a control in the sheet, and one that is asked for is also matched', () => {
  const fields = Object.values(FIELDS);
  expect(fields.filter(({ chip, section, input }) => chip && !(section && input))).toEqual([]);
  expect(fields.filter(({ asks, keeps }) => asks && !keeps)).toEqual([]);
});

test.each([
  [{ min: '99.99' }, { min: 'Minimum is $100' }],
  [{ min: '0' }, { min: 'Minimum is $100' }],
  [{ min: '.50' }, { min: 'Minimum is $100' }],
  [{ max: '50' }, { max: 'Minimum is $100' }],
  [{ min: 'lots', max: '500' }, { min: 'Enter a number, such as 1,000' }],
  [{ min: '500', max: '499' }, { max: 'Max must be at least min' }],
  [{ from: '2024-02-02', to: '2024-02-01' }, { to: 'End date is before the start date' }],
  [{ from: '2022-12-31' }, { from: 'Choose a date within 2023–2024' }],
  [{ to: '2025-01-01' }, { to: 'Choose a date within 2023–2024' }],
  [{ to: '2023-02-29' }, { to: 'Enter a whole date: month, day and year' }],
  [{ employer: 'x'.repeat(101) }, { employer: 'Use 100 characters or fewer' }],
  [{ name: '--' }, { name: 'Include at least one letter (A–Z) or digit' }],
])('%j is refused beside its field', (texts, errors) => {
  expect(read(texts)).toEqual({ errors });
});

test('both ends of a range may be equal, and every mistake is reported at once', () => {
  expect(
    read({ min: '100.50', max: '100.50', from: '2023-01-01', to: '2023-01-01' }).errors,
  ).toBeUndefined();
  const { errors } = read({ min: '500', max: '200', to: 'soon', name: 'x'.repeat(101) });
  expect(Object.keys(errors).sort()).toEqual(['max', 'name', 'to']);
});

test.each([
  ['oh, pa', ['OH', 'PA']],
  ['-oh', ['-OH']],
  ['AE,other', ['AE', 'OTHER']],
  ['XX', undefined],
  ['-OH,PA', undefined],
  ['-AE', undefined],
  [',', undefined],
])('the states %j are %j', (state, codes) => {
  expect(read({ state }).filter?.state).toEqual(codes);
});

test('outside a state leaves out rows with none, and "abroad" holds them', () => {
  const rows = ['OH', 'PA', 'AE', 'ZZ', undefined].map((state) => ({ state }));
  const kept = (state) => rows.filter(rowTest({ state })).map((row) => row.state);
  expect([kept(['-OH']), kept(['OTHER']), kept(['AE', 'OH'])]).toEqual([
    ['PA', 'AE', 'ZZ'],
    ['ZZ', undefined],
    ['OH', 'AE'],
  ]);
});

test.each([
  [' boise ', ['BOISE']],
  ['-Boise', ['BOISE']],
  ['st louis', ['ST. LOUIS', 'SAINT LOUIS']],
  ['Coeur d’Alène', ["COEUR D'ALENE", 'COEUR D ALENE']],
])('the city %j is %j', (city, expected) => {
  const filed = [
    'BOISE',
    'BOISE CITY',
    'ST. LOUIS',
    'SAINT LOUIS',
    "COEUR D'ALENE",
    'COEUR D ALENE',
    undefined,
  ];
  expect(filed.filter((name) => rowTest(read({ city }).filter)({ city: name }))).toEqual(expected);
});

test('another cycle keeps the filter, but for dates outside it', () => {
  const filter = { min: 500_00, from: '2023-01-01', to: '2024-12-31', name: 'doe' };
  expect([movedTo(filter, 2022), movedTo(filter, 2024), movedTo(filter, ALL_CYCLES)]).toEqual([
    { min: 500_00, name: 'doe' },
    filter,
    filter,
  ]);
});

test('what was left out goes with its employer, and a sort does not narrow', () => {
  expect(changed({ employer: 'apple', omit: ['APPLEBEES'] }, { employer: undefined })).toEqual({});
  expect([{ sort: 'date_asc', type: 'pac' }, { city: 'x' }].map(narrows)).toEqual([false, true]);
});

test('states are found by code first, then by name', () => {
  expect(findPlaces(STATES, ' or ')[0].name).toBe('Oregon');
  expect(findPlaces(STATES, 'd.c.')[0].code).toBe('DC');
  expect(findPlaces(ADDRESSES, 'armed').map(({ code }) => code)).toEqual(['AA', 'AE', 'AP']);
  expect(findPlaces(STATES, '')).toHaveLength(56);
});
