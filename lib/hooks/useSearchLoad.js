import { useQuery } from '@tanstack/react-query';
import { searchSaved } from '../search/savedSearch';
import { client } from '../services';
import { useSource } from './useSource';

/** The load of a search's results. One that the provider cannot answer is tried on the device. */
export function useSearchLoad(query, source) {
  const load = useSource(source);
  const fallsBack = Boolean(load.error && !load.value);
  const { data: saved, isLoading } = useQuery({
    queryKey: ['savedSearch', query],
    queryFn: async () => searchSaved(await client.savedCandidates(), query) ?? null,
    enabled: fallsBack,
    gcTime: 0,
  });
  if (fallsBack && saved) return { ...load, ...saved, error: undefined, failure: load.error };
  return isLoading ? { ...load, error: undefined, busy: true } : load;
}
