/** A snapshot's rows as records: with all that the rules make of them. */
import { groupBy, memoize } from 'es-toolkit';
import { classify } from '../../../finance/counting';
import { recordsFrom } from '../../../finance/records';
import { contributorKey } from '../../../finance/words';
import { perSnapshot } from '../store/perSnapshot';

const classified = memoize(classify, { cache: new WeakMap() });

/** Asking for several periods also brings a committee's rows from when it was not the campaign's. */
export const recordsIn = perSnapshot(({ rows, scope }) => {
  const own = new Set(scope.committees.map(({ id, cycle }) => id + cycle));
  return recordsFrom(
    rows.filter((row) => own.has(row.committeeId + row.cycle)).map((row) => classified(row)),
  );
});

/** The records that count, of everyone or of one category. */
export const countingIn = perSnapshot((snapshot, category) =>
  recordsIn(snapshot).filter((it) => it.counts && (!category || it.category === category)),
);

const recordsByName = perSnapshot((snapshot) => {
  const named = recordsIn(snapshot).filter(({ contributor }) => contributor);
  const groups = Object.values(groupBy(named, ({ contributor }) => contributor.key));
  return new Map(groups.flatMap((own) => own[0].contributor.names.map((name) => [name, own])));
});

/** The records of the contributor who has this name, under every spelling. */
export const recordsOfContributor = (snapshot, name) =>
  recordsByName(snapshot).get(contributorKey(name)) ?? [];
