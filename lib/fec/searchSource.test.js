import { range } from 'es-toolkit';
import * as fc from 'fast-check';
import { sampleData } from '../../stand-in/sample/data';
import { ROSTER } from '../../stand-in/sample/roster';
import { idsOf, withProvider } from '../../testing/provider';
import { currentCycle } from '../finance/cycles';
import { readSearchForm } from '../search/searchQuery';
import { searchSource } from './searchSource';
import { districtsSource, latestRaceSource, zipSource } from './zipSources';

const person = (id, name, fields) => ({
  id,
  name,
  party: 'REP',
  years: [2024],
  rows: {},
  ...fields,
});
const roster = [
  ...ROSTER,
  person('H4NY02020', 'OCALLOWAY, FINN'),
  person('H4NY02021', "O'ROURKLEY, BEA"),
  person('H4NY02022', 'SORENSTAD, BJORN'),
  person('H4NY02023', 'XUEREB, TAM', { rows: { 2024: 400 } }),
  person('H4NY02024', 'NULL, ROBIN'),
  person('H4CT02025', 'COURTWELL, JOSEPH'),
  person('H4NC02026', 'GEELSON, COURTWELL JOELE', { rows: { 2024: 300 } }),
  person('S4ID00027', 'RISHMAN, JAMES E MR.'),
  person('S4ID00028', 'VANDERMOSS, JIM'),
  person('H4ID02029', 'LAWSON, IDAHO'),
  person('H4TX02030', 'DE LA CRUZAN, MONICA'),
  person('H4TX02031', 'CRUZAN, RAFAEL', { rows: { 2024: 300 } }),
  person('H4NY02032', 'DESPOSINO, ANTHONY P'),
  person('H4ID02033', 'EVANSON, JOE'),
  person('H4ID02034', 'EVANSON, JOSEPH'),
  person('H4NC02035', 'FOXLEY, VIRGINIA'),
  person('H4NY02036', 'WASHINGTON, PAT'),
  person('H4NY02037', 'MARRIED, ASHLEY MAIDEN'),
  person('H4NY02038', 'PELLOWE, NAN', { years: [2010, 2024, 2030], districts: ['08', '11', '12'] }),
];
const provider = withProvider(sampleData({ roster }));

const find = async (form) =>
  (await provider.toEnd(searchSource(readSearchForm({ text: '', ...form }).query))).value;
const surnames = ({ results }) => results.map(({ row }) => row.name.split(',')[0]);

test.each([
  ['  juniper   ALDERMOOR ', ['ALDERMOOR']],
  ['Aldermoor, Juniper', ['ALDERMOOR']],
  ['Sen. Aldermoor', ['ALDERMOOR']],
  ['U.S. Senator Juniper Aldermoor', ['ALDERMOOR']],
  ['-Aldermoor', ['ALDERMOOR']],
  ['Alder\u00ADmoor', ['ALDERMOOR']],
  ['nunezar', ['NUÑEZAR']],
  ['Teófilo Nuñezar', ['NUÑEZAR']],
  ['Bjørn Sørenstad', ['SORENSTAD']],
  ["O'Calloway", ["O'CALLOWAY", 'OCALLOWAY']],
  ['Ocalloway', ["O'CALLOWAY", 'OCALLOWAY']],
  ['O’Calloway', ["O'CALLOWAY", 'OCALLOWAY']],
  ['Bea Orourkley', ["O'ROURKLEY"]],
  ['fernsby–okoro', ['FERNSBY-OKORO']],
  ['Xu', ['XU', 'XUEREB']],
  ['FernsbyOkoro', ['FERNSBY-OKORO']],
  ['S4ID00027', ['RISHMAN']],
  ['Joe Evanson', ['EVANSON', 'EVANSON']],
  ['Ashley Maiden', ['MARRIED']],
  ['Virginia Foxley', ['FOXLEY']],
  ['Washington', ['WASHINGTON']],
  ['null', ['NULL']],
  ['Nobody', []],
  ['(R-Fla.)', []],
])('%j finds %j', async (text, expected) => {
  const search = await find({ text });
  expect(surnames(search)).toEqual(expected);
});

test.each(['Mike Ackerwynd', 'Ackerwynd, Mike', 'Rep. Mike Ackerwynd, Jr.'])(
  '%s falls back to the surname',
  async (text) => {
    expect(await find({ text })).toMatchObject({
      surname: 'ACKERWYND',
      results: [{ row: { name: 'ACKERWYND, MICHAEL' } }],
    });
  },
);

test.each([
  [{ text: 'x' }, /at least 2 characters/],
  [{ text: '  ' }, /at least 2 characters/],
  [{ text: '...', office: 'S' }, /at least one letter/],
  [{ text: 'x'.repeat(101) }, /100 characters/],
])('%j is refused', (form, message) => {
  expect(readSearchForm(form).problem).toMatch(message);
});

