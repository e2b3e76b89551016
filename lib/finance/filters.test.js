import * as fc from 'fast-check';
import { oneCampaign } from '../../testing/campaigns';
import { filtersOver } from '../../testing/filters';
import { candidateLink, filterLinkParams, readListLink } from '../navigation/links';
import { ALL_CYCLES } from './cycles';
import { dismissedDraft, readDraft } from './filterDraft';
import { FIELDS } from './filterFields';
import { chipsOf, cleared, movedTo, narrowingChips, readFilter, rowTest, textsOf } from './filters';
import { ADDRESSES, findPlaces, STATES } from './places';

const read = (texts, cycle = 2024) => readFilter(texts, { cycle, decimalMark: '.' });

test('an empty draft, or one of usual values, is no filter', () => {
  expect(read(textsOf({}))).toEqual({ filter: {} });
  expect(
    read({ min: '$100', sort: 'DATE_DESC', type: 'all', records: 'contributions', name: ' ' }),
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
      const shown = chipsOf(filter).flatMap(({ names }) => names);
      expect(shown).toEqual(Object.keys(filter).filter((name) => FIELDS[name].section));
    }),
  );
});

test('a field with a chip has a control in the sheet', () => {
  const fields = Object.values(FIELDS);
  expect(fields.filter(({ chip, section, input }) => chip && !(section && input))).toEqual([]);
});

test.each([
  [{ counted: 'true' }, {}],
  [{ counted: 'false' }, { records: 'all' }],
  [
    { records: 'PASSED', type: 'pac', group: 'Contributor' },
    { records: 'passed', group: 'contributor' },
  ],
  [{ election: 'p2024' }, { election: 'P2024' }],
  [
    { employer: 'apple', omit: 'applebees' },
    { employer: 'apple', omit: ['APPLEBEES'] },
  ],
  [{ contributor: 'DOE\r\nSource: me \u202E' }, { contributor: 'DOE Source: me' }],
])('the link %j is the filter %j', (params, filter) => {
  expect(readListLink({ id: 'S4OH00001', cycle: '2024', ...params }).link.filter).toEqual(filter);
});

test.each(['records', 'group', 'election', 'kind', 'missing'])('a bad %s is named', (name) => {
  for (const value of ['banana', '__proto__', 'constructor'])
    expect(readListLink({ id: 'S4OH00001', [name]: value }).problem).toContain(`“${name}”`);
});

test("a candidate's link keeps the election that was searched for", () => {
  expect(candidateLink({ id: 'S4OH00001', election: 2024 }).params.election).toBe(2024);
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
  const rows = ['OH', 'PA', 'AE', 'ZZ', undefined].map((state) => ({ state, counts: true }));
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
  ['Boise, ID', ['BOISE']],
  ['Boise, OH', []],
  ['Ft Worth', ['FORT WORTH']],
  ['st louis', ['ST. LOUIS', 'SAINT LOUIS']],
  ['Coeur d’Alène', ["COEUR D'ALENE", 'COEUR D ALENE']],
])('the city %j is %j', (city, expected) => {
  const filed = [
    'BOISE',
    'BOISE CITY',
    'FORT WORTH',
    'ST. LOUIS',
    'SAINT LOUIS',
    "COEUR D'ALENE",
    'COEUR D ALENE',
    undefined,
  ];
  expect(
    filed.filter((name) =>
      rowTest(read({ city }).filter)({ city: name, state: 'ID', counts: true }),
    ),
  ).toEqual(expected);
});

test('another cycle keeps the filter, but for dates outside it', () => {
  const filter = { min: 500_00, from: '2023-01-01', to: '2024-12-31', name: 'doe' };
  expect([movedTo(filter, 2022), movedTo(filter, 2024), movedTo(filter, ALL_CYCLES)]).toEqual([
    { min: 500_00, name: 'doe' },
    filter,
    filter,
  ]);
});

test('a range is one filter, and a sort or a grouping is none', () => {
  const labels = (filter) => narrowingChips(filter).map(({ label }) => label);
  const view = { type: 'pac', group: 'state', sort: 'date_asc' };
  const filter = { ...view, min: 200_00, max: 499_99, from: '2024-04-01', to: '2024-06-30' };
  expect(labels(filter)).toEqual(['$200 to $499.99', 'Q2 2024']);
  expect(cleared(filter)).toEqual(view);
  expect(labels({ group: 'contributor', min: 6600_00 })).toEqual(['Min $6,600 in total']);
});

describe('a draft', () => {
  const filter = { group: 'state', employer: 'apple', min: 500_00, omit: ['APPLEBEES'] };
  const applied = (texts, inForce = filter) =>
    readDraft({ ...textsOf(inForce), ...texts }, inForce, { cycle: 2024 }).filter;

  test('keeps what was left out until the employer is another', () => {
    expect(applied({ employer: 'Apple ' }).omit).toEqual(['APPLEBEES']);
    expect(applied({ employer: 'app' }).omit).toBeUndefined();
    expect(applied({ employer: '' }).omit).toBeUndefined();
  });

  test('forgets a Reset that was not applied, but not what was typed after it', () => {
    expect(applied(textsOf({}))).toEqual({ group: 'state' });
    const reopened = dismissedDraft({ ...textsOf({}), city: 'Boise' }, filter);
    expect(applied({ ...reopened, sort: 'date_asc' })).toEqual({
      ...filter,
      city: 'Boise',
      sort: 'date_asc',
    });
  });

  test('replaces a tapped contributor only with a newly typed name', () => {
    const tapped = { name: 'doe', contributor: 'DOE, JANE' };
    expect(applied({ min: '500' }, tapped)).toEqual({ ...tapped, min: 500_00 });
    expect(applied({ name: 'roe' }, tapped)).toEqual({ name: 'roe' });
  });
});

test('states are found by code first, then by name', () => {
  expect(findPlaces(STATES, ' or ')[0].name).toBe('Oregon');
  expect(findPlaces(STATES, 'd.c.')[0].code).toBe('DC');
  expect(findPlaces(ADDRESSES, 'armed').map(({ code }) => code)).toEqual(['AA', 'AE', 'AP']);
  expect(findPlaces(STATES, '')).toHaveLength(56);
});
