/**
 * A watcher is one screen's question to a set of records. It runs one task at a time: 'first' when
 * the screen comes to the front, 'more' or 'all' at a tap, and after each of them 'unasked'. Its
 * store holds the screen's load (../loadShape.js), whose value changes only between tasks.
 */
import { attemptAsync, isEqual, uniq } from 'es-toolkit';
import { createStore } from 'zustand/vanilla';
import { shallow } from 'zustand/vanilla/shallow';
import { isWorthRetrying, ProviderError } from '../errors';
import { toLoad } from '../loadShape';
import { snapshotToShow } from './answer/choice';
import { isShort, loadFacts } from './answer/loadFacts';
import { MOST_REQUESTS } from './ask/limits';
import { TASK_PLANS } from './ask/taskPlans';
import { areDone } from './store/scans';

const ROWS_AT_ONCE = 50;
const MOST_RESTARTS = 3;

/** `earlier` is the watcher that this one follows on the same screen, after a change of filter. */
export function createWatcher({ set, scope, question, keyHasRoom, earlier }) {
  const before = earlier?.set === set ? earlier.store.getState() : {};
  let isInFront = false;
  let isStopped = false;
  let depth = (earlier?.order === question.order && before.depth) || ROWS_AT_ONCE;
  let shown;
  /** The work in hand, `{ began, task, asked, restarts }`. It has a `task` once it asks for pages. */
  let run;
  /** The work that last failed, with its `error`. */
  let failed;
  const store = createStore(() => ({}));

  function publish() {
    const load = toLoad({
      ...loadFacts({ set, question, shown, depth, error: failed?.error, hasRoom: keyHasRoom() }),
      ...{ depth, retry, refresh, more, loadAll, stop },
      busy: Boolean(run?.task),
      task: (run ?? failed)?.task,
    });
    if (!shallow(load, store.getState())) store.setState(load, true);
  }

  function chooseShown() {
    // Another filter goes back to older records only when newer ones cannot be had.
    const choices = set
      .snapshots()
      .filter((it, at) => !at || failed || !(it.fetchedAt < before.fetchedAt));
    shown = snapshotToShow(question, choices, { shown, depth });
  }

  function showBest() {
    // Another screen may have read what this one failed to.
    const [newest] = set.snapshots();
    if (failed && newest && !set.isCheckDue() && areDone(newest, question.needs(newest)))
      failed = undefined;
    chooseShown();
    publish();
  }

  const isWanted = (own, task) =>
    run === own &&
    (isInFront || (own.began === 'all' && task !== 'unasked')) &&
    (task !== 'unasked' || (keyHasRoom() && !isStopped));

  function markBusy(own, task) {
    own.task = task;
    if (run !== own) return;
    failed = undefined;
    publish();
  }

  /** Follows a task's plan to its end. Gives false if a change at the provider began a new snapshot. */
  async function follow(own, task) {
    while (isWanted(own, task) && own.asked.length < MOST_REQUESTS) {
      const [snapshot] = set.snapshots();
      const isCatchingUp = Boolean(shown) && shown.id !== snapshot.id;
      const plan = TASK_PLANS[task](question, snapshot, { ...own, depth, shown, isCatchingUp });
      if (!plan.length) break;
      if (own.task !== task) chooseShown();
      markBusy(own, task);
      await set.fetch(plan, own.restarts);
      if (set.snapshots()[0].id !== snapshot.id) return false;
      own.asked = [...own.asked, ...plan];
    }
    return true;
  }

  /** A tap on a snapshot that has nothing to show yet needs the first view too. */
  function tasksFrom({ began }) {
    const hasAnswer = began !== 'first' && question.answer(set.snapshots()[0]);
    return uniq([hasAnswer ? began : 'first', began, 'unasked']);
  }

  async function work(own) {
    if (run !== own) return;
    if (set.isCheckDue()) markBusy(own, own.began);
    await set.update(scope, question);
    for (const task of tasksFrom(own)) {
      if (await follow(own, task)) continue;
      if (own.restarts >= MOST_RESTARTS) throw new ProviderError('changed');
      await work(Object.assign(own, { asked: [], restarts: own.restarts + 1 }));
      return;
    }
  }

  /** Takes the place of the work in hand. It never rejects. */
  async function begin(task) {
    const own = { began: task, task: run?.task && task, asked: [], restarts: 0 };
    run = own;
    set.watchers.add(watcher);
    const [error] = await attemptAsync(async () => {
      await set.open(scope);
      if (!own.task) showBest();
      await work(own);
    });
    // Anything else is a fault in the app, which must not pass unseen.
    if (error && !error.kind) console.error(error);
    if (run !== own) return;
    failed = error ? { ...own, error } : undefined;
    end();
  }

  function end() {
    run = undefined;
    if (!isInFront) set.watchers.delete(watcher);
    for (const other of set.watchers) other.showIfIdle();
  }

  const loadAll = () => begin('all');

  function stop() {
    isStopped = true;
    failed = undefined;
    end();
  }

  const retry = () => failed && begin(failed.task === 'unasked' ? 'first' : failed.began);

  function refresh() {
    set.oweRefresh();
    return begin(run?.began === 'all' ? 'all' : 'first');
  }

  function more() {
    const { value } = store.getState();
    const isHeld = () => Boolean(value?.rows) && !isShort(value, depth);
    // Groups show every row that is held, so more of them always takes another page.
    if (isHeld()) depth = (value.groups ? value.rows.length : depth) + ROWS_AT_ONCE;
    return run?.began === 'all' || (isHeld() && (run || failed)) ? publish() : begin('more');
  }

  const watcher = {
    store,
    set,
    scope,
    order: question.order,
    subject: question.subject,
    stop,
    isLoadingAll: () => run?.began === 'all',
    showIfIdle: () => run || showBest(),

    /** The screen has come to the front, or the app or the connection has come back. */
    enter() {
      isInFront = true;
      set.watchers.add(watcher);
      if (failed && !isWorthRetrying(failed.error)) return showBest();
      // A "Load all" goes on under another sort or ranking, where it can be seen and stopped.
      const loading = [...set.watchers].find(
        (other) => other.subject === question.subject && other.isLoadingAll(),
      );
      for (const other of set.watchers)
        if (other !== watcher && (other === loading || !isEqual(other.scope, scope))) other.stop();
      return begin(loading || failed?.began === 'all' ? 'all' : 'first');
    },

    /** Stops whatever the reader did not ask for. */
    leave() {
      isInFront = false;
      if (!watcher.isLoadingAll()) end();
    },
  };

  showBest();
  return watcher;
}
