import { useFocusEffect } from 'expo-router';
import { useCallback, useMemo, useState } from 'react';
import { isFresh } from '../fec/client';
import { listsKey } from '../fec/listSource';
import { scopeKey } from '../fec/receiptQueries';
import { corporateSource, largestGiftsSource, pacEstimateSource } from '../fec/summarySources';
import { summarise } from '../finance/summary';
import { queryClient } from './services';
import { useSource } from './useSource';

const NONE = [];

/** The lists that were read on the Contributions screen, whose rows count here too. */
function useVisitedLists(scope) {
  const [visited, setVisited] = useState();
  const key = scope && scopeKey(scope);
  useFocusEffect(
    useCallback(() => {
      if (!key) return;
      const loads = queryClient
        .getQueriesData({ queryKey: listsKey(key) })
        .map(([, load]) => load)
        .filter((load) => load && isFresh(load.fetchedAt));
      setVisited(loads.length ? { key, loads } : undefined);
    }, [key]),
  );
  function forget() {
    if (key) queryClient.removeQueries({ queryKey: listsKey(key), type: 'inactive' });
    setVisited(undefined);
  }
  return [key && visited?.key === key ? visited.loads : NONE, forget];
}

/** Sums, counts and top contributors from the records of a campaign's cycle. */
export function useCycleSummary(scope, { estimatePacs }) {
  const largest = useSource(scope && largestGiftsSource(scope));
  // A small campaign's first page already holds every PAC and corporate gift.
  const needsMore = largest.value && !largest.value.othersDone;
  const corporate = useSource(needsMore ? corporateSource(scope) : undefined);
  const pacEstimate = useSource(needsMore && estimatePacs ? pacEstimateSource(scope) : undefined);
  const [visited, forgetVisited] = useVisitedLists(scope);

  const summary = useMemo(() => {
    const batches = [largest.value, corporate.value, ...visited.map(({ value }) => value)];
    return largest.value && summarise(batches.filter(Boolean));
  }, [largest.value, corporate.value, visited]);

  function refresh() {
    forgetVisited();
    return largest.refresh();
  }

  return {
    summary,
    largest,
    corporate,
    estimates: { individual: largest.value?.individualEstimate, pac: pacEstimate.value },
    loads: [
      { ...largest, refresh },
      corporate,
      pacEstimate,
      ...visited.map(({ fetchedAt }) => ({ fetchedAt })),
    ],
  };
}
