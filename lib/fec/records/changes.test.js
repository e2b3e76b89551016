/** What happens to saved records as time passes and the provider changes. */
import { delay, range } from 'es-toolkit';
import { campaignWith, ID, oneCampaign, renumbered } from '../../../testing/campaigns';
import {
  campaignRows,
  expectedList,
  expectedRanking,
  expectedTally,
} from '../../../testing/oracle';
import { idsOf, withProvider } from '../../../testing/provider';
import { SORTS } from '../../finance/filterFields';
import { FRESH_MS } from '../freshness';

const HOUR = 3_600_000;
const provider = withProvider(oneCampaign({ rows: 600 }));
const truth = (filter) => expectedList(campaignRows(provider.standIn.data, ID, 2024), filter);
const tonight = () => new Date(Date.now()).toISOString().slice(0, 19);

let scope;
beforeEach(async () => {
  provider.standIn.gateway = true;
  scope = await provider.scope();
});

const loadAll = (filter = {}) => provider.list(scope, filter, { task: 'all' });

function expectCurrent(list, filter) {
  expect([list.error, list.exact, idsOf(list.rows)]).toEqual([
    undefined,
    true,
    idsOf(truth(filter)),
  ]);
  expect(list.sum).toMatchObject(expectedTally(truth(filter)));
}

const fileGift = (fields) =>
  provider.change((rows) => [
    ...rows,
    {
      ...campaignWith([fields]).schedule_a[0],
      sub_id: `5${String(rows.length).padStart(18, '0')}`,
      load_date: tonight(),
    },
  ]);

/** Changes the amounts of the first and the last gift of the list, and nothing else that shows. */
function amendInPlace(facts) {
  const gifts = truth({ type: 'individual', min: 250_00 });
  const ids = [gifts[0].sub_id, gifts.at(-1).sub_id];
  provider.change((rows) =>
    rows.map((row) =>
      ids.includes(row.sub_id) ? { ...row, contribution_receipt_amount: 777, ...facts } : row,
    ),
  );
}

describe('a whole set', () => {
  test.each([
    [FRESH_MS - 1000, 0],
    [FRESH_MS, 3],
    [12 * HOUR, 3],
    [-HOUR, 3],
  ])(
    '%i ms later costs %i requests, and is then whole offline after a restart',
    async (ms, requests) => {
      provider.passTime(0);
      await provider.summary(scope);
      await loadAll();
      provider.passTime(ms);
      provider.asked();
      const { edition } = await provider.list(scope);
      expect([provider.asked().length, edition.fetchedAt === Date.now()]).toEqual([
        requests,
        requests > 0,
      ]);
      await provider.restart();
      provider.online = false;
      expectCurrent(await provider.list(scope));
      expect((await provider.summary(scope)).exact).toBe(true);
    },
  );

  test('that was read in thirds is checked in three requests too', async () => {
    await provider.summary(scope);
    await provider.summary(scope, { task: 'more' });
    await provider.summary(scope, { task: 'all' });
    expect(
      provider.askedReceipts().every(({ search }) => search.includes('contributor_type')),
    ).toBe(true);
    expectCurrent(await provider.list(scope, {}, { refresh: true }));
    expect(provider.asked()).toHaveLength(3);
  });

  test.each([
    ['a gift is filed', () => fileGift({})],
    [
      'a row is withdrawn',
      () => {
        const { sub_id: id } = truth()[300];
        provider.change((rows) => rows.filter((row) => row.sub_id !== id));
      },
    ],
    ['a correction is filed', () => fileGift({ contribution_receipt_amount: -250 })],
    ['amounts are amended', () => amendInPlace({ load_date: tonight() })],
    [
      'amounts were amended, and the clock runs years ahead',
      () => amendInPlace({ load_date: '2025-01-02T03:00:00' }),
    ],
  ])('is made whole again when %s, and the old one is dropped', async (_, change) => {
    await loadAll();
    const bytes = await provider.cache.sizeBytes();
    change();
    const list = await provider.list(scope, {}, { refresh: true });
    expectCurrent(list);
    expect(list.editions).toHaveLength(1);
    expect(await provider.cache.sizeBytes()).toBeLessThan(1.1 * bytes);
  });

  test('stays readable under its own time while its successor cannot be finished', async () => {
    const old = await loadAll();
    provider.passTime(24 * HOUR);
    fileGift({});
    provider.standIn.fail({ kind: 'serverError', match: 'last_index' });
    for (const restarts of [false, true]) {
      if (restarts) await provider.restart();
      const list = await provider.list(scope);
      expect([list.error.kind, list.exact, list.sum, list.edition.fetchedAt]).toEqual([
        'server',
        true,
        old.sum,
        old.edition.fetchedAt,
      ]);
    }
    provider.standIn.recover();
    expectCurrent(await provider.list(scope));
  });

  test('gains a new top donor on Refresh, who stays after the list is opened', async () => {
    await loadAll();
    fileGift({ contributor_name: 'NEWCOMER, PAT', contribution_receipt_amount: 90_000 });
    const expected = { exact: true, top: expectedRanking(truth()).slice(0, 10) };
    expect(await provider.summary(scope, { refresh: true })).toMatchObject(expected);
    await provider.list(scope);
    expect(await provider.summary(scope)).toMatchObject(expected);
    expect(expected.top[0].key).toBe('NEWCOMER, PAT');
  });
});

