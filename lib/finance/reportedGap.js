/** Why a list's sum is not the total that the campaign reported for the same kind of money. */
import { isEqual, omit } from 'es-toolkit';
import { purposeOfLine, tally } from './counting';
import { ownMoney } from './totals';

/** The list that each reported total opens. `purpose` is that of the line which it totals. */
const TOTALS = [
  {
    source: 'individual',
    opens: { type: 'individual' },
    purpose: 'individuals',
  },
  { source: 'pac', opens: { type: 'pac' }, purpose: 'committees' },
  { source: 'own', opens: { records: 'own' } },
  { source: 'transfers', opens: { records: 'transfers' } },
];

/**
 * For a list that a reported total opens, its `source` and `total`. An exact list also gets the
 * `parts` of the total beyond its direct gifts: `unitemized`, `otherTypes` and the `rest`.
 */
export function reportedGap(reported, filter, { sum, transferred, records, exact, whole }) {
  const { source, purpose } =
    TOTALS.find(({ opens }) => isEqual(opens, omit(filter, ['sort', 'group']))) ?? {};
  const total = reported && (source === 'own' ? ownMoney(reported) : reported[source]);
  if (total === undefined || (exact && total === sum.cents)) return undefined;
  if (!exact) return total ? { source, total } : undefined;

  const isOfOtherType = (it) =>
    it.category !== source && !it.refund && purposeOfLine(it) === purpose;
  const listed = sum.cents - sum.refunded - transferred;
  const unitemized = (source === 'individual' && reported.unitemized) || 0;
  const otherTypes = whole ? tally(records.filter(isOfOtherType)).cents : 0;
  const rest = total - listed - unitemized - otherTypes;
  return { source, total, parts: { unitemized, otherTypes, rest } };
}
