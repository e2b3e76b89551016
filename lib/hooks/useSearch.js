import { create } from 'zustand';
import { searchSource } from '../fec/searchSource';
import { EMPTY_SEARCH, searchForm } from '../finance/searchQuery';
import { history } from './services';
import { preload, useSource } from './useSource';

/** What the Search screen's form holds, and the last search run from it or from History. */
export const useSearchForm = create(() => ({
  form: EMPTY_SEARCH,
  problem: undefined,
  submitted: undefined,
}));

export const editSearch = (changes) =>
  useSearchForm.setState(({ form }) => ({ form: { ...form, ...changes }, problem: undefined }));

export function submitSearch(form) {
  const { data: query, error } = searchForm.safeParse(form);
  if (error) {
    useSearchForm.setState({ problem: error.issues[0].message });
    return;
  }
  // This also retries a search that is already on screen but failed or has grown old.
  preload(searchSource(query));
  useSearchForm.setState({ form: query, submitted: query, problem: undefined });
  history.add(query);
}

export function useSearchResults() {
  const query = useSearchForm(({ submitted }) => submitted);
  return { query, results: useSource(query && searchSource(query)) };
}
