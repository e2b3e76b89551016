/** A seat is an office with its state and district. A race is one seat in one election. */
import { orderBy, pick, takeRightWhile, uniq, uniqBy } from 'es-toolkit';
import {
  currentCycle,
  cycleOf,
  electionFor,
  furthestElection,
  isInactive,
  lastElection,
  rowInCycle,
  termOf,
} from '../finance/cycles';
import { hasOneSeat, isStateCode } from '../finance/places';
import { centsRaised } from './results';
import { searchChips } from './searchQuery';

const isOneSeat = ({ office, state, district }) =>
  Boolean({ P: true, S: state, H: district || hasOneSeat(state) }[office]);

export const isOneRace = (query) => isOneSeat(query) && Boolean(query.year) && !query.text;

/** The search for the race that a candidate's cycle belongs to, if there is one to find. */
export function raceOf(candidate, cycle) {
  const race = searchChips({
    ...pick(candidate, ['office', 'district']),
    state: isStateCode(candidate.state) && candidate.state,
    year: electionFor(candidate, cycle),
  });
  return isOneRace(race) && race.year <= furthestElection() ? { text: '', ...race } : undefined;
}

/** Whether the year falls in the middle of a four-year term, so that nobody is elected in it. */
export const isOffYear = ({ year, ...seat }) => termOf(seat) === 4 && year % 4 === 2;

/** The other years to offer for a search: those of its `rows`, and the last and coming ones that they filed for. */
export function otherElections(query, rows) {
  if (query.text || !rows) return [];
  if (isOffYear(query))
    return [query.year - 2, query.year + 2].filter((year) => year <= furthestElection());
  if (!isOneSeat(query)) return [];
  const lastCycle = currentCycle() - 2;
  if (!rows.length) return termOf(query) === 2 && query.year > lastCycle ? [lastCycle] : [];
  const isRecent = (row) => (year) =>
    year >= lastCycle &&
    year <= furthestElection() &&
    (!query.district || rowInCycle(row, year).district === query.district);
  const years = rows.flatMap((row) => [
    row.election,
    ...row.electionYears.map(cycleOf).filter(isRecent(row)),
  ]);
  return uniq(years)
    .filter((year) => year && year !== query.year && !isOffYear({ ...query, year }))
    .sort();
}

/** The election to show a voter: the latest with money reported, or else the latest of all. */
export function latestElection(seat, rows) {
  const isHeld = (year) => year <= currentCycle() && !isOffYear({ ...seat, year });
  const [latest] = orderBy(
    rows.filter(({ election }) => isHeld(election)),
    [(row) => Boolean(centsRaised(row)), 'election'],
    ['desc'],
  );
  return latest?.election ?? [currentCycle(), currentCycle() - 2].find(isHeld);
}

/**
 * The ids of a state's senators. The FEC's last word on a former senator is "incumbent" too, so they
 * are the two incumbents with the latest elections.
 */
export function sittingSenators(rows) {
  const mayServe = (row) => {
    const election = lastElection(row);
    return election >= currentCycle() - (isInactive(row, election) ? 0 : termOf(row));
  };
  const incumbents = rows.filter((row) => row.status === 'I' && mayServe(row));
  return uniq(orderBy(incumbents, [lastElection], ['desc']).map(({ id }) => id)).slice(0, 2);
}

/** Those who were a seat's incumbents in the latest of its elections that has any. */
export function incumbentsOf(rows) {
  const incumbents = rows.filter((row) => row.status === 'I' && row.election <= currentCycle());
  const latest = Math.max(...incumbents.map(({ election }) => election));
  return uniqBy(
    incumbents.filter(({ election }) => election === latest),
    ({ id }) => id,
  );
}

/** The provider does not say which of a state's Senate seats someone ran for. */
export const mayBeTwoSeats = (query, results) =>
  isOneRace(query) &&
  query.office === 'S' &&
  results.filter(({ seat, inactive }) => seat.status === 'I' && !inactive).length > 1;

/**
 * A race's results, as those `before` and `after` the ones to fold into one row: people with no
 * total. Incumbents and those who left the race stay in sight, as does everyone while nobody has one.
 */
export function foldRace(results) {
  const folded = results.filter(
    ({ row, seat, inactive }) => !centsRaised(row) && !inactive && seat.status !== 'I',
  );
  if (folded.length < 2 || !results.some(({ row }) => centsRaised(row))) return undefined;
  const shown = results.filter((result) => !folded.includes(result));
  const after = takeRightWhile(shown, ({ inactive }) => inactive);
  return { before: shown.slice(0, shown.length - after.length), folded, after };
}
