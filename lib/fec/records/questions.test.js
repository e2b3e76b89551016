/** Any question gets the provider's answer, whatever was asked before, and costs what it should. */
import { partition, pickBy, range, uniq } from 'es-toolkit';
import * as fc from 'fast-check';
import { campaignWith, ID, oneCampaign } from '../../../testing/campaigns';
import { filtersOver } from '../../../testing/filters';
import { campaignRows, expectedList, expectedTally, isFiledAs } from '../../../testing/oracle';
import { idsOf, withProvider } from '../../../testing/provider';
import { ALL_CYCLES } from '../../finance/cycles';
import { SORTS } from '../../finance/filterFields';
import { listsContributions } from '../../finance/filters';

const provider = withProvider(oneCampaign({ rows: 400 }));
const serve = (data) => Object.assign(provider.standIn, { data }).data;
const rowsNow = (cycle = 2024) => campaignRows(provider.standIn.data, ID, cycle);

const DAYS = ['2023-01-01', '2024-03-31', '2024-06-30', '2024-12-31'];

/** Few distinct days, so that ties cross pages and memos look alike, and many undated rows. */
function awkwardCampaign({ undatedEvery, ...options }) {
  const data = oneCampaign(options);
  data.schedule_a.forEach((row, at) => {
    const turn = Math.floor(at / 5);
    row.contribution_receipt_date = turn % undatedEvery ? DAYS[turn % DAYS.length] : null;
  });
  return data;
}

function expectWhole(list, rows, filter) {
  const truth = expectedList(rows, filter);
  expect([list.error, list.exact, idsOf(list.rows)]).toEqual([undefined, true, idsOf(truth)]);
  if (listsContributions(filter)) expect(list.sum).toMatchObject(expectedTally(truth));
}

test('every segment and sort yields each row once, with ties, undated rows and 12 committees', async () => {
  const campaigns = fc.record({
    seed: fc.nat(),
    rows: fc.integer({ min: 0, max: 900 }),
    committees: fc.constantFrom(1, 2, 12),
    shape: fc.constantFrom(undefined, 'twoForms', 'crowded'),
    undatedEvery: fc.constantFrom(3, 7, 1000),
  });
  await fc.assert(
    fc.asyncProperty(campaigns, async (campaign) => {
      serve(awkwardCampaign(campaign));
      for (const type of [undefined, 'individual', 'pac', 'corporate']) {
        for (const sort of Object.keys(SORTS)) {
          provider.launch();
          const filter = pickBy({ type, sort }, Boolean);
          expectWhole(await provider.wholeList(await provider.scope(), filter), rowsNow(), filter);
        }
      }
    }),
    { numRuns: 4, examples: [[{ seed: 1, rows: 900, committees: 12, undatedEvery: 3 }]] },
  );
  const sizes = provider
    .askedReceipts()
    .map(({ searchParams }) =>
      searchParams.get('max_amount') < 0
        ? -searchParams.get('max_amount')
        : Number(searchParams.get('min_amount')),
    );
  expect(Math.min(...sizes)).toBe(100);
});

test('any filter gets the same answer from the device as from the provider', async () => {
  const data = serve(awkwardCampaign({ rows: 900, committees: 12, undatedEvery: 7 }));
  const [scope, rows] = [await provider.scope(), rowsNow()];
  await provider.wholeList(scope, { records: 'all' });
  const holdingAll = provider.client;
  await fc.assert(
    fc.asyncProperty(filtersOver(data, DAYS), async (filter) => {
      provider.launch();
      expectWhole(await provider.wholeList(scope, filter), rows, filter);
      provider.asked();
      provider.client = holdingAll;
      expectWhole(await provider.list(scope, filter), rows, filter);
      expect(provider.asked()).toEqual([]);
    }),
    { numRuns: Number(process.env.FILTER_RUNS ?? 60), endOnFailure: true },
  );
});

