/** Group by. A group is defined by the filter that opens it, so the two cannot differ. */
import { compact, union } from 'es-toolkit';
import { shortMoney } from '../format';
import { kindOf, KINDS, NOT_A_COMMITTEE, NOT_STATED } from './committeeKinds';
import { electionName, electionOrder } from './elections';
import { changed, limitsTotals } from './filters';
import { quarterOf } from './quarters';
import { describesBetter } from './ranking';
import { byKey, commonest, KEYS, missingLabel, placeName } from './recordKeys';

/** The FEC's own bands, from the app's floor up. */
const SIZES = [100_00, 200_00, 500_00, 1000_00, 2000_00].map((min, at, starts) => {
  const max = starts[at + 1] && starts[at + 1] - 1;
  return { min, max, label: `${shortMoney(min)} ${max ? `to ${shortMoney(max)}` : 'or more'}` };
});

const compare = (a, b) => Number(a > b) - Number(a < b);
const lowest = (...values) => compact(values).sort(compare)[0];
const highest = (...values) => compact(values).sort(compare).at(-1);

const byText = (field, exactField) => ({
  keyOf: KEYS[field],
  missing: field,
  labelOf: (_, records) => commonest(records, field),
  narrow: ({ label }) => ({ [exactField]: label }),
});

/**
 * - `keyOf(record)`: its group. Records with no key are one group, of those `missing` that field.
 * - `labelOf(key, records, latest)`, and `narrow(group, filter)`: the changes that open a group.
 * - `placeOf(key)`: what groups are ordered by, before their sums.
 */
const GROUPINGS = {
  contributor: {
    keyOf: KEYS.name,
    missing: 'name',
    labelOf: (_key, _records, latest) => latest.contributorName,
    narrow: ({ label }, { contributor = label }) => ({ contributor }),
  },
  employer: byText('employer', 'exactEmployer'),
  occupation: byText('occupation', 'exactOccupation'),
  state: {
    keyOf: KEYS.state,
    missing: 'state',
    labelOf: placeName,
    narrow: ({ key }) => ({ state: [key] }),
  },
  quarter: {
    keyOf: ({ date }) => date && quarterOf(date).from,
    missing: 'date',
    labelOf: (day) => quarterOf(day).label,
    placeOf: (day) => day,
    narrow: ({ key }, { from, to }) => ({
      from: highest(from, key),
      to: lowest(to, quarterOf(key).to),
    }),
  },
  election: {
    keyOf: KEYS.election,
    missing: 'election',
    labelOf: electionName,
    placeOf: electionOrder,
    narrow: ({ key }) => ({ election: key }),
  },
  size: {
    keyOf: ({ cents }) => String(SIZES.findLastIndex(({ min }) => Math.abs(cents) >= min)),
    labelOf: (band) => SIZES[band].label,
    placeOf: Number,
    narrow: ({ key }, { min, max }) => ({
      min: highest(min, SIZES[key].min),
      max: lowest(max, SIZES[key].max),
    }),
  },
  kind: {
    keyOf: kindOf,
    labelOf: (kind) => KINDS[kind].many,
    placeOf: (kind) => [NOT_STATED, NOT_A_COMMITTEE].indexOf(kind),
    narrow: ({ key }) => ({ kind: key }),
  },
};

/**
 * The groups of a list's rows, each `{ key, label, filter, latest }` with the parts of its sum.
 * `latest` is the record that describes it best. The group of blanks has the key '', and comes last.
 */
export function groupsOf(rows, filter, sumOf) {
  const { keyOf, missing, labelOf, narrow, placeOf = () => 0 } = GROUPINGS[filter.group];
  const ofTotals = limitsTotals(filter) && { min: undefined, max: undefined };
  const groups = [...byKey(rows, keyOf)].map(([key, records]) => {
    const latest = records.reduce((best, it) => (describesBetter(it, best) ? it : best));
    const label = key ? labelOf(key, records, latest) : missingLabel(missing);
    return {
      ...sumOf(records),
      key,
      label,
      latest,
      records: records.length,
      // Worked out when it is read, since few of 20,000 contributors are ever opened.
      get filter() {
        const changes = key
          ? narrow({ key, label }, filter)
          : { missing: union(filter.missing ?? [], [missing]).sort() };
        return changed(filter, { group: undefined, ...ofTotals, ...changes });
      },
    };
  });
  return groups.sort(
    (a, b) =>
      compare(!a.key, !b.key) ||
      compare(placeOf(a.key), placeOf(b.key)) ||
      b.cents - a.cents ||
      compare(a.key, b.key),
  );
}
