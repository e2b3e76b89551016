import { inspect } from 'node:util';
import { range } from 'es-toolkit';
import { sampleData } from '../../stand-in/sample/data';
import { campaignWith, ID, oneCampaign } from '../../testing/campaigns';
import { memoryStorage } from '../../testing/memoryStorage';
import { TEST_KEY, withProvider } from '../../testing/provider';
import { totalsSource } from './campaignSources';
import { FRESH_MS } from './freshness';
import { createRateLimit } from './rateLimit';
import { totalsRequest } from './requests';
import { searchSource } from './searchSource';
import { createTransport } from './transport';

const HOUR = 3_600_000;
const provider = withProvider(oneCampaign({ rows: 120 }));
const totals = totalsSource(ID);
const failureOf = (source) => provider.open(source).catch((error) => error);

test('a response is fresh for six hours, also after a restart, unless refreshed', async () => {
  const first = await provider.open(totals);
  await provider.restart();
  provider.passTime(6 * HOUR - 60_000);
  expect(await provider.open(totals)).toEqual(first);
  expect(provider.asked()).toHaveLength(1);
  await provider.refresh(totals);
  expect(provider.asked()).toHaveLength(1);
});

test('an old response shows at once while a new one is fetched', async () => {
  const old = await provider.open(totals);
  provider.passTime(6 * HOUR);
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

test.each([
  ['no wait', undefined, 60],
  ['a shorter wait', '5', 60],
  ['a longer wait', '3000', 3000],
  ['a date', new Date(Date.now() + 2 * HOUR).toUTCString(), 7200],
])(
  'a rate limit that names %s pauses for the longer, however the clock is set back',
  async (_, retryAfter, seconds) => {
    provider.standIn.fail({ kind: 'rateLimit', retryAfter });
    await failureOf(totals);
    provider.passTime(-HOUR);
    expect(provider.client.msToWait() / 1000 / seconds).toBeCloseTo(1, 1);
  },
);

test('a request is tried though the device reports being offline, and its reply is told', async () => {
  const onReply = jest.fn();
  const send = createTransport({
    rateLimit: createRateLimit(provider.storage),
    baseUrl: provider.baseUrl,
    isOnline: () => false,
    onReply,
  });
  expect((await send(totalsRequest(ID))).rows).toHaveLength(2);
  expect(onReply).toHaveBeenCalled();
});

describe("behind the provider's gateway", () => {
  beforeEach(() => Object.assign(provider.standIn, { gateway: true }));
  const receiptsOf = ({ value }) => value[0].receipts;
  const amend = () => {
    const { data } = provider.standIn;
    provider.standIn.data = {
      ...data,
      candidate_totals: [{ ...data.candidate_totals[0], receipts: 7 }],
    };
  };

  test('a timeout is replayed neither to a retry nor after a restart', async () => {
    provider.standIn.fail({ kind: 'gatewayTimeout', times: 2 });
    expect((await failureOf(totals)).kind).toBe('server');
    expect((await provider.open(totals)).value).toHaveLength(1);
    provider.launch();
    expect((await provider.open(totals)).value).toHaveLength(1);
  });

  test.each([
    ['Refresh', () => provider.refresh(totals)],
    ['an old copy', () => provider.passTime(-1000) && provider.open(totals)],
  ])('%s reaches the provider, by a parameter that holds only the time', async (_, reload) => {
    await provider.open(totals);
    amend();
    expect(receiptsOf(await reload())).toBe(7_00);
    const [first, second] = provider.asked().map(({ searchParams }) => searchParams.get('fresh'));
    expect([first, Math.abs(second - Date.now()) < 60_000]).toEqual([null, true]);
  });
});

test("the stand-in sends the provider's cache headers, and refuses a day that does not exist", async () => {
  const reply = await fetch(
    `${provider.baseUrl}/schedules/schedule_a/?committee_id=C00000100&two_year_transaction_period=2024&min_date=2023-02-30`,
  );
  expect(reply.status).toBe(422);
  expect(reply.headers.get('expires') ?? reply.headers.get('cache-control')).toMatch(
    /23:30:00 GMT|public, max-age=3600/,
  );
});

test('storage that refuses every write does not fail the request', async () => {
  provider.storage.refuses = () => true;
  expect((await provider.open(totals)).value).toHaveLength(1);
});

test('neither a street address nor the key is stored', async () => {
  provider.standIn.data = campaignWith([
    { contributor_street_1: '12 PRIVATE LANE', contributor_zip: '430049876' },
  ]);
  await provider.list(await provider.scope());
  await provider.saved();
  const stored = [...provider.storage.items].join();
  expect(stored).toContain('DONOR, NUMBER 0');
  expect(stored).not.toMatch(new RegExp(`PRIVATE LANE|430049876|${TEST_KEY}`));
});

test('a rate limit is still waited out after a restart', async () => {
  provider.standIn.fail({ kind: 'rateLimit', times: 1 });
  await failureOf(totals);
  await provider.restart();
  provider.asked();
  expect([(await failureOf(totals)).kind, provider.asked()]).toEqual(['rateLimit', []]);
  provider.passTime(61_000);
  expect((await provider.open(totals)).value).toHaveLength(1);
});

test.each(['[null]', '[{}]', '[{"id":7,"cents":"many"}]', '[[]]'])(
  'any saved page whose rows are %s is a miss',
  async (rows) => {
    const sumNow = async () => (await provider.list(await provider.scope())).sum;
    const sum = await sumNow();
    await provider.saved();
    const entries = Object.fromEntries(provider.storage.items);
    for (const key of Object.keys(entries).filter((it) => it.includes('response'))) {
      const entry = JSON.parse(entries[key]);
      entry.payload.rows = JSON.parse(rows);
      provider.launch({ storage: memoryStorage({ ...entries, [key]: JSON.stringify(entry) }) });
      expect(await sumNow()).toEqual(sum);
    }
  },
);

test("a long search's later pages still open offline after its first has been refreshed", async () => {
  const roster = range(250).map((at) => ({
    id: `H4OH${String(at).padStart(5, '0')}`,
    name: `ROE, NUMBER ${at}`,
    years: [2024],
    rows: {},
  }));
  provider.standIn.data = sampleData({ roster });
  const search = searchSource({ text: 'Roe' });
  await provider.toEnd(search);
  provider.passTime(60_000);
  await provider.refresh(search);
  provider.online = false;
  expect((await provider.toEnd(search)).value.results).toHaveLength(250);
});
