/** A screen's life: coming to the front, finishing unasked, taps, failures and leaving. */
import { delay, uniq } from 'es-toolkit';
import { campaignWith, many, oneCampaign } from '../../../testing/campaigns';
import { shownBy, withProvider } from '../../../testing/provider';
import { DAY_MS } from './store/loadDays';

const provider = withProvider(oneCampaign());
const serve = (count) => Object.assign(provider.standIn, { data: campaignWith(many(count)) });

async function watch(count, kind = 'summary') {
  serve(count);
  const scope = await provider.scope();
  provider.asked();
  return [provider.client.watch(scope, kind, {}), scope];
}

/** Acts once, as soon as the screen's load passes a test. */
function when(watcher, isDue, act) {
  const stop = watcher.store.subscribe((load) => isDue(load) && [stop(), act(load)]);
}

test('an ordinary campaign shows its first view, counts down, and settles once', async () => {
  const [watcher] = await watch(650);
  const loads = [];
  watcher.store.subscribe((load) => load.value && loads.push(load));
  await watcher.enter();
  expect(uniq(loads.map(({ value }) => value)).map(({ exact }) => exact)).toEqual([false, true]);
  expect(uniq(loads.map(({ unread }) => unread))).toEqual([550, 450, 350, 250, 150, 50, 0]);
  expect(provider.asked()).toHaveLength(9);
});

test("a platform's copies are read only for a list that shows them", async () => {
  provider.standIn.data = campaignWith([
    {},
    ...many(250, { contributor_name: 'WINRED', entity_type: 'PAC' }),
  ]);
  const scope = await provider.scope();
  expect([(await provider.summary(scope)).exact, provider.askedReceipts().length]).toEqual([
    true,
    3,
  ]);
  expect((await provider.list(scope, { records: 'all' })).rows).toHaveLength(251);
});

test.each([
  [2100, { limit: 1000, remaining: 900 }, true],
  [2101, { limit: 1000, remaining: 900 }, false],
  [150, { limit: 1000, remaining: 199 }, false],
  [150, { limit: 120, remaining: 59 }, false],
])('%i rows on a key with %j finish unasked: %s', async (count, rateLimit, exact) => {
  provider.standIn.rateLimit = rateLimit;
  const [watcher] = await watch(count, 'list');
  await watcher.enter();
  expect([shownBy(watcher).exact, provider.asked().length]).toEqual([exact, exact ? 23 : 3]);
});

test.each([
  ['Leaving', (watcher) => watcher.leave()],
  ['Clearing the cache', () => provider.client.clear()],
])('%s stops what was not asked for', async (_, act) => {
  const [watcher] = await watch(1500);
  when(
    watcher,
    ({ busy }) => busy,
    () => act(watcher),
  );
  await watcher.enter();
  await delay(50);
  expect(provider.asked()).toHaveLength(3);
});

test('clearing the cache stops Load all too, and no late reply is saved', async () => {
  const [watcher] = await watch(3000, 'list');
  await watcher.enter();
  when(watcher, ({ unread }) => unread === 2700, provider.client.clear);
  await shownBy(watcher).loadAll();
  expect([provider.asked().length, await provider.saved()]).toEqual([6, 0]);
});

test('Stop keeps what arrived, and Load all goes on from there after the screen is left', async () => {
  const [watcher, scope] = await watch(2500, 'list');
  await watcher.enter();
  when(
    watcher,
    ({ unread }) => unread === 1000,
    ({ stop }) => stop(),
  );
  await shownBy(watcher).loadAll();
  expect(shownBy(watcher)).toMatchObject({ busy: false, canLoadAll: true, sum: { count: 1500 } });
  const loading = shownBy(watcher).loadAll();
  watcher.leave();
  await loading;
  expect(provider.asked()).toHaveLength(27);
  expect([(await provider.summary(scope)).exact, provider.asked()]).toEqual([true, []]);
});

test('another ranking takes over a Load all that is under way', async () => {
  const [watcher, scope] = await watch(3000);
  await watcher.enter();
  shownBy(watcher).loadAll();
  const next = provider.client.watch(scope, 'summary', { type: 'individual' }, watcher);
  watcher.leave();
  const tasks = [];
  next.store.subscribe(({ task }) => tasks.push(task));
  await next.enter();
  expect([tasks.includes('all'), shownBy(next).exact]).toEqual([true, true]);
});

