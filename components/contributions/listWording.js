/** A list's figures in words, for its summary and for Share. */
import { upperFirst } from 'es-toolkit';
import { cycleLabel } from '../../lib/finance/cycles';
import { outsideOf, SEGMENTS } from '../../lib/finance/filterFields';
import { chipsOf } from '../../lib/finance/filters';
import { counted, dotted, money, number } from '../../lib/format';
import { NO_STATE_NOTE, OUTDATED, PARTIAL, sizeText, SO_FAR } from '../wording';

export const giftsText = ({ count }) => counted(count, 'contribution');

export const recordsText = ({ size }) => upperFirst(sizeText(size));

export const runningSumText = ({ sum }) =>
  `At least ${giftsText(sum)}, ${money(sum.cents)} ${SO_FAR}`;

export const loadedText = ({ rows, size, done }) =>
  !done && size.certainty !== 'atLeast' && `${number(rows.length)} of ${number(size.count)} loaded`;

/** What the list holds besides the gifts that it counts. */
export function makeUpText({ rows, sum }) {
  const leftOut = rows.length - sum.count - sum.corrections;
  return dotted(
    leftOut > 0 &&
      `${counted(rows.length, 'record')} listed, of which ${number(leftOut)} ${leftOut === 1 ? 'is' : 'are'} not in the sum`,
    sum.corrections > 0 && `${counted(sum.corrections, 'correction')} in the sum`,
  );
}

export const subtotalText = (part, exact) => `${giftsText(part)}${exact ? '' : ` ${SO_FAR}`}`;

export function describeList({ name, cycle, filter, notices }, list) {
  const { value } = list;
  const { sum, exact } = value;
  const filters = chipsOf(filter)
    .filter((chip) => chip.name !== 'sort')
    .map(({ label }) => label);
  const employers = value.employers.filter(({ key }) => !filter.omit?.includes(key));
  const subtotal = (label, part) =>
    `- ${label}: ${money(part.cents)}, ${subtotalText(part, exact)}`;
  return {
    lines: [
      dotted(`Contributions to ${name}`, cycleLabel(cycle)),
      `Filters: ${dotted('Records of $100 or more', filter.type && SEGMENTS[filter.type], ...filters)}`,
      outsideOf(filter.state) && NO_STATE_NOTE,
      exact
        ? `${giftsText(sum)}, ${money(sum.cents)} (exact, before refunds)`
        : `${recordsText(value)}. ${runningSumText(value)} (not exact: ${PARTIAL.toLowerCase()})`,
      ...value.cycles.map((part) => subtotal(cycleLabel(part.cycle), part)),
      ...(employers.length > 1 ? employers.map((part) => subtotal(part.name, part)) : []),
      ...notices.map(({ text }) => text),
      list.outdated && OUTDATED,
      'fec.gov also lists memos and other records that this sum leaves out.',
    ],
    pages: list.sitePages(),
  };
}
