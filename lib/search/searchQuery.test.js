import { raceOf, readSearchForm } from './searchQuery';

beforeAll(() => jest.useFakeTimers({ now: new Date(2027, 0, 6) }));

const MD_6 = { office: 'H', state: 'MD', district: '06' };

test.each([
  [['Ohio', ' OHIO ', 'oh'], { state: 'OH' }],
  [
    ['ohio senate 2024', '2024 Senate race in Ohio', 'OH senators 2023'],
    { office: 'S', state: 'OH', year: 2024 },
  ],
  [
    [
      'MD-6',
      'md 06',
      'MD6',
      'MD–6',
      'Maryland 6th district',
      'maryland district 6',
      'Maryland’s sixth congressional district',
    ],
    MD_6,
  ],
  [['WY-1', 'WY-AL', 'Wyoming at large'], { office: 'H', state: 'WY', district: '00' }],
  [['West Virginia'], { state: 'WV' }],
  [['Virginia', 'virginia state'], { state: 'VA' }],
  [['Washington DC', 'D.C.', 'District of Columbia'], { state: 'DC' }],
  [['Washington senate'], { office: 'S', state: 'WA' }],
  [['IN senate', 'senate in Indiana'], { office: 'S', state: 'IN' }],
  [['Texas democrats'], { state: 'TX', party: 'Democratic' }],
  [['president 2028'], { office: 'P', year: 2028 }],
  [
    ['Mike Simpson Idaho', 'Mike Simpson (R-ID)', 'Mike Simpson, R-ID', 'Mike Simpson (ID)'],
    { text: 'Mike Simpson', state: 'ID' },
  ],
  [['Virginia Foxx North Carolina'], { text: 'Virginia Foxx', state: 'NC' }],
  [['21701', '21701-1234'], { text: '21701' }],
])('%j mean %j', (typings, query) => {
  for (const text of typings)
    expect([text, readSearchForm({ text }).query]).toEqual([text, { text: '', ...query }]);
});

test.each([
  'Justice',
  'Tom House',
  'Al Green',
  'Sen. Oh',
  'Risch Senator',
  'President Biden',
  'H8ID02064',
  '“Ohio”',
  'Wu',
])('%s stays a name', (text) => {
  expect(readSearchForm({ text }).query).toEqual({ text });
});

test.each([
  ['Washington', { text: 'Washington' }, { text: '', state: 'WA' }],
  ['Virginia Foxx', { text: 'Virginia Foxx' }, { text: '', state: 'VA' }],
  ['Georgia', { text: '', state: 'GA' }, { text: '“Georgia”' }],
  ['House', { text: '', office: 'H' }, { text: '“House”' }],
])('%s is read one way, and offers the other', (text, query, otherwise) => {
  expect(readSearchForm({ text })).toMatchObject({ query, otherwise });
});

test('a district that a state never had is refused by name', () => {
  expect(readSearchForm({ text: 'MD-9' })).toEqual({ problem: 'Maryland has no district 9' });
});

test('a typed place replaces the last typed chips, and keeps those that were chosen', () => {
  const typed = { ...MD_6, party: 'Green', typedChips: Object.keys(MD_6) };
  expect(readSearchForm({ ...typed, text: 'Ohio' }).query).toEqual({
    text: '',
    state: 'OH',
    party: 'Green',
  });
  expect(readSearchForm({ ...typed, text: 'Doe' }).query).toEqual({
    text: 'Doe',
    ...MD_6,
    party: 'Green',
  });
  expect(readSearchForm({ ...MD_6, text: 'Ohio' }).query).toEqual({
    text: '',
    office: 'H',
    state: 'OH',
  });
  expect(readSearchForm({ office: 'P', text: 'Ohio' }).query).toEqual({ text: '', state: 'OH' });
});

test("a cycle's race is that of the election it raises money for", () => {
  const senator = { office: 'S', state: 'OH', district: '00', electionYears: [2018, 2024] };
  expect(raceOf(senator, 2022)).toEqual({ text: '', office: 'S', state: 'OH', year: 2024 });
  expect(raceOf({ ...senator, office: 'P', state: 'US' }, 2024)).toEqual({
    text: '',
    office: 'P',
    year: 2024,
  });
  expect(raceOf({ ...senator, office: 'H', district: undefined }, 2024)).toBeUndefined();
});