test('on a large set, each question in turn shows a true beginning of its list, and a true size', async () => {
  const data = serve(awkwardCampaign({ rows: 6000, undatedEvery: 50 }));
  const [scope, rows] = [await provider.scope(), rowsNow()];
  // Until a list is exact, a memo may not be known to count, nor a refund or another spelling of the
  // typed name to belong in it.
  const unsureUnder = ({ name }) =>
    new Set(
      idsOf([...rows.filter((row) => row.memo_code || !isFiledAs(name)(row)), ...data.schedule_b]),
    );
  await fc.assert(
    fc.asyncProperty(
      fc.array(fc.tuple(filtersOver(data, DAYS), fc.constantFrom(50, 250)), {
        minLength: 8,
        maxLength: 8,
      }),
      async (questions) => {
        provider.launch();
        await provider.summary(scope);
        for (const [filter, depth] of questions) {
          const list = await provider.list(scope, filter, { depth });
          const truth = expectedList(rows, filter);
          const unsure = unsureUnder(filter);
          const known = (ids) => (list.exact ? ids : ids.filter((id) => !unsure.has(id)));
          const shown = known(idsOf(list.rows));
          expect([list.error, list.replaced, shown]).toEqual([
            undefined,
            false,
            known(idsOf(truth)).slice(0, shown.length),
          ]);
          if (list.size.certainty === 'exact') expect(list.size.count).toBe(truth.length);
          if (list.exact) expectWhole(list, rows, filter);
        }
      },
    ),
    { numRuns: 8, endOnFailure: true },
  );
});

test.each([1740, 6000])(
  'in any order of taps, %i records cost one request for each 100 that can count, besides first pages and lookups by name',
  async (size) => {
    serve(oneCampaign({ rows: size, seed: size }));
    const [scope, rows] = [await provider.scope(), rowsNow()];
    const canCount = rows.filter((row) => !/^(ACTBLUE|WINRED)/.test(row.contributor_name)).length;
    const loadMore = () => provider.summary(scope, { task: 'more' });
    const taps = [
      loadMore,
      () => provider.list(scope, { sort: 'amount_desc' }, { depth: 400 }),
      () => provider.wholeList(scope, { type: 'pac' }),
      () => provider.list(scope),
    ];
    await fc.assert(
      fc.asyncProperty(fc.array(fc.constantFrom(...taps), { maxLength: 6 }), async (order) => {
        provider.launch();
        provider.crowdKey();
        await provider.summary(scope);
        provider.asked();
        for (const tap of order) await tap();
        expectWhole(await provider.wholeList(scope), rows, {});
        const [lookups, pages] = partition(provider.asked(), ({ search }) =>
          /_name=[^-]/.test(search),
        );
        expect(pages.length).toBeLessThanOrEqual(Math.ceil(canCount / 100) + 3);
        expect(lookups.length).toBeLessThanOrEqual(
          2 * order.filter((tap) => tap === loadMore).length,
        );
      }),
      { numRuns: 6, endOnFailure: true },
    );
  },
);

test('a campaign whose totals report no refunds is not asked for any', async () => {
  serve(campaignWith([{}]));
  await provider.summary(await provider.scope());
  expect(provider.asked().filter(({ pathname }) => pathname.includes('schedule_b'))).toEqual([]);
});

test('newest first is always asked in the way that the provider has an index for', async () => {
  serve(awkwardCampaign({ rows: 900, undatedEvery: 3 }));
  await provider.wholeList(await provider.scope());
  const newestFirst = provider.askedReceipts().filter(({ search }) => /sort=-\w+date/.test(search));
  expect(uniq(newestFirst.map((url) => url.searchParams.get('sort_nulls_last')))).toEqual(['true']);
});

