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
    ({ unread }) => unread === 3500,
    () => Object.assign(provider, { online: false }),
  );
  await shownBy(watcher).loadAll();
  expect(shownBy(watcher).error.kind).toBe('offline');
  provider.online = true;
  await watcher.enter();
  expect(shownBy(watcher)).toMatchObject({ error: undefined, exact: true });
});
