/**
 * The one set of records of a campaign and cycle. It holds the newest snapshot, which is the only one
 * that grows, and the fullest older one, until the newest has all that it had. It fetches the pages
 * that it is told to, and knows nothing of screens.
 */
import { compact, isEqual, maxBy, once } from 'es-toolkit';
import { isFresh } from '../freshness';
import { checked } from './ask/check';
import { isSameCampaign, keyOf } from './ask/queries';
import { fetchPage } from './ask/requests';
import { isWhole } from './ask/streams';
import { startOf, withPages } from './store/pages';
import { supersedes } from './store/scans';
import { emptySnapshot, isBegun, isOutdated, newestLoadDayAmong } from './store/snapshot';

const rowsOf = (pages) => pages.flatMap(({ rows }) => rows);
const flightOf = ({ id }, { query, sort }) => id + sort + keyOf(query);

export function createRecordSet({ send, saved }) {
  let snapshots = [];
  let isRefreshOwed = false;
  let checking;
  const inFlight = new Map();

  function keep(newest) {
    const older = snapshots.filter(
      (other) =>
        other.id !== newest.id &&
        isBegun(other) &&
        !isWhole(newest) &&
        !(isBegun(newest) && supersedes(newest, other)),
    );
    // A snapshot with no page yet takes no other's place.
    const kept = isBegun(newest) ? compact([maxBy(older, ({ rows }) => rows.length)]) : older;
    snapshots = [newest, ...kept];
    if (snapshots.some(isBegun)) saved.write(snapshots.filter(isBegun));
  }

  function noteChange() {
    snapshots = snapshots.map((it) => (it.hasChanged ? it : { ...it, hasChanged: true }));
  }

  /** `seen` are rows that showed a change. They are no newer than the snapshot that follows them. */
  function beginAgain(scope, seen = []) {
    const [earlier] = snapshots;
    const newestLoadDay = newestLoadDayAmong(seen, earlier?.newestLoadDay ?? '');
    keep(emptySnapshot({ scope, newestLoadDay, skipsGateway: isRefreshOwed || Boolean(earlier) }));
    isRefreshOwed = false;
  }

  async function check() {
    await Promise.allSettled(inFlight.values());
    const [snapshot] = snapshots;
    const fetchedAt = Date.now();
    const pages = [];
    const current = await checked(snapshot, async (wanted) => {
      const page = await fetchPage(send, wanted, { skipsGateway: true });
      pages.push(page);
      return page;
    });
    const { scope } = snapshots[0];
    if (pages.length && current !== snapshot) noteChange();
    if (!current) return beginAgain(scope, rowsOf(pages));
    isRefreshOwed = false;
    return keep({ ...current, scope, fetchedAt, skipsGateway: true });
  }

  async function fetchTogether(snapshot, plan, restarts) {
    const askedAt = Date.now();
    const results = await Promise.allSettled(
      plan.map(({ query, sort }) =>
        fetchPage(send, { query, sort, ...startOf(snapshot, { query, sort }) }, snapshot),
      ),
    );
    for (const page of plan) inFlight.delete(flightOf(snapshot, page));
    const pages = compact(results.map(({ value }) => value));
    const [newest] = snapshots;
    if (newest.id === snapshot.id && pages.length) {
      const dated = isBegun(newest) ? newest : { ...newest, begunAt: askedAt, fetchedAt: askedAt };
      const grown = withPages(dated, pages, { forgiving: restarts > 0 });
      if (grown) keep(grown);
      else {
        noteChange();
        beginAgain(newest.scope, rowsOf(pages));
      }
    }
    const failed = results.find(({ status }) => status === 'rejected');
    if (failed) throw failed.reason;
  }

  function isCheckDue() {
    const [newest] = snapshots;
    if (!newest || !isBegun(newest)) return false;
    return isRefreshOwed || newest.hasChanged || isOutdated(newest) || !isFresh(newest);
  }

  return {
    /** Newest first. */
    snapshots: () => snapshots,

    /** The watchers whose screens are in front, or that are still loading all. */
    watchers: new Set(),

    open: once(async () => {
      snapshots = await saved.read();
    }),

    isCheckDue,

    /** Makes a check due, until one has got through. */
    oweRefresh() {
      isRefreshOwed = true;
    },

    /** Makes the newest snapshot one of this scope that can be added to. */
    async update(scope) {
      await checking;
      const [newest] = snapshots;
      const isOfOthers = newest && !isSameCampaign(newest.scope, scope);
      if (isOfOthers) noteChange();
      if (!newest || isOfOthers || (isRefreshOwed && !isBegun(newest))) beginAgain(scope);
      else if (!isEqual(newest.scope, scope)) keep({ ...newest, scope });
      if (isCheckDue()) checking ??= check().finally(() => (checking = undefined));
      await checking;
    },

    /**
     * Adds a plan's pages to the newest snapshot, or begins another if they show a change. `restarts`
     * is how often that has just happened. A page already on its way is waited for, not asked again.
     */
    fetch(plan, restarts) {
      if (checking) return checking;
      const [snapshot] = snapshots;
      const unasked = plan.filter((page) => !inFlight.has(flightOf(snapshot, page)));
      const flight = unasked.length > 0 && fetchTogether(snapshot, unasked, restarts);
      for (const page of unasked) inFlight.set(flightOf(snapshot, page), flight);
      return Promise.all(plan.map((page) => inFlight.get(flightOf(snapshot, page))));
    },
  };
}