test('a finished list answers a narrower one offline, and does not pass for the whole campaign', async () => {
  serve(oneCampaign({ rows: 6000 }));
  const scope = await provider.scope();
  provider.crowdKey();
  const narrower = { type: 'pac', min: 5000_00, from: DAYS[1], state: ['TX'], sort: 'amount_asc' };
  await provider.wholeList(scope, { min: 2500_00, state: ['-OH'] });
  provider.online = false;
  expectWhole(await provider.list(scope, narrower), rowsNow(), narrower);
  for (const wider of [{}, { min: 2500_00 }, { state: ['-OH'] }, { min: 2499_99, state: ['TX'] }]) {
    const { done, error } = await provider.list(scope, wider, { depth: 200 });
    expect([Boolean(done), error.kind]).toEqual([false, 'offline']);
  }
  expect((await provider.summary(scope)).top).toBeUndefined();
});

test('the largest gifts answer a high minimum, and a narrower list goes on where a wider one stopped', async () => {
  serve(oneCampaign({ rows: 6000 }));
  const scope = await provider.scope();
  await provider.summary(scope);
  await provider.list(scope, {}, { depth: 1000 });
  const { rows } = await provider.list(scope, {}, { depth: 1000 });
  provider.asked();
  const largest = { type: 'individual', min: 30_000_00 };
  expectWhole(await provider.list(scope, largest), rowsNow(), largest);
  expect(provider.asked()).toEqual([]);
  await provider.list(scope, { type: 'individual', state: ['OH'] });
  const [first] = provider.askedReceipts();
  expect(first.searchParams.get('last_contribution_receipt_date') <= rows.at(-1).date).toBe(true);
});

test.each([
  [2600, false, true],
  [2601, false, false],
  [10_100, true, true],
  [10_101, true, false],
])(
  'with %i rows, and room on the key %s, Load all is offered: %s',
  async (size, hasRoom, canLoadAll) => {
    serve(campaignWith(range(size).map(() => ({}))));
    if (!hasRoom) provider.crowdKey();
    expect(await provider.list(await provider.scope())).toMatchObject({
      canLoadAll,
      size: { count: size, certainty: 'about' },
    });
  },
);

test('a sparse segment pauses after five more requests, and never says none before it knows', async () => {
  serve(
    campaignWith([
      { entity_type: 'PAC', line_number: '11C' },
      ...Array(3000).fill({ entity_type: 'ORG', line_number: '15' }),
    ]),
  );
  const scope = await provider.scope();
  expect(await provider.list(scope, { type: 'pac' })).toMatchObject({ rows: [], done: false });
  expect(provider.askedReceipts()).toHaveLength(6);
  expect((await provider.wholeList(scope, { type: 'pac' })).rows).toHaveLength(1);
});

test('an exact name brings no longer name', async () => {
  const names = ['FREEDOM FUND', 'HOUSE FREEDOM FUND', ' Freedom  Fund', 'FREEDOM FUNDERS'];
  serve(campaignWith(names.map((contributor_name) => ({ contributor_name }))));
  expect(
    (await provider.list(await provider.scope(), { contributor: 'FREEDOM FUND' })).sum,
  ).toMatchObject({ count: 2, cents: 500_00 });
});

test('a name with no Latin letters shows what is held, and sifts nothing until asked to', async () => {
  const gift = { contributor_name: '李明', contribution_receipt_amount: 3300 };
  serve(
    campaignWith([gift, { ...gift, contribution_receipt_amount: 100 }, ...Array(3000).fill({})]),
  );
  const scope = await provider.scope();
  await provider.summary(scope);
  provider.asked();
  expect(await provider.list(scope, { contributor: '李明' })).toMatchObject({
    exact: false,
    canLoadAll: true,
    sum: { cents: 3300_00 },
  });
  expect(provider.asked()).toEqual([]);
  expect(await provider.list(scope, { contributor: '李明' }, { task: 'all' })).toMatchObject({
    exact: true,
    sum: { cents: 3400_00 },
  });
});

test.each([
  [
    'an unreadable row',
    () => provider.standIn.fail({ kind: 'badRow', match: 'min_amount', times: 2 }),
    false,
  ],
  ['a committee that may be missing', () => {}, true],
])('with %s, the list ends but nothing is called exact', async (_, spoil, partial) => {
  const scope = { ...(await provider.scope()), partial };
  spoil();
  expect(await provider.wholeList(scope)).toMatchObject({ done: true, exact: false });
  const { exact, categories, top } = await provider.summary(scope);
  expect([exact, categories.pac.exact, categories.corporate.exact, top[0].final]).toEqual([
    false,
    false,
    false,
    false,
  ]);
});

