/** A filter holds the value of each of `FIELDS` that differs from its usual one. */
import { compact, isEqual, mapValues, omit, pickBy, uniq } from 'es-toolkit';
import { dayText, shortMoney } from '../format';
import { cycleDays } from './cycles';
import { FIELDS } from './filterFields';
import { MATCHES } from './matches';
import { quarterName, yearName } from './quarters';
import { plainLine } from './words';

export const ALL_CYCLES_NEEDS = 'All cycles needs a filter on a name or an employer';

/** Pairs of fields that are one filter, with one chip. */
const RANGES = [
  {
    names: ['min', 'max'],
    reversed: 'Max must be at least min',
    chip: ({ min, max }) => uniq([min, max]).map(shortMoney).join(' to '),
  },
  {
    names: ['from', 'to'],
    reversed: 'End date is before the start date',
    chip: (days) =>
      quarterName(days) ?? yearName(days) ?? uniq([days.from, days.to]).map(dayText).join(' to '),
  },
];

const inTableOrder = (filter) => Object.keys(FIELDS).filter((name) => filter[name] !== undefined);

/** Passed-on money, transfers and own money each have a sum of their own, and no types. */
export const listsContributions = ({ records }) => !records || records === 'all';

/** The filter with these changes. Undefined removes a field. */
export function changed(filter, changes) {
  const all = { ...filter, ...changes };
  const kept = pickBy(all, (value, name) => {
    const { usual, under } = FIELDS[name];
    return !isEqual(value, usual) && !isEqual(value, []) && (!under || all[under]);
  });
  if (!listsContributions(kept)) kept.type = undefined;
  return Object.fromEntries(inTableOrder(kept).map((name) => [name, kept[name]]));
}

export const valueOf = (filter, name) => filter[name] ?? FIELDS[name].usual;

/** Among contributors, the amounts apply to each one's total and not to single records. */
export const limitsTotals = ({ group }) => group === 'contributor';

const forRecords = (filter) => (limitsTotals(filter) ? omit(filter, ['min', 'max']) : filter);

/** The filter less whatever does not decide which records must be on the device. */
export const rowFilter = (filter) =>
  omit(forRecords(filter), ['sort', 'group', ...Object.keys(MATCHES)]);

export function rowTest(filter) {
  const values = { ...forRecords(filter), records: valueOf(filter, 'records') };
  const tests = compact(inTableOrder(values).map((name) => FIELDS[name].keeps?.(values[name])));
  return (record) => tests.every((keeps) => keeps(record));
}

/** What the sheet has set, each as `{ label, names }` with the fields that it stands for. */
export const chipsOf = (filter) =>
  inTableOrder(filter).flatMap((name) => {
    const range = RANGES.find(
      ({ names }) => names.includes(name) && names.every((end) => filter[end]),
    );
    if (!FIELDS[name].chip || name === range?.names[1]) return [];
    const label = range ? range.chip(filter) : FIELDS[name].chip(filter[name]);
    const isOfTotals = limitsTotals(filter) && FIELDS[name].input === 'amount';
    return { names: range?.names ?? [name], label: isOfTotals ? `${label} in total` : label };
  });

/** The chips that choose records. A sort only orders them. */
export const narrowingChips = (filter) => chipsOf(omit(filter, ['sort']));

export const without = (filter, names) => changed(omit(filter, names), {});

export const cleared = (filter) =>
  without(
    filter,
    narrowingChips(filter).flatMap(({ names }) => names),
  );

export const canSpanCycles = ({ name, contributor, employer, exactEmployer }) =>
  Boolean(name ?? contributor ?? employer ?? exactEmployer);

/** Every field as the text that the sheet and a link hold. */
export const textsOf = (filter) =>
  mapValues(FIELDS, ({ write = String }, name) =>
    filter[name] === undefined ? '' : write(filter[name]),
  );

/**
 * Reads the sheet's or a link's texts, giving `{ filter }` or `{ errors }` with a message for each
 * field. The context holds the `cycle` and the device's `decimalMark`.
 */
export function readFilter(texts, { cycle, decimalMark }) {
  // Some records are dated outside their cycle, and their quarter must still open.
  const context = { decimalMark, cycle: quarterName(texts) ? undefined : cycle };
  const values = {};
  const errors = {};
  for (const [name, field] of Object.entries(FIELDS)) {
    const text = plainLine(texts[name] ?? '');
    if (!text) continue;
    const { data, error } = field.read(context).safeParse(text);
    if (error) errors[name] = error.issues[0].message;
    else values[name] = data;
  }
  for (const { names, reversed } of RANGES)
    if (values[names[1]] < values[names[0]]) errors[names[1]] = reversed;
  return Object.keys(errors).length ? { errors } : { filter: changed({}, values) };
}

/** The filter in another cycle. Dates outside that cycle could match nothing, so they go. */
export function movedTo(filter, cycle) {
  const { first, last } = cycleDays(cycle);
  const within = (day) => (day >= first && day <= last ? day : undefined);
  return changed(filter, { from: within(filter.from), to: within(filter.to) });
}
