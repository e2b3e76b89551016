/** A committee's kind is the one that it registered with the FEC. No industry or cause is added. */

export const NOT_A_COMMITTEE = 'none';
export const NOT_STATED = 'unstated';

/** Each kind's name for `one` committee, and for a group of `many`. */
export const KINDS = {
  company: { one: 'Company PAC', many: 'Companies’ PACs' },
  union: { one: 'Union PAC', many: 'Unions’ PACs' },
  trade: { one: 'Trade group PAC', many: 'Trade groups’ PACs' },
  membership: { one: 'Membership group PAC', many: 'Membership groups’ PACs' },
  cooperative: { one: 'Cooperative PAC', many: 'Cooperatives’ PACs' },
  leadership: { one: 'Leadership PAC', many: 'Leadership PACs' },
  campaign: { one: 'Campaign', many: 'Campaigns' },
  party: { one: 'Party', many: 'Parties' },
  [NOT_STATED]: { many: 'Not stated' },
  [NOT_A_COMMITTEE]: { many: 'Not a committee' },
};

const BY_ORGANIZATION = {
  C: 'company',
  W: 'company',
  L: 'union',
  T: 'trade',
  M: 'membership',
  V: 'cooperative',
};
const BY_TYPE = { H: 'campaign', S: 'campaign', P: 'campaign', X: 'party', Y: 'party', Z: 'party' };
const LEADERSHIP = 'D';

export const COMMITTEE_ENTITIES = ['PAC', 'COM', 'CCM', 'PTY'];

export const isCommittee = ({ category, entityType, registered }) =>
  category === 'pac' ||
  (category === 'other' &&
    entityType !== 'CAN' &&
    (COMMITTEE_ENTITIES.includes(entityType) || Boolean(registered?.type)));

export function kindOf(record) {
  if (!isCommittee(record)) return NOT_A_COMMITTEE;
  const { type, designation, organizationType } = record.registered ?? {};
  return (
    BY_TYPE[type] ??
    (designation === LEADERSHIP ? 'leadership' : (BY_ORGANIZATION[organizationType] ?? NOT_STATED))
  );
}

/** "Union PAC", or undefined for a giver with no registered kind. */
export const kindLabel = (record) => KINDS[kindOf(record)].one;
