/** What a bundler's or a platform's memos say that it forwarded from others. */
import { countBy } from 'es-toolkit';
import { isGift, isPassedOn } from './counting';
import { byId } from './order';
import { byKey, KEYS } from './recordKeys';

const sizeKey = ({ committeeId, cycle, cents }) => [committeeId, cycle, cents].join();
const memoKey = (memo) => [sizeKey(memo), memo.date, KEYS.name(memo)].join();

/**
 * The records, with `repeats` on each memo that only says again what another did. Some filers put
 * a batch's total under each of its donors, so identical memos count once unless there are that many
 * gifts of that size.
 */
export function withRepeats(records) {
  const gifts = countBy(records.filter(isGift), sizeKey);
  const memos = records.filter((record) => record.memo && isPassedOn(record));
  const repeats = new Set(
    [...byKey(memos, memoKey).values()]
      .filter((same) => same.length > (gifts[sizeKey(same[0])] ?? 0))
      .flatMap((same) => same.sort(byId).slice(1)),
  );
  return records.map((record) => (repeats.has(record) ? { ...record, repeats: true } : record));
}

export const EARMARKED = '15E';

export const isEarmarked = (record) =>
  isGift(record) && (record.receiptType === EARMARKED || /EARMARK/i.test(record.memoText));

const refersTo = (record, parent) => record.parentId && record.parentId === parent.transactionId;

/** The committee that passed a gift on: the one that the FEC coded, or the one on a linked memo. */
export function passedOnBy(gift, records) {
  if (!isGift(gift)) return undefined;
  if (gift.entityType === 'IND' && gift.registered?.name) return gift.registered.name;
  return records.find(
    (record) =>
      (refersTo(gift, record) || refersTo(record, gift)) &&
      record.fileNumber === gift.fileNumber &&
      record.committeeId === gift.committeeId &&
      isPassedOn(record),
  )?.contributorName;
}
