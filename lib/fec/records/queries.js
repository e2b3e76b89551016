/**
 * A query is the provider's parameters for some of a campaign's receipts, without sort or cursor.
 * A scope is `{ id, cycle, committees, partial }`; `partial` means that a committee may be missing.
 */
import { chunk, memoize, omit, uniq } from 'es-toolkit';
import { MINIMUM_CENTS } from '../../finance/amounts';
import { CONDUITS } from '../../finance/counting';
import { limitsOf } from '../../finance/filters';
import { UNDATED } from '../../finance/order';
import { asKeyword, LARGEST_PAGE } from '../requests';
import { pageOf } from '../schemas/page';
import { receiptRow } from '../schemas/records';

/** The most values that the provider takes for a committee, name, employer or city. */
export const MOST_VALUES = 10;

export const KEYWORD_PARAMS = {
  contributor_name: 'contributorName',
  contributor_employer: 'employer',
  contributor_occupation: 'occupation',
};

const SORT_PARAMS = {
  date_desc: '-contribution_receipt_date',
  date_asc: 'contribution_receipt_date',
  amount_desc: '-contribution_receipt_amount',
  amount_asc: 'contribution_receipt_amount',
};

export const isExclusion = (value) => String(value).startsWith('-');

/** The same text for equal queries. */
export const keyOf = memoize((query) => JSON.stringify(query, Object.keys(query).sort()), {
  cache: new WeakMap(),
});

export function filterParams(filter) {
  const params = { min_amount: MINIMUM_CENTS / 100 };
  for (const [column, limit] of Object.entries(limitsOf(filter))) {
    const name = `contributor_${column}`;
    if (Array.isArray(limit)) params[name] = name in KEYWORD_PARAMS ? limit.map(asKeyword) : limit;
    else for (const [end, value] of Object.entries(limit)) params[`${end}_${column}`] = value;
  }
  return params;
}

/** Every positive receipt under a filter: one query for each ten committees. */
export function queriesOf({ committees }, filter = {}) {
  const periods = uniq(committees.map(({ cycle }) => cycle)).sort();
  return chunk(uniq(committees.map(({ id }) => id)), MOST_VALUES).map((ids) => ({
    committee_id: ids,
    two_year_transaction_period: periods,
    ...filterParams(filter),
  }));
}

/** The query of the same committees and periods under no filter. */
export const unfiltered = ({ committee_id, two_year_transaction_period }) => ({
  committee_id,
  two_year_transaction_period,
  ...filterParams({}),
});

export const without = (query, names) =>
  names.length
    ? {
        ...query,
        contributor_name: [...(query.contributor_name ?? []), ...names.map((name) => `-${name}`)],
      }
    : query;

export const onLine = (query, line) => ({ ...query, line_number: line });

// The provider cannot select a category, but these three split any query with nothing left over.
export const people = (query) => ({ ...query, contributor_type: 'individual' });
export const others = (query) => without({ ...query, contributor_type: 'committee' }, CONDUITS);
const conduits = (query) => ({
  ...query,
  contributor_type: 'committee',
  // Names are joined by "or", so with a name already asked for this takes in `others` as well.
  contributor_name: query.contributor_name ?? CONDUITS,
});

export const thirdsOf = (query) => [people(query), others(query), conduits(query)];

/** People's negative rows of the same sizes. */
export const corrections = (query) => ({
  ...people(omit(query, ['min_amount', 'max_amount'])),
  max_amount: -query.min_amount,
  ...(query.max_amount && { min_amount: -query.max_amount }),
});

export const isNegative = (query) => query.max_amount < 0;

export const largestOf = (query) => ({ query, sort: 'amount_desc' });

/** Corrections are read largest first too, like the gifts that they correct. */
export const correctionsRead = (query) => ({ query: corrections(query), sort: 'amount_asc' });

function cursorParams(sort, edge) {
  if (sort.startsWith('amount'))
    return { last_index: edge.id, last_contribution_receipt_amount: (edge.cents / 100).toFixed(2) };
  // Echoing the provider's own cursor after an undated row skips dated ones.
  return { last_index: edge.id, last_contribution_receipt_date: edge.date ?? UNDATED };
}

/** One page of a query, from just after `start`. */
export const receiptsRequest = ({ query, sort, start, size = LARGEST_PAGE }) => ({
  path: '/schedules/schedule_a/',
  params: {
    ...query,
    sort: SORT_PARAMS[sort],
    ...(start && cursorParams(sort, start)),
    per_page: size,
  },
  read: pageOf(receiptRow),
  // The provider opens a new cycle some time after it begins.
  meansEmpty: (body) => /^two_year_transaction_period not found/.test(body?.message),
});

export const sortOfParam = (param) =>
  Object.keys(SORT_PARAMS).find((sort) => SORT_PARAMS[sort] === param);
