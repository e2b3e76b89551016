import { noop, sortBy, uniqBy } from 'es-toolkit';
import { fitOf, isWholeName, rankByName, readName, surnameOnly } from '../search/names';
import { sittingSenators } from '../search/races';
import { inRaceOrder, resultsOf } from '../search/results';
import { chipsForName, searchChips } from '../search/searchQuery';
import { REQUESTS_PER_TAP } from './load';
import { incumbentsRequest, racesRequest, searchRequest } from './searchRequests';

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

/** New rows go after those on show, so that nothing moves under the reader. */
function withRows({ rows: earlier = [], results: shown = [], ...search }, added, passes) {
  const { chips, name } = search;
  const rows = [...earlier, ...added];
  const found = resultsOf(name ? rankByName(name, rows) : added, chips);
  const isRace = !name && (chips.year || added.some(({ raised }) => raised));
  const results = uniqBy([...shown, ...(isRace ? inRaceOrder(found) : found)], ({ id }) => id);
  const surname = name && surnameOnly(name.words, results[0]?.row);
  return { ...search, rows, results, surname, passes, done: !passes.length };
}

/** The value of a search for a race, from all of its rows. */
export const wholeRace = (chips, rows) => withRows({ chips }, rows, []);

async function findMore(start, { read, show }, { shown = start.results.length, spent = 0 } = {}) {
  let search = start;
  for (
    let requests = spent;
    !search.done && search.results.length - shown < SCREENFUL;
    requests += 1
  ) {
    if (requests >= REQUESTS_PER_TAP) return { ...search, stalled: true };
    if (search.results.length > shown) show(search);
    const [pass, ...later] = search.passes;
    const { rows, next } = await readPass(pass, read);
    search = withRows(search, rows, [...next, ...later]);
  }
  return { ...search, stalled: false };
}

async function openByChips(chips, io) {
  const { rows, next } = await readPass(passOf(racesRequest(chips)), io.read);
  // One page of a year's races holds everyone in them, those who filed no report too. But in the year
  // before an election, the provider lists only those whose filing it has carried into the new cycle.
  const isListed = chips.year && chips.year !== new Date().getFullYear() + 1;
  const isEveryone = isListed && rows.length > 0 && !next.length;
  const fromAToZ = passOf(searchRequest(chips, 'name'), searchRequest(chips, 'candidate_id'));
  const search = withRows({ chips }, rows, isEveryone ? [] : [...next, fromAToZ]);
  return findMore(search, io, { shown: 0, spent: 1 });
}

/** A state's senators come first. One with no total for the next election may be pages away. */
async function openSenate(chips, { read }) {
  const first = await openByChips(chips, { read, show: noop });
  const { rows: incumbents = [] } = first.done ? {} : await read(incumbentsRequest(chips));
  const sitting = sittingSenators([...first.rows, ...incumbents]);
  const isSitting = ({ id }) => sitting.includes(id);
  const search = withRows(first, incumbents.filter(isSitting), first.passes);
  return { ...search, results: sortBy(search.results, [(result) => !isSitting(result)]) };
}

// This endpoint knows only today's district, so a name's district in a given year is sifted here.
const sentWithName = (chips) =>
  chipsForName(chips.year ? { ...chips, district: undefined } : chips);

/** Asks for the likeliest surname, and for no more than two other things if that finds nobody who fits. */
async function openByName(chips, name, { read }) {
  const { words, likely, unlikely, narrow } = name;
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

  let isCutShort = false;
  for (const { word, spellings } of likely) {
    const { next } = await ask(spellings);
    const isSurname = fits().filter(({ surname }) => surname.some((part) => part === word));
    isCutShort ||= next.length > 0;
    // The later pages of a given name would hold only strangers.
    if (isSurname.length > 0 || words.length === 1) passes.push(...next);
    if (isSurname.some(({ isFull }) => isFull)) break;
  }
  const last = [...unlikely, ...(isCutShort || !rankByName(name, rows).length ? narrow : [])];
  if (last.length && !fits().some(isWholeName)) await ask(last);
  return withRows({ chips, name }, rows, passes);
}

function openSearch(chips, name, io) {
  if (name) return openByName(chips, name, io);
  const isSenate = chips.office === 'S' && chips.state && !chips.year;
  return isSenate ? openSenate(chips, io) : openByChips(chips, io);
}

/**
 * Its value is `{ chips, results, rows, done, stalled, surname }`. `results` has each person once, and
 * `rows` all that was read. `surname` marks a fallback to it.
 */
export function searchSource(query) {
  const chips = searchChips(query);
  const name = query.text ? readName(query.text, chips.state) : undefined;
  return {
    key: ['search', chips, name],
    open: (io) => openSearch(chips, name, io),
    extend: (search, io) => findMore(search, io),
  };
}
