import { uniqBy } from 'es-toolkit';
import { OFFICES } from '../finance/candidates';
import { districtInCycle } from '../finance/cycles';
import { chipsOf } from '../finance/searchQuery';
import { spellingsOf, surnameOf, withApostrophe, withoutTitle } from '../finance/words';
import { REQUESTS_PER_STEP } from './load';
import { racesRequest, searchRequest } from './requests';

const SCREENFUL = 20;

/**
 * A search is a series of passes over the provider's pages. The provider orders ties differently
 * for each page, so a pass can skip people; if it did, a last pass by id picks them up.
 */
function passesFor(chips, spellings) {
  // This endpoint knows only today's district, so a name's district in a given year is sifted here.
  const sent = spellings && chips.year ? { ...chips, district: undefined } : chips;
  const sweep = searchRequest(sent, 'candidate_id', spellings);
  if (spellings) return [{ request: searchRequest(sent, '-receipts', spellings), sweep }];
  return [{ request: racesRequest(chips) }, { request: searchRequest(sent, 'name'), sweep }];
}

function fittingRows(rows, { year, district }) {
  const federal = rows.filter(({ office }) => office in OFFICES);
  if (!year) return federal;
  return federal
    .map((row) => (row.period ? row : { ...row, district: districtInCycle(row, year) }))
    .filter((row) => !district || row.district === district);
}

const PASS_START = { page: 1, met: [], startedAt: undefined };

async function readNextPage(search, chips, read) {
  const [{ request, sweep }, ...later] = search.passes;
  const { rows, pages, count, fetchedAt } = await read({
    ...request,
    params: { ...request.params, page: search.page },
    notBefore: search.startedAt,
  });
  const candidates = uniqBy([...search.candidates, ...fittingRows(rows, chips)], ({ id }) => id);
  const met = [...search.met, ...rows.map(({ id }) => id)];
  if (rows.length && search.page < pages) {
    const startedAt = search.startedAt ?? fetchedAt;
    return { ...search, candidates, met, page: search.page + 1, startedAt };
  }
  const skippedSome = sweep && pages > 1 && new Set(met).size < count;
  const passes = skippedSome ? [{ request: sweep }, ...later] : later;
  return { ...search, ...PASS_START, candidates, passes, done: !passes.length };
}

async function findMore(start, chips, { read, show }) {
  let search = start;
  for (let requests = 0; requests < REQUESTS_PER_STEP; requests += 1) {
    search = await readNextPage(search, chips, read);
    if (search.done || search.candidates.length - start.candidates.length >= SCREENFUL) {
      return { ...search, stalled: false };
    }
    if (search.candidates.length) show(search);
  }
  return { ...search, stalled: true };
}

/** What to search for, in order, until one finds somebody. */
function attemptsFor(text) {
  if (!text) return [{}];
  const name = spellingsOf(withoutTitle(text)).length ? withoutTitle(text) : text;
  const surname = surnameOf(text);
  const attempts = [
    { spellings: spellingsOf(name) },
    { spellings: spellingsOf(withApostrophe(name)) },
  ];
  if (surname) attempts.push({ spellings: spellingsOf(surname), surname });
  return uniqBy(attempts, ({ spellings }) => spellings.join());
}

/** Its value is `{ candidates, done, stalled, surname }`; `surname` marks a fallback to it. */
export function searchSource(query) {
  const chips = chipsOf(query);
  const attempts = attemptsFor(query.text);
  return {
    key: ['search', chips, attempts],
    async open(io) {
      let search;
      for (const { spellings, surname } of attempts) {
        const start = {
          ...PASS_START,
          passes: passesFor(chips, spellings),
          candidates: [],
          surname,
        };
        search = await findMore(start, chips, io);
        if (search.candidates.length || !search.done) break;
      }
      return search;
    },
    extend: (search, io) => findMore(search, chips, io),
  };
}
