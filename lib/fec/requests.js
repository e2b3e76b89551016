/** Requests about candidates and their campaigns. Receipts have their own module. */
import { range } from 'es-toolkit';
import { PARTY_CODES } from '../finance/candidates';
import { currentCycle } from '../finance/cycles';
import { candidateRow, committeeRow, totalsRow } from './schemas';

export const LARGEST_PAGE = 100;

/** The provider refuses text under three characters, and reads a bare NULL as "left blank". */
export const asKeyword = (words) => (words === 'NULL' ? 'NULL ' : words.padEnd(3));

function partyParam(party) {
  if (party !== 'Other') return PARTY_CODES[party];
  return Object.values(PARTY_CODES).flatMap((codes) => codes.map((code) => `-${code}`));
}

const candidatesRequest = (path, { office, state, district, party }, params) => ({
  path,
  params: { office, state, district, party: partyParam(party), per_page: LARGEST_PAGE, ...params },
  rowSchema: candidateRow,
});

/** Everyone who matches the chips, and any of the spellings if some are given. */
export const searchRequest = (chips, sort, spellings) =>
  candidatesRequest('/candidates/search/', chips, {
    q: spellings?.map(asKeyword),
    // A special election keeps its odd year on this endpoint.
    election_year: chips.year && [chips.year - 1, chips.year],
    sort,
  });

/** Those in the chosen or the latest elections, by money raised. */
export function racesRequest(chips) {
  const now = currentCycle();
  return candidatesRequest('/candidates/totals/', chips, {
    election_year: chips.year ?? range(now - (chips.office === 'P' ? 4 : 2), now + 6, 2),
    election_full: true,
    sort: '-receipts',
  });
}

export const historyRequest = (id) => ({
  path: `/candidate/${id}/history/`,
  params: { per_page: LARGEST_PAGE },
  rowSchema: candidateRow,
});

export const totalsRequest = (id) => ({
  path: `/candidate/${id}/totals/`,
  params: { election_full: false, per_page: LARGEST_PAGE },
  rowSchema: totalsRow,
});

/** The principal and authorized committees of one cycle, or of all, newest first. */
export const committeesRequest = (id, cycle) => ({
  path: `/candidate/${id}/committees/history/${cycle ? `${cycle}/` : ''}`,
  params: { election_full: false, designation: ['P', 'A'], per_page: LARGEST_PAGE },
  rowSchema: committeeRow,
});
