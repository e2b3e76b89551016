import { skipToken, useQuery } from '@tanstack/react-query';
import { useEffect, useMemo, useState } from 'react';
import { answerIn, answerToShow } from '../fec/records/listAnswer';
import { listGoal, PAGE_SIZE } from '../fec/records/listGoal';
import { receiptsPages } from '../fec/website';
import { changed } from '../finance/filters';
import { client, queryClient } from '../services';
import { useRecovery } from './useConnection';
import { useRecords } from './useRecords';

/** Starts on the list that a tap is about to open. */
export const prepareContributions = (scope, filter) =>
  scope && client.recordsOf(scope).pursue(listGoal(scope, filter));

/** How many rows the reader wants of this list, and which edition they were reading when they asked. */
function usePlace(list) {
  const [place, setPlace] = useState();
  return [place?.list === list ? place : { list, depth: PAGE_SIZE }, setPlace];
}

/** The load of one filter's list. `rows` are those to draw, 50 more with each `more()`. */
export function useContributions(scope, filter) {
  const [place, setPlace] = usePlace(JSON.stringify([scope?.cycle, filter]));
  const { depth, reading } = place;
  const { set, key, editions, work, pursue, loadOf } = useRecords(
    scope,
    (extent) => listGoal(scope, filter, { depth, extent }),
    depth,
  );
  useEffect(() => () => set?.store.getState().works[key]?.extent || set?.stop(key), [set, key]);

  // Once its next page has failed, an edition gives way to an older one that goes further.
  if (work.error && reading) setPlace({ ...place, reading: undefined });
  const shown = answerToShow(editions, filter, place);
  const answer = shown && (shown.done || shown.reach || shown.rows.length > 0) ? shown : undefined;
  const isShort = !answer || (!answer.done && answer.rows.length < depth);
  const load = loadOf(answer, isShort || Boolean(work.extent));
  useRecovery([load]);

  const all = answer?.rows;
  return {
    ...load,
    rows: useMemo(() => all?.slice(0, depth), [all, depth]),
    done: answer?.done && all.length <= depth,
    holdsMore: all?.length > depth,
    stalled: isShort && Boolean(answer) && !load.busy && !load.error,
    more: () =>
      isShort
        ? pursue()
        : setPlace({ ...place, depth: depth + PAGE_SIZE, reading: answer.edition.id }),
    sitePages: () => receiptsPages(scope, filter),
    /** The number of records under another filter, if the device knows it exactly. */
    countOf(other) {
      const known = shown && answerIn(shown.edition, other);
      return known?.exact ? known.rows.length : undefined;
    },
  };
}

/** Where fec.gov lists a record that has no image of its filing. */
export const recordPages = ({ committeeId: id, cycle, contributorName: contributor, date }) =>
  receiptsPages(
    { committees: [{ id, cycle }] },
    changed({}, { contributor, from: date, to: date }),
  );

/** Hands a row to the Detail screen, with the age of the list it came from. */
export const keepContribution = (row, { fetchedAt, failure }) =>
  queryClient.setQueryData(['contribution', row.id], { value: row, fetchedAt, failure });

export const useKeptContribution = (id) =>
  useQuery({ queryKey: ['contribution', id], queryFn: skipToken }).data;
