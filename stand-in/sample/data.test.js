import { groupBy, sumBy } from 'es-toolkit';
import { campaignWith, ID, oneCampaign, withRefunds } from '../../testing/campaigns';
import { campaignRows, expectedList, expectedRanking, expectedTally } from '../../testing/oracle';
import { sampleData } from './data';

const DATA = oneCampaign({ rows: 5000 });
const ROWS = campaignRows(DATA, ID, 2024);
const RANKING = expectedRanking(ROWS);

test('a seed gives the same data each time, with as many receipts as were asked for', () => {
  expect(oneCampaign({ rows: 200, seed: 7 })).toEqual(oneCampaign({ rows: 200, seed: 7 }));
  expect(DATA.schedule_a).toHaveLength(5000);
  const { schedule_a, schedule_b } = sampleData();
  const ids = [...schedule_a, ...schedule_b].map((row) => row.sub_id);
  expect(new Set(ids).size).toBe(ids.length);
});

test.each([
  [
    'with a minus sign',
    (row) => row.disbursement_amount < 0 && !/VOID/.test(row.disbursement_description),
  ],
  ['voided', (row) => /VOID/.test(row.disbursement_description)],
  ['through a conduit', (row) => row.memo_code === 'X'],
  [
    'to a PAC under a name that it never gave in',
    (row) => row.line_number === '20C' && row.recipient_name.endsWith(' FUND'),
  ],
  ['in the next cycle', (row) => row.two_year_transaction_period === 2026],
  ['under $100', (row) => Math.abs(row.disbursement_amount) < 100],
])('there are refunds %s', (_, fits) => {
  expect(DATA.schedule_b.some(fits)).toBe(true);
});

test.each([
  ['an everyday name', /, (BOB|BILL|PEGGY|LIZ|MIKE|BECKY)$/],
  ['an initial', / T\.$/],
  ['a title', / MRS\.$/],
  ['an acronym', /^\w{4}PAC$/],
])('some contributor is also filed under %s', (_, pattern) => {
  expect(
    RANKING.some(({ names }) => names.length > 1 && names.some((name) => pattern.test(name))),
  ).toBe(true);
});

test.each([1, 2, 3])(
  'PACs lead a campaign of couples, and nobody is past the limit (seed %i)',
  (seed) => {
    const rows = campaignRows(oneCampaign({ rows: 2500, shape: 'couples', seed }), ID, 2024);
    const largest = expectedList(rows, { sort: 'amount_desc' }).slice(0, 10);
    expect(largest.map((row) => row.contribution_receipt_amount)).toEqual(Array(10).fill(13_200));
    expect(
      expectedRanking(rows)
        .slice(0, 10)
        .map(({ cents }) => cents),
    ).toEqual(Array(10).fill(10_000_00));
    const people = expectedList(rows, { type: 'individual' });
    const apart = groupBy(people, (row) => `${row.knownAs} ${row.contributor_zip.slice(0, 5)}`);
    expect(Math.max(...Object.values(apart).map((own) => expectedTally(own).cents))).toBe(6600_00);
  },
);

test("an election's totals are those of its cycles together", () => {
  const totals = sampleData().candidate_totals.filter(
    (row) => row.candidate_id === 'S8OH00001' && row.candidate_election_year === 2024,
  );
  expect(totals.map(({ cycle }) => cycle)).toEqual([2022, 2024, null]);
  expect(totals[2].receipts).toBeCloseTo(sumBy(totals.slice(0, 2), (row) => row.receipts));
});

test('a campaign has only the refunds that it is given, and reports them', () => {
  const refunded = (data) => [
    data.schedule_b.length,
    ...data.candidate_totals.map((row) => row.contribution_refunds),
  ];
  const refunds = [
    {},
    { disbursement_amount: -500, line_number: '20C' },
    { disbursement_amount: -100, disbursement_description: 'VOID' },
    { memo_code: 'X' },
  ];
  expect(refunded(campaignWith([{}], DATA))).toEqual([0, 0, 0]);
  expect(refunded(withRefunds(campaignWith([{}]), refunds))).toEqual([4, 650, 650]);
  expect(refunded(campaignWith([{}], withRefunds(oneCampaign(), refunds)))).toEqual([4, 650, 650]);
});
