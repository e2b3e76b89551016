/** Works out a candidate's cycle, committees and totals from whatever has loaded so far. */
import { pick, sortBy, without } from 'es-toolkit';
import {
  ALL_CYCLES,
  candidateInCycle,
  cycleChoices,
  describesCycle,
  openingCycle,
  rowInCycle,
} from '../finance/cycles';
import { isFunded } from '../finance/totals';
import {
  conversionLoads,
  cyclesIn,
  findCommittees,
  findTotals,
  isConverted,
  valuesOf,
} from './campaignCycle';
import { committeesSource, periodsSource, totalsSource } from './campaignSources';
import { isFresh } from './freshness';

const MOST_ELECTIONS_LOOKED_UP = 3;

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
  const converted = [...known.filter(isConverted), ...valuesOf(conversions)];
  return openingCycle(row, [...funded, ...cyclesIn(converted)], election);
}

/** Adds `sharedWith`: the other candidates, each `{ id, name }`, who are credited with its money. */
function withOtherCandidates(get, id, committee) {
  const others = isConverted(committee) ? [] : without(committee.candidateIds ?? [], id);
  const nameOf = (other) => get(periodsSource(other)).value?.[0]?.name;
  return { ...committee, sharedWith: others.map((other) => ({ id: other, name: nameOf(other) })) };
}

const scopeOf = (id, cycle, { committees, partial }, { refunds }) => ({
  id,
  cycle,
  committees: sortBy(committees, ['id', 'cycle']).map((it) =>
    pick(it, ['id', 'type', 'cycle', 'converted']),
  ),
  partial,
  refunds,
});

/**
 * `get(source)` gives a source's load as it stands, and notes that it is needed. `opened` is the
 * load of the search row that was tapped, if any. `withStatus` spends a request, where one is
 * needed, on the cycle's own status. `scope` is what records are asked for. It waits for the totals,
 * which say where refunds are, unless `totalsLag`.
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
  const figures = findTotals(get, { id, cycle, committees });
  const isScopeKnown = committees && (totalsLag || figures.loads.every(isSettled));

  const listed = all.value?.committees ?? [];
  const filedCycles = cyclesIn([...(totals.value ?? listed), ...listed.filter(isConverted)]);
  return {
    candidate:
      row &&
      (periods?.value?.length
        ? candidateInCycle(periods.value, likelyCycle)
        : rowInCycle(row, likelyCycle)),
    notFound: !row && periods?.value?.length === 0 && !periods.unreadable,
    cycle,
    cycles: row ? cycleChoices(row, [...filedCycles, likelyCycle]) : [],
    committees: committees?.map((it) => withOtherCandidates(get, id, it)),
    scope: isScopeKnown ? scopeOf(id, cycle, found, figures) : undefined,
    reported: figures.reported,
    hasNoTotals: Boolean(figures.hasNone),
    periods,
    totals,
    totalsLoads: figures.loads,
    committeeLoads: found.loads,
  };
}
