import { groupBy } from 'es-toolkit';
import { isExact } from './coverage';
import { emptyEdition, newestLoadAmong, wholeLane } from './edition';
import { matcher } from './matching';
import { corrections, queriesOf } from './queries';

const everythingIn = (scope) => queriesOf(scope).flatMap((query) => [query, corrections(query)]);

/** If the device holds every cycle's set whole, those sets as one edition of all cycles. */
export async function wholeOfAllCycles(scope, recordsOf) {
  const wholes = [];
  for (const committees of Object.values(groupBy(scope.committees, ({ cycle }) => cycle))) {
    const one = { ...scope, cycle: committees[0].cycle, committees };
    const [newest] = await recordsOf(one).open(one);
    if (!newest || !everythingIn(one).every((query) => isExact(newest, query))) return undefined;
    wholes.push(newest);
  }
  if (!wholes.length) return undefined;
  const rows = wholes.flatMap((edition) => edition.rows);
  return emptyEdition({
    id: wholes.map(({ id, fetchedAt }) => id + fetchedAt).join(),
    borrowed: true,
    scope,
    fetchedAt: Math.min(...wholes.map(({ fetchedAt }) => fetchedAt)),
    newestLoad: newestLoadAmong(rows, ''),
    rows,
    lanes: everythingIn(scope).map((query) => wholeLane(query, rows.filter(matcher(query)).length)),
  });
}
