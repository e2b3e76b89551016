import { sumBy } from 'es-toolkit';
import * as fc from 'fast-check';
import {
  asCampaignTotals,
  categorySum,
  combinedTotals,
  hasFigures,
  isFunded,
  otherReceipts,
  recordedShares,
  refundLines,
  reportedShares,
  withSmallMerged,
} from './totals';

const percents = (shares) =>
  Object.fromEntries(shares.map(({ source, share }) => [source, Math.round(share * 100)]));

test('the bar divides the total raised, and takes the corporate sum out of the individual one', () => {
  const reported = {
    receipts: 1000,
    individual: 200,
    pac: 100,
    candidate: 50,
    candidateLoans: 450,
    transfers: 150,
  };
  expect(percents(reportedShares(reported, 30))).toEqual({
    individual: 17,
    pac: 10,
    corporate: 3,
    own: 50,
    transfers: 15,
    other: 5,
  });
  expect(otherReceipts(reported)).toBe(50);
});

test.each([
  [
    { receipts: 100, pac: 10 },
    { pac: 10, unknown: 90 },
  ],
  [
    { contributions: 100, pac: 10 },
    { pac: 10, unknown: 90 },
  ],
  [
    { contributions: 100, individual: 70, pac: 10 },
    { individual: 70, pac: 10, other: 20 },
  ],
  [{ contributions: 100, individual: 100, pac: 0, candidateLoans: 900 }, {}],
  [{ pac: 10 }, {}],
  [{ receipts: 0, individual: 0, pac: 0 }, {}],
])('a blank line in %j does not distort the bar', (reported, expected) => {
  expect(percents(reportedShares(reported))).toEqual(expected);
});

test('without totals there is a bar only once every record is loaded', () => {
  const individual = { cents: 300, exact: true };
  const sharesWith = (exact) =>
    percents(recordedShares({ individual, pac: { cents: 100, exact } }));
  expect([sharesWith(true), sharesWith(false)]).toEqual([{ individual: 75, pac: 25 }, {}]);
});

test('the legend adds up to the whole, and only Other can be under 1%', () => {
  const line = fc.option(fc.integer({ min: -100, max: 1e9 }), { nil: undefined });
  const lines = ['receipts', 'contributions', 'individual', 'pac', 'candidate', 'transfers'];
  fc.assert(
    fc.property(
      fc.record(Object.fromEntries(lines.map((name) => [name, line]))),
      line,
      (reported, corporate) => {
        const legend = withSmallMerged(reportedShares(reported, corporate));
        expect(sumBy(legend, ({ share }) => share)).toBeCloseTo(Math.sign(legend.length));
        expect(legend.filter(({ source, share }) => source !== 'other' && share < 0.01)).toEqual(
          [],
        );
      },
    ),
  );
});

test.each([
  [{ pac: 0 }, 'pac', { cents: 5, count: 1 }, { cents: 0 }],
  [{}, 'pac', { cents: 5, count: 1, exact: true }, { cents: 5, partial: true }],
  [{}, 'pac', undefined, undefined],
  [{}, 'corporate', { cents: 0, count: 0, exact: false }, undefined],
  [{}, 'corporate', { cents: 0, count: 0, exact: true }, { cents: 0, partial: false }],
  [{}, 'corporate', { cents: 5, count: 1, exact: false }, { cents: 5, partial: true }],
  [undefined, 'corporate', { cents: 5, count: 1, exact: true }, { cents: 5, partial: true }],
])(
  'with %j reported, the %s sum of the records %j is %j',
  (reported, category, records, expected) => {
    expect(categorySum(reported, category, records)).toEqual(expected);
  },
);

test("committees' totals add up line by line, and a line that all left blank stays blank", () => {
  const all = [
    { cycle: 2024, through: '2024-12-31', receipts: 290, transfers: 290 },
    { cycle: 2024, through: '2024-06-30', receipts: 20_000, pac: 5000 },
  ];
  expect(combinedTotals(all)).toEqual({
    cycle: 2024,
    through: '2024-12-31',
    receipts: 20_290,
    transfers: 290,
    pac: 5000,
  });
  expect(combinedTotals([])).toBeUndefined();
});

test('a report of zeros is a report, and only gifts or own money make a cycle funded', () => {
  expect([{ receipts: 0 }, { pac: 0 }, { transfers: 5 }, { party: 0 }, {}].map(hasFigures)).toEqual(
    [true, true, true, false, false],
  );
  expect(
    [
      { contributions: 1 },
      { contributions: 0, candidateLoans: 1 },
      { contributions: 0, receipts: 9, candidate: 0 },
    ].map(isFunded),
  ).toEqual([true, true, false]);
});

test.each([
  [undefined, 'ABC'],
  [{ receipts: 5 }, 'ABC'],
  [{ refunds: 0 }, ''],
  [{ refunds: 9 }, 'ABC'],
  [{ refunds: 9, individualRefunds: 9 }, 'A'],
  [{ refunds: 9, individualRefunds: 4 }, 'ABC'],
  [{ refunds: 0, individualRefunds: 4, partyRefunds: 0, pacRefunds: -4 }, 'AC'],
  [{ individualRefunds: 0, partyRefunds: 2, pacRefunds: 0 }, 'B'],
])('with %j reported, refunds may be on the lines "%s"', (totals, letters) => {
  expect(refundLines(totals).join('')).toBe(letters);
});

test("a converted campaign's own money is what its other lines leave, and its loans", () => {
  const report = { contributions: 50, individual: 10, pac: 0, party: 0, loans: 150 };
  expect(asCampaignTotals(report)).toMatchObject({ candidate: 40, candidateLoans: 150 });
  expect(asCampaignTotals({ ...report, individual: undefined }).candidate).toBeUndefined();
});
