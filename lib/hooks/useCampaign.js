import { useQuery } from '@tanstack/react-query';
import { useEffect, useState } from 'react';
import { committeesSource, historySource, totalsSource } from '../fec/campaignSources';
import { isFresh } from '../fec/client';
import { largestGiftsSource } from '../fec/summarySources';
import {
  candidateInCycle,
  cycleChoices,
  describesCycle,
  districtInCycle,
  latestCycle,
  openingCycle,
} from '../finance/cycles';
import { client, queryClient } from './services';
import { preload, reload, useSource } from './useSource';

const WAIT_FOR_TOTALS_MS = 1000;

const cyclesIn = (rows = []) => rows.map(({ cycle }) => cycle);

const fundedCyclesIn = (totals) =>
  cyclesIn(totals.filter(({ contributions }) => contributions > 0));

const scopeOf = ({ value, unreadable }, cycle) => ({
  cycle,
  committees: value.committees.filter((committee) => committee.cycle === cycle),
  partial: unreadable > 0 || value.cutOffAt >= cycle,
});

function keep(candidate, fetchedAt) {
  queryClient.setQueryData(['kept', candidate.id], { value: candidate, fetchedAt });
  client.keepCandidate(candidate, fetchedAt);
}

async function refreshHeader(id) {
  const { value: [newest] = [], fetchedAt } = (await reload(historySource(id))) ?? {};
  if (newest) keep(newest, fetchedAt);
}

/** Hands a search row to the Candidate screen for its header, and starts on its top contributors. */
export async function prepareCandidate(candidate, fetchedAt, chosenCycle) {
  const { id } = candidate;
  const loading = Promise.all([totalsSource(id), committeesSource(id)].map(preload));
  keep(candidate, fetchedAt);

  const [totals, committees] = await loading;
  if (!totals || !committees) return;
  const scope = scopeOf(
    committees,
    chosenCycle ?? openingCycle(candidate, fundedCyclesIn(totals.value)),
  );
  if (!scope.partial) preload(largestGiftsSource(scope));
}

/** True once `condition` has held for a while. */
function useLasting(condition, ms) {
  const [lasted, setLasted] = useState(false);
  useEffect(() => {
    const timer = condition && setTimeout(() => setLasted(true), ms);
    return () => clearTimeout(timer);
  }, [condition, ms]);
  return lasted;
}

/** Totals choose the opening cycle. If they fail or lag, committees stand in, so records still load. */
function useFundedCycles(totals, committees) {
  const known = committees.value?.committees;
  const gaveUp = useLasting(Boolean(known) && !totals.value, WAIT_FOR_TOTALS_MS);
  if (totals.value) return fundedCyclesIn(totals.value);
  return gaveUp || totals.error || committees.error ? cyclesIn(known) : undefined;
}

function useScope(id, cycle, allCycles) {
  const cutOff = cycle <= allCycles.value?.cutOffAt;
  const oneCycle = useSource(cutOff ? committeesSource(id, cycle) : undefined);
  const committees = cutOff ? oneCycle : allCycles;
  return { committees, scope: cycle && committees.value && scopeOf(committees, cycle) };
}

/** A status from another cycle would be wrong, so it is held back until the right one is known. */
function headerFor(row, periods, cycle) {
  if (periods?.length) return candidateInCycle(periods, cycle);
  if (describesCycle(row, cycle)) return row;
  return { ...row, status: undefined, district: districtInCycle(row, cycle) };
}

/**
 * A candidate in one cycle: the chosen one, else the one to open on. `scope` is what receipts are
 * asked for. `withStatus` spends a request, where one is needed, on that cycle's status.
 */
export function useCampaign(id, chosenCycle, { withStatus } = {}) {
  const { data: kept } = useQuery({
    queryKey: ['kept', id],
    queryFn: () => client.keptCandidate(id),
    staleTime: Infinity,
  });
  const totals = useSource(totalsSource(id));
  const allCommittees = useSource(committeesSource(id));
  const funded = useFundedCycles(totals, allCommittees);
  const likelyCycle = (row) => chosenCycle ?? openingCycle(row, funded ?? []);

  const rowSuffices =
    kept &&
    isFresh(kept.fetchedAt) &&
    (!withStatus || describesCycle(kept.value, likelyCycle(kept.value)));
  const history = useSource(kept === undefined || rowSuffices ? undefined : historySource(id));
  const row = history.value?.[0] ?? kept?.value;

  const defaultCycle = row && funded && openingCycle(row, funded);
  const cycle = chosenCycle ?? defaultCycle;
  const { committees, scope } = useScope(id, cycle, allCommittees);
  const filedCycles = cyclesIn(totals.value ?? allCommittees.value?.committees);

  return {
    candidate: row && headerFor(row, history.value, likelyCycle(row)),
    notFound: !row && history.value?.length === 0 && !history.unreadable,
    cycle,
    defaultCycle,
    cycles: row ? cycleChoices(row, [...filedCycles, cycle ?? latestCycle(row)]) : [],
    reported: totals.value?.find((entry) => entry.cycle === cycle),
    scope,
    history,
    totals,
    committees,
    askedForStatus: Boolean(kept) && !rowSuffices,
    loads: [
      { ...history, ...(!history.value && kept), refresh: () => refreshHeader(id) },
      totals,
      committees,
    ],
  };
}
