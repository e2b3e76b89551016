import { range } from 'es-toolkit';
import * as fc from 'fast-check';
import { campaignWith, ID, oneCampaign } from '../../testing/campaigns';
import { campaignRows, expectedList, expectedTally } from '../../testing/oracle';
import { idsOf, withProvider } from '../../testing/provider';
import { tally } from '../finance/counting';
import { DEFAULT_FILTER, SEGMENTS, SORTS } from '../finance/filters';
import { FRESH_MS } from './client';
import { listSource } from './listSource';

const provider = withProvider(oneCampaign({ rows: 400 }));
const listOf = async (segment = 'all', filter = {}) =>
  listSource(await provider.scope(ID, 2024), segment, { ...DEFAULT_FILTER, ...filter });
const trueRows = (...list) => expectedList(campaignRows(provider.standIn.data, ID, 2024), ...list);

const DAYS = ['2023-01-01', '2024-03-31', '2024-06-30', '2024-12-31'];

/** Few distinct days, so that ties cross pages, and sometimes more than a page of undated rows. */
function awkwardCampaign({ undatedEvery, ...options }) {
  const data = oneCampaign(options);
  data.schedule_a.forEach((row, at) => {
    row.contribution_receipt_date = at % undatedEvery ? DAYS[at % DAYS.length] : null;
  });
  return data;
}

const campaigns = fc.record({
  seed: fc.nat(),
  rows: fc.integer({ min: 0, max: 900 }),
  committees: fc.constantFrom(1, 2, 12),
  undatedEvery: fc.constantFrom(3, 7, 1000),
});

async function expectWholeList(segment, filter) {
  const { value } = await provider.toEnd(await listOf(segment, filter));
  expect(idsOf(value.rows)).toEqual(idsOf(trueRows(segment, filter)));
  expect(tally(value.rows)).toEqual(expectedTally(trueRows(segment, filter)));
  expect(value.complete).toBe(true);
}

test('every segment and sort yields each row once, with ties, undated rows and 12 committees', async () => {
  const examples = [[{ seed: 1, rows: 900, committees: 12, undatedEvery: 3 }]];
  await fc.assert(
    fc.asyncProperty(campaigns, async (campaign) => {
      provider.standIn.data = awkwardCampaign(campaign);
      provider.launch();
      for (const segment of Object.keys(SEGMENTS)) {
        for (const sort of Object.keys(SORTS)) await expectWholeList(segment, { sort });
      }
    }),
    { numRuns: 8, examples },
  );
  expect(
    provider
      .asked()
      .filter(
        ({ pathname, searchParams }) =>
          pathname.includes('schedule_a') && searchParams.get('min_amount') !== '100',
      ),
  ).toEqual([]);
});

test('any filter, segment and sort gives the rows of a plain filter', async () => {
  provider.standIn.data = awkwardCampaign({ rows: 1500, committees: 12, undatedEvery: 7 });
  const rarely = (...values) => fc.option(fc.constantFrom(...values), { nil: undefined, freq: 2 });
  const filters = fc.record(
    {
      sort: fc.constantFrom(...Object.keys(SORTS)),
      minCents: fc.constantFrom(10_000, 25_000, 52_051),
      maxCents: rarely(52_051, 100_000, 500_000),
      from: rarely(...DAYS.slice(0, 2)),
      to: rarely(...DAYS.slice(1)),
      state: rarely('OH', 'TX', undefined),
      name: rarely('m', 'pac', 'Partners'),
      employer: rarely('retired', 's', 'self'),
      occupation: rarely('a', 'co'),
    },
    { requiredKeys: ['sort', 'minCents'] },
  );
  await fc.assert(
    fc.asyncProperty(fc.constantFrom(...Object.keys(SEGMENTS)), filters, expectWholeList),
    { numRuns: 150 },
  );
});

test('a filter under All costs one request of 50 for each ten committees, and none the second time', async () => {
  provider.standIn.data = oneCampaign({ rows: 900, committees: 12 });
  const list = await listOf('all', { minCents: 25_000 });
  provider.asked();
  await provider.open(list);
  await provider.open(list);
  expect(provider.asked().map(({ searchParams }) => searchParams.get('per_page'))).toEqual([
    '50',
    '50',
  ]);
});

