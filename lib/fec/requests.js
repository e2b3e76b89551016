/** Requests about candidates and their campaigns. Receipts are in records/. */
import { range } from 'es-toolkit';
import { PARTY_CODES } from '../finance/candidates';
import { currentCycle, furthestElection } from '../finance/cycles';
import { candidateRow, committeeRow, pageOf, seatRow, tallyRow, totalsRow } from './schemas';

export const LARGEST_PAGE = 100;

/** The provider refuses text under three characters, and reads a bare NULL as "left blank". */
export const asKeyword = (words) => (words === 'NULL' ? 'NULL ' : words.padEnd(3));

const request = (path, params, rowSchema, candidateId) => ({
  path,
  params: { per_page: LARGEST_PAGE, ...params },
  read: pageOf(rowSchema),
  candidateId,
});

function partyParam(party) {
  if (party !== 'Other') return PARTY_CODES[party];
  return Object.values(PARTY_CODES).flatMap((codes) => codes.map((code) => `-${code}`));
}

const candidatesRequest = (path, { office, state, district, party }, params) =>
  request(path, { office, state, district, party: partyParam(party), ...params }, candidateRow);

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
  const first = currentCycle() - (chips.office === 'P' ? 4 : 2);
  return candidatesRequest('/candidates/totals/', chips, {
    election_year: chips.year ?? range(first, furthestElection() + 2, 2),
    election_full: true,
    sort: '-receipts',
  });
}

/** The provider's map is loaded by hand and can lag, so the cycle before is asked for too. */
export const zipRequest = (zip) =>
  request('/elections/search/', { zip, cycle: [currentCycle(), currentCycle() - 2] }, seatRow);

/** Not a request to the provider: where the search row that was tapped is saved. */
export const openedRequest = (id) => ({ path: `/opened/${id}`, candidateId: id });

export const periodsRequest = (id) => request(`/candidate/${id}/history/`, {}, candidateRow, id);

export const totalsRequest = (id) =>
  request(`/candidate/${id}/totals/`, { election_full: false }, totalsRow, id);

/** The principal and authorized committees of one cycle, or of all, newest first. */
export const committeesRequest = (id, cycle) =>
  request(
    `/candidate/${id}/committees/history/${cycle ? `${cycle}/` : ''}`,
    { election_full: false, designation: ['P', 'A'] },
    committeeRow,
    id,
  );

/** Every committee tied to an election. Only this finds a campaign that became a PAC. */
export const electionCommitteesRequest = (id, year) =>
  request(
    `/candidate/${id}/committees/history/${year}/`,
    { election_full: true },
    committeeRow,
    id,
  );

export const committeeTotalsRequest = (id, committee) => ({
  ...request(`/committee/${committee.id}/totals/`, { cycle: committee.cycle }, totalsRow, id),
  meansEmpty: (body) => Boolean(body?.message),
});

export function tallyRequest(field, { id, cycle, committees }) {
  // One page holds every state of a candidate, but not of a committee that became a PAC.
  const byCandidate = field === 'state' && !committees.some(({ converted }) => converted);
  const whose = byCandidate
    ? { candidate_id: id, election_full: false }
    : { committee_id: committees.map((committee) => committee.id) };
  const path = `/schedules/schedule_a/by_${field}/${byCandidate ? 'by_candidate/' : ''}`;
  return request(path, { ...whose, cycle, sort: '-total' }, tallyRow(field), id);
}
