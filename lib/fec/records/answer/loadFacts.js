/** What a screen is told about the snapshot that it shows. */
import { whatFormatLacks } from '../../../storage/formats';
import { finishingPlan, unreadIn } from '../ask/finishing';
import { loadAllLimit } from '../ask/limits';
import { missingFrom } from '../store/scans';
import { isBegun } from '../store/snapshot';

/** Whether an answer has less than the reader wants: nothing, or too few rows of a list. */
export const isShort = (value, depth) => !value || (value.rows?.length < depth && !value.ended);

/** A load's facts (../../loadShape.js), with how many rows are `unread` and whether it `canLoadAll`. */
export function loadFacts({ set, question, shown, depth, error, hasRoom }) {
  const [newest] = set.snapshots();
  const unread = newest?.scans.length ? unreadIn(finishingPlan(newest, question.needs(newest))) : 0;
  const progress = { unread, canLoadAll: unread > 0 && unread <= loadAllLimit(hasRoom) };
  if (!shown) return { ...progress, error };

  const value = question.answer(shown);
  const isBehind = Boolean(newest) && shown.id !== newest.id;
  const isOld = isBehind || set.isCheckDue();
  return {
    ...progress,
    value,
    replaced: isBehind && isBegun(newest),
    hasChanged: shown.hasChanged,
    fetchedAt: shown.scans.length ? shown.fetchedAt : undefined,
    lacks: whatFormatLacks(shown.format),
    unreadable: missingFrom(shown),
    error: !isOld || isShort(value, depth) ? error : undefined,
    failure: isOld ? error : undefined,
  };
}
