/** A page of a query as an HTTP request, and its reply in the set's own terms. */
import { toCents } from '../../../finance/amounts';
import { LARGEST_PAGE } from '../../requests';
import { pageOf } from '../../schemas/page';
import { receiptRow, refundRow } from '../../schemas/records';
import { isOfCorrections } from './queries';

const SCHEDULES = {
  a: { column: 'contribution_receipt', rowSchema: receiptRow },
  b: { column: 'disbursement', rowSchema: () => refundRow },
};

/** The cursor between a date sort's dated rows and its undated ones. */
export const FIRST_UNDATED = { id: '0' };

function byAmount(column, isDescending, start) {
  return {
    sort: `${isDescending ? '-' : ''}${column}`,
    ...(start && { last_index: start.id, [`last_${column}`]: (start.cents / 100).toFixed(2) }),
  };
}

function byDate(column, isDescending, start) {
  if (start && !start.date) {
    const isFirst = start.id === FIRST_UNDATED.id;
    return { sort: column, sort_null_only: true, ...(!isFirst && { last_index: start.id }) };
  }
  return {
    // Without `sort_nulls_last` the provider cannot use its index, and a large campaign times out.
    ...(isDescending ? { sort: `-${column}`, sort_nulls_last: true } : { sort: column }),
    ...(start && { last_index: start.id, [`last_${column}`]: start.date }),
  };
}

/** The provider's `last_indexes` as a cursor. */
export function cursorFrom(indexes, schedule) {
  if (!indexes) return undefined;
  const { column } = SCHEDULES[schedule];
  const amount = indexes[`last_${column}_amount`];
  return amount === undefined
    ? { id: indexes.last_index, date: indexes[`last_${column}_date`] }
    : { id: indexes.last_index, cents: toCents(amount) };
}

function requestFor({ query, sort, start, size = LARGEST_PAGE }) {
  const { schedule, ...params } = query;
  const { column, rowSchema } = SCHEDULES[schedule];
  const isDescending = sort.endsWith('desc');
  const order = sort.startsWith('date')
    ? byDate(`${column}_date`, isDescending, start)
    : // The largest corrections are the lowest amounts.
      byAmount(`${column}_amount`, isDescending !== isOfCorrections(query), start);
  return {
    path: `/schedules/schedule_${schedule}/`,
    params: { ...params, ...order, per_page: size },
    read: pageOf(rowSchema()),
    // The provider opens a new cycle some time after it begins.
    meansEmpty: (body) => /^two_year_transaction_period not found/.test(body?.message),
  };
}

/** Gives the `wanted` page, `{ query, sort, start }`, with its reply. */
export async function fetchPage(send, wanted, options) {
  const reply = await send(requestFor(wanted), options);
  const periods = wanted.query.two_year_transaction_period;
  if (!reply.notFound || periods.length === 1)
    return { ...wanted, ...reply, cursor: cursorFrom(reply.cursor, wanted.query.schedule) };
  // One period that the provider has not opened fails them all.
  const query = { ...wanted.query, two_year_transaction_period: periods.slice(0, -1) };
  return { ...(await fetchPage(send, { ...wanted, query }, options)), query: wanted.query };
}
