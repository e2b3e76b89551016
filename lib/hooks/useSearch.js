import { useEffect, useEffectEvent } from 'react';
import { create } from 'zustand';
import { searchSource } from '../fec/searchSource';
import { EMPTY_SEARCH, searchForm } from '../finance/searchQuery';
import { history } from './services';
import { useSource } from './useSource';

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
  useSearchForm.setState({ form: query, submitted: query, problem: undefined });
  history.add(query);
}

export function useSearchResults() {
  const query = useSearchForm(({ submitted }) => submitted);
  const results = useSource(query && searchSource(query));
  // Submitting the same search again is another way to retry it.
  const renew = useEffectEvent(() => results.renew());
  useEffect(() => {
    if (query) renew();
  }, [query]);
  return { query, results };
}
