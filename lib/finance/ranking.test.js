import { sumBy } from 'es-toolkit';
import * as fc from 'fast-check';
import { classify, tally } from './counting';
import { rankContributors, topTen } from './ranking';
import { recordsFrom } from './records';

const rowsOf = (list) =>
  recordsFrom(
    list.map(([contributorName, cents, fields], at) =>
      classify({
        id: String(100 + at),
        committeeId: 'C1',
        date: '2024-03-05',
        entityType: 'IND',
        line: '11AI',
        contributorName,
        cents,
        ...fields,
      }),
    ),
  );
const sums = (list) => rankContributors(rowsOf(list)).map(({ key, cents }) => [key, cents]);
const memo = true;

test('names are grouped without case or stray spaces, and ties go by name', () => {
  expect(
    sums([
      ['ROE, RAY', 300],
      ['DOE,  JANE ', 100],
      ['Doe, Jane', 200],
      [undefined, 900],
      ['GONE', 100],
      ['GONE', -100],
    ]),
  ).toEqual([
    ['DOE, JANE', 300],
    ['ROE, RAY', 300],
  ]);
});

test('a contributor is described by their newest row', () => {
  const gifts = [
    ['A', 100, { employer: 'OLD' }],
    ['A', 100, { employer: 'NEW', date: '2024-04-01' }],
    ['A', 100, { date: undefined }],
  ];
  expect(rankContributors(rowsOf(gifts))[0].latest.employer).toBe('NEW');
});

test('a tie that runs past tenth place holds everyone in it', () => {
  const { top, tied } = topTen(
    rankContributors(
      rowsOf([
        ['Z', 501],
        ['Y', 501],
        ...[...'ABCDEFGHIJKL'].map((name) => [name, 500]),
        ['N', 499],
      ]),
    ),
  );
  expect([top.length, tied.map(({ key }) => key)]).toEqual([10, ['I', 'J', 'K', 'L']]);
});

test.each([
  ['in her own name', ['DOE, JANE', 500, { memo }], [['DOE, JANE', 1000]]],
  [
    'of her spouse',
    ['DOE, JOHN', 500, { memo }],
    [
      ['DOE, JANE', 500],
      ['DOE, JOHN', 500],
    ],
  ],
  [
    'that says it was moved',
    ['ZED, AL', 500, { memo, memoText: 'Reattributed' }],
    [
      ['DOE, JANE', 500],
      ['ZED, AL', 500],
    ],
  ],
  [
    'of nobody likelier',
    ['ZED, AL', 500, { memo }],
    [
      ['DOE, JANE', 500],
      ['PARTNER, PAT', 500],
    ],
  ],
])(
  "a negative memo is answered by the memo %s, before a partner's share",
  (_, answer, expected) => {
    expect(
      sums([
        ['DOE, JANE', 1000],
        ['PARTNER, PAT', 500, { memo }],
        ['DOE, JANE', -500, { memo }],
        answer,
      ]),
    ).toEqual(expected);
  },
);

test.each([
  { date: '2024-03-06' },
  { committeeId: 'C2' },
  { cycle: 2022 },
  { cents: 501 },
  { entityType: 'PAC' },
  { line: '15' },
])('a memo with %j answers nothing', (fields) => {
  expect(
    sums([
      ['DOE, JANE', 1000],
      ['DOE, JANE', -500, { memo }],
      ['DOE, JOHN', 500, { memo, ...fields }],
    ]),
  ).toEqual([['DOE, JANE', 500]]);
});

test('a returned check is answered by no memo', () => {
  expect(
    sums([
      ['DOE, JANE', 1000],
      ['DOE, JANE', -500],
      ['DOE, JOHN', 500, { memo }],
    ]),
  ).toEqual([['DOE, JANE', 500]]);
});

test('however gifts are moved, and in whatever order rows arrive, the sum and the number of gifts stay', () => {
  const names = fc.constantFrom('DOE, JANE', 'DOE, JOHN', 'ROE, RAY');
  const sizes = fc.constantFrom(100, 250);
  fc.assert(
    fc.property(
      fc.array(fc.tuple(names, sizes)),
      fc.array(fc.tuple(names, names, sizes)),
      fc.array(fc.tuple(names, sizes)),
      (gifts, moves, shares) => {
        const memos = [
          ...shares,
          ...moves.flatMap(([from, to, cents]) => [
            [from, -cents],
            [to, cents],
          ]),
        ];
        const rows = rowsOf([...gifts, ...memos.map((row) => [...row, { memo }])]);
        expect(tally(rows)).toMatchObject({
          count: gifts.length,
          corrections: 2 * moves.length,
          cents: sumBy(gifts, ([, cents]) => cents),
        });
        expect(recordsFrom(rows.map(classify).reverse()).reverse()).toEqual(rows);
      },
    ),
  );
});

test('a memo in her own name answers before a spouse who was filed first, and each says what it depends on', () => {
  const rows = rowsOf([
    ['DOE, JOHN', 500, { memo }],
    ['DOE, JANE', -500, { memo }],
    ['DOE, JANE', 500, { memo }],
    ['ROE, RAY', 700, { memo }],
    ['DOE, JANE', -900, { memo }],
    ['DOE, JOHN', 900, { memo }],
  ]);
  expect(
    rows.filter(({ cents }) => cents > 0).map(({ counts, dependsOn }) => [counts, dependsOn]),
  ).toEqual([
    [false, 'memos'],
    [true, undefined],
    [false, 'negatives'],
    [true, 'memos'],
  ]);
});

test("only a transfer's share of a sum is marked as that", () => {
  const [donor] = rankContributors(
    rowsOf([
      ['A', 100],
      ['A', 200, { memo, line: '12' }],
      ['A', -50, { memo }],
    ]),
  );
  expect(donor).toMatchObject({ cents: 250, transferred: 200 });
});
