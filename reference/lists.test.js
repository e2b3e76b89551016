/** Lists on real filings and on the small cases, in the words that the screen and Share use. */
import { keyBy, memoize, sum, uniq } from 'es-toolkit';
import { figuresOf } from '../components/contributions/listWording';
import { filterParams } from '../lib/fec/records/ask/filterParams';
import { matcher } from '../lib/fec/records/ask/matching';
import { receiptRow, refundRow } from '../lib/fec/schemas/records';
import { classify } from '../lib/finance/counting';
import { countingNote } from '../lib/finance/filings';
import { rowTest } from '../lib/finance/filters';
import { listFrom } from '../lib/finance/lists';
import { passedOnBy } from '../lib/finance/passedOn';
import { recordsFrom } from '../lib/finance/records';
import { reportedGap } from '../lib/finance/reportedGap';
import { referenceData } from './files';

const [FULCHER, SIMPSON, RISCH] = ['H8ID01124', 'H8ID02064', 'S8ID00092'];
const dataOf = memoize(referenceData);

/** A candidate's whole set in one cycle, or with none in all. With no candidate, the whole file's. */
function recordsOf(file, id, cycle) {
  const data = dataOf(`${file}.json.gz`);
  const committees = data.candidate_committee_links
    .filter((link) => !id || link.candidate_id === id)
    .map((link) => link.committee_id);
  const isOwn = (row) =>
    committees.includes(row.committee_id) && (!cycle || row.two_year_transaction_period === cycle);
  const isAsked = ({ contribution_receipt_amount: amount, entity_type: type }) =>
    amount >= 100 || (amount <= -100 && type === 'IND');
  const register = keyBy(data.nested_committees, (it) => it.committee_id + it.cycle);
  const nested = (row) => register[row.contributor_id + row.two_year_transaction_period];
  const receipts = data.schedule_a
    .filter((row) => isOwn(row) && isAsked(row))
    .map((row) => receiptRow().parse({ ...row, contributor: nested(row) }));
  const refunds = (data.schedule_b ?? []).filter(isOwn).map((row) => refundRow.parse(row));
  return recordsFrom([...receipts, ...refunds].map(classify));
}

const idaho = (id, cycle, filter) => listFrom(recordsOf('idaho', id, cycle), filter);
const dollarsBy = (parts) => Object.fromEntries(parts.map((it) => [it.label, it.cents / 100]));
const figures = (records, filter) =>
  figuresOf({ ...listFrom(records, filter), exact: true, whole: true }, filter);

test.each([
  ['AT&T', 22_000],
  ['Walmart', 7000],
  ['ExxonMobil', 12_000],
  ['union pacific', 23_500],
])('the name %s is one contributor to Simpson, of $%i in all cycles', (name, dollars) => {
  const { groups } = idaho(SIMPSON, undefined, { name, group: 'contributor' });
  expect(Object.values(dollarsBy(groups))).toEqual([dollars]);
  expect(idaho(SIMPSON, undefined, { contributor: groups[0].label }).sum.cents).toBe(dollars * 100);
});

test('PRESIDENT opens presidents, and typed text names the vice presidents apart', () => {
  const { groups } = idaho(SIMPSON, 2018, { group: 'occupation' });
  const { filter } = groups.find(({ label }) => label === 'PRESIDENT');
  expect(idaho(SIMPSON, 2018, filter).sum.cents).toBe(24_150_00);
  expect(
    dollarsBy(idaho(SIMPSON, 2018, { occupation: 'president' }).matches[0].entries),
  ).toMatchObject({
    PRESIDENT: 24_150,
    'VICE PRESIDENT': 15_450,
  });
});

test.each(['employer', 'occupation', 'state', 'quarter', 'size'])(
  'the provider is asked for every gift of each group by %s',
  (group) => {
    const gifts = recordsOf('idaho', SIMPSON, 2018).filter(({ cents }) => cents > 0);
    const missed = listFrom(gifts, { group }).groups.flatMap(({ filter }) => {
      const isAsked = matcher(filterParams(filter));
      return gifts.filter(rowTest(filter)).filter((gift) => !isAsked(gift));
    });
    expect(missed).toEqual([]);
  },
);

test('PACs group by their registered kind', () => {
  const kinds = dollarsBy(idaho(SIMPSON, 2024, { type: 'pac', group: 'kind' }).groups);
  expect(kinds).toMatchObject({ 'Companies’ PACs': 381_300, 'Unions’ PACs': 44_500 });
  expect(figures(recordsOf('idaho', SIMPSON, 2024), { kind: 'company' }).notes).toEqual([
    '$376,300 direct, $5,000 through transfers',
  ]);
});

test('a bundler’s batch total counts once, and its equal gifts each count', () => {
  const passed = (id, cycle) =>
    dollarsBy(idaho(id, cycle, { records: 'passed', group: 'contributor' }).groups);
  expect(passed(RISCH, 2026).NORPAC).toBe(27_000);
  // Summed as filed, these memos come to $158,000.
  expect(passed(FULCHER, 2018)['CLUB FOR GROWTH PAC']).toBe(85_330.96);
});

test('refunds of either sign, and a voided one, come to the reported refunds', () => {
  const records = recordsOf('cases/refunded');
  expect(figures(records, {})).toEqual({
    title: '7 contributions',
    cents: 22_000_00,
    notes: ['$37,500 given, less $15,500 refunded'],
  });
  expect(figures(records, { group: 'contributor' }).title).toBe('3 contributors');
});

test('a contributor’s list names each spelling and each place', () => {
  const parts = (contributor) =>
    listFrom(recordsOf('cases/name-variants'), { contributor }).matches.map(({ entries }) =>
      dollarsBy(entries),
    );
  expect(parts('VANDERSNOOT, BOB JR')).toEqual([
    {
      'VANDERSNOOT, ROBERT JR.': 3000,
      'VANDERSNOOT JR, ROBERT T. MR.': 2000,
      'VANDERSNOOT, BOB JR': 2000,
    },
  ]);
  expect(parts('DOVECOTE, ANN')).toEqual([{ Ohio: 3000, Oregon: 2500 }]);
});

test('a gift in kind and one toward old debt say so', () => {
  expect(recordsOf('cases/in-kind-and-debt').map(countingNote)).toEqual([
    'In kind',
    'Toward old debt',
  ]);
});

test('a gift that says "SEE BELOW" is linked to the memo below it', () => {
  const records = recordsOf('contributors/buttigieg');
  const gifts = records.filter(({ memoText }) => /SEE BELOW/.test(memoText)).slice(0, 50);
  expect(uniq(gifts.map((gift) => passedOnBy(gift, records)))).toEqual(['ACTBLUE']);
});

test('joint fundraising has a sum of its own, outside the reported total', () => {
  const records = recordsOf('contributors/casar');
  expect(figures(records, {}).notes).toEqual([
    '$750,164.50 direct, $24,500 through transfers, less $1,000 refunded',
  ]);
  const [totals] = dataOf('contributors/casar.json.gz').candidate_totals;
  const reported = { individual: Math.round(totals.individual_contributions * 100) };
  const filter = { type: 'individual' };
  const answer = { ...listFrom(records, filter), records, exact: true, whole: true };
  const small = dataOf('contributors/casar.json.gz')
    .schedule_a.filter((row) => row.line_number === '11AI' && !row.memo_code)
    .map((row) => Math.round(row.contribution_receipt_amount * 100))
    .filter((cents) => cents < 100_00);
  expect(reportedGap(reported, filter, answer).parts.rest).toBe(sum(small));
});
