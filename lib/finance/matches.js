/**
 * What one filter can take in several of: the employers that typed text matches, or the spellings
 * and places of one contributor. Each is named with its sum, and can be left out.
 */
import { byKey, commonest, KEYS, missingLabel, placeName } from './recordKeys';
import { contributorKey } from './words';

/** A link lists keys with commas between them. */
const linkKey = (text = '') => contributorKey(text.replaceAll(',', ' '));

const NO_STATE = 'NONE';

const textMatches = (field) => ({
  under: field,
  noun: field,
  keyOf: (record) => linkKey(KEYS[field](record)),
  labelOf: (records) => commonest(records, field),
});

/**
 * By the filter field that lists the keys left out. `under` is the field whose matches they are.
 * `aliasesOf` gives every key that a record may have had when less was loaded.
 */
export const MATCHES = {
  omitName: {
    under: 'name',
    noun: 'contributor',
    keyOf: (record) => linkKey(KEYS.name(record)),
    aliasesOf: ({ contributor }) => contributor?.names.map(linkKey),
    labelOf: (records) => commonest(records, 'contributorName'),
  },
  omitSpelling: {
    under: 'contributor',
    noun: 'spelling',
    keyOf: (record) => linkKey(record.contributorName),
    labelOf: (records) => commonest(records, 'contributorName'),
  },
  omitState: {
    under: 'contributor',
    noun: 'place',
    keyOf: (record) => KEYS.state(record) || NO_STATE,
    labelOf: (_, key) => (key === NO_STATE ? missingLabel('state') : placeName(key)),
  },
  omit: textMatches('employer'),
  omitOccupation: textMatches('occupation'),
};

const keysOf = ({ keyOf, aliasesOf }, record) => aliasesOf?.(record) ?? [keyOf(record)];

export const keptTest =
  (field, omitted = []) =>
  (record) =>
    !omitted.length || !keysOf(MATCHES[field], record).some((key) => omitted.includes(key));

/**
 * Each `{ field, noun, entries }` with more than one entry, among records of which none is left out
 * yet. Entries keep their order whatever is left out. `toggled` is the field's value after a tap.
 */
export function matchesAmong(records, filter, sumOf) {
  const fields = Object.keys(MATCHES).filter((field) => filter[MATCHES[field].under]);
  return fields.flatMap((field) => {
    const { noun, keyOf, labelOf } = MATCHES[field];
    const omitted = filter[field] ?? [];
    const others = fields.filter((it) => it !== field).map((it) => keptTest(it, filter[it]));
    const entries = [...byKey(records, keyOf)]
      .map(([key, own]) => ({ key, own, size: sumOf(own).cents }))
      .sort((a, b) => b.size - a.size || (a.key < b.key ? -1 : 1))
      .map(({ key, own }) => {
        const aliases = keysOf(MATCHES[field], own[0]);
        const rest = omitted.filter((it) => !aliases.includes(it));
        const included = rest.length === omitted.length;
        return {
          key,
          label: labelOf(own, key),
          ...sumOf(own.filter((record) => others.every((isKept) => isKept(record)))),
          included,
          toggled: included ? [...rest, key].sort() : rest,
        };
      });
    const isWorthShowing = entries.length > 1 || entries.some(({ included }) => !included);
    return isWorthShowing ? [{ field, noun, entries }] : [];
  });
}
