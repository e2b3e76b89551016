/** The one place that says which rows are one contributor. It only ever joins names. */
import { groupBy, uniq } from 'es-toolkit';
import { COMMITTEE_ENTITIES } from './committeeKinds';
import { isConduit, purposeOfLine } from './counting';
import { areFormsOfOne, relatedNames } from './nicknames';
import { EARMARKED } from './passedOn';
import { readPersonName } from './personNames';
import { contributorKey, folded, wordsOf } from './words';

/** An earmarked gift carries the id of the committee that passed it on. */
function ownId(row) {
  if (!row.contributorId || row.entityType === 'IND') return undefined;
  if (row.receiptType === EARMARKED || isConduit(row)) return undefined;
  const isCommittee =
    COMMITTEE_ENTITIES.includes(row.entityType) || purposeOfLine(row) === 'committees';
  return isCommittee ? row.contributorId : undefined;
}

const agree = (a, b) => !a || !b || a === b;

const couldBeOne = ({ parts: a }, { parts: b }) =>
  areFormsOfOne(a.first, b.first) && agree(a.initial, b.initial) && agree(a.gender, b.gender);

/** Pairs of names of one person, in a household. One that fits two different people joins neither. */
function samePeople(household) {
  const fitsOf = (person) => household.filter((other) => couldBeOne(person, other));
  const clear = household.filter((person) => {
    const fits = fitsOf(person);
    return fits.every((a) => fits.every((b) => couldBeOne(a, b)));
  });
  return clear.flatMap((person, at) =>
    clear
      .slice(0, at)
      .filter((other) => couldBeOne(person, other))
      .map((other) => [person.name, other.name]),
  );
}

/** Each name with the committee ids and the people's ZIP codes that it was filed with. */
function namesAmong(rows) {
  const byKey = new Map();
  const byFiledName = new Map();
  for (const row of rows) {
    if (!row.contributorName) continue;
    if (!byFiledName.has(row.contributorName)) {
      const name = contributorKey(row.contributorName);
      if (!byKey.has(name)) byKey.set(name, { name, ids: [], zips: [] });
      byFiledName.set(row.contributorName, byKey.get(name));
    }
    const { ids, zips } = byFiledName.get(row.contributorName);
    const [known, value] = row.category === 'individual' ? [zips, row.zip] : [ids, ownId(row)];
    if (value && !known.includes(value)) known.push(value);
  }
  return { byKey, byFiledName };
}

/** Lists of names that belong together. */
function joinsAmong(entries) {
  const committees = entries.flatMap(({ name, ids }) => ids.map((id) => ({ name, id })));
  // Most names share their ZIP code and first letters with no other, and need not be taken apart.
  const neighbours = groupBy(
    entries.flatMap(({ name, zips }) => zips.map((zip) => ({ name, zip }))),
    ({ name, zip }) => zip + folded(name.slice(0, 2)),
  );
  const people = Object.values(neighbours)
    .filter(({ length }) => length > 1)
    .flat()
    .map((it) => ({ ...it, parts: readPersonName(it.name) }))
    .filter(({ parts }) => parts);
  const households = groupBy(people, ({ parts, zip }) =>
    [zip, parts.surname, parts.generation, relatedNames(parts.first)[0]].join(),
  );
  return [
    ...Object.values(groupBy(committees, ({ id }) => id)).map((own) => own.map(({ name }) => name)),
    ...Object.values(households).flatMap(samePeople),
  ];
}

/**
 * Gives a function from a row to its contributor, `{ key, names, ids }`, which is one object for all
 * their rows. The key is the first of their names in A–Z order.
 */
export function contributorsAmong(rows) {
  const { byKey, byFiledName } = namesAmong(rows);
  const contributors = new Map();
  for (const { name, ids } of byKey.values())
    contributors.set(name, { key: name, names: [name], ids: ids.sort() });
  for (const joined of joinsAmong([...byKey.values()])) {
    const parts = uniq(joined.map((name) => contributors.get(name)));
    if (parts.length === 1) continue;
    const names = parts.flatMap((part) => part.names).sort();
    const one = { key: names[0], names, ids: uniq(parts.flatMap(({ ids }) => ids)).sort() };
    for (const name of names) contributors.set(name, one);
  }
  return (row) => contributors.get(byFiledName.get(row.contributorName)?.name);
}

/** Word beginnings that find this name, and every name that could be joined to it as one person's. */
export function searchesFor(name) {
  const parts = readPersonName(name);
  if (!parts) return [wordsOf(name).join(' ')];
  const firsts = relatedNames(parts.first);
  // Three letters keep the forms of one name few enough to ask for at once.
  const starts = firsts.length > 1 ? uniq(firsts.map((first) => first.slice(0, 3))) : firsts;
  return starts.map((start) => `${parts.surname} ${start}`);
}
