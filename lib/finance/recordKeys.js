/** What groups, matches and exact filters compare. Each key is falsy when the filing gives none. */
import { memoize } from 'es-toolkit';
import { LRUCache } from 'lru-cache';
import { electionOf } from './elections';
import { FOREIGN } from './filterValues';
import { ABROAD, addressCode, stateName } from './places';
import { textKey } from './textMatch';

/** `textKey` is slow, and the same texts come again with each grouping and each filter. */
export const keyOfText = memoize(textKey, { cache: new LRUCache({ max: 30_000 }) });

export const KEYS = {
  name: ({ contributor }) => contributor?.key,
  employer: ({ employer }) => employer && keyOfText(employer),
  occupation: ({ occupation }) => occupation && keyOfText(occupation),
  state: ({ state }) => state && (addressCode(state) === ABROAD ? FOREIGN : state),
  date: ({ date }) => date,
  election: electionOf,
};

export const placeName = (code) => (code === FOREIGN ? 'Abroad' : stateName(code));

export const missingLabel = (what) => `No ${what} given`;

/** A Map from each key to its records. A plain object would break on the key `__proto__`. */
export function byKey(records, keyOf) {
  const groups = new Map();
  for (const record of records) {
    const key = keyOf(record) || '';
    if (groups.has(key)) groups.get(key).push(record);
    else groups.set(key, [record]);
  }
  return groups;
}

/** The way in which most of the records spell a field, and of equals the first from A to Z. */
export function commonest(records, field) {
  if (records.length === 1) return records[0][field];
  const spellings = [...byKey(records, (record) => record[field])];
  return spellings.sort(([a, as], [b, bs]) => bs.length - as.length || (a < b ? -1 : 1))[0][0];
}
