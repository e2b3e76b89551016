/** What happens to saved records as time passes and the provider changes. */
import { range } from 'es-toolkit';
import { campaignWith, ID, oneCampaign, renumbered, withRefunds } from '../../../testing/campaigns';
import {
  campaignRows,
  expectedList,
  expectedRanking,
  expectedTally,
} from '../../../testing/oracle';
import { idsOf, shownBy, withProvider } from '../../../testing/provider';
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

function fileRefund() {
  const { data } = provider.standIn;
  provider.standIn.data = withRefunds(data, [
    ...data.schedule_b,
    { sub_id: '5200000000000000000' },
  ]);
}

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
    [FRESH_MS, 6],
    [12 * HOUR, 6],
    [-HOUR, 6],
  ])(
    '%i ms later costs %i requests, and is then whole offline after a restart',
    async (ms, requests) => {
      provider.passTime(0);
      await provider.summary(scope);
      await loadAll();
      provider.passTime(ms);
      provider.asked();
      const { fetchedAt } = await provider.list(scope);
      expect([provider.asked().length, fetchedAt === Date.now()]).toEqual([requests, requests > 0]);
      await provider.restart();
      provider.online = false;
      expectCurrent(await provider.list(scope));
      expect((await provider.summary(scope)).exact).toBe(true);
    },
  );

  test.each([
    ['one gift', () => fileGift({}), 6],
    ['250 gifts', () => range(250).forEach(() => fileGift({})), 8],
    ['a correction', () => fileGift({ contribution_receipt_amount: -250 }), 6],
    ['a refund', fileRefund, 6],
  ])('that gains %s costs only a check and their own pages', async (_, add, requests) => {
    await loadAll();
    provider.passTime(24 * HOUR);
    add();
    provider.asked();
    expectCurrent(await provider.list(scope));
    expect(provider.asked()).toHaveLength(requests);
    await provider.restart();
    provider.online = false;
    expectCurrent(await provider.list(scope));
  });

  test('is read again after 30 days, however often it was checked', async () => {
    await loadAll();
    amendInPlace();
    for (const days of [15, 15]) {
      provider.passTime(days * 24 * HOUR);
      await provider.list(scope);
    }
    expectCurrent(await provider.list(scope));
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
    const bytes = await provider.saved();
    change();
    const list = await provider.list(scope, {}, { refresh: true });
    expectCurrent(list);
    expect(await provider.saved()).toBeLessThan(1.1 * bytes);
  });

  test('stays readable under its own time while its successor cannot be finished', async () => {
    const old = await loadAll();
    provider.passTime(24 * HOUR);
    provider.change((rows) => renumbered(rows, Date.now()));
    provider.standIn.fail({ kind: 'serverError', match: 'last_index' });
    for (const restarts of [false, true]) {
      if (restarts) await provider.restart();
      const list = await provider.list(scope);
      expect([list.failure.kind, list.replaced, list.sum, list.fetchedAt]).toEqual([
        'server',
        true,
        old.sum,
        old.fetchedAt,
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
    expect(expected.top[0].names[0]).toBe('NEWCOMER, PAT');
  });
});

describe('while a list is being read', () => {
  beforeEach(provider.crowdKey);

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
    await provider.list(scope, {}, { depth: 250 });
    await provider.restart();
    expectCurrent(await loadAll());
    const sent = provider.askedReceipts().length;
    provider.launch();
    await loadAll();
    expect(provider.askedReceipts()).toHaveLength(sent);
  });

  test('a provider that keeps changing ends in an error, not a mixture', async () => {
    await provider.list(scope);
    const { data } = provider.standIn;
    let night = 0;
    Object.defineProperty(provider.standIn, 'data', {
      get: () => ({ ...data, schedule_a: data.schedule_a.slice((night += 7)) }),
    });
    expect(await loadAll()).toMatchObject({ exact: false, failure: { kind: 'changed' } });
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
  provider.crowdKey();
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
  const watcher = provider.client.watch(scope, 'list', {});
  await watcher.enter();
  while (shownBy(watcher).depth < 400) await shownBy(watcher).more();
  const old = shownBy(watcher);
  provider.passTime(24 * HOUR);
  provider.change((rows) => renumbered(rows, Date.now()));
  provider.standIn.fail({ kind: 'serverError', match: 'last_index' });
  await watcher.enter();
  expect(shownBy(watcher)).toMatchObject({ fetchedAt: old.fetchedAt, replaced: true });
  provider.standIn.recover();
  await shownBy(watcher).retry();
  const { replaced, rows } = shownBy(watcher);
  expect([replaced, rows.length >= 400]).toEqual([false, true]);
});

test('a committee that joins the campaign starts a new snapshot, and the old one still opens offline', async () => {
  const old = await loadAll();
  const wider = {
    ...scope,
    committees: [...scope.committees, { id: 'C00000101', type: 'S', cycle: 2024 }],
  };
  provider.online = false;
  expect(await provider.list(wider)).toMatchObject({ sum: old.sum, failure: { kind: 'offline' } });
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
