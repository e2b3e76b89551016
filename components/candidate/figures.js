/** The figures of the totals card, in words that the card, its sheet and Share all use. */
import { compact, mapValues, uniqBy } from 'es-toolkit';
import { OFFICES } from '../../lib/finance/candidates';
import { cycleLabel } from '../../lib/finance/cycles';
import { CATEGORY_LABELS } from '../../lib/finance/filings';
import { categorySum, otherReceipts, ownMoney } from '../../lib/finance/totals';
import { counted, dayText, number, roundMoney } from '../../lib/format';
import { PARTIAL, SO_FAR } from '../wording';

const LARGE_SHARE = 0.1;

export const SOURCE_LABELS = {
  ...CATEGORY_LABELS,
  own: 'Candidate’s own money',
  transfers: 'Transfers',
};

export const SUMS = ['individual', 'pac', 'corporate'];

export const sumsOf = (reported, summary) =>
  mapValues(CATEGORY_LABELS, (_, category) =>
    categorySum(reported, category, summary?.categories[category]),
  );

/** The total raised. A report that leaves it blank may still give its contributions. */
export function headlineOf(reported) {
  if (reported?.receipts !== undefined) return { label: 'Total raised', cents: reported.receipts };
  return reported?.contributions === undefined
    ? undefined
    : { label: 'Total contributions', cents: reported.contributions };
}

export const throughText = (reported) =>
  reported?.through && `Reported through ${dayText(reported.through)}`;

/** A whole election's total, where it is not just this cycle's. Search results show this one. */
export const electionText = (election, reported, format = roundMoney) =>
  election?.receipts && election.receipts !== reported?.receipts
    ? `${format(election.receipts)} for the ${election.year} election`
    : undefined;

/** How much of the candidate's own money was loans. */
export function lentText(reported = {}, format = roundMoney) {
  const { candidateLoans } = reported;
  if (!candidateLoans) return undefined;
  return `${candidateLoans === ownMoney(reported) ? 'All' : format(candidateLoans)} of it lent`;
}

/**
 * The count of a category's `records`, to stand under its `sum`. A reported sum is not theirs, so
 * there the count comes with its own.
 */
export function countText(sum, records, hasTransfers) {
  const { count, cents, exact, size, refunds } = records;
  const contributions = counted(count, 'contribution');
  if (sum.partial) return `${contributions} · ${PARTIAL}`;
  if (!exact) {
    const loaded =
      size.certainty === 'about' ? `of about ${number(size.count)} loaded` : `loaded ${SO_FAR}`;
    return `${number(count)} ${loaded}: ${roundMoney(cents)}`;
  }
  if (cents === sum.cents || !(count || cents)) return `${contributions} of $100 or more`;
  const how = (hasTransfers && 'with transfers') || (refunds > 0 && 'less refunds');
  const listed = how ? `${number(count)} listed, ${how}` : `${contributions} listed`;
  return `${listed}: ${roundMoney(cents)}`;
}

/** The sources besides the three sums, where there are any. The rest has a line once it is large. */
export function otherSourcesOf(reported = {}) {
  const rest = otherReceipts(reported);
  const other = rest >= reported.receipts * LARGE_SHARE && rest;
  return Object.entries({ own: ownMoney(reported), transfers: reported.transfers, other }).filter(
    ([, cents]) => cents,
  );
}

export const committeeName = ({ formerName, name, id }) => formerName ?? name ?? id;

function committeeNotices(committee) {
  const name = committeeName(committee);
  if (committee.converted) {
    const text = `${name} became a PAC${committee.name ? `, ${committee.name},` : ''} in ${cycleLabel(committee.cycle)}. Its reported totals include what it raised afterwards; its records count only until then.`;
    return [{ text }];
  }
  return committee.sharedWith.map((other) => ({
    otherId: other.id,
    text: `${name} is shared with ${other.name ? `${other.name}, a` : 'another'} candidate for ${OFFICES[other.id[0]] ?? 'office'}. All its money shows for both.`,
  }));
}

const lagNotice = ({ through, recordsThrough } = {}) =>
  recordsThrough && {
    text: `Records go only through ${dayText(recordsThrough)}. The FEC is still processing those through ${dayText(through)}.`,
  };

/** What a reader of any list must know about whose money it is, and up to when: `{ text, otherId }`. */
export const listNotices = ({ committees = [], reported }) =>
  uniqBy(
    compact([...committees.flatMap(committeeNotices), lagNotice(reported)]),
    ({ text }) => text,
  );