describe('while a list is being read', () => {
  test.each(Object.keys(SORTS))('renumbered rows are not mixed in by %s', async (sort) => {
    provider.standIn.data = campaignWith(
      range(450).map((at) => ({ contribution_receipt_amount: 100 + (at % 3) })),
    );
    await provider.list(scope, { sort });
    provider.change(renumbered);
    expectCurrent(await loadAll({ sort }), { sort });
  });

  test('an amendment that keeps every id and count is noticed by its load date', async () => {
    await provider.list(scope);
    amendInPlace({ load_date: tonight() });
    expectCurrent(await loadAll());
  });

  test('rows loaded last night, met late in a list, restart it only once', async () => {
    const last = truth().at(-1).sub_id;
    provider.change((rows) =>
      rows.map((row) => (row.sub_id === last ? { ...row, load_date: tonight() } : row)),
    );
    expectCurrent(await loadAll());
    expect(provider.askedReceipts().length).toBeLessThanOrEqual(14);
  });

  test('a list that was scrolled goes on after a restart with nothing fetched twice', async () => {
    await provider.list(scope, {}, { depth: 350 });
    await provider.restart();
    expectCurrent(await loadAll());
    expect(provider.askedReceipts()).toHaveLength(7);
  });

  test('a provider that keeps changing ends in an error, not a mixture', async () => {
    await provider.list(scope);
    const { data } = provider.standIn;
    let night = 0;
    Object.defineProperty(provider.standIn, 'data', {
      get: () => ({ ...data, schedule_a: data.schedule_a.slice((night += 7)) }),
    });
    expect(await loadAll()).toMatchObject({ exact: false, error: { kind: 'changed' } });
  });

  test('a count that never adds up ends the list, which is not called exact', async () => {
    provider.standIn.data = campaignWith([
      ...Array(100).fill({}),
      { sub_id: '4000000000000000000' },
    ]);
    expect(await loadAll()).toMatchObject({ done: true, exact: false, sum: { count: 100 } });
  });
});

test.each([
  ['under a new id', renumbered],
  ['under the same id', (rows) => rows],
])('a gift whose date is corrected %s is not counted twice', async (_, reload) => {
  const gift = { contributor_name: 'DOE, JANE', contribution_receipt_amount: 6600 };
  provider.standIn.data = campaignWith([gift, ...Array(400).fill({})]);
  await provider.summary(scope);
  provider.change(([first, ...rest]) => [
    ...reload([{ ...first, contribution_receipt_date: '2024-03-06' }]),
    ...rest,
  ]);
  const list = await provider.list(scope, { contributor: 'DOE, JANE' });
  expect(list.rows).toMatchObject([{ date: '2024-03-06' }]);
  expect((await provider.summary(scope)).top[0]).toMatchObject({
    key: 'DOE, JANE',
    cents: 6600_00,
  });
});

test('a reader deep in an old list keeps it until the new one reaches as far', async () => {
  provider.standIn.data = oneCampaign({ rows: 5000 });
  const old = await provider.list(scope, {}, { depth: 400 });
  provider.passTime(24 * HOUR);
  fileGift({});
  provider.standIn.fail({ kind: 'serverError', match: 'last_index' });
  expect((await provider.list(scope, {}, { depth: 400 })).edition.id).toBe(old.edition.id);
  provider.standIn.recover();
  const list = await provider.list(scope, {}, { depth: 400 });
  expect([list.edition.id === old.edition.id, list.rows.length >= 400]).toEqual([false, true]);
});

