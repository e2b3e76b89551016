import { compact, range, union } from 'es-toolkit';
import { PARTY_CODES } from '../finance/candidates';
import { currentCycle, furthestElection, termOf } from '../finance/cycles';
import { asKeyword, request } from './requests';
import { candidateRow, seatRow } from './schemas/candidates';

function partyParam(party) {
  if (party !== 'Other') return PARTY_CODES[party];
  return Object.values(PARTY_CODES).flatMap((codes) => codes.map((code) => `-${code}`));
}

const candidatesRequest = (path, { office, state, district, party }, params) =>
  request(
    path,
    { office, state, district, party: partyParam(party), page: 1, ...params },
    candidateRow,
  );

/** Everyone who matches the chips, and any of the spellings if some are given. */
export const searchRequest = (chips, sort, spellings) =>
  candidatesRequest('/candidates/search/', chips, {
    q: spellings?.map(asKeyword),
    // A special election keeps its odd year on this endpoint.
    election_year: chips.year && [chips.year - 1, chips.year],
    sort,
  });

/** Those whose latest filing is as the incumbent, however long ago that was. */
export const incumbentsRequest = (chips) =>
  candidatesRequest('/candidates/search/', chips, { incumbent_challenge: 'I', sort: 'name' });

/** Those in the chosen or the latest elections, by money raised. */
export function racesRequest(chips) {
  const first = currentCycle() - (termOf(chips) === 4 ? 4 : 2);
  return candidatesRequest('/candidates/totals/', chips, {
    election_year: chips.year ?? range(first, furthestElection() + 2, 2),
    election_full: true,
    sort: '-receipts',
  });
}

/** The provider's map is loaded by hand and can lag, so the cycle before is asked for too. */
export function zipRequest(zip, year) {
  const latest = [currentCycle(), currentCycle() - 2];
  const isPuertoRico = /^00[679]/.test(zip);
  const earlier = compact([isPuertoRico && currentCycle() - 4, year < latest[1] && year]);
  return request('/elections/search/', { zip, cycle: union(latest, earlier) }, seatRow);
}
