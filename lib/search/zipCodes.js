/** Which seats a ZIP code means. Districts are redrawn, so the answer is that of one year's map. */
import { isEqual, sortBy, uniq, uniqBy } from 'es-toolkit';
import { hasOneSeat, hasSenators } from '../finance/places';
import { searchChips } from './searchQuery';

/**
 * From the provider's seats: the `house` seats on the map of `cycle`, the latest up to the `year`, and
 * the `states` on any map. `redrawn` means that the map before it had other seats.
 */
export function mapOf(rows, year = Infinity) {
  const seats = rows.filter(({ office }) => office === 'H');
  const onMap = (cycle) =>
    sortBy(
      uniqBy(
        seats.filter((seat) => seat.cycle === cycle),
        ({ state, district }) => state + district,
      ),
      ['state', 'district'],
    ).map(({ office, state, district }) => ({ office, state, district }));
  const usable = seats.filter((seat) => seat.cycle <= year || hasOneSeat(seat.state));
  const cycle = sortBy(usable, ['cycle']).at(-1)?.cycle;
  const [house, before] = [onMap(cycle), onMap(cycle - 2)];
  return {
    cycle,
    house,
    states: uniq(seats.map(({ state }) => state)),
    redrawn: before.length > 0 && !isEqual(before, house),
  };
}

/**
 * The `races` that a ZIP code's search may mean, and the `race` to show: the one of the `picked` seat,
 * or the only one. A House race without a year is the latest.
 */
export function racesOfZip({ office, party, year }, map, picked) {
  const search = (seat, inYear) => ({ text: '', ...searchChips({ ...seat, party, year: inYear }) });
  // An earlier race in a redrawn district was someone else's.
  const house = map.house.map((seat) => search(seat, year ?? (map.redrawn && map.cycle)));
  const senate = map.states
    .filter(hasSenators)
    .map((state) => search({ office: 'S', state }, year));
  const races = [...house, ...senate];
  const wanted = office === 'S' && senate.length ? senate : house;
  const isPicked = (race) =>
    ['office', 'state', 'district'].every((it) => race[it] === picked?.[it]);
  return { races, race: races.find(isPicked) ?? (wanted.length === 1 ? wanted[0] : undefined) };
}
