import { readSearchForm } from './searchQuery';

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
      'MD district 6',
      'md 6th',
      'MD CD-6',
      'MD CD6',
      'MD 6th district',
      '6th district of MD',
      'MD’s 6th',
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
  [['Texas Republican Party', 'GOP in TX'], { state: 'TX', party: 'Republican' }],
  [['Ohio Green Party', 'ohio greens'], { state: 'OH', party: 'Green' }],
  [['TX district 31', 'TX 31st', 'TX CD-31'], { office: 'H', state: 'TX', district: '31' }],
  [['DC delegate', 'DC house'], { office: 'H', state: 'DC' }],
  [['Puerto Rico resident commissioner'], { office: 'H', state: 'PR' }],
  [['senate in 2024', 'senate 2023–2024', 'Senate 2023-24'], { office: 'S', year: 2024 }],
  [['Jo Doe (D-N.Y.)', 'Jo Doe of New York'], { text: 'Jo Doe', state: 'NY' }],
  [
    [
      '21701',
      '21701-2028',
      '21701 1234',
      '217011234',
      'Frederick, MD 21701',
      '2024 Congress St, Frederick 21701',
      '12345 Elm St 21701',
    ],
    { text: '21701' },
  ],
  [['43201 2028', '2028 43201', 'Columbus, OH 43201-1234 2028'], { text: '43201', year: 2028 }],
  [['43201 senate'], { text: '43201', office: 'S' }],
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

test.each([
  ['MD-9', 'Maryland has no district 9'],
  ['district 9', 'Add the state'],
  ['4320', 'five-digit ZIP code'],
  ['Ohio senate 2040', 'from 1976 to 2032'],
])('%s is refused, with the cause', (text, cause) => {
  expect(readSearchForm({ text }).problem).toContain(cause);
});
