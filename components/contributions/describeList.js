/** A list as text to share. Its figures are the screen's, in the same words. */
import { compact } from 'es-toolkit';
import { cycleLabel } from '../../lib/finance/cycles';
import { GROUPS, SEGMENTS } from '../../lib/finance/filterFields';
import { narrowingChips } from '../../lib/finance/filters';
import { dotted, money, number } from '../../lib/format';
import { figuresOf, partText } from './listWording';

const MOST_PARTS = 25;

function partLines(heading, parts, lineOf) {
  const hidden = parts.length - MOST_PARTS;
  return parts.length
    ? [
        `${heading}:`,
        ...parts.slice(0, MOST_PARTS).map((part) => `- ${lineOf(part)}`),
        hidden > 0 && `- and ${number(hidden)} more`,
      ]
    : [];
}

export function describeList({ name, cycle, filter, notes }, list) {
  const { value: answer } = list;
  const { title, cents, notes: figures } = figuresOf(answer, filter);
  const filters = narrowingChips(filter).map(({ label }) => label);
  const lineOf = (part) =>
    `${part.label}: ${money(part.cents)}, ${partText(part, filter, answer.exact)}`;
  const lead = compact([title, cents !== undefined && money(cents)]).join(', ');
  return {
    lines: [
      dotted(`${filter.records ? 'Records of' : 'Contributions to'} ${name}`, cycleLabel(cycle)),
      `Filters: ${dotted('Records of $100 or more', filter.type && SEGMENTS[filter.type], ...filters)}`,
      `${lead} (${answer.exact && filter.records !== 'passed' ? 'exact' : 'not exact'})`,
      ...figures,
      ...answer.matches.flatMap(({ noun, entries }) =>
        [true, false].flatMap((isIn) =>
          partLines(
            isIn ? `By ${noun}` : 'Left out',
            entries.filter(({ included }) => included === isIn && !(isIn && noun === filter.group)),
            lineOf,
          ),
        ),
      ),
      ...partLines(`By ${GROUPS[filter.group]?.toLowerCase()}`, answer.groups ?? [], lineOf),
      ...notes,
      'fec.gov also lists records that this leaves out, and lists refunds under spending.',
    ],
    pages: list.sitePages(),
  };
}
