import { difference } from 'es-toolkit';
import { useEffect } from 'react';
import { create } from 'zustand';
import { searchSource, zipSource } from '../fec/searchSource';
import { EMPTY_SEARCH, readSearchForm, searchChips } from '../search/searchQuery';
import { zipOf } from '../search/typedSearch';
import { searchHistory } from '../services';
import { useSearchLoad } from './useSearchLoad';
import { preload, useSource } from './useSource';

/**
 * What the Search screen's form holds, and the last search that was `submitted`. `otherwise` is how
 * else its text could be read, and `zip` the ZIP code that led to it.
 */
export const useSearchForm = create(() => ({ form: EMPTY_SEARCH }));

export const editSearch = (changes) =>
  useSearchForm.setState(({ form }) => ({
    form: {
      ...form,
      ...changes,
      typedChips: difference(form.typedChips ?? [], Object.keys(changes)),
    },
    problem: undefined,
  }));

function show({ query, typedChips, otherwise, zip = zipOf(query.text) }) {
  // This also retries a search that is already on screen but failed or has grown old.
  preload(zipOf(query.text) ? zipSource(zip) : searchSource(query));
  const form = { ...query, typedChips };
  useSearchForm.setState({ form, submitted: query, otherwise, zip, problem: undefined });
}

export function submitSearch(form) {
  const { problem, ...search } = readSearchForm(form);
  if (problem) {
    useSearchForm.setState(({ refusals = 0 }) => ({ problem, refusals: refusals + 1 }));
    return;
  }
  show(search);
  searchHistory.add(search.query);
}

/** Runs a search that the app suggested. Its chips give way to the next that are typed. */
export const followSearch = (query) =>
  submitSearch({ ...query, typedChips: Object.keys(searchChips(query)) });

export const forgetSearch = () => useSearchForm.setState({ submitted: undefined, zip: undefined });

export const raceOfSeat = ({ office, state, district, cycle }) => ({
  text: '',
  ...searchChips({ office, state, district, year: cycle }),
});

/** The submitted `query`, with its `results` or, for a ZIP code, the load of its `seats`. */
export function useSearchResults() {
  const query = useSearchForm(({ submitted }) => submitted);
  const zip = useSearchForm((state) => state.zip);
  const otherwise = useSearchForm((state) => state.otherwise);
  const isZip = Boolean(query && zipOf(query.text));
  const seats = useSource(zip && zipSource(zip));
  const results = useSearchLoad(isZip ? undefined : query);

  const [onlySeat] = isZip && seats.value?.house.length === 1 ? seats.value.house : [];
  useEffect(() => {
    if (!onlySeat) return;
    const race = raceOfSeat(onlySeat);
    show({ query: race, typedChips: Object.keys(searchChips(race)), zip });
  }, [onlySeat, zip, query]);

  const { done, stalled } = results.value ?? {};
  return { query, otherwise, zip, isZip, seats, results: { ...results, done, stalled } };
}
