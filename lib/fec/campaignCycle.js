/** One cycle's committees and totals. `get(source)` gives a load as it stands, and asks for it. */
import { uniq, uniqBy } from 'es-toolkit';
import { ALL_CYCLES, cycleChoices, electionFor, isOpenCycle } from '../finance/cycles';
import { combinedTotals, refundLines } from '../finance/totals';
import {
  committeesSource,
  convertedSource,
  convertedTotalsSource,
  totalsSource,
} from './campaignSources';
import { ProviderError } from './errors';

export const cyclesIn = (rows = []) => rows.map(({ cycle }) => cycle);
export const valuesOf = (loads) => loads.flatMap(({ value }) => value ?? []);
const isLoaded = ({ value }) => Boolean(value);

export const isConverted = ({ converted }) => converted;
const isMain = (committee) => committee.designation === 'P' || isConverted(committee);

/** A cycle with no main committee may have had one that became a PAC and is no longer listed. */
export function conversionLoads(get, row, committees, cycles) {
  const lacking = cycles.filter(
    (cycle) => !committees.some((it) => it.cycle === cycle && isMain(it)),
  );
  return uniq(lacking.map((cycle) => electionFor(row, cycle))).map((election) =>
    get(convertedSource(row.id, election)),
  );
}

/** The saved page would only be unreadable again, so Retry asks the provider. */
const failedIfUnreadable = (load) =>
  load.unreadable && !load.busy
    ? { ...load, unreadable: 0, error: new ProviderError('unreadable'), retry: load.refresh }
    : load;

/** A cycle's committees, and the loads that they come from. */
export function findCommittees(get, { id, row, cycle, all }) {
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
export function findTotals(get, { id, cycle, committees }) {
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
