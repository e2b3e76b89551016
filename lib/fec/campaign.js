/** Works out a candidate's cycle, committees and totals from whatever has loaded so far. */
import { compact, pick, sortBy, uniq, uniqBy } from 'es-toolkit';
import {
  ALL_CYCLES,
  candidateInCycle,
  cycleChoices,
  describesCycle,
  electionFor,
  isOpenCycle,
  openingCycle,
  rowInCycle,
} from '../finance/cycles';
import { combinedTotals, isFunded, mayBeCrowded } from '../finance/totals';
import { committeesSource, convertedSource, periodsSource, totalsSource } from './campaignSources';
import { isFresh } from './freshness';

const MOST_ELECTIONS_LOOKED_UP = 3;

const cyclesIn = (rows = []) => rows.map(({ cycle }) => cycle);

// Format 1 saved no designation, and counted every committee that it listed.
const isPrincipal = ({ designation = 'P' }) => designation === 'P';

/** A cycle with no principal committee may have had one that became a PAC. */
function conversionLoads(get, row, committees, cycles) {
  const unled = cycles.filter(
    (cycle) => !committees.some((it) => it.cycle === cycle && isPrincipal(it)),
  );
  return uniq(unled.map((cycle) => electionFor(row, cycle))).map((election) =>
    get(convertedSource(row.id, election)),
  );
}

const valuesOf = (loads) => loads.flatMap(({ value }) => value ?? []);
const isSettled = ({ value, error }) => Boolean(value ?? error);

/** The cycle to open on when none was chosen, or undefined until that is known. */
function findOpeningCycle(get, { row, election, totals, committees, totalsLag }) {
  const known = committees.value?.committees;
  // If totals fail or lag, committees stand in, so that records still load.
  if (!totals.value && !(totals.error || committees.error || (known && totalsLag)))
    return undefined;
  const funded = cyclesIn(totals.value?.filter(isFunded) ?? known);
  const usual = openingCycle(row, funded, election);
  const unfunded = cycleChoices(row, [])
    .filter((cycle) => cycle > usual || !funded.includes(usual))
    .slice(0, MOST_ELECTIONS_LOOKED_UP);
  if (!unfunded.length || committees.error) return usual;
  if (!known) return undefined;
  const conversions = conversionLoads(get, row, known, unfunded);
  if (!conversions.every(isSettled)) return undefined;
  return openingCycle(row, [...funded, ...cyclesIn(valuesOf(conversions))], election);
}

/** A cycle's committees, and the loads that they come from. */
function findCommittees(get, { id, row, cycle, all }) {
  if (!cycle || !all.value) return { loads: [all] };
  const load = cycle <= all.value.cutOffAt ? get(committeesSource(id, cycle)) : all;
  if (!load.value) return { loads: [load] };
  const isWanted = (it) => (cycle === ALL_CYCLES ? isOpenCycle(it.cycle) : it.cycle === cycle);
  const listed = load.value.committees.filter(isWanted);
  if (!row && (cycle === ALL_CYCLES || !listed.some(isPrincipal))) return { loads: [load] };

  const cycles = cycle === ALL_CYCLES ? cycleChoices(row, cyclesIn(listed)) : [cycle];
  const conversions = conversionLoads(get, row, listed, cycles);
  const loads = [load, ...conversions];
  // What format 1 saved has no conversions, and must still open offline.
  const canDoWithout = ({ error }) => error && load.outdated;
  if (!conversions.every((it) => it.value || canDoWithout(it))) return { loads };
  return {
    loads: loads.filter((it) => !canDoWithout(it) || it === load),
    committees: uniqBy(
      [...listed, ...valuesOf(conversions).filter(isWanted)],
      (it) => it.id + it.cycle,
    ),
    partial:
      loads.some(({ unreadable }) => unreadable > 0) ||
      load.value.cutOffAt >= (cycle === ALL_CYCLES ? 1 : cycle),
  };
}

const scopeOf = (id, cycle, { committees, partial }) => ({
  id,
  cycle,
  committees: sortBy(committees, ['id', 'cycle']).map((it) =>
    pick(it, ['id', 'type', 'cycle', 'converted']),
  ),
  partial,
});

/**
 * `get(source)` gives a source's load as it stands, and notes that it is needed. `opened` is the
 * load of the search row that was tapped, if any. `withStatus` spends a request, where one is
 * needed, on the cycle's own status. `scope` is what records are asked for.
 */
export function resolveCampaign(
  get,
  { id, cycle: chosen, election, opened, withStatus, totalsLag },
) {
  const totals = get(totalsSource(id));
  const all = get(committeesSource(id));
  const isRowFresh = opened?.value && isFresh(opened);
  let periods = opened && !isRowFresh ? get(periodsSource(id)) : undefined;
  const row = periods?.value?.[0] ?? opened?.value;

  const cycle =
    chosen ?? (row && findOpeningCycle(get, { row, election, totals, committees: all, totalsLag }));
  const likelyCycle =
    row && (cycle === ALL_CYCLES || !cycle ? openingCycle(row, [], election) : cycle);
  if (row && withStatus && !describesCycle(row, likelyCycle)) periods ??= get(periodsSource(id));

  const found = findCommittees(get, { id, row, cycle, all });
  const { committees } = found;
  const ownTotals = totals.value?.find((it) => it.cycle === cycle);
  // While a converted committee is looked for, the candidate's own totals may be only a small part.
  const mayBeAll = committees || (found.loads.length === 1 && ownTotals && isFunded(ownTotals));
  const parts = compact([ownTotals, ...(committees ?? []).map((it) => it.totals)]);
  const reported = totals.value && mayBeAll ? combinedTotals(parts) : undefined;

  const filedCycles = cyclesIn(totals.value ?? all.value?.committees);
  return {
    candidate:
      row &&
      (periods?.value?.length
        ? candidateInCycle(periods.value, likelyCycle)
        : rowInCycle(row, likelyCycle)),
    notFound: !row && periods?.value?.length === 0 && !periods.unreadable,
    cycle,
    cycles: row ? cycleChoices(row, [...filedCycles, likelyCycle]) : [],
    committees,
    scope: committees && scopeOf(id, cycle, found),
    reported,
    hasNoTotals: Boolean(totals.value && !totals.unreadable && committees && !reported),
    crowded: mayBeCrowded(reported),
    periods,
    totals,
    committeeLoads: found.loads,
  };
}
