import { uniq } from 'es-toolkit';

export const FIRST_CYCLE = 1976;

/** In place of a cycle: every one in which the campaign had a committee. */
export const ALL_CYCLES = 'all';

/** The two-year period that a year falls in, named by its even year. */
export const cycleOf = (year) => year + (year % 2);

export const currentCycle = () => cycleOf(new Date().getFullYear());

/** A senator who has just been elected can already file for the election six years on. */
export const furthestElection = () => currentCycle() + 4;

export const cycleLabel = (cycle) =>
  cycle === ALL_CYCLES ? 'All cycles' : `${cycle - 1}–${cycle}`;

export function cycleDays(cycle) {
  const [first, last] = cycle === ALL_CYCLES ? [FIRST_CYCLE, currentCycle()] : [cycle, cycle];
  return { first: `${first - 1}-01-01`, last: `${last}-12-31` };
}

export const isOpenCycle = (cycle) =>
  cycle % 2 === 0 && cycle >= FIRST_CYCLE && cycle <= currentCycle();

/** A cycle's last reports are due on the 31 January after it. */
export const areReportsDue = (cycle) => new Date() >= new Date(cycle + 1, 1, 1);

export const noReportsText = (cycle) => (areReportsDue(cycle) ? 'No reports' : 'No reports yet');

const newestFirst = (cycles) => uniq(cycles).sort((a, b) => b - a);

const electionsOf = ({ electionYears }) => newestFirst(electionYears.map(cycleOf));

/** The cycle of a candidate's last election, which may be still to come. Some file for 2929. */
export function lastElection(candidate) {
  const elections = electionsOf(candidate);
  const likely = elections.find((cycle) => cycle <= furthestElection());
  return likely ?? elections.at(-1) ?? newestFirst(candidate.cycles)[0] ?? currentCycle();
}

/** The election that a cycle's money is raised for: the next, or the last if there is none. */
export const electionFor = (candidate, cycle) =>
  electionsOf(candidate).findLast((election) => election >= cycle) ?? lastElection(candidate);

/** Whether the FEC marks a candidate as having left an election. */
export const isInactive = ({ inactiveYears = [], electionYears }, election) =>
  inactiveYears.includes(election) ||
  (inactiveYears.includes(election - 1) && !electionYears.includes(election));

/** The picker's cycles, newest first. */
export const cycleChoices = (candidate, otherCycles) =>
  newestFirst([...electionsOf(candidate), ...otherCycles]).filter(isOpenCycle);

/** A term in years. Puerto Rico's one member of the House serves four. */
export const termOf = ({ office, state }) => (state === 'PR' ? 4 : { H: 2, P: 4, S: 6 }[office]);

/**
 * The latest of the cycles with money in them: within an `election` if one is given, and otherwise
 * up to the candidate's last.
 */
export function openingCycle(candidate, fundedCycles, election) {
  const last = Math.min(election ?? lastElection(candidate), currentCycle());
  const before = election ? election - termOf(candidate) : 0;
  return newestFirst(fundedCycles).find((cycle) => cycle <= last && cycle > before) ?? last;
}

/** Whether a row's status and district are those of the given cycle. */
export function describesCycle({ period, cycles }, cycle) {
  const lastFiled = Math.max(...cycles);
  return Math.min(period ?? lastFiled, lastFiled) === Math.min(cycle, lastFiled);
}

/** The district of the last election up to a cycle, or of the first. Redistricting moves people. */
function districtInCycle(row, cycle) {
  const { electionYears, electionDistricts, period, district } = row;
  if (period === cycle) return district;
  const known = describesCycle(row, cycle) ? district : undefined;
  if (electionDistricts.length !== electionYears.length) return known;
  const at = electionYears.findLastIndex((year) => cycleOf(year) <= cycle);
  return electionDistricts[Math.max(0, at)] ?? known;
}

/** A row as of a cycle. A status from another cycle would be wrong, so it is left out. */
export const rowInCycle = (row, cycle) => ({
  ...row,
  district: districtInCycle(row, cycle),
  status: describesCycle(row, cycle) ? row.status : undefined,
});

/** The candidate as filed in a cycle. One they did not file in has no status to show. */
export function candidateInCycle(periods, cycle) {
  const sorted = [...periods].sort((a, b) => b.period - a.period);
  const nearest = sorted.find(({ period }) => period <= cycle) ?? sorted.at(-1);
  return nearest.period === cycle ? nearest : { ...nearest, status: undefined };
}