test('a committee that joins the campaign starts a new edition, and the old one still opens offline', async () => {
  const old = await loadAll();
  const wider = {
    ...scope,
    committees: [...scope.committees, { id: 'C00000101', type: 'S', cycle: 2024 }],
  };
  provider.online = false;
  expect(await provider.list(wider)).toMatchObject({ sum: old.sum, error: { kind: 'offline' } });
});

test('stopping Load all keeps what arrived', async () => {
  await provider.list(scope);
  const set = provider.client.recordsOf(scope);
  const unsubscribe = set.store.subscribe(
    ({ editions }) => editions[0].rows.length > 250 && set.stop('{}'),
  );
  const stopped = await loadAll();
  unsubscribe();
  expect([stopped.done, stopped.canLoadAll, provider.askedReceipts().length]).toEqual([
    false,
    true,
    4,
  ]);
  expectCurrent(await loadAll());
  expect(provider.askedReceipts()).toHaveLength(3);
});

test('two screens that want the same pages ask for them once', async () => {
  await Promise.all([
    provider.summary(scope),
    provider.list(scope),
    provider.summary(scope),
    provider.list(scope, { type: 'individual' }),
  ]);
  const addresses = provider.askedReceipts().map(({ href }) => href);
  expect(addresses).toEqual([...new Set(addresses)]);
});

describe('until the first rows are drawn', () => {
  let draw;
  let loading;

  beforeEach(async () => {
    provider.drawn = new Promise((resolve) => (draw = resolve));
    loading = loadAll();
    const { store } = provider.client.recordsOf(scope);
    while (!store.getState().editions?.[0]?.rows.length) await delay(5);
    provider.asked();
    await delay(50);
  });

  test('nothing more is asked for, and then the load goes on and is saved whole', async () => {
    expect(provider.asked()).toEqual([]);
    draw();
    await loading;
    await provider.restart();
    provider.online = false;
    expectCurrent(await provider.list(scope));
  });

  test('they are not saved, nor afterwards if the cache was cleared meanwhile', async () => {
    expect([...provider.storage.items.values()].join()).not.toContain('contributorName');
    await provider.client.clear();
    draw();
    await loading;
    expect(await provider.cache.sizeBytes()).toBe(0);
  });
});

describe('when room runs out', () => {
  const stillOpens = async () => {
    await provider.restart();
    provider.online = false;
    const campaign = await provider.campaign(ID, 2024);
    return [Boolean(campaign.reported), (await provider.list(campaign.scope)).rows.length];
  };

  test("one list fills the cache without evicting its own beginning or its candidate's totals", async () => {
    provider.launch({ capacity: 200_000 });
    await provider.scope();
    expectCurrent(await loadAll());
    const [hasTotals, rows] = await stillOpens();
    expect([hasTotals, rows >= 200]).toEqual([true, true]);
  });

  test('on a full disk, older data gives way', async () => {
    const { storage } = provider;
    for (const number of range(20))
      await provider.cache.set(`old ${number}`, {
        payload: { rows: ['x'.repeat(30_000)] },
        fetchedAt: 0,
      });
    const room = storage.bytes;
    storage.refuses = (_, key, text) =>
      text && storage.bytes + text.length - (storage.items.get(key)?.length ?? 0) > room;
    const { rows } = await loadAll();
    expect(await stillOpens()).toEqual([true, rows.length]);
    expect([
      await provider.cache.get('old 0'),
      Boolean(await provider.cache.get('old 19')),
    ]).toEqual([undefined, true]);
  });

  test('whichever write is lost, what opens is a true beginning', async () => {
    await loadAll();
    await provider.cache.sizeBytes();
    const keys = [...provider.storage.items]
      .filter(([, text]) => text.includes('/records/'))
      .map(([key]) => key);
    const saved = Object.fromEntries(provider.storage.items);
    for (const lost of keys) {
      provider.storage.items.clear();
      for (const [key, text] of Object.entries(saved))
        if (key !== lost) provider.storage.items.set(key, text);
      provider.launch(provider);
      provider.online = false;
      const { rows, exact } = await provider.list(scope);
      expect([exact, idsOf(rows)]).toEqual([false, idsOf(truth()).slice(0, rows.length)]);
      provider.online = true;
      expectCurrent(await loadAll());
      await provider.cache.sizeBytes();
    }
    expect(keys).toHaveLength(8);
  });
});

test('a reply that arrives after the cache is cleared is not saved', async () => {
  provider.standIn.delayMs = 100;
  const loading = provider.list(scope);
  await new Promise((resolve) => setTimeout(resolve, 30));
  await provider.client.clear();
  await loading;
  expect(await provider.cache.sizeBytes()).toBe(0);
});
