/**
 * The Search screen's state. `form` is the text and chips on show, and `chosen` those chips that the
 * user chose: only they outlast a search. `submitted` is the last search, `chosenThen` what was chosen
 * when it ran, and `otherwise` how else its text could be read.
 */
import { pick, pickBy } from 'es-toolkit';
import { readSearchForm, searchChips } from './searchQuery';

export const FRESH_START = { form: { text: '' }, chosen: {}, refusals: 0 };

/** Typing begins the next search, so the chips that came with the last one go. */
export const withText = (state, text) => ({
  ...state,
  form: { ...state.chosen, text },
  problem: undefined,
});

export function withChips(state, changes) {
  const leavesDistrict = 'office' in changes || 'state' in changes;
  const chips = {
    ...(leavesDistrict && { district: undefined }),
    ...(changes.district && pick(state.form, ['office', 'state'])),
    ...changes,
  };
  return {
    ...state,
    form: { ...state.form, ...chips },
    chosen: { ...state.chosen, ...chips },
    problem: undefined,
  };
}

/** Submits the form, or in its place a search from History or a suggestion. */
export function withSearch(state, search = state.form) {
  const { query, otherwise, problem } = readSearchForm(search);
  if (problem) return { ...state, problem, refusals: state.refusals + 1 };
  const { chosen, refusals } = state;
  return { form: query, chosen, refusals, submitted: query, chosenThen: chosen, otherwise };
}

/** The chosen chips that a search does not follow. */
export const chipsSetAside = (chosen, query) =>
  pickBy(searchChips(chosen), (value, field) => query[field] !== value);
