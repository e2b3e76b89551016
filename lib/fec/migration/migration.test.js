/** Real dumps of devices that ran formats 1 and 2, opened offline. The figures are those they showed. */
import { omit, pickBy } from 'es-toolkit';
import { readDataFile } from '../../../stand-in/dataFile';
import { ID, oneCampaign } from '../../../testing/campaigns';
import { memoryStorage } from '../../../testing/memoryStorage';
import { idsOf, withProvider } from '../../../testing/provider';
import { readListLink } from '../../navigation/links';
import { searchSaved } from '../../search/savedSearch';
import { createResponseCache } from '../../storage/responseCache';
import { openedRequest } from '../requests';
import { searchSource } from '../searchSource';

const [FORMAT_1, FORMAT_2] = [1, 2].map((it) => readDataFile(`testing/format${it}.json.gz`));
const provider = withProvider(oneCampaign({ rows: 420 }));

function launchOffline(entries) {
  provider.launch({ storage: memoryStorage(entries), baseUrl: '/v1' });
  provider.online = false;
}

async function openCampaign(id, cycle) {
  const { payload, ...age } = (await provider.client.savedCopy(openedRequest(id))) ?? {};
  provider.opened = { ...age, value: payload?.rows[0] };
  return provider.campaign(id, cycle);
}

describe('format 1', () => {
  test('its searches open, by chips and by a name that is now asked for differently', async () => {
    launchOffline(FORMAT_1.storage);
    const { value, failure } = await provider.open(searchSource({ office: 'S', state: 'OH' }));
    expect([idsOf(value.results), failure.kind]).toEqual([[ID], 'offline']);
    const named = searchSaved(await provider.client.savedCandidates(), { text: 'June Aldermoor' });
    expect(idsOf(named.value.results)).toEqual([ID]);
  });

  test.each([1, 2])('its candidate and whole list open at launch %i', async (launches) => {
    launchOffline(FORMAT_1.storage);
    if (launches > 1) await provider.restart();
    const { scope, cycle, reported } = await openCampaign(ID);
    expect([cycle, reported.contributions]).toEqual([2024, 312_566_45]);
    expect(await provider.list(scope, { records: 'all' })).toMatchObject({
      done: true,
      exact: false,
      size: { count: 400 },
      sum: { count: 258, cents: 284_728_16 },
      lacks: expect.stringContaining('corrections, refunds'),
    });
    expect((await provider.list(scope, { type: 'pac', sort: 'amount_asc' })).sum.count).toBe(40);
    expect((await provider.summary(scope)).categories.corporate.cents).toBe(11_520_51);
  });

  test('its first view, first page, segment and filtered list open without the whole list', async () => {
    launchOffline(omit(FORMAT_1.storage, FORMAT_1.addedByLoadAll));
    const { scope } = await openCampaign(ID);
    const { top } = await provider.summary(scope);
    expect(top[0]).toMatchObject({ key: 'NEIGHBOR FOR CONGRESS', cents: 16_500_00 });
    expect((await provider.list(scope, { records: 'all' })).rows).toHaveLength(50);
    const sumOf = async (filter) => (await provider.list(scope, filter)).sum;
    expect([
      await sumOf({ type: 'corporate' }),
      await sumOf({ employer: 'self employed' }),
    ]).toMatchObject([
      { count: 10, cents: 11_520_51 },
      { count: 11, cents: 17_900_00 },
    ]);
  });
});

describe('format 2', () => {
  const screens = Object.entries(pickBy(FORMAT_2.expected, (screen) => screen.link?.length > 1));

  test.each(screens)('%s opens as it did, and says what it lacks', async (_, expected) => {
    launchOffline(FORMAT_2.storage);
    await provider.restart();
    const { pathname, searchParams } = new URL(expected.link, 'app://app');
    const { link } = readListLink({
      id: pathname.split('/')[2],
      ...Object.fromEntries(searchParams),
    });
    const { scope } = await openCampaign(link.id, link.cycle);
    const shown = await (expected.top
      ? provider.summary(scope)
      : provider.list(scope, { ...link.filter, records: 'all' }));
    expect(shown.lacks).toMatch(/did not read refunds/);

    const amounts = (rows) => rows.map(({ cents }) => cents);
    if (expected.top) expect(amounts(shown.top)).toEqual(amounts(expected.top));
    else if (expected.exact)
      expect(shown.sum).toMatchObject({ count: expected.count, cents: expected.cents });
    else expect(amounts(shown.rows.slice(0, 5))).toEqual(amounts(expected.firstRows));
  });
});

describe.each([
  [1, FORMAT_1, 284_728_16],
  [2, FORMAT_2, 308_157_65],
])('format %i', (_, dump, cents) => {
  const savedSum = async () => (await provider.list((await openCampaign(ID)).scope)).sum.cents;

  test('is migrated once, and a later launch reads no response but the one it looks up', async () => {
    launchOffline(dump.storage);
    await provider.saved();
    provider.storage.reads.length = 0;
    provider.launch(provider);
    await provider.cache.get('any');
    expect(provider.storage.reads.filter((key) => key.startsWith('cache/response/'))).toHaveLength(
      1,
    );
  });

  test('opens at whichever write the disk fills, then and at the next launch', async () => {
    for (let writes = 1; writes < 50; writes += 3) {
      const storage = memoryStorage(dump.storage);
      storage.refuses = (write) => write > writes;
      provider.launch({ storage, baseUrl: '/v1' });
      provider.online = false;
      expect(await savedSum()).toBe(cents);
      await provider.saved();
      launchOffline(Object.fromEntries(storage.items));
      expect(await savedSum()).toBe(cents);
    }
  });

  test('is read again online, with the fields and the refunds that it lacked', async () => {
    // The same entries, as if they had been saved from this stand-in's address a moment ago.
    const storage = memoryStorage();
    const cache = createResponseCache(storage, Infinity);
    const entries = await createResponseCache(memoryStorage(dump.storage), Infinity).getGroups(
      Boolean,
    );
    for (const entry of entries)
      await cache.set(provider.standIn.origin + entry.key, { ...entry, fetchedAt: Date.now() });
    provider.launch({ storage });
    provider.online = false;
    expect(await savedSum()).toBe(cents);
    provider.online = true;
    const { exact, lacks, sum } = await provider.list(await provider.scope());
    expect([exact, lacks, sum.refunds > 0]).toEqual([true, undefined, true]);
  });
});
