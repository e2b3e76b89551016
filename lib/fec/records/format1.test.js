/** A real dump of a device that ran format 1, opened offline. The figures are those it showed. */
import { omit } from 'es-toolkit';
import { readDataFile } from '../../../stand-in/dataFile';
import { ID, oneCampaign } from '../../../testing/campaigns';
import { memoryStorage } from '../../../testing/memoryStorage';
import { idsOf, withProvider } from '../../../testing/provider';
import { searchSaved } from '../../search/savedSearch';
import { openedRequest } from '../requests';
import { searchSource } from '../searchSource';

const DUMP = readDataFile('testing/format1.json.gz');
const provider = withProvider(oneCampaign({ rows: 420 }));

async function openDump(entries = DUMP.storage) {
  provider.launch({ storage: memoryStorage(entries), baseUrl: '/v1' });
  provider.online = false;
  const { payload, ...age } = await provider.client.savedCopy(openedRequest(ID));
  provider.opened = { ...age, value: payload.rows[0] };
  return provider.campaign(ID);
}

test('its searches open, by chips and by a name that is now asked for differently', async () => {
  await openDump();
  const { value, failure } = await provider.open(searchSource({ office: 'S', state: 'OH' }));
  expect([idsOf(value.results), failure.kind]).toEqual([[ID], 'offline']);
  const named = searchSaved(await provider.client.savedCandidates(), { text: 'June Aldermoor' });
  expect(idsOf(named.value.results)).toEqual([ID]);
});

test.each([1, 2])('its candidate and whole list open at launch %i', async (launches) => {
  const { scope, cycle, reported } = await openDump();
  if (launches > 1) {
    await provider.list(scope);
    await provider.restart();
  }
  expect([cycle, reported.contributions]).toEqual([2024, 312_566_45]);
  expect(await provider.list(scope)).toMatchObject({
    done: true,
    size: { count: 400 },
    sum: { count: 258, cents: 284_728_16 },
    edition: { outdated: true },
  });
  expect((await provider.list(scope, { type: 'pac', sort: 'amount_asc' })).sum.count).toBe(40);
  expect((await provider.summary(scope)).categories.corporate.cents).toBe(11_520_51);
});

test('its first view, first page, segment and filtered list open without the whole list', async () => {
  const { scope } = await openDump(omit(DUMP.storage, DUMP.addedByLoadAll));
  const { top } = await provider.summary(scope);
  expect(top[0]).toMatchObject({ key: 'NEIGHBOR FOR CONGRESS', cents: 16_500_00 });
  expect((await provider.list(scope)).rows).toHaveLength(50);
  expect(await provider.list(scope, { type: 'corporate' })).toMatchObject({
    done: true,
    sum: { count: 10, cents: 11_520_51 },
  });
  expect(await provider.list(scope, { employer: 'self employed' })).toMatchObject({
    done: true,
    sum: { count: 11, cents: 17_900_00 },
  });
});

test('online, its rows are replaced by ones with the fields it lacked', async () => {
  const baseUrl = `${provider.standIn.origin}/v1`;
  const { scope } = await openDump();
  // The same entries, as if they had been saved from this stand-in's address.
  const saved = await provider.cache.getGroup(
    `/v1/schedules/schedule_a/2024/${scope.committees[0].id}`,
  );
  const entries = Object.fromEntries(
    Object.entries(DUMP.storage).map(([key, text]) => [
      key,
      text.replace('"key":"/v1', `"key":"${baseUrl}`),
    ]),
  );
  provider.launch({ storage: memoryStorage(entries) });
  provider.online = true;
  provider.passTime(saved[0].fetchedAt - Date.now() + 60_000);
  const list = await provider.list(scope);
  expect([list.exact, list.edition.outdated, list.rows[0].election]).toEqual([
    true,
    undefined,
    'G2024',
  ]);
});
