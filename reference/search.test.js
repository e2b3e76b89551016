/** Searches of real and invented candidates whose right results are known. */
import { searchSource } from '../lib/fec/searchSource';
import { partyLabel } from '../lib/finance/candidates';
import { readSearchForm } from '../lib/search/searchQuery';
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

test("Idaho's senators come first, and no party is a bare code", async () => {
  const rows = (await find('idaho', { text: 'Idaho senate' })).map(({ row }) => row);
  expect(rows.slice(0, 2).map(({ name }) => name)).toEqual([
    'RISCH, JAMES E MR.',
    'CRAPO, MICHAEL D',
  ]);
  expect(rows.filter((row) => partyLabel(row) === row.partyCode)).toEqual([]);
  expect(partyLabel({ partyCode: 'UN' })).toBe('UNAFFILIATED');
});

test('a member who left for a Senate race is found by that campaign first', async () => {
  const results = await find('cases/switched-office', { text: 'Larkspur' });
  expect(results.map(({ row, inactive }) => [row.office, inactive])).toEqual([
    ['S', false],
    ['H', true],
  ]);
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
