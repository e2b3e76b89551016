import { useMutation, useQuery } from '@tanstack/react-query';
import { useIsFocused } from 'expo-router';
import { cache, client, queryClient } from '../services';
import { forgetSearch } from './useSearch';

export function useCachedData() {
  const size = useQuery({
    queryKey: ['cacheSize'],
    queryFn: cache.sizeBytes,
    enabled: useIsFocused(),
  });
  const clearing = useMutation({
    async mutationFn() {
      // Results left on the Search screen would otherwise be fetched again at once.
      forgetSearch();
      await queryClient.cancelQueries();
      await client.clear();
    },
    onSuccess: () => size.refetch(),
    // The client forgets what it holds in memory even when storage refuses.
    onSettled: () =>
      queryClient.removeQueries({ predicate: ({ queryKey }) => queryKey[0] !== 'cacheSize' }),
  });
  return { bytes: size.data, clear: () => clearing.mutate(), clearFailed: clearing.isError };
}
