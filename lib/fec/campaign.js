/** Works out a candidate's cycle, committees and totals from whatever has loaded so far. */
import { pick, sortBy, uniq, uniqBy, without } from 'es-toolkit';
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
import { combinedTotals, isFunded, refundLines } from '../finance/totals';
import {
  committeesSource,
  convertedSource,
  convertedTotalsSource,
  periodsSource,
  totalsSource,
} from './campaignSources';
import { ProviderError } from './errors';
import { isFresh } from './freshness';

const MOST_ELECTIONS_LOOKED_UP = 3;

const cyclesIn = (rows = []) => rows.map(({ cycle }) => cycle);
const valuesOf = (loads) => loads.flatMap(({ value }) => value ?? []);
const isLoaded = ({ value }) => Boolean(value);
const isSettled = ({ value, error }) => Boolean(value ?? error);

const isConverted = ({ converted }) => converted;
const isMain = (committee) => committee.designation === 'P' || isConverted(committee);

/** A cycle with no main committee may have had one that became a PAC and is no longer listed. */
function conversionLoads(get, row, committees, cycles) {
  const lacking = cycles.filter(
    (cycle) => !committees.some((it) => it.cycle === cycle && isMain(it)),
  );
  return uniq(lacking.map((cycle) => electionFor(row, cycle))).map((election) =>
    get(convertedSource(row.id, election)),
  );
}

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

/** The saved page would only be unreadable again, so Retry asks the provider. */
const failedIfUnreadable = (load) =>
  load.unreadable && !load.busy
    ? { ...load, unreadable: 0, error: new ProviderError('unreadable'), retry: load.refresh }
    : load;

/** A cycle's committees, and the loads that they come from. */
function findCommittees(get, { id, row, cycle, all }) {
  if (!cycle || !all.value) return { loads: [all] };
  const load = cycle <= all.value.cutOffAt ? get(committeesSource(id, cycle)) : all;
  if (!load.value) return { loads: [load] };
  const isWanted = (it) => (cycle === ALL_CYCLES ? isOpenCycle(it.cycle) : it.cycle === cycle);
  const listed = load.value.committees.filter(isWanted);
  if (!row && (cycle === ALL_CYCLES || !listed.some(isMain))) return { loads: [load] };

  const cycles = cycle === ALL_CYCLES ? cycleChoices(row, cyclesIn(listed)) : [cycle];
  const conversions = conversionLoads(get, row, listed, cycles);
  const loads = [load, ...conversions];
  if (!loads.every(isLoaded)) return { loads };
  const committees = uniqBy(
    [...listed, ...valuesOf(conversions).filter(isWanted)],
    (it) => it.id + it.cycle,
  );
  const hasUnreadable = loads.some(({ unreadable }) => unreadable > 0);
  if (hasUnreadable && !committees.some(isMain)) return { loads: loads.map(failedIfUnreadable) };
  return {
    loads,
    committees,
    partial: hasUnreadable || load.value.cutOffAt >= (cycle === ALL_CYCLES ? 1 : cycle),
  };
}

/** The candidate's totals and each converted committee's, and once all are in, the cycle's sum. */
function findTotals(get, { id, cycle, committees }) {
  const own = get(totalsSource(id));
  const loadFor = (committee) =>
    isConverted(committee) ? get(convertedTotalsSource(id, committee)) : own;
  const loads = uniq([own, ...(committees ?? []).map(loadFor)]);
  // Until the committees are known, the candidate's own totals may be only a small part.
  if (!committees) return { loads };
  const isWhole = loads.every(isLoaded);
  const reports = valuesOf(loads).filter((it) => it.cycle === cycle);
  const reportOf = (committee) =>
    loadFor(committee).value?.find((it) => it.cycle === committee.cycle);
  return {
    loads,
    reported: isWhole ? combinedTotals(reports) : undefined,
    hasNone: isWhole && !reports.length && !loads.some(({ unreadable }) => unreadable),
    refunds: uniq(committees.flatMap((it) => refundLines(reportOf(it)))).sort(),
  };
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
