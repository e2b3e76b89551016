/** A filter holds the value of each of `FIELDS` that differs from its usual one. */
import { compact, isEqual, mapValues, merge, omit, pickBy } from 'es-toolkit';
import { cycleDays } from './cycles';
import { FIELDS } from './filterFields';

export const ALL_CYCLES_NEEDS = 'All cycles needs a filter on a name or an employer';

const inTableOrder = (filter) => Object.keys(FIELDS).filter((name) => name in filter);

/** The filter with these changes. Undefined removes a field. */
export function changed(filter, changes) {
  const all = { ...filter, ...changes };
  if (!all.employer) all.omit = undefined;
  const kept = pickBy(
    all,
    (value, name) => value !== undefined && !isEqual(value, FIELDS[name].usual),
  );
  return Object.fromEntries(inTableOrder(kept).map((name) => [name, kept[name]]));
}

export const valueOf = (filter, name) => filter[name] ?? FIELDS[name].usual;

/** The fields that the sheet edits, each as `{ name, label }`. */
export const chipsOf = (filter) =>
  inTableOrder(filter)
    .filter((name) => FIELDS[name].chip)
    .map((name) => ({ name, label: FIELDS[name].chip(filter[name]) }));

export const narrows = (filter) => chipsOf(filter).some(({ name }) => name !== 'sort');

/** The filter without anything that the sheet edits. */
export const cleared = (filter) =>
  omit(
    filter,
    chipsOf(filter).map(({ name }) => name),
  );

export const canSpanCycles = ({ name, contributor, employer }) =>
  Boolean(name ?? contributor ?? employer);

export function rowTest(filter) {
  const tests = compact(inTableOrder(filter).map((name) => FIELDS[name].keeps?.(filter[name])));
  return (row) => tests.every((keeps) => keeps(row));
}

/** What the provider can be told of the filter, by column. A later field's list replaces an earlier's. */
export function limitsOf(filter) {
  const limits = {};
  for (const name of inTableOrder(filter)) {
    for (const [column, limit] of Object.entries(FIELDS[name].asks?.(filter[name]) ?? {})) {
      limits[column] = Array.isArray(limit) ? limit : merge(limits[column] ?? {}, limit);
    }
  }
  return limits;
}

/** Every field as the text that the sheet and a link hold. */
export const textsOf = (filter) =>
  mapValues(FIELDS, ({ write = String }, name) => (name in filter ? write(filter[name]) : ''));

const RANGES = [
  ['min', 'max', 'Max must be at least min'],
  ['from', 'to', 'End date is before the start date'],
];

/**
 * Reads the sheet's or a link's texts, giving `{ filter }` or `{ errors }` with a message for each
 * field. The context holds the `cycle` and the device's `decimalMark`.
 */
export function readFilter(texts, context) {
  const values = {};
  const errors = {};
  for (const [name, field] of Object.entries(FIELDS)) {
    const text = texts[name]?.trim();
    if (!text) continue;
    const { data, error } = field.read(context).safeParse(text);
    if (error) errors[name] = error.issues[0].message;
    else values[name] = data;
  }
  for (const [low, high, message] of RANGES) if (values[high] < values[low]) errors[high] = message;
  return Object.keys(errors).length ? { errors } : { filter: changed({}, values) };
}

/** The filter in another cycle. Dates outside that cycle could match nothing, so they go. */
export function movedTo(filter, cycle) {
  const { first, last } = cycleDays(cycle);
  const within = (day) => (day >= first && day <= last ? day : undefined);
  return changed(filter, { from: within(filter.from), to: within(filter.to) });
}