test('a sparse segment pauses after five requests, and never says none before it knows', async () => {
  const memos = range(700).map(() => ({ entity_type: 'ORG', memo_code: 'X' }));
  provider.standIn.data = campaignWith([
    { entity_type: 'ORG', contributor_name: 'ACME LLC' },
    ...memos,
  ]);
  const list = await listOf('corporate');
  provider.asked();
  const paused = await provider.open(list);
  expect(paused.value).toMatchObject({ rows: [], stalled: true, done: false, checked: 500 });
  expect(provider.asked()).toHaveLength(5);
  expect((await provider.more(list, paused)).value).toMatchObject({
    rows: [{ contributorName: 'ACME LLC' }],
    done: true,
  });
});

test.each([
  [550, true],
  [551, false],
])('with %i rows, one tap finishes the list: %s', async (rows, canFinish) => {
  provider.standIn.data = campaignWith(range(rows).map(() => ({})));
  const list = await listOf();
  const first = await provider.open(list);
  expect(first.value.canFinish).toBe(canFinish);
  if (!canFinish) return;
  provider.asked();
  expect((await provider.more(list, first, { toEnd: true })).value.rows).toHaveLength(550);
  expect(provider.asked()).toHaveLength(5);
  // The larger pages serve ordinary scrolling later.
  provider.online = false;
  expect((await provider.toEnd(list)).value.rows).toHaveLength(550);
});

test('an exact name brings no longer name', async () => {
  const names = ['FREEDOM FUND', 'HOUSE FREEDOM FUND', ' Freedom  Fund', 'FREEDOM FUNDERS'];
  provider.standIn.data = campaignWith(names.map((contributor_name) => ({ contributor_name })));
  const { value } = await provider.open(await listOf('all', { contributor: 'FREEDOM FUND' }));
  expect(tally(value.rows)).toEqual({ count: 2, cents: 50_000 });
});

test('filings before 2007 are not narrowed by line', async () => {
  const old = { two_year_transaction_period: 2004, line_number: '11A1', entity_type: 'ORG' };
  provider.standIn.data = campaignWith([old], oneCampaign({ years: [2004] }));
  const { committees } = await provider.scope(ID, 2024);
  const { value } = await provider.open(
    listSource({ cycle: 2004, committees }, 'corporate', DEFAULT_FILTER),
  );
  expect(value.rows).toHaveLength(1);
});

test('an unreadable row keeps its page, and the list is never called complete', async () => {
  const list = await listOf();
  provider.standIn.fail({ kind: 'badRow', times: 1 });
  const { value, unreadable } = await provider.toEnd(list);
  expect(idsOf(value.rows)).toEqual(idsOf(trueRows()).slice(1));
  expect([unreadable, value.complete, value.covers]).toEqual([1, false, []]);
});

describe('when the provider has changed since the first pages', () => {
  const change = (edit) => {
    const { data } = provider.standIn;
    provider.standIn.data = { ...data, schedule_a: edit(data.schedule_a) };
  };
  const renumber = (rows) => rows.map((row) => ({ ...row, sub_id: `5${row.sub_id.slice(1)}` }));

  test('a refreshed list takes no saved later page', async () => {
    const list = await listOf();
    await provider.toEnd(list);
    const [secondPageRow] = trueRows().slice(60);
    change((rows) => rows.map((row) => (row === secondPageRow ? renumber([row])[0] : row)));
    provider.passTime(1000);
    const { value } = await provider.toEnd(list, await provider.refresh(list));
    expect(idsOf(value.rows)).toEqual(idsOf(trueRows()));
  });

  test.each([
    ['rows were added', 'date_desc', (rows) => [...rows, ...renumber(rows.slice(0, 40))]],
    ['an amendment renumbered every row', 'amount_desc', renumber],
    ['an amendment renumbered every row', 'amount_asc', renumber],
  ])('and %s, a list by %s starts over', async (_, sort, edit) => {
    const list = await listOf('all', { sort });
    const first = await provider.open(list);
    change(edit);
    provider.passTime(FRESH_MS / 2);
    const { value, startedOver } = await provider.toEnd(list, first);
    expect(idsOf(value.rows)).toEqual(idsOf(trueRows('all', { sort })));
    expect(startedOver).toBe(true);
  });
});
