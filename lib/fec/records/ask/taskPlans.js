/** The plan of each task that a watcher can have, for any question. */
import { ALL_CYCLES } from '../../../finance/cycles';
import { awaitsCompletion } from '../answer/choice';
import { finishingPlan, isOrdinary, requestsFor } from './finishing';
import { UNASKED_REQUESTS } from './limits';
import { streamsOf } from './streams';

/** What is read without a tap: an ordinary campaign, or an answer that was complete before a change. */
function unaskedPlan(question, snapshot, reader) {
  if (snapshot.scope.cycle !== ALL_CYCLES && isOrdinary(snapshot)) {
    const rest = finishingPlan(snapshot, streamsOf(snapshot));
    if (rest.length) return rest;
    const copies = finishingPlan(snapshot, question.needs(snapshot));
    return requestsFor(copies) <= UNASKED_REQUESTS ? copies : [];
  }
  if (reader.isCatchingUp && awaitsCompletion(question, snapshot, reader.shown))
    return finishingPlan(snapshot, question.needs(snapshot));
  return reader.began === 'first' ? question.extra(snapshot, reader) : [];
}

/**
 * `reader` is `{ began, asked, depth, shown, isCatchingUp }`: the task that this work began as, the
 * pages asked for since, the rows wanted, the snapshot on the screen and whether it is an older one.
 */
export const TASK_PLANS = {
  first: (question, snapshot, reader) => question.first(snapshot, reader),
  more: (question, snapshot, reader) => question.more(snapshot, reader),
  all: (question, snapshot) => finishingPlan(snapshot, question.needs(snapshot)),
  unasked: unaskedPlan,
};
