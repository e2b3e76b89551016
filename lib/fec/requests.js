/** Requests about one candidate's campaign. Receipts are in records/. */
import { committeeRow, tallyRow, totalsRow } from './schemas/campaigns';
import { candidateRow } from './schemas/candidates';
import { pageOf } from './schemas/page';

export const LARGEST_PAGE = 100;

/** The provider refuses text under three characters, and reads a bare NULL as "left blank". */
export const asKeyword = (words) => (words === 'NULL' ? 'NULL ' : words.padEnd(3));

export const request = (path, params, rowSchema, candidateId) => ({
  path,
  params: { per_page: LARGEST_PAGE, ...params },
  read: pageOf(rowSchema),
  candidateId,
});

/** Not a request to the provider: where the search row that was tapped is saved. */
export const openedRequest = (id) => ({ path: `/opened/${id}`, candidateId: id });

export const periodsRequest = (id) => request(`/candidate/${id}/history/`, {}, candidateRow, id);

/** Without `election_full`, one reply holds every cycle and every whole election. */
export const totalsRequest = (id) => request(`/candidate/${id}/totals/`, {}, totalsRow, id);

/**
 * The committees tied to a candidate in one cycle, or in all, newest first. Naming a `designation`
 * would drop a campaign that became a PAC.
 */
export const committeesRequest = (id, cycle) =>
  request(
    `/candidate/${id}/committees/history/${cycle ? `${cycle}/` : ''}`,
    { election_full: false },
    committeeRow,
    id,
  );

/** Every committee tied to an election. Only this finds one that became a PAC and cut its tie. */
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
