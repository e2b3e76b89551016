/** The rankings, in words that the screen and Share both use. */
import { uniq } from 'es-toolkit';
import { breakdownOfRecords, breakdownOfTally } from '../../lib/finance/breakdowns';
import { isCommittee, kindLabel } from '../../lib/finance/committeeKinds';
import { isGift } from '../../lib/finance/counting';
import { THROUGH_TRANSFER, typeLabel } from '../../lib/finance/filings';
import { stateName } from '../../lib/finance/places';
import { byKey } from '../../lib/finance/recordKeys';
import { dotted, number, percent, shortMoney } from '../../lib/format';
import { SO_FAR } from '../wording';

export const RANKINGS = {
  contributor: 'Contributors',
  employer: 'Employers',
  occupation: 'Occupations',
  state: 'States',
};

export const EXACT = 'Exact, after refunds';

export const FROM_SUMMARY = 'The FEC’s summary: people only, before refunds';

function transferNote({ cents, transferred }) {
  if (!transferred) return undefined;
  return transferred === cents
    ? THROUGH_TRANSFER
    : `${shortMoney(transferred)} ${THROUGH_TRANSFER.toLowerCase()}`;
}

export const refundNote = ({ refunded }) =>
  refunded < 0 ? `After ${shortMoney(-refunded)} refunded` : undefined;

/** Gives each contributor the `states` that a person of that name gave from. */
export function withStates(contributors, records) {
  const keys = new Set(contributors.map(({ key }) => key));
  const gifts = records.filter(
    (it) => keys.has(it.contributor?.key) && it.state && it.category === 'individual' && isGift(it),
  );
  const giftsBy = byKey(gifts, ({ contributor }) => contributor.key);
  return contributors.map((contributor) => ({
    ...contributor,
    states: uniq((giftsBy.get(contributor.key) ?? []).map(({ state }) => state)),
  }));
}

/** One name from several states may be several people. */
export const placesNote = ({ states }) =>
  states.length > 1 ? `One name, ${states.length} places` : undefined;

/** Who a contributor is, unless the ranking's `type` says so, and then what their sum is made of. */
export function contributorCaptions(contributor, type) {
  const { latest } = contributor;
  const employer = isCommittee(latest) ? undefined : latest.employer;
  const whence = placesNote(contributor) ?? employer ?? stateName(latest.state);
  return [
    kindLabel(latest) ?? dotted((type !== 'individual' || !whence) && typeLabel(latest), whence),
    dotted(refundNote(contributor), transferNote(contributor)),
  ];
}

export const tieText = (tied, exact) =>
  `${number(tied.length)} more tied at ${shortMoney(tied[0].cents)}${exact ? '' : ` ${SO_FAR}`}`;

export const shareCaption = ({ isHome, share }, { isSummary }) =>
  dotted(
    isHome && 'Home state',
    share && `${percent(share)}${isSummary ? ' of people’s money' : ''}`,
  );

/**
 * Employers, occupations or states: from the records once all are loaded, and until then from the
 * FEC's summary. Its `hedge` follows each row's sum, and `apartHedge` the sum set apart.
 */
export function breakdownOf(field, summary, tally, home) {
  if (summary?.done) {
    const hedge = !summary.exact && SO_FAR;
    return { ...breakdownOfRecords(field, summary.listOf, home), hedge, apartHedge: hedge };
  }
  return (
    tally && {
      ...breakdownOfTally(field, tally, home),
      isSummary: true,
      hedge: !tally.rowsExact && 'or more',
      apartHedge: !tally.whole && 'or more',
    }
  );
}