test('chips alone put the latest elections first by money, then everyone else from A to Z', async () => {
  const [now, old] = [currentCycle(), currentCycle() - 10];
  provider.standIn.data = sampleData({
    roster: [
      person('S0OH00001', 'YOUNG', { years: [old], rows: { [old]: 500 } }),
      person('S0OH00002', 'ABLE', { years: [old] }),
      person('S0OH00003', 'BAKER', { years: [now], rows: { [now]: 5 } }),
      person('S0OH00004', 'ZANE', { years: [now - 2, now], rows: { [now - 2]: 300 } }),
    ],
  });
  expect(surnames(await find({ office: 'S', state: 'OH' }))).toEqual([
    'ZANE',
    'BAKER',
    'ABLE',
    'YOUNG',
  ]);
});

test.each([
  [{ office: 'P', state: 'OH' }, ['ISLEWORTH', 'QUILLFEATHER', 'WINTERGARD', 'YARDLEIGH']],
  [{ office: 'H', state: 'WY', district: '00' }, ['TARNWELL']],
  [{ office: 'H', state: 'OH', district: '09', year: 2022 }, ['DUNCASTLE']],
  [{ office: 'H', state: 'OH', district: '09', year: 2022, text: 'Duncastle' }, ['DUNCASTLE']],
  [{ office: 'H', state: 'OH', district: '03', year: 2022 }, []],
  [{ state: 'FL', year: 2026 }, ['VESPERLY']],
])('%j finds %j', async (chips, expected) => {
  expect(surnames(await find(chips)).sort()).toEqual(expected);
});

test.each([{ text: 'Smith' }, { state: 'CA' }])(
  'every match of %j arrives once, though ties are unstable',
  async (form) => {
    const smiths = range(350).map((at) =>
      person(`H4CA${10_000 + at}`, 'SMITH, PAT', { years: [currentCycle()] }),
    );
    provider.standIn.data = sampleData({ roster: smiths });
    expect(idsOf((await find(form)).results).sort()).toEqual(idsOf(smiths));
  },
);

test.each([
  ['Joe Courtwell', 'COURTWELL', 1],
  ['Courtwell Joe', 'COURTWELL', 2],
  ['Rishman Jim', 'RISHMAN', 2],
  ['Jim Rishman Idaho', 'RISHMAN', 1],
  ['Jim Rishman (R-ID)', 'RISHMAN', 1],
  ['Jim Rishman (R-Ida.)', 'RISHMAN', 1],
  ['Jim Rishman (D)', 'RISHMAN', 1],
  ['Jim Rishman ID', 'RISHMAN', 1],
  ['Rishman Senator', 'RISHMAN', 1],
  ['Joe VanOrmsby', 'VAN ORMSBY', 1],
  ['Monica DeLaCruzan', 'DE LA CRUZAN', 1],
  ['de la cruzan', 'DE LA CRUZAN', 1],
  ['D’Esposino', 'DESPOSINO', 1],
  ['Tony D Esposino', 'DESPOSINO', 1],
])('%s puts %s first, in %i request(s)', async (text, first, requests) => {
  expect([surnames(await find({ text }))[0], provider.asked().length]).toEqual([first, requests]);
});

test('any order, case and punctuation of a name puts that person first, in at most three requests', async () => {
  const people = roster.filter(({ name }) => !/EVANSON|WASHINGTON/.test(name));
  const typings = fc.record({
    who: fc.constantFrom(...people),
    order: fc.constantFrom(
      (given, surname) => `${given} ${surname}`,
      (given, surname) => `${surname} ${given}`,
      (given, surname) => `${surname},${given}`,
    ),
    casing: fc.constantFrom('toLowerCase', 'toUpperCase'),
    apostrophe: fc.constantFrom("'", '’', '', ' '),
    gap: fc.constantFrom(' ', '', '-'),
    title: fc.constantFrom('', 'Rep. ', ' senator '),
  });
  await fc.assert(
    fc.asyncProperty(typings, async ({ who, order, casing, apostrophe, gap, title }) => {
      const [surname, given] = who.name.split(', ');
      const typed = order(
        given.split(' ')[0],
        surname.replace(/[ -]/g, gap).replace("'", apostrophe),
      );
      provider.launch();
      provider.asked();
      const { results } = await find({ text: title + typed[casing]() });
      expect([results[0].id, provider.asked().length <= 3]).toEqual([who.id, true]);
    }),
    { numRuns: 200 },
  );
});

test('among hundreds with one surname, the given name brings up one who raised little', async () => {
  const rich = range(150).map((at) =>
    person(`H4CA${10_000 + at}`, 'SMITH, PAT', { rows: { 2024: 2 } }),
  );
  provider.standIn.data = sampleData({ roster: [...rich, person('H4CA20000', 'SMITH, ZACHARY')] });
  provider.standIn.data.candidate_search.forEach(
    (row) => (row.receipts = Number(row.id !== 'H4CA20000')),
  );
  const { value } = await provider.open(searchSource({ text: 'Zack Smith' }));
  expect([value.results[0].id, value.done, provider.asked().length]).toEqual([
    'H4CA20000',
    false,
    3,
  ]);
});

