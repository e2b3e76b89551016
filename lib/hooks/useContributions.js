import { skipToken, useQuery } from '@tanstack/react-query';
import { listSource } from '../fec/listSource';
import { filterForContributor } from '../finance/filters';
import { queryClient } from './services';
import { preload, useSource } from './useSource';

export const useContributions = (scope, segment, filter) =>
  useSource(scope && listSource(scope, segment, filter));

/** Starts on the list that a link with these parameters will open. */
export const prepareContributions = (scope, { type = 'all', contributor }) =>
  scope && preload(listSource(scope, type, filterForContributor(contributor)));

/** Hands a row to the Detail screen, with the age of the list it came from. */
export const keepContribution = (row, { fetchedAt, failure }) =>
  queryClient.setQueryData(['contribution', row.id], { value: row, fetchedAt, failure });

export const useKeptContribution = (id) =>
  useQuery({ queryKey: ['contribution', id], queryFn: skipToken }).data;