test('a row that a reply repeats is counted once', async () => {
  provider.standIn.fail({ kind: 'repeatedRow', match: 'schedule_a' });
  expectWhole(await provider.wholeList(await provider.scope()), rowsNow(), {});
});

describe('over all cycles', () => {
  const CYCLES = [2020, 2022, 2024];
  const threeCycles = () => {
    const data = oneCampaign({ years: CYCLES, committees: 2 });
    const inEach = (rows) => CYCLES.flatMap((cycle) => rows.map((row) => ({ ...row, cycle })));
    const [principal, authorized] = data.committee_history.map(({ committee_id }) => committee_id);
    const gifts = CYCLES.flatMap((cycle) =>
      [principal, authorized].map((committee_id) => ({
        committee_id,
        two_year_transaction_period: cycle,
        contributor_name: 'DOE, JANE',
      })),
    );
    return {
      ...campaignWith([...gifts, {}], data),
      committee_history: inEach(data.committee_history),
      // The second committee was not the campaign's in 2020.
      candidate_committee_links: inEach(data.candidate_committee_links).filter(
        (link) => link.cycle > 2020 || link.committee_id === principal,
      ),
    };
  };
  const janesGifts = async () =>
    provider.list(await provider.scope(ID, ALL_CYCLES), { contributor: 'DOE, JANE' });
  const subtotals = ({ cycles }) => cycles.map(({ cycle, cents }) => [cycle, cents / 100]);

  test("one donor takes two requests, and leaves out a committee's years elsewhere", async () => {
    serve(threeCycles());
    const list = await janesGifts();
    expect([list.exact, subtotals(list)]).toEqual([
      true,
      [
        [2024, 500],
        [2022, 500],
        [2020, 250],
      ],
    ]);
    expect(provider.askedReceipts()).toHaveLength(2);
  });

  test('a cycle that the provider has not opened hides no other', async () => {
    serve({ ...threeCycles(), about: { current_cycle: 2022 } });
    expect(subtotals(await janesGifts())).toEqual([
      [2022, 500],
      [2020, 250],
    ]);
  });

  test('whole sets of every cycle answer offline', async () => {
    serve(threeCycles());
    for (const cycle of CYCLES) await provider.list(await provider.scope(ID, cycle));
    await provider.restart();
    provider.online = false;
    expect(await janesGifts()).toMatchObject({ error: undefined, exact: true, sum: { count: 5 } });
  });

  test('whole sets of every cycle answer with no request, and days later offline', async () => {
    serve(threeCycles());
    const all = await provider.scope(ID, ALL_CYCLES);
    await provider.list(all, { name: 'number' });
    for (const cycle of CYCLES) await provider.list(await provider.scope(ID, cycle));
    provider.asked();
    expect([(await janesGifts()).sum.count, provider.asked()]).toEqual([5, []]);
    provider.passTime(86_400_000);
    await janesGifts();
    await provider.restart();
    provider.online = false;
    expect(await janesGifts()).toMatchObject({ exact: true, sum: { count: 5 } });
  });
});

test('what is left of a list is never more than its set, so a small one always offers Load all', async () => {
  const data = serve(oneCampaign({ rows: 2500 }));
  const size = rowsNow().length;
  await fc.assert(
    fc.asyncProperty(fc.array(filtersOver(data, DAYS), { maxLength: 3 }), async (filters) => {
      provider.launch();
      const scope = await provider.scope();
      await provider.summary(scope);
      for (const filter of [{}, ...filters]) {
        const { done, canLoadAll, unread } = await provider.list(scope, filter);
        expect(unread).toBeLessThanOrEqual(size);
        expect(done || canLoadAll).toBe(true);
      }
    }),
    { numRuns: 6, endOnFailure: true },
  );
});
