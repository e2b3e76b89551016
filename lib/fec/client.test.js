import { inspect } from 'node:util';
import { campaignWith, ID, oneCampaign } from '../../testing/campaigns';
import { TEST_KEY, withProvider } from '../../testing/provider';
import { DEFAULT_FILTER } from '../finance/filters';
import { totalsSource } from './campaignSources';
import { FRESH_MS } from './client';
import { listSource } from './listSource';

const provider = withProvider(oneCampaign({ rows: 120 }));
const totals = totalsSource(ID);
const failureOf = (source) => provider.open(source).catch((error) => error);

test('a response is fresh for six hours, also after a restart, unless refreshed', async () => {
  const first = await provider.open(totals);
  await provider.restart();
  provider.passTime(FRESH_MS - 60_000);
  expect(await provider.open(totals)).toEqual(first);
  expect(provider.asked()).toHaveLength(1);
  await provider.refresh(totals);
  expect(provider.asked()).toHaveLength(1);
});

test('an old response shows at once while a new one is fetched', async () => {
  const old = await provider.open(totals);
  provider.passTime(FRESH_MS);
  const onProgress = jest.fn();
  expect((await provider.open(totals, { onProgress })).fetchedAt).toBeGreaterThan(old.fetchedAt);
  expect(onProgress.mock.calls).toEqual([[old]]);
});

test('a response from the future, after the clock was set back, is not fresh', async () => {
  await provider.open(totals);
  provider.passTime(-FRESH_MS);
  await provider.open(totals);
  expect(provider.asked()).toHaveLength(2);
});

test('offline, an old response is served with its age, and a missing one is an error', async () => {
  const { value, fetchedAt } = await provider.open(totals);
  provider.passTime(100 * FRESH_MS);
  provider.online = false;
  expect(await provider.open(totals)).toMatchObject({
    value,
    fetchedAt,
    failure: { kind: 'offline' },
  });
  expect((await failureOf(totalsSource('H0TX00002'))).message).toBe(
    "You're offline. Load this once online to view it later.",
  );
  expect(provider.asked()).toHaveLength(1);
});

test.each([
  ['serverError', 'server', 2],
  ['badKey', 'key', 1],
  ['portal', 'unreadable', 1],
  ['wrongShape', 'unreadable', 1],
  ['cutShort', 'unreadable', 1],
  ['rateLimit', 'rateLimit', 1],
])(
  '%s fails as "%s" after %i request(s), is not cached and hides the key',
  async (fault, kind, requests) => {
    provider.standIn.fail({ kind: fault });
    const error = await failureOf(totals);
    expect(error.kind).toBe(kind);
    expect(inspect(error, { depth: 9 })).not.toContain(TEST_KEY);
    expect(provider.asked()).toHaveLength(requests);
    expect(await provider.cache.sizeBytes()).toBe(0);
  },
);

test('one server error is hidden by the automatic retry', async () => {
  provider.standIn.fail({ kind: 'serverError', times: 1 });
  expect((await provider.open(totals)).value).toHaveLength(1);
});

test('a rate limit stops every request for a minute', async () => {
  provider.standIn.fail({ kind: 'rateLimit', times: 1 });
  await failureOf(totals);
  provider.passTime(55_000);
  expect((await failureOf(totalsSource('H0TX00002'))).kind).toBe('rateLimit');
  expect(provider.asked()).toHaveLength(1);
  provider.passTime(5_000);
  expect((await provider.open(totals)).value).toHaveLength(1);
});

test('a cancelled request is not retried', async () => {
  provider.standIn.fail({ kind: 'delay', delayMs: 60_000 });
  await expect(provider.open(totals, { signal: AbortSignal.timeout(200) })).rejects.toThrow();
  expect(provider.asked().length).toBeLessThan(2);
});

test('storage that refuses every write does not fail the request', async () => {
  provider.storage.refuses = () => true;
  expect((await provider.open(totals)).value).toHaveLength(1);
});

test('neither a street address nor the key is stored', async () => {
  provider.standIn.data = campaignWith([
    { contributor_street_1: '12 PRIVATE LANE', contributor_zip: '43004' },
  ]);
  await provider.open(listSource(await provider.scope(ID, 2024), 'all', DEFAULT_FILTER));
  await provider.cache.sizeBytes();
  const stored = [...provider.storage.items].join();
  expect(stored).toContain('DONOR, NUMBER 0');
  expect(stored).not.toMatch(new RegExp(`PRIVATE LANE|"43004|${TEST_KEY}`));
});
