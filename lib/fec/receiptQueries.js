/**
 * The provider's parameters for a campaign's receipts. A scope is `{ cycle, committees, partial }`,
 * where `partial` means that a committee may be missing.
 */
import { chunk, uniq } from 'es-toolkit';
import { plainDollars } from '../finance/amounts';
import { CONDUITS } from '../finance/counting';
import { spellingsOf } from '../finance/words';
import { asKeyword } from './requests';
import { receiptRow } from './schemas';

const COMMITTEES_PER_REQUEST = 10;
const FIRST_CYCLE_WITH_LINES = 2008;

const CONGRESS_LINES = { individuals: 'F3-11AI', committees: 'F3-11C' };
const LINES_BY_COMMITTEE_TYPE = {
  H: CONGRESS_LINES,
  S: CONGRESS_LINES,
  P: { individuals: 'F3P-17A', committees: 'F3P-17C' },
};

const SORT_PARAMS = {
  date_desc: '-contribution_receipt_date',
  date_asc: 'contribution_receipt_date',
  amount_desc: '-contribution_receipt_amount',
  amount_asc: 'contribution_receipt_amount',
};

/** The provider sorts a missing date as this one. */
export const UNDATED = '9999-12-31';

const committeeIdsOf = ({ committees }) => committees.map(({ id }) => id).sort();

/** One string, because a query key's arrays match by prefix and candidates can share committees. */
export const scopeKey = (scope) => [scope.cycle, ...committeeIdsOf(scope)].join();

/** The form lines that can be filtered on, if the filings are recent and all on one form. */
export function linesOf({ cycle, committees }) {
  const lines = uniq(committees.map(({ type }) => LINES_BY_COMMITTEE_TYPE[type]));
  return cycle >= FIRST_CYCLE_WITH_LINES && lines.length === 1 ? lines[0] : undefined;
}

function keywords(text = '') {
  const spellings = spellingsOf(text);
  return spellings.length ? spellings.map(asKeyword) : undefined;
}

/**
 * One query for each ten committees. `who` is 'people' (filed as individuals), 'others' (the rest,
 * without conduits) or 'everyone'; `line` narrows to one of `linesOf` where that is possible.
 */
export function receiptQueries(scope, filter, { who, line }) {
  const names = keywords(filter.name ?? filter.contributor);
  const withoutConduits = [...(names ?? []), ...CONDUITS.map((name) => `-${name}`)];
  return chunk(committeeIdsOf(scope), COMMITTEES_PER_REQUEST).map((committeeIds) => ({
    committee_id: committeeIds,
    two_year_transaction_period: scope.cycle,
    contributor_type: { people: 'individual', others: 'committee' }[who],
    line_number: linesOf(scope)?.[line],
    contributor_name: who === 'others' ? withoutConduits : names,
    contributor_employer: keywords(filter.employer),
    contributor_occupation: keywords(filter.occupation),
    contributor_state: filter.state,
    min_amount: plainDollars(filter.minCents),
    max_amount: filter.maxCents && plainDollars(filter.maxCents),
    min_date: filter.from,
    max_date: filter.to,
    sort: SORT_PARAMS[filter.sort],
  }));
}

function cursorParams({ sort }, cursor) {
  if (sort.endsWith('amount')) return cursor;
  // Echoing the provider's own cursor after an undated row skips dated ones.
  return {
    ...cursor,
    last_contribution_receipt_date: cursor.last_contribution_receipt_date ?? UNDATED,
  };
}

export function receiptsRequest(query, { pageSize, cursor, notBefore }) {
  const position = { ...query, ...(cursor && cursorParams(query, cursor)) };
  const params = { ...position, per_page: pageSize };
  return {
    path: '/schedules/schedule_a/',
    params,
    // A saved page of any size continues a list from its cursor.
    cacheParams: cursor ? position : params,
    notBefore,
    rowSchema: receiptRow,
    // The provider opens a new cycle some time after it begins.
    meansEmpty: (body) => /^two_year_transaction_period not found/.test(body?.message),
  };
}