test("a month after Load all, Load more goes on with today's records", async () => {
  const [watcher, scope] = await watch(2400);
  await provider.summary(scope, { task: 'all' });
  provider.passTime(31 * DAY_MS);
  serve(4600);
  provider.crowdKey();
  await watcher.enter();
  for (let tap = 0; tap < 6; tap += 1) {
    await shownBy(watcher).more();
    expect(shownBy(watcher)).toMatchObject({ exact: false, fetchedAt: Date.now() });
  }
  await provider.restart();
  expect((await provider.summary(scope)).fetchedAt).toBe(Date.now());
});

test.each([
  ['a scroll', async (watcher) => (await shownBy(watcher).more(), watcher)],
  [
    'a change of segment',
    async (watcher, scope) => {
      const next = provider.client.watch(scope, 'list', { type: 'individual' }, watcher);
      watcher.leave();
      await next.enter();
      return next;
    },
  ],
])('a failed Refresh is still owed after %s, and Retry brings the new gift', async (_, moveOn) => {
  const [first, scope] = await watch(200, 'list');
  await first.enter();
  serve(201);
  provider.standIn.fail({ kind: 'serverError' });
  await shownBy(first).refresh();
  const watcher = await moveOn(first, scope);
  expect(shownBy(watcher).failure.kind).toBe('server');
  provider.standIn.recover();
  await shownBy(watcher).retry();
  expect(shownBy(watcher)).toMatchObject({ failure: undefined, sum: { count: 201 } });
});

test('a Load all that lost the connection resumes when the reader comes back', async () => {
  const [watcher] = await watch(4000);
  await watcher.enter();
  when(
    watcher,
    ({ unread }) => unread === 500,
    () => Object.assign(provider, { online: false }),
  );
  await shownBy(watcher).loadAll();
  expect(shownBy(watcher).error.kind).toBe('offline');
  provider.online = true;
  await watcher.enter();
  expect(shownBy(watcher)).toMatchObject({ error: undefined, exact: true });
});

test.each([
  [
    'another committee',
    ({ committees }) => ({
      committees: [...committees, { id: 'C00000101', type: 'S', cycle: 2024 }],
    }),
  ],
  ['refunds', () => ({ refunds: ['A'] })],
])('a Load all gives way to a screen that has learnt of %s', async (_, news) => {
  serve(3000);
  const scope = await provider.scope();
  const earlier = provider.client.watch(scope, 'list', { min: 200_00 });
  await earlier.enter();
  const loading = shownBy(earlier).loadAll();
  earlier.leave();
  serve(2900);
  provider.crowdKey();
  provider.asked();
  const { top, error } = await provider.summary({ ...scope, ...news(scope) });
  await loading;
  const asked = provider.asked();
  expect([top.length, error, asked.length < 15]).toEqual([10, undefined, true]);
  const forTheList = asked.filter(({ search }) => search.includes('min_amount=200'));
  expect(forTheList.length).toBeLessThan(5);
});

test('an error goes once another screen has read what was missing', async () => {
  const [watcher, scope] = await watch(150);
  provider.standIn.fail({ kind: 'badKey', match: 'last_index', times: 1 });
  await watcher.enter();
  expect(shownBy(watcher).error.kind).toBe('key');
  watcher.leave();
  await provider.list(scope);
  await watcher.enter();
  expect(shownBy(watcher)).toMatchObject({ error: undefined, exact: true });
});

test('a month offline takes no screen back to before an amendment, and claims no change', async () => {
  const [, scope] = await watch(3000);
  await provider.wholeList(scope);
  provider.passTime(2 * DAY_MS);
  serve(2990);
  const { fetchedAt } = await provider.summary(scope);
  provider.passTime(31 * DAY_MS);
  provider.online = false;
  await provider.summary(scope);
  expect(await provider.summary(scope)).toMatchObject({ fetchedAt, hasChanged: undefined });
});

test('a change that Refresh found is still known after a lost signal and a restart', async () => {
  const [, scope] = await watch(250);
  await provider.list(scope);
  serve(200);
  provider.standIn.fail({ kind: 'badKey', match: 'min_amount.*nulls_last=true&per_page=100' });
  await provider.list(scope, { type: 'pac' }, { refresh: true });
  await provider.restart();
  provider.online = false;
  expect(await provider.list(scope)).toMatchObject({ hasChanged: true, sum: { count: 250 } });
  provider.standIn.recover();
  provider.online = true;
  expect((await provider.list(scope)).sum.count).toBe(200);
});
