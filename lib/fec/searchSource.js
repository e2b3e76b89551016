import { uniqBy } from 'es-toolkit';
import { fitOf, rankByName, readName, surnameOnly } from '../search/names';
import { resultsOf } from '../search/results';
import { searchChips } from '../search/searchQuery';
import { REQUESTS_PER_STEP } from './load';
import { racesRequest, searchRequest, zipRequest } from './searchRequests';

const SCREENFUL = 20;

/**
 * A search is a series of passes over the provider's pages. The provider orders ties differently
 * for each page, so a pass can skip people; if it did, its `sweep` by id picks them up.
 */
const passOf = (request, sweep) => ({ request, sweep, page: 1, met: [] });

/** Reads a pass's next page. Gives its rows, and the passes that take this one's place. */
async function readPass(pass, read) {
  const { request, sweep, page, startedAt } = pass;
  const { rows, pages, count, fetchedAt } = await read({
    ...request,
    params: { ...request.params, page },
    notBefore: startedAt,
  });
  const met = [...pass.met, ...rows.map(({ id }) => id)];
  if (rows.length && page < pages)
    return { rows, next: [{ ...pass, met, page: page + 1, startedAt: startedAt ?? fetchedAt }] };
  const skippedSome = sweep && pages > 1 && new Set(met).size < count;
  return { rows, next: skippedSome ? [passOf(sweep)] : [] };
}

function withRows(search, rows, passes) {
  const { chips, words } = search;
  const found = resultsOf(words ? rankByName(words, rows) : rows, chips);
  const results = uniqBy([...search.results, ...found], ({ id }) => id);
  const surname =
    words &&
    surnameOnly(
      words,
      results.map(({ row }) => row),
    );
  return { ...search, results, surname, passes, done: !passes.length };
}

async function findMore(start, { read, show }, { shown = start.results.length, spent = 0 } = {}) {
  let search = start;
  for (
    let requests = spent;
    !search.done && search.results.length - shown < SCREENFUL;
    requests += 1
  ) {
    if (requests >= REQUESTS_PER_STEP) return { ...search, stalled: true };
    if (search.results.length > shown) show(search);
    const [pass, ...later] = search.passes;
    const { rows, next } = await readPass(pass, read);
    search = withRows(search, rows, [...next, ...later]);
  }
  return { ...search, stalled: false };
}

async function openByChips(chips, io) {
  const { rows, next } = await readPass(passOf(racesRequest(chips)), io.read);
  // One page of a year's races holds everyone in them, those who filed no report too.
  const isEveryone = chips.year && rows.length > 0 && !next.length;
  const fromAToZ = passOf(searchRequest(chips, 'name'), searchRequest(chips, 'candidate_id'));
  const search = withRows({ chips, results: [] }, rows, isEveryone ? [] : [...next, fromAToZ]);
  return findMore(search, io, { shown: 0, spent: 1 });
}

// This endpoint knows only today's district, so a name's district in a given year is sifted here.
const sentWithName = (chips) => (chips.year ? { ...chips, district: undefined } : chips);

/** Asks for the likeliest surname, and for no more than two other things if that finds nobody who fits. */
async function openByName(chips, { words, likely, unlikely, narrow }, { read }) {
  const sent = sentWithName(chips);
  const rows = [];
  const passes = [];
  async function ask(spellings) {
    const page = await readPass(
      passOf(
        searchRequest(sent, '-receipts', spellings),
        searchRequest(sent, 'candidate_id', spellings),
      ),
      read,
    );
    rows.push(...page.rows);
    return page;
  }
  const fits = () => rows.map((row) => fitOf(words, row));
  const isFound = () => fits().some(({ surname, isFull }) => isFull && surname.length > 0);

  let isCutShort = false;
  for (const { word, spellings } of likely) {
    const { next } = await ask(spellings);
    const isSurname = fits().filter(({ surname }) => surname.some((part) => part === word));
    isCutShort ||= next.length > 0;
    // The later pages of a given name would hold only strangers.
    if (isSurname.length > 0 || words.length === 1) passes.push(...next);
    if (isSurname.some(({ isFull }) => isFull)) break;
  }
  const last = [...unlikely, ...(isCutShort || !rankByName(words, rows).length ? narrow : [])];
  if (last.length && !isFound()) await ask(last);
  return withRows({ chips, words, results: [] }, rows, passes);
}

/** Its value is `{ results, done, stalled, surname }`; `surname` marks a fallback to it. */
export function searchSource(query) {
  const chips = searchChips(query);
  const name = query.text ? readName(query.text) : undefined;
  return {
    key: ['search', chips, name],
    open: (io) => (name ? openByName(chips, name, io) : openByChips(chips, io)),
    extend: (search, io) => findMore(search, io),
  };
}

/** Its value is the `house` seats that a ZIP code touches on the map of `cycle`, and its `senate` seats. */
export const zipSource = (zip) => ({
  key: ['zip', zip],
  async open({ read }) {
    const { rows } = await read(zipRequest(zip));
    const cycle = Math.max(
      ...rows.filter(({ office }) => office === 'H').map((seat) => seat.cycle),
    );
    const seats = (office) =>
      uniqBy(
        rows.filter((seat) => seat.office === office && seat.cycle === cycle),
        ({ state, district }) => state + district,
      );
    return { cycle, house: seats('H'), senate: seats('S') };
  },
});
