import { skipToken, useQuery } from '@tanstack/react-query';
import { asSpendingPage, receiptsPages } from '../fec/website';
import { changed } from '../finance/filters';
import { queryClient } from '../services';
import { useRecords } from './useRecords';

/** The load of one filter's list. `rows` are those to draw, 50 more with each `more()`. */
export function useContributions(scope, filter) {
  const load = useRecords(scope, 'list', filter);
  const { value, depth } = load;
  return {
    ...load,
    rows: value?.rows.slice(0, depth),
    done: value?.ended && value.rows.length <= depth,
    holdsMore: value?.rows.length > depth,
    stalled: value?.rows.length < depth && !value.ended && !load.busy && !load.error,
    sitePages: () => receiptsPages(scope, filter, value?.rows),
  };
}

/** Where fec.gov lists a record that has no image of its filing. */
export function recordPages({
  committeeId: id,
  cycle,
  contributorName: contributor,
  date,
  refund,
}) {
  const filter = changed({}, { contributor, from: date, to: date });
  const pages = receiptsPages({ committees: [{ id, cycle }] }, filter);
  return refund ? pages.map(asSpendingPage) : pages;
}

/** Hands a row to the Detail screen, with the age of the list it came from. */
export const keepContribution = (row, { fetchedAt, failure }) =>
  queryClient.setQueryData(['contribution', row.id], { value: row, fetchedAt, failure });

export const useKeptContribution = (id) =>
  useQuery({ queryKey: ['contribution', id], queryFn: skipToken }).data;
