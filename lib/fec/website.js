/** The pages of fec.gov that show what the app does. */
import { outsideOf } from '../finance/filterFields';
import { changed } from '../finance/filters';
import { ABROAD, ADDRESSES } from '../finance/places';
import { filterParams, queriesOf } from './records/queries';

const SITE = 'https://www.fec.gov/data';

export const candidatePage = (id, cycle) =>
  `${SITE}/candidate/${id}/?cycle=${cycle}&election_full=false`;

export const committeePage = ({ id, cycle }) => `${SITE}/committee/${id}/?cycle=${cycle}`;

/** The site's form has a box for each state, ZZ for abroad, and no way to leave one out. */
function siteStates(codes) {
  const home = outsideOf(codes);
  const chosen = home ? ADDRESSES.map(({ code }) => code).filter((code) => code !== home) : codes;
  return chosen?.map((code) => (code === ABROAD ? 'ZZ' : code));
}

const siteValue = (name, value) =>
  name.endsWith('_date') ? value.replace(/(\d+)-(\d+)-(\d+)/, '$2/$3/$1') : String(value).trim();

/** One address for each ten committees. The site cannot select a type, and lists rows that do not count. */
export const receiptsPages = (scope, filter) =>
  queriesOf(scope).map((query) => {
    const params = {
      data_type: 'processed',
      ...query,
      ...filterParams(changed(filter, { state: siteStates(filter.state) })),
    };
    const pairs = Object.entries(params).flatMap(([name, values]) =>
      [values].flat().map((value) => [name, siteValue(name, value)]),
    );
    return `${SITE}/receipts/?${new URLSearchParams(pairs)}`;
  });
