import { ID, oneCampaign, renumbered } from '../../../../testing/campaigns';
import { memoryStorage } from '../../../../testing/memoryStorage';
import { campaignRows, expectedList, expectedTally } from '../../../../testing/oracle';
import { withProvider } from '../../../../testing/provider';
import { DAY_MS } from './loadDays';

const provider = withProvider(oneCampaign({ rows: 600 }));
const trueSum = () => expectedTally(expectedList(campaignRows(provider.standIn.data, ID, 2024)));
const openList = async (how) => provider.list(await provider.scope(), {}, how);

async function openOffline() {
  await provider.restart();
  provider.online = false;
  return openList();
}

function amendOvernight() {
  provider.passTime(DAY_MS);
  provider.change((rows) => renumbered(rows.slice(5), Date.now()));
}

test("one list fills the cache without evicting its own beginning or its candidate's totals", async () => {
  provider.launch({ capacity: 300_000 });
  expect((await openList()).exact).toBe(true);
  await provider.saved();
  expect(provider.cache.status.getState().hasUnsaved).toBe(true);
  expect((await openOffline()).rows.length).toBeGreaterThan(100);
});

test.each([
  ['stays full', () => (_, key, text) => text],
  [
    'is nearly full',
    (storage, room = storage.bytes + 3000) =>
      (_, key, text) =>
        text && storage.bytes + text.length - (storage.items.get(key)?.length ?? 0) > room,
  ],
])(
  'when the disk %s, old data stays, and it is known that the new was not saved',
  async (_, limit) => {
    const { sum } = await openList();
    await provider.saved();
    provider.storage.refuses = limit(provider.storage);
    amendOvernight();
    expect((await openList()).sum).toMatchObject(trueSum());
    await provider.saved();
    expect(provider.cache.status.getState().hasUnsaved).toBe(true);
    expect((await openOffline()).sum).toEqual(sum);
  },
);

test('whichever entry is lost, the rest is not taken for the whole', async () => {
  await openList();
  await provider.saved();
  const entries = [...provider.storage.items];
  const ofRecords = entries.filter(([, text]) => text.includes('/records/'));
  for (const lost of ofRecords) {
    provider.launch({
      storage: memoryStorage(Object.fromEntries(entries.filter((it) => it !== lost))),
    });
    provider.online = false;
    expect((await openList()).value).toBeUndefined();
    provider.online = true;
    await openList();
    expect((await openOffline()).sum).toMatchObject(trueSum());
  }
  expect(ofRecords.length).toBeGreaterThan(3);
});

test('ten visits with an amendment before each leave two copies', async () => {
  provider.standIn.data = oneCampaign({ rows: 5000 });
  await openList({ task: 'all' });
  const whole = await provider.saved();
  for (let visit = 0; visit < 10; visit += 1) {
    amendOvernight();
    await openList({ depth: 600 - 50 * visit });
  }
  const { set } = provider.client.watch(await provider.scope(), 'list', {});
  expect(set.snapshots()).toHaveLength(2);
  expect(await provider.saved()).toBeLessThan(1.25 * whole);
});
