/**
 * A gift that is moved to a spouse or to another election is filed as a negative memo, answered by
 * one positive memo of the same committee, day and size.
 */
import { groupBy, partition, sortBy } from 'es-toolkit';
import { contributorKey } from './words';

const SAYS_MOVED = /RE-?(ATTRIB|DESIG)/i;

const eventOf = ({ committeeId, cycle, date, cents }) =>
  [committeeId, cycle, date, Math.abs(cents)].join();

const nameOf = (row) => contributorKey(row.contributorName);
const surnameOf = (row) => nameOf(row).split(',')[0];

/** Tests of a memo against a negative one, surest first. A partner's share can look the same. */
const FITS = [
  (memo, negative) => nameOf(memo) === nameOf(negative),
  (memo) => SAYS_MOVED.test(memo.memoText ?? ''),
  (memo, negative) => surnameOf(memo) === surnameOf(negative),
  () => true,
];

/** Maps each answering memo among one event's to the negative memo that it answers. */
function pairUp(memos) {
  const [negatives, positives] = partition(sortBy(memos, ['id']), ({ cents }) => cents < 0);
  const answers = new Map();
  let unanswered = negatives;
  for (const fits of FITS) {
    unanswered = unanswered.filter((negative) => {
      const answer = positives.find((memo) => !answers.has(memo) && fits(memo, negative));
      if (answer) answers.set(answer, negative);
      return !answer;
    });
  }
  return answers;
}

/**
 * The rows, with each answering memo counted. Every positive memo of a person also gets `rests`:
 * on 'itself' (it answers a negative in its own name), on 'rivals' (the other memos of its event)
 * or on 'silence' (no negative memo is known).
 */
export function withCorrections(rows) {
  const events = groupBy(
    rows.filter(({ pairs }) => pairs),
    eventOf,
  );
  const settled = new Map();
  for (const memos of Object.values(events)) {
    const answers = pairUp(memos);
    const unsure = memos.some(({ cents }) => cents < 0) ? 'rivals' : 'silence';
    for (const memo of memos.filter(({ cents }) => cents > 0)) {
      const negative = answers.get(memo);
      const rests = negative && nameOf(negative) === nameOf(memo) ? 'itself' : unsure;
      settled.set(memo, { ...memo, counts: Boolean(negative), rests });
    }
  }
  return rows.map((row) => settled.get(row) ?? row);
}
