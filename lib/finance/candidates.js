import { compact } from 'es-toolkit';
import { districtLabel, stateName } from './places';

export const OFFICES = { P: 'President', S: 'Senate', H: 'House' };

export const STATUSES = { I: 'Incumbent', C: 'Challenger', O: 'Open seat' };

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

export const partyLabel = ({ party, partyCode }) => party ?? partyCode ?? 'Party not reported';

/** Office, state and district in words, as far as each applies. */
export const seatParts = ({ office, state, district }) =>
  compact([
    OFFICES[office],
    office !== 'P' && state && stateName(state),
    office === 'H' && district && districtLabel(district),
  ]);
