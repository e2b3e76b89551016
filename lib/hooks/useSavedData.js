import { useMutation, useQuery } from '@tanstack/react-query';
import { useIsFocused } from 'expo-router';
import { useStore } from 'zustand';
import { cache, history, queryClient, settings } from './services';
import { useSearchForm } from './useSearch';

export function useHistory() {
  const { value, loaded, saveFailed } = useStore(history.store);
  return { searches: value, loaded, saveFailed, remove: history.remove, clear: history.clear };
}

export function useSettings() {
  const { value, saveFailed } = useStore(settings.store);
  return { ...value, saveFailed, change: settings.change };
}

export function useCacheSize() {
  const size = useQuery({
    queryKey: ['cacheSize'],
    queryFn: cache.sizeBytes,
    enabled: useIsFocused(),
  });
  const clearing = useMutation({
    async mutationFn() {
      // Results left on the Search screen would otherwise be fetched again at once.
      useSearchForm.setState({ submitted: undefined });
      await queryClient.cancelQueries();
      await cache.release(Infinity);
      queryClient.removeQueries({ predicate: ({ queryKey }) => queryKey[0] !== 'cacheSize' });
    },
    onSettled: () => size.refetch(),
  });
  return { bytes: size.data, clear: () => clearing.mutate(), clearFailed: clearing.isError };
}
