/** Small real and invented cases whose right values are known. Those of a screen are in e2e/filings. */
import { searchSource } from '../lib/fec/searchSource';
import { readSearchForm } from '../lib/finance/searchQuery';
import { withProvider } from '../testing/provider';
import { referenceData } from './files';

const provider = withProvider();

async function find(file, form) {
  provider.standIn.data = referenceData(`${file}.json.gz`);
  return (await provider.open(searchSource(readSearchForm({ text: '', ...form }).query))).value
    .results;
}

test.each([
  ['cases/names', 'Joe Courtney', 'COURTNEY, JOSEPH'],
  ['cases/names', 'Rick Allen', 'ALLEN, RICHARD W'],
  ['cases/names', 'Risch Jim', 'RISCH, JAMES E MR.'],
  ['cases/names', 'Chris VanHollen', 'VAN HOLLEN, CHRIS'],
  ['cases/names', 'Monica DeLaCruz', 'DE LA CRUZ, MONICA'],
  ['cases/names', 'Desposito', 'DESPOSITO, ANTHONY P'],
  ['cases/names', 'D’Esposito', 'DESPOSITO, ANTHONY P'],
  ['idaho', 'Risch Jim', 'RISCH, JAMES E MR.'],
  ['idaho', 'Risch Senator', 'RISCH, JAMES E MR.'],
  ['idaho', 'Mike Simpson Idaho', 'SIMPSON, MICHAEL'],
  ['idaho', 'Mike Simpson (R-ID)', 'SIMPSON, MICHAEL'],
])('in %s, %s puts %s first', async (file, text, name) => {
  expect((await find(file, { text }))[0].row.name).toBe(name);
  expect(provider.asked().length).toBeLessThanOrEqual(3);
});

test.each([
  ['cases/names', 'Mike Kelly', ['KELLY, GEORGE J JR']],
  ['idaho', 'Joe Evans', ['EVANS, JOE', 'EVANS, JOSEPH']],
])('in %s, %s has %j among the first three', async (file, text, names) => {
  const results = await find(file, { text });
  expect(results.slice(0, 3).map(({ row }) => row.name)).toEqual(expect.arrayContaining(names));
});

test.each(['idaho', 'invented'])(
  "in %s, one request for a year's races misses nobody who filed for it",
  async (file) => {
    const { candidates } = referenceData(`${file}.json.gz`);
    for (const [state, year] of [
      ['ID', 2020],
      ['ID', 2026],
      ['MN', 2030],
      ['OH', 2024],
      ['FL', 2026],
    ]) {
      provider.launch();
      const filed = candidates.filter(
        (row) =>
          row.state === state && row.election_years.some((it) => [year - 1, year].includes(it)),
      );
      const found = await find(file, { state, year });
      expect(found.map(({ id }) => id).sort()).toEqual(filed.map((row) => row.candidate_id).sort());
    }
  },
);

test('the crowded case opens on ten of its true top ten, and its exact corporate sum', async () => {
  const data = referenceData('cases/crowded.json.gz');
  provider.standIn.data = data;
  const { scope, crowded } = await provider.campaign('S4OH90030');
  const { top, categories } = await provider.summary(scope, { expectsCrowd: crowded });
  const { corporate, atOrAboveTenthPlace } = data.about.answers;
  expect(top.filter(({ key }) => atOrAboveTenthPlace.includes(key))).toHaveLength(10);
  expect(categories.corporate).toMatchObject({
    exact: true,
    count: corporate.n,
    cents: corporate.usd * 100,
  });
  console.info(`The crowded case took ${provider.askedReceipts().length} requests for receipts`);
});
