/**
 * A campaign's money by 'employer', 'occupation' or 'state', as `{ rows, apart }`. A row is
 * `{ key, label, cents, filter }`, and a state's also has its `share`. `apart` is what people gave
 * who named no employer or occupation.
 */
import { sumBy } from 'es-toolkit';
import { FIELDS } from './filterFields';
import { ABROAD, ADDRESSES, isStateCode, stateName } from './places';

const UNANSWERED = /^(|NULL|NA|NONE|UNKNOWN|REFUSED|(INFO(RMATION)?)?REQUESTED.*|BESTEFFORTS?.*)$/;
const NO_EMPLOYER =
  /^(RETIRED|SELF(EMPLOYED)?|(NOT|UN)EMPLOYED|HOMEMAKER|HOUSEWIFE|STUDENT|DISABLED|NOTAPPLICABLE)$/;

const NAMES_NONE = {
  employer: ({ key }) => UNANSWERED.test(key) || NO_EMPLOYER.test(key),
  occupation: ({ key }) => UNANSWERED.test(key),
};
const EXACT_FIELDS = { employer: 'exactEmployer', occupation: 'exactOccupation' };
const PEOPLE = { type: 'individual' };

const totalOf = (rows) => sumBy(rows, ({ cents }) => cents);
const isAboveZero = ({ cents }) => cents > 0;
const named = (field, rows) => rows.filter((row) => isAboveZero(row) && !NAMES_NONE[field](row));

/** The home state and everywhere else come first, then each other place. */
function homeFirst(places, home, outsideCents, filter) {
  if (!places.length) return [];
  const outside = [`-${home}`];
  return [
    {
      key: home,
      label: stateName(home),
      cents: totalOf(places.filter(({ key }) => key === home)),
      filter: { ...filter, state: [home] },
      isHome: true,
    },
    {
      key: outside[0],
      label: FIELDS.state.chip(outside),
      cents: outsideCents,
      filter: { ...filter, state: outside },
    },
    ...places.filter((place) => place.key !== home && isAboveZero(place)),
  ];
}

/** Refunds can take a part below zero or above the whole, and then it has no share. */
const withShares = (rows, whole) =>
  rows.map((row) =>
    row.cents > 0 && row.cents <= whole ? { ...row, share: row.cents / whole } : row,
  );

/** From a whole set of records. `listOf(filter)` gives a list of it, so each row is its list's sum. */
export function breakdownOfRecords(field, listOf, home) {
  const { groups, sum } = listOf({ group: field });
  if (field !== 'state') {
    const people = listOf({ ...PEOPLE, group: field }).groups;
    return { rows: named(field, groups), apart: totalOf(people.filter(NAMES_NONE[field])) };
  }
  const rows = isStateCode(home)
    ? homeFirst(groups, home, listOf({ state: [`-${home}`] }).sum.cents)
    : groups.filter(isAboveZero);
  return { rows: withShares(rows, sum.cents) };
}

/** From the FEC's tally, which holds people only. One that is not `whole` gives no shares. */
export function breakdownOfTally(field, { rows: tallied, whole }, home) {
  if (field !== 'state') {
    const rows = named(field, tallied).map(({ value, ...row }) => ({
      ...row,
      label: value,
      filter: { ...PEOPLE, [EXACT_FIELDS[field]]: value },
    }));
    return { rows, apart: totalOf(tallied.filter(NAMES_NONE[field])) };
  }
  const places = tallied.map(({ value, cents }) => ({
    key: value,
    label: stateName(value),
    cents,
    filter: ADDRESSES.some(({ code }) => code === value)
      ? { ...PEOPLE, state: [value] }
      : undefined,
  }));
  const elsewhere = places.filter(({ key }) => key !== home && key !== ABROAD);
  const rows = isStateCode(home)
    ? homeFirst(places, home, totalOf(elsewhere), PEOPLE)
    : places.filter(isAboveZero);
  return { rows: whole ? withShares(rows, totalOf(places)) : rows };
}
