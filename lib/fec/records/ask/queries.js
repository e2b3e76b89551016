/**
 * A query is the provider's parameters for some of a campaign's rows, without sort or cursor, and
 * with the `schedule` to ask: 'a' for receipts, 'b' for refunds.
 *
 * A scope says whose rows: `{ id, cycle, committees, partial, refunds }`. `partial` means that a
 * committee may be missing. `refunds` has the letters of the refund lines that may hold rows.
 */
import { chunk, memoize, omit, pick, uniq } from 'es-toolkit';
import { CONDUITS } from '../../../finance/counting';
import { filterParams } from './filterParams';

/** The most values that the provider takes for a committee, name, employer or city. */
export const MOST_VALUES = 10;

/** Refunds have either sign, so they are read by their amount as filed, and not by size. */
export const REFUND_SORT = 'filed_amount_desc';

export const isExclusion = (value) => String(value).startsWith('-');

/** The same text for equal queries. */
export const keyOf = memoize((query) => JSON.stringify(query, Object.keys(query).sort()), {
  cache: new WeakMap(),
});

const committeesOf = (scope) => scope.committees.map(({ id, cycle }) => id + cycle).join();

export const isSameCampaign = (scope, other) => committeesOf(scope) === committeesOf(other);

/** Every positive receipt under a filter: one query for each ten committees. */
export function queriesOf({ committees }, filter = {}) {
  const periods = uniq(committees.map(({ cycle }) => cycle)).sort();
  return chunk(uniq(committees.map(({ id }) => id)), MOST_VALUES).map((ids) => ({
    schedule: 'a',
    committee_id: ids,
    two_year_transaction_period: periods,
    ...filterParams(filter),
  }));
}

export const isOfRefunds = (query) => query.schedule === 'b';

export const isOfCorrections = (query) => query.max_amount < 0;

export const nameParamOf = (query) => (isOfRefunds(query) ? 'recipient_name' : 'contributor_name');

/** The range of a query's amounts, in dollars, whatever their sign. */
export const sizesOf = (query) =>
  isOfCorrections(query)
    ? { smallest: -query.max_amount, largest: -query.min_amount }
    : { smallest: query.min_amount, largest: query.max_amount };

export const withoutConduits = (query) => ({
  ...query,
  contributor_name: [...(query.contributor_name ?? []), ...CONDUITS.map((name) => `-${name}`)],
});

// The provider cannot select a category, but these three split a query with nothing left over.
export const people = (query) => ({ ...query, contributor_type: 'individual' });
export const others = (query) => withoutConduits({ ...query, contributor_type: 'committee' });
export const conduits = (query) => ({
  ...query,
  contributor_type: 'committee',
  // Names are joined by "or", so with a name already asked for this takes in `others` as well.
  contributor_name: query.contributor_name ?? CONDUITS,
});

/** People's negative rows of the same sizes. */
export const corrections = (query) => ({
  ...people(omit(query, ['min_amount', 'max_amount'])),
  max_amount: -query.min_amount,
  ...(query.max_amount && { min_amount: -query.max_amount }),
});

/** The spending of the same committees, days and names. A minimum would hide negative refunds. */
export const spending = (query) => ({
  schedule: 'b',
  ...pick(query, ['committee_id', 'two_year_transaction_period', 'min_date', 'max_date']),
  ...(query.contributor_name && { recipient_name: query.contributor_name }),
});
