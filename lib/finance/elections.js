/** The election that a gift is for: a letter for its kind, then a year, as in P2024. */

const KINDS = {
  P: 'Primary',
  C: 'Convention',
  S: 'Special',
  G: 'General',
  R: 'Runoff',
  E: 'Recount',
  O: 'Other election',
};
const LETTERS = Object.keys(KINDS);

/** In a filter a letter alone means any year, so a filing with no year has this one. */
export const NO_YEAR = '0000';

export const ELECTION_CODE = new RegExp(`^[${LETTERS.join('')}](\\d{4})?$`);

export const electionOf = ({ election = '' }) =>
  ELECTION_CODE.test(election) ? election[0] + (election.slice(1) || NO_YEAR) : undefined;

export function electionName(code) {
  const year = code.slice(1);
  return `${KINDS[code[0]]}${year === NO_YEAR ? ', no year given' : year && ` ${year}`}`;
}

/** Text that sorts elections in the order in which they are usually held. */
export const electionOrder = (code) => code.slice(1) + LETTERS.indexOf(code[0]);
