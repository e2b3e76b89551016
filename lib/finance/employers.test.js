import * as fc from 'fast-check';
import { employerSpellings, employersAmong, employerTest } from './employers';
import { mergeTally } from './tallies';
import { beginningsTest } from './words';

const FILED = [
  ...['AT&T', 'AT & T', 'ATT', 'AT&T INC.', 'ATLAS TRUCKING', 'ATTORNEY AT THOMPSON LAW'],
  ...['U.S. BANK', 'US BANK', 'USBANK', 'USAA BANK', 'J P MORGAN', 'JPMORGAN CHASE', 'J.P. MORGAN'],
  ...[
    'APPLE',
    'APPLE, INC.',
    "APPLEBEE'S",
    'PINEAPPLE CO',
    'I.B.M.',
    'BANK OF AMERICA',
    'N/A',
    undefined,
  ],
];

test.each([
  [
    ['AT&T', 'at & t', 'AT and T', 'A.T.&T.'],
    ['AT&T', 'AT & T', 'ATT', 'AT&T INC.'],
  ],
  [
    ['US Bank', 'U.S. Bank', 'u s bank', 'USBank'],
    ['U.S. BANK', 'US BANK', 'USBANK'],
  ],
  [
    ['JP Morgan', 'J.P. Morgan', 'jpmorgan'],
    ['J P MORGAN', 'JPMORGAN CHASE', 'J.P. MORGAN'],
  ],
  [
    ['apple', 'Äpple'],
    ['APPLE', 'APPLE, INC.', "APPLEBEE'S"],
  ],
  [['Applebee’s'], ["APPLEBEE'S"]],
  [['IBM', 'i.b.m'], ['I.B.M.']],
  [['bank of amer', 'america bank'], ['BANK OF AMERICA']],
  [['n/a'], ['N/A']],
])('%j find %j', (typings, found) => {
  for (const typed of typings)
    expect([typed, FILED.filter(employerTest(typed))]).toEqual([typed, found]);
});

test('any employer finds itself, and the provider is asked for it in at most ten spellings', () => {
  const names = fc.stringMatching(/^[A-C]{1,5}(( |&|\.|'|-|\. | & | AND )[A-C1]{1,5}){0,4}\.?$/);
  fc.assert(
    fc.property(names, (name) => {
      const spellings = employerSpellings(name);
      expect([
        employerTest(name)(name),
        beginningsTest(spellings)(name),
        spellings.length <= 10,
      ]).toEqual([true, true, true]);
    }),
    { numRuns: 2000 },
  );
});

test('spellings of one employer are summed together, under the commonest', () => {
  const rows = ['APPLE, INC.', 'APPLE', 'APPLE', "APPLEBEE'S", 'THE CO'].map((employer) => ({
    employer,
    counts: true,
    cents: 100,
  }));
  expect(employersAmong(rows).map(({ key, name, cents }) => [key, name, cents])).toEqual([
    ['APPLE', 'APPLE', 300],
    ['APPLEBEES', "APPLEBEE'S", 100],
    ['THECO', 'THE CO', 100],
  ]);
});

test('a tally merges committees, and sets apart the answers that name nothing', () => {
  const values = [
    'NULL',
    'RETIRED',
    'SELF-EMPLOYED',
    'N/A',
    'INFORMATION REQUESTED PER BEST EFFORTS',
    'ACME',
    'ACME',
    'SELFRIDGE LLC',
  ];
  const rows = values.map((value) => ({ value, cents: 100 }));
  const named = (field) => mergeTally(field, rows).rows.map(({ value, cents }) => [value, cents]);
  expect(mergeTally('employer', rows)).toMatchObject({ apart: 500, cents: 800 });
  expect(named('employer')).toEqual([
    ['ACME', 200],
    ['SELFRIDGE LLC', 100],
  ]);
  expect(named('occupation').flat()).toEqual([
    'ACME',
    200,
    'RETIRED',
    100,
    'SELF-EMPLOYED',
    100,
    'SELFRIDGE LLC',
    100,
  ]);
});
