import { uniq } from 'es-toolkit';
import { latestElection } from '../search/races';
import { fitsChips, searchChips } from '../search/searchQuery';
import { mapOf } from '../search/zipCodes';
import { racesRequest, zipRequest } from './searchRequests';
import { searchSource, wholeRace } from './searchSource';

/** Its value is the ZIP code's seats in a year, or on the latest map. See `mapOf`. */
export const zipSource = (zip, year) => ({
  key: ['zip', zip, year],
  open: async ({ read }) => mapOf((await read(zipRequest(zip, year))).rows, year),
});

/** One request serves all of a ZIP code's districts. For one, it is that district's own search. */
function districtsRequest(house, year) {
  const [state, district] = ['state', 'district']
    .map((field) => uniq(house.map((seat) => seat[field])))
    .map((values) => (values.length > 1 ? values : values[0]));
  return racesRequest({ office: 'H', state, district, year });
}

/** Its value is the leading rows of the races for these House seats. */
export const districtsSource = (house, year) => ({
  key: ['districts', house, year],
  open: async ({ read }) => (await read(districtsRequest(house, year))).rows,
});

/** A search for the latest race in one of the `house` seats. Its value's `chips` hold the year. */
export const latestRaceSource = (race, house) => ({
  ...searchSource(race),
  key: ['latestRace', race, house],
  async open(io) {
    const page = await io.read(districtsRequest(house));
    const rows = page.rows.filter((row) => fitsChips(row, race));
    const chips = { ...searchChips(race), year: latestElection(race, rows) };
    const search =
      page.pages > 1
        ? await searchSource(chips).open(io)
        : wholeRace(
            chips,
            rows.filter(({ election }) => election === chips.year),
          );
    return { ...search, rows };
  },
});