test.each([
  [{ year: 2010 }, 2010, '08'],
  [{ year: 2024 }, 2024, '11'],
  [{ year: 2030 }, 2030, '12'],
  [{}, 2030, '12'],
])("with %j, a row's election is %i and its district %s", async (chips, election, district) => {
  for (const query of [{ text: 'Pellowe' }, { office: 'H', state: 'NY', party: 'Republican' }]) {
    const { results } = await find({ ...query, ...chips });
    expect(results.find(({ id }) => id === 'H4NY02038')).toMatchObject({
      election,
      seat: { district },
    });
  }
});

test('one race takes one request, and tells no reports from money', async () => {
  const { results } = await find({ office: 'S', state: 'OH', year: 2026 });
  expect(provider.asked()).toHaveLength(1);
  expect(results[0].row.raised).toMatchObject({ from: '2025-01-01', through: '2026-11-30' });
  expect(results.at(-1).row).toMatchObject({
    name: 'FERNSBY-OKORO, LUCAN',
    raised: { cents: 0, through: undefined },
  });
});

test.each([
  ['43081', undefined, 2026, ['03', '09']],
  ['43201', 2022, 2022, ['03']],
  ['43201', 2010, undefined, []],
  ['82001', 2010, 2026, ['00']],
  ['11111', undefined, undefined, []],
])('the ZIP code %s in %s is, on the map of %s, in %j', async (zip, year, cycle, districts) => {
  const { value } = await provider.open(zipSource(zip, year));
  expect([value.cycle, value.house.map(({ district }) => district)]).toEqual([cycle, districts]);
});

test("one request names a ZIP code's members and gives the race of whichever is chosen", async () => {
  const { house } = (await provider.open(zipSource('43081'))).value;
  await provider.open(districtsSource(house));
  const { value } = await provider.open(latestRaceSource(house[0], house));
  expect([value.chips.year, surnames(value)]).toEqual([2026, ['DUNCASTLE', 'VAN ORMSBY']]);
  expect(provider.asked()).toHaveLength(2);
});

test.each([
  ['Dale Harrow (R-FL)', 'P40000001'],
  ['Dale Harrow South Carolina', 'P40000001'],
  ['Harrow president 2024', 'P40000001'],
  ['Senator Harrow', 'S4TN00002'],
  ['Rep. Harrow', 'H4FL01003'],
  ['Harrow for House', 'H4FL01003'],
  ['Harrow Florida', 'H4FL01003'],
])('among namesakes, %s puts %s first in one request', async (text, id) => {
  provider.standIn.data = sampleData({
    roster: [
      person('P40000001', 'HARROW, DALE'),
      person('S4TN00002', 'HARROW, MARSHA', { years: [2018, 2024], rows: { 2024: 9 } }),
      person('H4FL01003', 'HARROW, ANDY', { years: [2022, 2024] }),
      person('H4TN07004', 'HARROW, MARSHA', { years: [2014, 2016], rows: { 2016: 90 } }),
    ],
  });
  expect([(await find({ text })).results[0].id, provider.asked().length]).toEqual([id, 1]);
});

describe('a senator who has no total yet for the next election', () => {
  const now = currentCycle();
  function serve(challengers) {
    const data = sampleData({
      roster: [
        ...range(challengers).map((at) =>
          person(`S0ID${10_000 + at}`, 'ABLE, PAT', { years: [now], rows: { [now - 2]: 2 } }),
        ),
        person('S0ID00001', 'ZANE', { years: [now - 6, now] }),
        person('S0ID00002', 'YOUNG', { years: [now - 8, now - 2] }),
        person('S0ID00003', 'RETIRED', { years: [now - 12, now - 6] }),
      ],
    });
    data.candidates_totals = data.candidates_totals.filter(({ name }) => name !== 'ZANE');
    provider.standIn.data = data;
  }

  test.each([3, 120])('leads %i challengers, with the other senator', async (challengers) => {
    serve(challengers);
    const { value } = await provider.open(searchSource({ office: 'S', state: 'ID' }));
    expect(surnames(value).slice(0, 3)).toEqual(['YOUNG', 'ZANE', 'ABLE']);
    expect(provider.asked()).toHaveLength(2);
    expect((await find({ office: 'S', state: 'ID' })).results).toHaveLength(challengers + 3);
  });

  test('is in that race in the year before it', async () => {
    serve(3);
    jest.spyOn(Date.prototype, 'getFullYear').mockReturnValue(now - 1);
    expect(surnames(await find({ office: 'S', state: 'ID', year: now }))).toContain('ZANE');
  });
});
