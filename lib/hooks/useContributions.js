import { skipToken, useQuery } from '@tanstack/react-query';
import { listSource } from '../fec/listSource';
import { queryClient } from './services';
import { useSource } from './useSource';

export const useContributions = (scope, segment, filter) =>
  useSource(scope && listSource(scope, segment, filter));

/** Hands a row to the Detail screen, with the age of the list it came from. */
export const keepContribution = (row, { fetchedAt, failure }) =>
  queryClient.setQueryData(['contribution', row.id], { value: row, fetchedAt, failure });

export const useKeptContribution = (id) =>
  useQuery({ queryKey: ['contribution', id], queryFn: skipToken }).data;
