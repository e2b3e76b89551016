/** Faults that other users of OpenFEC have reported. Those of a whole screen are in e2e/pitfalls. */
import { range } from 'es-toolkit';
import { sampleData } from '../../stand-in/sample/data';
import { campaignWith, ID, oneCampaign } from '../../testing/campaigns';
import { idsOf, withProvider } from '../../testing/provider';
import { SORTS } from '../finance/filterFields';
import { committeesSource, totalsSource } from './campaignSources';
import { searchSource } from './searchSource';

const provider = withProvider(oneCampaign());
const serve = (data) => Object.assign(provider.standIn, { data });
const plainGifts = (count) => range(count).map(() => ({}));

const wholeList = async (filter, cycle = 2024) =>
  provider.wholeList(await provider.scope(ID, cycle), filter);

async function ranking() {
  const { top } = await provider.summary(await provider.scope());
  return top.map(({ key, cents }) => [key, cents]);
}

test("with no committee nothing is asked, since everyone's receipts would come back", async () => {
  serve({ ...campaignWith(plainGifts(3)), candidate_committee_links: [] });
  expect(await wholeList()).toMatchObject({ rows: [], done: true });
  expect(await ranking()).toEqual([]);
  expect(provider.asked().filter(({ pathname }) => pathname.includes('schedule_a'))).toEqual([]);
});

test('a misspelt parameter is refused by the stand-in', async () => {
  const address = `${provider.standIn.origin}/v1/schedules/schedule_a/?two_year_transaction_period=2024&committee_id=C00000100`;
  expect((await fetch(address)).status).toBe(200);
  expect((await fetch(`${address}&committee_id[]=C00000100`)).status).toBe(501);
});

test('the whole cursor is sent, and its id keeps all 19 digits', async () => {
  serve(campaignWith(plainGifts(111)));
  await wholeList();
  expect(Object.fromEntries(provider.asked().at(-1).searchParams)).toMatchObject({
    last_index: '4000000000000000011',
    last_contribution_receipt_date: '2024-03-05',
  });
});

test.each(Object.keys(SORTS))(
  'a page that ends on an undated row loses nothing by %s',
  async (sort) => {
    serve(
      campaignWith(range(180).map((at) => (at % 2 ? { contribution_receipt_date: null } : {}))),
    );
    expect(idsOf((await wholeList({ sort })).rows).sort()).toEqual(
      idsOf(provider.standIn.data.schedule_a),
    );
  },
);

test('an empty page ends a list that was promised more', async () => {
  serve(campaignWith(plainGifts(70)));
  provider.standIn.fail({ kind: 'overCount', match: 'schedule_a' });
  const list = await wholeList();
  expect([list.rows.length, list.exact, list.size.count]).toEqual([70, true, 70]);
});

test('more committees than one request allows are all listed, in order', async () => {
  const data = oneCampaign({ committees: 12 });
  const gifts = data.committee_history.map(({ committee_id }, at) => ({
    committee_id,
    contribution_receipt_amount: 100 + ((at * 5) % 12),
  }));
  serve(campaignWith(gifts, data));
  expect((await wholeList({ sort: 'amount_asc' })).rows.map(({ cents }) => cents / 100)).toEqual(
    range(100, 112),
  );
});

test('a gift and its pass-through memo count once, under the name of the donor', async () => {
  serve(
    campaignWith([
      { contributor_name: 'DOE, JANE', contributor_id: 'C00401224' },
      { contributor_name: 'ROE, RAY', contributor_id: 'C00401224' },
      { contributor_name: 'ACTBLUE', entity_type: 'PAC', memo_code: 'X' },
      { contributor_name: 'ANOTHER CONDUIT', entity_type: 'PAC', memo_code: 'X' },
    ]),
  );
  expect(await ranking()).toEqual([
    ['DOE, JANE', 25_000],
    ['ROE, RAY', 25_000],
  ]);
});

test("a joint fundraiser's donors are ranked, and its transfer is not", async () => {
  serve(
    campaignWith([
      { contributor_name: 'VICTORY FUND', entity_type: 'COM', line_number: '12' },
      { contributor_name: 'DOE, JANE', line_number: '12', memo_code: 'X' },
    ]),
  );
  expect(await ranking()).toEqual([['DOE, JANE', 25_000]]);
});

test("a joint fundraising committee's own receipts are left out", async () => {
  const data = oneCampaign({ committees: 2 });
  data.committee_history[1].designation = 'J';
  serve(campaignWith([{}, { committee_id: data.committee_history[1].committee_id }], data));
  expect((await wholeList()).rows).toHaveLength(1);
});

test('a special election repeats neither a committee nor a total', async () => {
  const data = campaignWith([{}], oneCampaign({ years: [2023, 2024] }));
  const twice = (rows) => [...rows, ...rows];
  serve({
    ...data,
    candidate_committee_links: twice(data.candidate_committee_links),
    candidate_totals: twice(data.candidate_totals),
  });
  expect((await provider.open(committeesSource(ID))).value.committees).toHaveLength(1);
  expect((await provider.open(totalsSource(ID))).value).toHaveLength(1);
});

test("a campaign that later became a PAC keeps that cycle's money", async () => {
  const data = sampleData({
    roster: [{ id: ID, name: 'A', years: [2024], rows: { 2024: 0, 2026: 0 } }],
  });
  data.committee_history[1].designation = 'U';
  serve(campaignWith([{}, { two_year_transaction_period: 2026 }], data));
  expect([(await wholeList()).rows.length, (await wholeList({}, 2026)).rows.length]).toEqual([
    1, 0,
  ]);
});

test("a receipt dated years ahead is shown as filed, in its report's cycle", async () => {
  serve(campaignWith([{ contribution_receipt_date: '2039-09-30' }]));
  expect((await wholeList()).rows).toMatchObject([{ date: '2039-09-30' }]);
});

test('DFL is Democratic, and Other is every remaining code', async () => {
  const roster = ['DFL', 'IDP', null, 'GOP'].map((party, at) => ({
    id: `H4MN0000${at}`,
    name: `${party}`,
    party,
    years: [2010],
    rows: {},
  }));
  serve(sampleData({ roster }));
  const names = async (party) =>
    (await provider.toEnd(searchSource({ text: '', party }))).value.results.map(
      ({ row }) => row.name,
    );
  expect([await names('Democratic'), await names('Other')]).toEqual([['DFL'], ['IDP', 'null']]);
});
