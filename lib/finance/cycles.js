import { uniq } from 'es-toolkit';

export const FIRST_CYCLE = 1976;

/** The two-year period that a year falls in, named by its even year. */
const cycleOf = (year) => year + (year % 2);

export const currentCycle = () => cycleOf(new Date().getFullYear());

export const cycleLabel = (cycle) => `${cycle - 1}–${cycle}`;

export const cycleDays = (cycle) => ({ first: `${cycle - 1}-01-01`, last: `${cycle}-12-31` });

export const isOpenCycle = (cycle) =>
  cycle % 2 === 0 && cycle >= FIRST_CYCLE && cycle <= currentCycle();

/** The cycle of a candidate's last election, or today's when that is still to come. */
export function latestCycle({ electionYears, cycles }) {
  const years = electionYears.length ? electionYears : cycles;
  return Math.min(currentCycle(), years.length ? cycleOf(Math.max(...years)) : Infinity);
}

/** The picker's cycles, newest first. */
export function cycleChoices(candidate, otherCycles) {
  return uniq([...candidate.electionYears.map(cycleOf), ...otherCycles])
    .filter(isOpenCycle)
    .sort((a, b) => b - a);
}

/** The latest of the cycles with money in them, up to the candidate's last election. */
export function openingCycle(candidate, fundedCycles) {
  const last = latestCycle(candidate);
  const eligible = fundedCycles.filter((cycle) => cycle <= last);
  return eligible.length ? Math.max(...eligible) : last;
}

/** Whether a search row's status and district are those of the given cycle. */
export function describesCycle({ period, cycles }, cycle) {
  const lastFiled = Math.max(...cycles);
  return Math.min(period ?? lastFiled, lastFiled) === Math.min(cycle, lastFiled);
}

/** The candidate as filed in a cycle. One they did not file in has no status to show. */
export function candidateInCycle(history, cycle) {
  const newestFirst = [...history].sort((a, b) => b.period - a.period);
  const nearest = newestFirst.find(({ period }) => period <= cycle) ?? newestFirst.at(-1);
  return nearest.period === cycle ? nearest : { ...nearest, status: undefined };
}

/** The district a candidate ran in that cycle, which redistricting may have changed since. */
export function districtInCycle({ electionYears, electionDistricts, district }, cycle) {
  if (electionDistricts.length !== electionYears.length) return district;
  return electionDistricts[electionYears.map(cycleOf).lastIndexOf(cycle)] ?? district;
}
