import { readDataFile } from '../../stand-in/dataFile';
import { sampleData } from '../../stand-in/sample/data';
import { memoryStorage } from '../../testing/memoryStorage';
import { idsOf, withProvider } from '../../testing/provider';
import { searchSource } from '../fec/searchSource';
import { zipSource } from '../fec/zipSources';
import { searchSaved } from './savedSearch';

const MOVER = 'H2OH03001';
const OH_9 = { office: 'H', state: 'OH', district: '09' };

const provider = withProvider(
  sampleData({
    roster: [
      {
        id: MOVER,
        name: 'DUNCASTLE, MICHAEL',
        party: 'DFL',
        years: [2022, 2024],
        districts: ['09', '03'],
        rows: { 2022: 5, 2024: 9 },
      },
    ],
  }),
);

async function savedAfter(query) {
  await provider.open(searchSource(query));
  await provider.restart();
  return provider.client.savedCandidates();
}

test.each([
  [{ text: 'mike duncastle' }, [MOVER]],
  [{ text: 'Dunc', state: 'OH', party: 'Democratic' }, [MOVER]],
  [{ state: 'OH' }, [MOVER]],
  [{ text: 'Duncastle', state: 'TX' }, undefined],
  [{ text: 'Duncastle', year: 2020 }, undefined],
  [{ ...OH_9, year: 2024 }, undefined],
  [{ text: 'Nobody' }, undefined],
])('among the rows of a saved race, %j finds %j', async (query, ids) => {
  const found = searchSaved(await savedAfter({ ...OH_9, year: 2022 }), query);
  expect(found && idsOf(found.value.results)).toEqual(ids);
});

test('a ZIP code saved in format 2 still leads to its race', async () => {
  const { storage } = readDataFile('testing/format2.json.gz');
  provider.launch({ storage: memoryStorage(storage), baseUrl: '/v1' });
  provider.online = false;
  const [seat] = (await provider.open(zipSource('43201'))).value.house;
  const { value } = searchSaved(await provider.client.savedCandidates(), seat);
  expect(value.results).toMatchObject([{ id: 'H4OH03003', election: 2026 }]);
});

test('a saved total is shown only for its own election', async () => {
  const saved = await savedAfter({ ...OH_9, year: 2022 });
  const shown = (query) => {
    const [{ election, seat, row }] = searchSaved(saved, query).value.results;
    return [election, seat.district, row.raised?.cents > 0];
  };
  expect(shown({ year: 2022 })).toEqual([2022, '09', true]);
  expect(shown({ year: 2024 })).toEqual([2024, '03', false]);
  expect(shown({ text: 'Duncastle' })).toEqual([2024, '03', false]);
});
