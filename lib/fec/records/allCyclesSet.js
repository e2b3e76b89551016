/**
 * The set for "All cycles". Where the device holds every cycle whole, those answer it, with no
 * request. Otherwise, and once they are old, it asks the provider like any other set.
 */
import { groupBy } from 'es-toolkit';
import { isSameCampaign } from './ask/queries';
import { isWhole, streamsOf } from './ask/streams';
import { areDone } from './store/scans';
import { emptySnapshot, isBegun } from './store/snapshot';

/** Whole snapshots, one for each of a campaign's cycles, as one. It is never saved or added to. */
function joinedSnapshot(scope, wholes) {
  const least = (field) => Math.min(...wholes.map((whole) => whole[field]));
  const missing = wholes.some(({ scans }) => scans.some((scan) => scan.missing));
  const joined = emptySnapshot({
    id: wholes.map(({ id }) => id).join(),
    scope,
    format: least('format'),
    fetchedAt: least('fetchedAt'),
    rows: wholes.flatMap(({ rows }) => rows),
  });
  const scanOf = (query) => ({ query, done: true, missing: Number(missing) });
  return { ...joined, scans: streamsOf(joined).map(scanOf) };
}

/** `own` is the set that asks the provider, and `setOf(scope)` gives that of one cycle. */
export function createAllCyclesSet(own, setOf) {
  let joined;
  let isJoinedCurrent = false;
  let wasRefreshed = false;

  async function join(scope) {
    const cycles = Object.values(groupBy(scope.committees, ({ cycle }) => cycle));
    const sets = cycles.map(([{ cycle }]) => setOf({ id: scope.id, cycle }));
    await Promise.all(sets.map((set) => set.open()));
    const wholes = sets.map((set, at) =>
      set
        .snapshots()
        .find((it) => isWhole(it) && isSameCampaign(it.scope, { committees: cycles[at] })),
    );
    const next = wholes.length && wholes.every(Boolean) ? joinedSnapshot(scope, wholes) : undefined;
    if (next?.id !== joined?.id || next?.fetchedAt !== joined?.fetchedAt) joined = next;
    const areNewest = sets.every(
      (set, at) => set.snapshots()[0] === wholes[at] && !set.isCheckDue(),
    );
    const [asked] = own.snapshots();
    const isRereadSince = (set) =>
      set
        .snapshots()
        .some((it) => isBegun(it) && it.skipsGateway && it.fetchedAt > asked?.fetchedAt);
    if (sets.some(isRereadSince)) own.oweRefresh();
    // Rows that were asked for past the gateway may be newer than the cycles' own.
    const isOvertaken =
      wasRefreshed || (asked?.skipsGateway && asked.fetchedAt > joined?.fetchedAt);
    isJoinedCurrent = Boolean(joined) && areNewest && !isOvertaken;
  }

  function snapshots() {
    const asked = own.snapshots();
    if (!joined) return asked;
    return isJoinedCurrent ? [joined, ...asked] : [...asked.slice(0, 1), joined, ...asked.slice(1)];
  }

  return {
    ...own,
    snapshots,
    open: (scope) => own.open().then(() => join(scope)),
    isCheckDue: () => !isJoinedCurrent && own.isCheckDue(),

    oweRefresh() {
      wasRefreshed = true;
      own.oweRefresh();
    },

    async update(scope, question) {
      isJoinedCurrent &&= areDone(joined, question.needs(joined));
      if (!isJoinedCurrent) await own.update(scope);
    },
  };
}
