/** A list's figures in words. The screen and Share both say exactly these. */
import { compact, sumBy, upperFirst } from 'es-toolkit';
import { cycleLabel } from '../../lib/finance/cycles';
import { limitsTotals, listsContributions } from '../../lib/finance/filters';
import { counted, dotted, money, number, shortMoney } from '../../lib/format';
import { partialText, sizeText, SO_FAR } from '../wording';

/** A number of records of each kind that is not a contribution. */
const COUNTS = {
  passed: (count) => `${counted(count, 'record')} of money passed on`,
  transfers: (count) => counted(count, 'transfer'),
  own: (count) => `${counted(count, 'record')} of the candidate’s own money`,
  receipts: (count) => counted(count, 'other receipt'),
  notes: (count) => counted(count, 'memo'),
};

const PASSED_ON_NOTE =
  'Approximate. This is other people’s money, already among the contributions under their own names.';

/** "a, b and c". */
export const inWords = (parts) =>
  compact(parts)
    .map((part, at, { length }) => (at === 0 ? '' : at < length - 1 ? ', ' : ' and ') + part)
    .join('');

const adjustmentsText = ({ corrections, refunds }) =>
  inWords([
    corrections && counted(corrections, 'correction'),
    refunds && counted(refunds, 'refund'),
  ]);

/** What a sum is of: "3 contributions", or "1 refund" where there is nothing else. */
function countText(sum, filter) {
  if (!listsContributions(filter))
    return counted(sum.count, filter.records === 'transfers' ? 'transfer' : 'record');
  return (!sum.count && adjustmentsText(sum)) || counted(sum.count, 'contribution');
}

/** The caption of a group or a match. */
export const partText = (sum, filter, exact) =>
  dotted(
    countText(sum, filter) + (exact ? '' : ` ${SO_FAR}`),
    sum.count > 0 && sum.refunded < 0 && `after ${shortMoney(-sum.refunded)} refunded`,
  );

function makeUpText({ sum: { count, cents, refunded, corrections }, transferred }) {
  const direct = shortMoney(cents - refunded - transferred);
  const given = transferred
    ? `${direct} direct, ${shortMoney(transferred)} through transfers`
    : `${direct} given`;
  const less = refunded < 0 ? `, less ${shortMoney(-refunded)} refunded` : '';
  return (
    count > 0 &&
    dotted(
      (transferred || less) && given + less,
      corrections && `With ${counted(corrections, 'correction')}`,
    )
  );
}

/** On a part of a campaign, the memo that would cancel a correction may not be loaded. */
function beyondText({ beyond, whole }) {
  const isSure = whole || !beyond.corrections;
  return (
    adjustmentsText(beyond) &&
    `The filters leave out ${adjustmentsText(beyond)} to these contributors: ${isSure ? '' : 'up to '}${money(beyond.cents)}.`
  );
}

const apartText = ({ kind, count, cents }) =>
  COUNTS[kind](count) +
  (kind === 'notes' ? '' : `, ${kind === 'passed' ? 'about ' : ''}${shortMoney(cents)}`);

function contributorsText({ groups }) {
  const named = groups.filter(({ key }) => key);
  const above = sumBy(named, ({ cents }) => Number(cents > 0));
  const others = named.length - above;
  return {
    count: counted(above, 'contributor'),
    others: others > 0 && `${number(others)} more listed at $0 or less`,
  };
}

/** Among all records as filed, a list with no contribution leads with what it does have. */
function apartFigures({ apart, rows }) {
  const [{ kind, count, cents }] = apart;
  return apart.length === 1 && !['notes', 'passed'].includes(kind)
    ? { title: COUNTS[kind](count), cents, notes: ['Not counted as contributions'] }
    : {
        title: counted(rows.length, 'record'),
        notes: [`Not counted as contributions: ${dotted(...apart.map(apartText))}`],
      };
}

/** Until the sum is exact the number of records leads, since that is what is known. */
function partialFigures(answer, filter) {
  const { sum, size } = answer;
  const counts = limitsTotals(filter) ? contributorsText(answer).count : countText(sum, filter);
  return {
    title: size.count ? upperFirst(sizeText(size)) : `None ${SO_FAR}`,
    notes: [
      sum.count > 0 && sum.cents > 0 && `${counts}, ${shortMoney(sum.cents)} ${SO_FAR}`,
      partialText(answer),
    ],
  };
}

function exactFigures(answer, filter) {
  const { sum, apart, cycles } = answer;
  if (apart.length && !sum.count && !adjustmentsText(sum)) return apartFigures(answer);
  const contributors = limitsTotals(filter) && contributorsText(answer);
  return {
    title: contributors ? contributors.count : countText(sum, filter),
    cents: sum.cents,
    notes: [
      contributors && dotted(countText(sum, filter), contributors.others),
      makeUpText(answer),
      ...(cycles.length > 1 ? cycles : []).map(
        ({ cycle, cents }) => `${shortMoney(cents)} in ${cycleLabel(cycle)}`,
      ),
      apart.length > 0 && `Not in this sum: ${dotted(...apart.map(apartText))}`,
    ],
  };
}

/** A list's `title`, the `cents` beside it once they are known, and the `notes` under both. */
export function figuresOf(answer, filter) {
  const { notes, ...lead } = (answer.exact ? exactFigures : partialFigures)(answer, filter);
  return {
    ...lead,
    notes: compact([...notes, beyondText(answer), filter.records === 'passed' && PASSED_ON_NOTE]),
  };
}
