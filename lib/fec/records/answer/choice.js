/** Which snapshot a screen shows. */
import { sumBy } from 'es-toolkit';
import { finishingPlan } from '../ask/finishing';
import { loadAllLimit } from '../ask/limits';
import { areDone, scanOf } from '../store/scans';

/**
 * Whether an answer that was complete in `older` is small enough to be made so again before it is
 * replaced. It goes by the whole size and not by what remains, so reading on never turns it true.
 */
export function awaitsCompletion(question, newer, older) {
  if (!areDone(older, question.needs(older))) return false;
  const rest = finishingPlan(newer, question.needs(newer));
  const size = sumBy(rest, ({ query }) => scanOf(newer, query)?.count ?? 0);
  return rest.length > 0 && size <= loadAllLimit(false);
}

/** The newest snapshot that can stand in for the older ones, and never one before the `shown`. */
export function snapshotToShow(question, snapshots, { shown, depth }) {
  const at = snapshots.findIndex(({ id }) => id === shown?.id);
  const notOlder = snapshots.filter((it, place) =>
    at < 0 ? !shown || !place || it.fetchedAt >= shown.fetchedAt : place <= at,
  );
  const choices = [...notOlder, ...(shown && at < 0 ? [shown] : [])].filter(question.answer);
  const standsIn = (newer, older) =>
    !awaitsCompletion(question, newer, older) &&
    question.goesAsFar(question.answer(newer), question.answer(older), depth);
  return choices.find((it, place) => choices.slice(place + 1).every((old) => standsIn(it, old)));
}
