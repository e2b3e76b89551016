/** The pages of fec.gov that show what the app does. */
import { compact, omit, uniq } from 'es-toolkit';
import { FOREIGN, outsideOf } from '../finance/filterValues';
import { ABROAD, ADDRESSES } from '../finance/places';
import { beginningsTest, wordsOf } from '../finance/words';
import { filterParams } from './records/ask/filterParams';
import { MOST_VALUES, queriesOf } from './records/ask/queries';

const SITE = 'https://www.fec.gov/data';
const SHORTEST_KEYWORD = 3;

const KEYWORDS = {
  contributor_name: 'contributorName',
  contributor_employer: 'employer',
  contributor_occupation: 'occupation',
};

export const candidatePage = (id, cycle) =>
  `${SITE}/candidate/${id}/?cycle=${cycle}&election_full=false`;

export const committeePage = ({ id, cycle }) => `${SITE}/committee/${id}/?cycle=${cycle}`;

/** The site's form has a box for each state, one for abroad, and no way to leave one out. */
function siteStates(codes) {
  const home = outsideOf(codes);
  const chosen = home ? ADDRESSES.map(({ code }) => code).filter((code) => code !== home) : codes;
  return chosen.map((code) => (code === ABROAD ? FOREIGN : code));
}

/**
 * The site sifts nothing, so it gets only the spellings that found a row. It trims a short word and
 * then refuses it, but takes the same word twice.
 */
function siteKeywords(spellings, filed) {
  const found = spellings.filter((spelling) => filed.some(beginningsTest([spelling])));
  return (found.length ? found : spellings.slice(0, 1))
    .slice(0, MOST_VALUES)
    .map((spelling) => spelling.trim())
    .map((words) => (words.length < SHORTEST_KEYWORD ? `${words} ${words}` : words));
}

function siteValues(param, value, rows) {
  if (param in KEYWORDS) return siteKeywords(value, uniq(rows.map((row) => row[KEYWORDS[param]])));
  if (param === 'contributor_state') return siteStates(value);
  return param.endsWith('_date')
    ? [value.replace(/(\d+)-(\d+)-(\d+)/, '$2/$3/$1')]
    : [value].flat();
}

/** The site knows no contributors, so it is given each spelling that the name would not find. */
function siteParams(filter, rows) {
  const params = filterParams(filter);
  if (!filter.contributor && !filter.name) return params;
  const typed = filter.contributor ? [] : (params.contributor_name ?? []);
  const isFound = beginningsTest(typed);
  const others = uniq([filter.contributor, ...rows.map((row) => row.contributorName)])
    .filter((name) => !isFound(name))
    .map((name) => wordsOf(name).join(' '));
  return { ...params, contributor_name: uniq(compact([...typed, ...others])) };
}

/**
 * One address for each ten committees, for the list that has these `rows`. The site cannot select a
 * type, and lists records that do not count.
 */
export function receiptsPages(scope, filter, rows = []) {
  return queriesOf(scope).map((query) => {
    const params = {
      data_type: 'processed',
      ...omit(query, ['schedule']),
      ...siteParams(filter, rows),
    };
    const pairs = Object.entries(params).flatMap(([param, value]) =>
      siteValues(param, value, rows).map((one) => [param, one]),
    );
    return `${SITE}/receipts/?${new URLSearchParams(pairs)}`;
  });
}

/** The site lists refunds under spending, which takes the same committees, days and names. */
export const asSpendingPage = (receiptsPage) =>
  receiptsPage
    .replace('/receipts/', '/disbursements/')
    .replaceAll('&contributor_name=', '&recipient_name=');
