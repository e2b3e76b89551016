/** Which pages a list asks for. `asked` has those that it has asked for since the tap or scroll. */
import { uniqWith } from 'es-toolkit';
import { valueOf } from '../../../finance/filters';
import { REQUESTS_PER_TAP } from '../../load';
import { LARGEST_PAGE } from '../../requests';
import { listIn } from '../answer/list';
import { compareReach, END, isSameScan, reachOf } from '../store/scans';
import { finishingPlan, merged, nextPageInOrder, requestsFor } from './finishing';
import { UNASKED_REQUESTS } from './limits';
import { isSearchable, listedQueries } from './filterQueries';
import { needsOf } from './needs';
import { isOfRefunds } from './queries';

/** The next page of each query that holds the list back. */
function laggingPages(snapshot, filter, reach) {
  const sort = valueOf(filter, 'sort');
  const lags = (query) => compareReach(sort, reachOf(snapshot, query, sort), reach) === 0;
  return merged(listedQueries(snapshot, filter).filter(lags)).map((query) =>
    nextPageInOrder(snapshot, query, sort),
  );
}

/** The plan for a reader who wants `depth` rows, and may be reading an older snapshot that far down. */
export function listPlan(snapshot, filter, { began, depth, asked, isCatchingUp }) {
  const { reach, rows } = listIn(snapshot, filter);
  const rest = finishingPlan(snapshot, needsOf(snapshot, filter), valueOf(filter, 'sort'));
  // Every receipt is in. What remains makes the sum exact.
  if (reach === END) return asked.length + requestsFor(rest) <= UNASKED_REQUESTS ? rest : [];

  // Refunds come in an order of their own, so a few are read whole, and many are not waited for.
  const refunds = rest.filter(
    (page) => isOfRefunds(page.query) && requestsFor([page]) < REQUESTS_PER_TAP,
  );
  // A name that cannot be searched for is looked for only at a tap.
  const mayLook = began === 'more' || !filter.contributor || isSearchable(filter.contributor);
  const wantsMore = rows.length < depth && mayLook;
  const lagging = wantsMore ? laggingPages(snapshot, filter, reach) : [];
  // Only a query's own first page gives the list's size.
  const first = [...lagging, ...rest].filter(({ isFirst }) => isFirst);
  const isLater = ({ isFirst }) => !isFirst;
  const allowed = REQUESTS_PER_TAP + (isCatchingUp ? Math.ceil(depth / LARGEST_PAGE) : 0);
  const left = Math.max(0, allowed - asked.filter(isLater).length);
  return uniqWith(
    [...first, ...[...lagging, ...refunds].filter(isLater).slice(0, left)],
    isSameScan,
  );
}
