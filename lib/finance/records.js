/** Turns classified rows into records: all that a row means once the others are known. */
import { MINIMUM_CENTS } from './amounts';
import { contributorsAmong } from './contributors';
import { withCorrections } from './corrections';
import { isRefund, purposeOfLine } from './counting';
import { describesBetter } from './ranking';
import { withRefundMemos } from './refunds';

/** Refunds are asked for with no minimum, and in old cycles among all other spending. */
const isListed = (row) =>
  !row.refund || (Math.abs(row.cents) >= MINIMUM_CENTS && purposeOfLine(row) !== 'notGifts');

/**
 * Each record has its `contributor`. A refund says little of who got it, so it takes their category,
 * employer, occupation and register entry from their latest gift.
 */
export function recordsFrom(rows) {
  const settled = withRefundMemos(withCorrections(rows)).filter(isListed);
  const contributorOf = contributorsAmong(settled);
  const latest = new Map(settled.filter((row) => row.refund).map((row) => [contributorOf(row)]));
  const records = settled.map((row) => ({ ...row, contributor: contributorOf(row) }));
  for (const record of records) {
    const { contributor, counts, refund } = record;
    const describes = contributor && counts && !refund && latest.has(contributor);
    if (describes && describesBetter(record, latest.get(contributor)))
      latest.set(contributor, record);
  }
  return records.map((record) => {
    const gift = isRefund(record) && latest.get(record.contributor);
    if (!gift) return record;
    const { category, employer, occupation, registered } = gift;
    return {
      ...record,
      ...{ category, employer, occupation },
      ...(category !== 'individual' && registered && { registered }),
    };
  });
}
