/** What the provider can be told of a filter. It returns more than the filter keeps, never less. */
import { uniq } from 'es-toolkit';
import { MINIMUM_CENTS } from '../../../finance/amounts';
import { readCity } from '../../../finance/cities';
import { rowFilter } from '../../../finance/filters';
import { FOREIGN } from '../../../finance/filterValues';
import { ABROAD } from '../../../finance/places';
import { spellingsToAsk } from '../../../finance/textMatch';
import { asKeyword } from '../../requests';

/** The provider can search only for Latin letters and digits. */
const keywords = (param) => (text) => {
  const spellings = spellingsToAsk(text);
  return spellings.length ? { [param]: spellings.map(asKeyword) } : {};
};

/** By field. A later entry's parameter replaces an earlier's; a field with none is only sifted. */
const PARAMS = {
  min: (cents) => ({ min_amount: cents / 100 }),
  max: (cents) => ({ max_amount: cents / 100 }),
  from: (day) => ({ min_date: day }),
  to: (day) => ({ max_date: day }),
  city(text) {
    const { spellings, state } = readCity(text);
    return { contributor_city: spellings, ...(state && { contributor_state: [state] }) };
  },
  state: (codes) => ({
    contributor_state: uniq(codes.map((code) => (code === FOREIGN ? ABROAD : code))),
  }),
  name: keywords('contributor_name'),
  employer: keywords('contributor_employer'),
  exactEmployer: keywords('contributor_employer'),
  occupation: keywords('contributor_occupation'),
  exactOccupation: keywords('contributor_occupation'),
};

export function filterParams(filter) {
  const values = rowFilter(filter);
  const asked = Object.entries(PARAMS).map(([name, ask]) => values[name] && ask(values[name]));
  return Object.assign({ min_amount: MINIMUM_CENTS / 100 }, ...asked);
}
