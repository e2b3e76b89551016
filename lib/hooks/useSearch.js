import { compact } from 'es-toolkit';
import { useEffect, useEffectEvent, useLayoutEffect } from 'react';
import { useStore } from 'zustand';
import { createStore } from 'zustand/vanilla';
import { searchSource } from '../fec/searchSource';
import { districtsSource, latestRaceSource, zipSource } from '../fec/zipSources';
import { FRESH_START, withChips, withSearch, withText } from '../search/searchForm';
import { zipOf } from '../search/typedSearch';
import { racesOfZip } from '../search/zipCodes';
import { searchHistory } from '../services';
import { useSearchLoad } from './useSearchLoad';
import { preload, useSource } from './useSource';

const store = createStore(() => FRESH_START);

const change = (step, value) => store.setState((state) => step(state, value), true);

/** One part of the Search screen's state, which lib/search/searchForm.js describes. */
export const useSearchState = (part) => useStore(store, (state) => state[part]);

export const typeSearch = (text) => change(withText, text);

export const chooseChips = (chips) => change(withChips, chips);

/** Runs the form's search, or the one given. `seat` is which of a ZIP code's seats to show. */
export function submitSearch(search, seat) {
  change((state) => ({ seat, ...withSearch(state, search) }));
  const { problem, submitted } = store.getState();
  if (!problem) searchHistory.add(submitted);
}

/** This stays within a ZIP code's search, so History gains nothing. */
export const pickSeat = (seat) => store.setState({ seat });

/** Runs a link's search while its screen is open, and then puts back the search that it covered. */
export function useLinkedSearch(search) {
  const key = JSON.stringify(search);
  useLayoutEffect(() => {
    if (!key) return undefined;
    const covered = store.getState();
    store.setState(withSearch(FRESH_START, JSON.parse(key)), true);
    return () => store.setState(covered, true);
  }, [key]);
}

export const forgetSearch = () => store.setState({ submitted: undefined });

function sourceOf(query, map) {
  const isLatest = map && query.office === 'H' && !query.year;
  return isLatest ? latestRaceSource(query, map.house) : searchSource(query);
}

/**
 * The `load` to show and the `query` that it answers. For a ZIP code that is one of `zip.races`, and
 * there is none until it is known which.
 */
export function useSearchResults() {
  const submitted = useSearchState('submitted');
  const seat = useSearchState('seat');
  const code = zipOf(submitted);
  const mapSource = code && zipSource(code, submitted.year);
  const map = useSource(mapSource);
  const zip = map.value && { code, ...map.value, ...racesOfZip(submitted, map.value, seat) };
  const asked = code ? zip?.race : submitted;
  const source = asked && sourceOf(asked, map.value);
  const results = useSearchLoad(asked, source);

  // Submitting the search that is on screen retries it, if it failed or has grown old.
  const askAgain = useEffectEvent(() => compact([mapSource, source]).forEach((it) => preload(it)));
  useEffect(() => askAgain(), [submitted]);

  if (!asked) return { zip, load: code && { ...map, value: zip && { done: true } } };
  return { zip, load: results, query: { ...asked, ...results.value?.chips } };
}

/** The load of the rows that name the members for a ZIP code's House seats. */
export const useDistrictRows = (house, year) => useSource(districtsSource(house, year));
