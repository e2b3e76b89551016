import { compact } from 'es-toolkit';
import { isInactive } from './cycles';
import { districtLabel, stateName } from './places';

export const OFFICES = { P: 'President', S: 'Senate', H: 'House' };

const STATUSES = { I: 'Incumbent', C: 'Challenger', O: 'Open seat' };

export const statusLabel = (candidate, election) =>
  isInactive(candidate, election) ? 'Not running' : STATUSES[candidate.status];

/** The filing codes behind each party chip. Other is every code that is not listed. */
export const PARTY_CODES = {
  Democratic: ['DEM', 'DFL', 'DNL'],
  Republican: ['REP', 'GOP'],
  Libertarian: ['LIB'],
  Green: ['GRE', 'GRN'],
  Independent: ['IND'],
  Other: [],
};

export const partyChipOf = ({ partyCode }) =>
  Object.keys(PARTY_CODES).find((chip) => PARTY_CODES[chip].includes(partyCode)) ?? 'Other';

export const isCandidateId = (id) => /^[PSH][0-9A-Z]{8}$/.test(id);

/** The commoner codes of the FEC's list, for rows that come with a code and no name. */
const PARTY_NAMES = {
  AIP: 'AMERICAN INDEPENDENT PARTY',
  AMP: 'AMERICAN PARTY',
  CON: 'CONSTITUTION PARTY',
  CRV: 'CONSERVATIVE PARTY',
  DEM: 'DEMOCRATIC PARTY',
  DFL: 'DEMOCRATIC-FARMER-LABOR',
  DNL: 'DEMOCRATIC-NONPARTISAN LEAGUE',
  GOP: 'REPUBLICAN PARTY',
  GRE: 'GREEN PARTY',
  GRN: 'GREEN PARTY',
  IAP: 'INDEPENDENT AMERICAN PARTY',
  IDP: 'INDEPENDENCE PARTY',
  IND: 'INDEPENDENT',
  LIB: 'LIBERTARIAN PARTY',
  N: 'NONPARTISAN',
  NNE: 'NO PARTY',
  NON: 'NON-PARTY',
  NOP: 'NO PARTY PREFERENCE',
  NPA: 'NO PARTY AFFILIATION',
  OTH: 'OTHER',
  REF: 'REFORM PARTY',
  REP: 'REPUBLICAN PARTY',
  SEP: 'SOCIALIST EQUALITY PARTY',
  UN: 'UNAFFILIATED',
  UNK: 'UNKNOWN',
  W: 'WRITE-IN',
};

export const partyLabel = ({ party, partyCode }) =>
  party ??
  PARTY_NAMES[partyCode] ??
  (partyCode ? `Party filed as ${partyCode}` : 'Party not reported');

/** Office, state and district in words, as far as each applies. */
export const seatParts = ({ office, state, district }) =>
  compact([
    OFFICES[office],
    office !== 'P' && state && stateName(state),
    office === 'H' && district && districtLabel(district),
  ]);
