import { useStore } from 'zustand';
import { searchHistory } from '../services';

export function useSearchHistory() {
  const { value, loaded, saveFailed } = useStore(searchHistory.store);
  return {
    searches: value,
    loaded,
    saveFailed,
    remove: searchHistory.remove,
    clear: searchHistory.clear,
  };
}
