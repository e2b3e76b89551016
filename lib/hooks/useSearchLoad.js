import { useQuery } from '@tanstack/react-query';
import { searchSource } from '../fec/searchSource';
import { searchSaved } from '../search/savedSearch';
import { client } from '../services';
import { useSource } from './useSource';

/** The load of a search's results. A name that cannot be asked for is looked for on the device. */
export function useSearchLoad(query) {
  const load = useSource(query && searchSource(query));
  const fallsBack = Boolean(query?.text && load.error && !load.value);
  const { data: saved, isLoading } = useQuery({
    queryKey: ['savedSearch', query],
    queryFn: async () => searchSaved(await client.savedCandidates(), query) ?? null,
    enabled: fallsBack,
    gcTime: 0,
  });
  if (fallsBack && saved) return { ...load, ...saved, error: undefined, failure: load.error };
  return isLoading ? { ...load, error: undefined, busy: true } : load;
}
