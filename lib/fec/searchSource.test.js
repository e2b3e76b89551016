import { range } from 'es-toolkit';
import { sampleData } from '../../stand-in/sample/data';
import { ROSTER } from '../../stand-in/sample/roster';
import { idsOf, withProvider } from '../../testing/provider';
import { currentCycle } from '../finance/cycles';
import { searchForm } from '../finance/searchQuery';
import { searchSource } from './searchSource';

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
];
const provider = withProvider(sampleData({ roster }));

const find = async (form) =>
  (await provider.toEnd(searchSource(searchForm.parse({ text: '', ...form })))).value;
const surnames = ({ candidates }) => candidates.map(({ name }) => name.split(',')[0]);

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
  ['O’Calloway', ["O'CALLOWAY", 'OCALLOWAY']],
  ['Bea Orourkley', ["O'ROURKLEY"]],
  ['fernsby–okoro', ['FERNSBY-OKORO']],
  ['Xu', ['XUEREB', 'XU']],
  ['null', ['NULL']],
  ['Nobody', []],
])('%j finds %j', async (text, expected) => {
  const search = await find({ text });
  expect([surnames(search), search.surname]).toEqual([expected, undefined]);
});

test.each(['Mike Ackerwynd', 'Ackerwynd, Mike', 'Rep. Mike Ackerwynd, Jr.'])(
  '%s falls back to the surname',
  async (text) => {
    expect(await find({ text })).toMatchObject({
      surname: 'Ackerwynd',
      candidates: [{ name: 'ACKERWYND, MICHAEL' }],
    });
  },
);

test.each([
  [{ text: 'x' }, /at least 2 characters/],
  [{ text: '  ' }, /at least 2 characters/],
  [{ text: '...', office: 'S' }, /at least one letter/],
  [{ text: 'x'.repeat(101) }, /100 characters/],
])('%j is refused', (form, message) => {
  expect(searchForm.safeParse(form).error.issues[0].message).toMatch(message);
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
  [{ office: 'P', state: 'OH' }, ['WINTERGARD', 'YARDLEIGH']],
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
    expect(idsOf((await find(form)).candidates).sort()).toEqual(idsOf(smiths));
  },
);
