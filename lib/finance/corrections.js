/**
 * A gift that is moved to a spouse or to another election is filed as a negative memo, answered by
 * one positive memo of the same committee, day and size.
 */
import { groupBy, partition } from 'es-toolkit';
import { byId } from './order';
import { contributorKey } from './words';

const SAYS_MOVED = /RE-?(ATTRIB|DESIG)/i;

const eventOf = ({ committeeId, cycle, date, cents }) =>
  [committeeId, cycle, date, Math.abs(cents)].join();

const nameOf = (row) => contributorKey(row.contributorName);
const surnameOf = (row) => nameOf(row).split(',')[0];

const saysMoved = (memo) => SAYS_MOVED.test(memo.memoText ?? '');
const anyMemo = () => true;
const anyone = () => '';

/**
 * Which memos may answer a negative one, and what the two must share, surest first. A partner's
 * share of a firm's gift can look the same, so only a `plain` fit holds whatever else was filed.
 */
const FITS = [
  { among: anyMemo, share: nameOf, plain: true },
  { among: saysMoved, share: surnameOf, plain: true },
  { among: saysMoved, share: anyone },
  { among: anyMemo, share: surnameOf },
  { among: anyMemo, share: anyone },
];

/** Maps each answering memo among one event's to its fit. */
function pairUp(negatives, positives) {
  const answers = new Map();
  let unanswered = negatives;
  for (const fit of FITS) {
    if (!unanswered.length) break;
    const free = positives.filter((memo) => !answers.has(memo) && fit.among(memo)).reverse();
    const waiting = groupBy(free, fit.share);
    unanswered = unanswered.filter((negative) => {
      const answer = waiting[fit.share(negative)]?.pop();
      if (answer) answers.set(answer, fit);
      return !answer;
    });
  }
  return answers;
}

/**
 * The rows, with each answering memo counted. A positive memo whose place could change with rows
 * that are not held gets `dependsOn`: its event's 'negatives', or its event's other 'memos' too.
 */
export function withCorrections(rows) {
  const events = groupBy(
    rows.filter(({ pairs }) => pairs),
    eventOf,
  );
  const settled = new Map();
  for (const memos of Object.values(events)) {
    const [negatives, positives] = partition(memos.sort(byId), ({ cents }) => cents < 0);
    const answers = pairUp(negatives, positives);
    const unsure = negatives.length ? 'memos' : 'negatives';
    for (const memo of positives) {
      const fit = answers.get(memo);
      settled.set(memo, {
        ...memo,
        counts: Boolean(fit),
        dependsOn: fit?.plain ? undefined : unsure,
      });
    }
  }
  return rows.map((row) => settled.get(row) ?? row);
}
