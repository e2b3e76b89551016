/**
 * The one set of records of a campaign and cycle. Only its newest edition grows. Older ones stay,
 * under their own time, until the newest holds all that they did.
 *
 * A goal is `{ key, scope, extent, next(editions, spent) }`. `next` gives the reads that it still
 * wants of the newest edition, each a `{ query, sort }`, knowing how many requests it has spent.
 * `extent` is 'more' or 'all' when the user asked for that.
 */
import { difference, isEqual, omit } from 'es-toolkit';
import { createStore } from 'zustand/vanilla';
import { ProviderError } from '../errors';
import { isFresh } from '../freshness';
import { checksOf, passes } from './check';
import { supersedes } from './coverage';
import { emptyEdition, newestLoadAmong, withSteps } from './edition';
import { holdsLaterLoad, stepFrom, withStart } from './pages';
import { receiptsRequest } from './queries';

const MOST_RESTARTS = 3;

const stillNeeded = ([newest, ...older]) =>
  newest ? [newest, ...older.filter((edition) => !supersedes(newest, edition))] : [];

const laneKey = ({ id }, { query, sort }) => JSON.stringify([id, query, sort]);

/** `afterDraw()` settles once the screen has been drawn, which a set's first rows wait for. */
export function createRecordSet({ send, journal, borrow, afterDraw }) {
  /** `editions` is undefined until the saved ones are read. `works` has each goal's `busy` or `error`. */
  const store = createStore(() => ({ editions: undefined, works: {} }));
  const editions = () => store.getState().editions;
  const running = new Map();
  const inFlight = new Map();
  const borrowed = new Set();
  let opening;
  let checking;
  let restarts = 0;
  let firstDraw = Promise.resolve();

  // The first rows are shown before they are saved, and before any more are looked for.
  const stopWatching = store.subscribe((state) => {
    if (!state.editions?.some(({ lanes }) => lanes.length)) return;
    stopWatching();
    firstDraw = afterDraw();
  });

  function publish(newest, steps = []) {
    const before = editions();
    const after = stillNeeded([newest, ...before.filter(({ id }) => id !== newest.id)]);
    const dropped = difference(before, after).filter(({ id }) => id !== newest.id);
    store.setState({ editions: after });
    firstDraw.then(() => {
      for (const step of steps) journal.addStep(newest, step);
      journal.list(after, dropped);
    });
  }

  function setWork(key, work) {
    const { works } = store.getState();
    if (!isEqual(works[key], work))
      store.setState({ works: work ? { ...works, [key]: work } : omit(works, [key]) });
  }

  async function open(scope) {
    await (opening ??= journal
      .read(scope)
      .then((saved) => store.setState({ editions: stillNeeded(saved) })));
    return editions();
  }

  /** A successor's pages must pass the gateway's cache, which may hold its predecessor's. */
  function begin(scope, { fresh = editions().length > 0, newestLoad = '' } = {}) {
    publish(emptyEdition({ scope, fetchedAt: Date.now(), newestLoad, fresh }));
  }

  function restart({ scope, newestLoad }, pages) {
    const seen = pages.flatMap(({ rows }) => rows);
    begin(scope, { newestLoad: newestLoadAmong(seen, newestLoad) });
  }

  async function fetchPage(read, fresh) {
    const page = await send(receiptsRequest(read), { fresh });
    const periods = read.query.two_year_transaction_period;
    if (!page.notFound || periods.length === 1) return page;
    // One period that the provider has not opened fails them all.
    const query = { ...read.query, two_year_transaction_period: periods.slice(0, -1) };
    return fetchPage({ ...read, query }, fresh);
  }

  async function check(edition) {
    const reads = checksOf(edition);
    if (!reads) return restart(edition, []);
    const fetchedAt = Date.now();
    const pages = await Promise.all(reads.map((read) => fetchPage(read, true)));
    const [newest] = editions();
    if (newest.id !== edition.id) return undefined;
    const unchanged = reads.every((read, at) => passes(edition, read, pages[at]));
    return unchanged ? publish({ ...newest, fetchedAt }) : restart(newest, pages);
  }

  function absorb(started, arrivals, fetchedAt) {
    let [edition] = editions();
    if (edition.id !== started.id || !arrivals.length) return;
    const pages = arrivals.map(({ page }) => page);
    let changed = holdsLaterLoad(
      edition,
      pages.flatMap(({ rows }) => rows),
    );
    const steps = [];
    if (!edition.lanes.length) edition = { ...edition, fetchedAt };
    for (const { read, page } of arrivals) {
      const step = !changed && stepFrom(edition, read, page, { forgiving: restarts > 0 });
      changed = !step;
      if (changed) break;
      steps.push(step);
      edition = withSteps(edition, [step]);
    }
    if (changed) {
      restarts += 1;
      if (restarts > MOST_RESTARTS) throw new ProviderError('changed');
      restart(editions()[0], pages);
      return;
    }
    publish(edition, steps);
  }

  /** Replies join the set even if nobody is waiting for them any more. */
  async function fetchRound(edition, wanted) {
    const fetchedAt = Date.now();
    const reads = wanted.map((read) => withStart(edition, read));
    const results = await Promise.allSettled(reads.map((read) => fetchPage(read, edition.fresh)));
    for (const read of wanted) inFlight.delete(laneKey(edition, read));
    const arrivals = results.flatMap(({ value: page }, at) =>
      page ? [{ read: reads[at], page }] : [],
    );
    absorb(edition, arrivals, fetchedAt);
    const failed = results.find(({ status }) => status === 'rejected');
    if (failed) throw failed.reason;
  }

  function readAll(edition, wanted) {
    const unasked = wanted.filter((read) => !inFlight.has(laneKey(edition, read)));
    const round = unasked.length > 0 && fetchRound(edition, unasked);
    for (const read of unasked) inFlight.set(laneKey(edition, read), round);
    return Promise.all(wanted.map((read) => inFlight.get(laneKey(edition, read))));
  }

  async function adoptBorrowed(scope) {
    const whole = await borrow(scope);
    if (!whole || borrowed.has(whole.id)) return;
    borrowed.add(whole.id);
    // It leads unless this set has rows of its own that may be newer.
    const [own, ...older] = editions();
    const leads =
      !own?.lanes.length || (isFresh(whole) && !own.fresh) || whole.fetchedAt >= own.fetchedAt;
    store.setState({ editions: leads ? [whole, ...editions()] : [own, whole, ...older] });
  }

  async function work(goal, { refresh, isWanted, markBusy }) {
    await open(goal.scope);
    if (borrow) await adoptBorrowed(goal.scope);
    const [newest] = editions();
    if (JSON.stringify(newest?.scope) !== JSON.stringify(goal.scope))
      begin(goal.scope, refresh && { fresh: true });
    else if (checking || (newest.lanes.length > 0 && (refresh || !isFresh(newest)))) {
      markBusy();
      await (checking ??= check(newest).finally(() => (checking = undefined)));
    }

    let spent = 0;
    for (;;) {
      await firstDraw;
      if (!isWanted()) return;
      const [edition] = editions();
      const reads = goal.next(editions(), spent);
      if (!reads.length) return;
      markBusy();
      await readAll(edition, reads);
      spent = editions()[0].id === edition.id ? spent + reads.length : 0;
    }
  }

  /** Works towards a goal, in place of any earlier one with its key. It never rejects. */
  async function pursue(goal, { refresh = false } = {}) {
    const { key, extent } = goal;
    if (running.get(key)?.extent && !extent && !refresh) return;
    const run = { extent };
    running.set(key, run);
    const isWanted = () => running.get(key) === run;
    const markBusy = () => isWanted() && setWork(key, { busy: true, extent });
    const error = await work(goal, { refresh, isWanted, markBusy }).catch((reason) => reason);
    if (!isWanted()) return;
    running.delete(key);
    if (!running.size) restarts = 0;
    setWork(key, error && { error, extent, refresh });
  }

  function stop(key) {
    running.delete(key);
    setWork(key, undefined);
  }

  return { store, open, pursue, stop };
}
