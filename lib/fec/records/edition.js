/**
 * An edition is a campaign's records as the provider had them at one time. It grows by steps, each
 * a page's new rows and its lane's new state.
 */
import { isEqual, sumBy } from 'es-toolkit';
import { withCorrections } from '../../finance/corrections';
import { classify } from '../../finance/counting';
import { isDone, laneOf } from './coverage';
import { queriesOf, thirdsOf } from './queries';

export const newToken = () => Math.random().toString(36).slice(2, 10);

/** Memoises a function of an edition, which never changes once made. */
export function perEdition(derive) {
  const known = new WeakMap();
  return (edition, ...rest) => {
    if (!known.has(edition)) known.set(edition, new Map());
    const results = known.get(edition);
    const key = JSON.stringify(rest);
    if (!results.has(key)) results.set(key, derive(edition, ...rest));
    return results.get(key);
  };
}

/** The campaign's rows, with corrections settled. Several periods also bring other years' committees. */
export const recordsIn = perEdition(({ rows, scope }) => {
  const own = new Set(scope.committees.map(({ id, cycle }) => id + cycle));
  return withCorrections(rows.filter((row) => own.has(row.committeeId + row.cycle)));
});

/** `newestLoad` is the latest load day known to be no newer than the edition. */
export const emptyEdition = (facts) => ({
  id: newToken(),
  newestLoad: '',
  rows: [],
  lanes: [],
  steps: [],
  ...facts,
});

export const newestLoadAmong = (rows, known) =>
  rows.reduce((newest, { loaded }) => (loaded > newest ? loaded : newest), known);

export const isSameLane = (a, b) => a.sort === b.sort && isEqual(a.query, b.query);

export const wholeLane = (query, count) => ({
  query,
  sort: 'date_desc',
  done: true,
  exact: true,
  count,
  received: count,
  holes: 0,
});

/** A query whose thirds are all done is done itself, which no one lane would show. */
function withWholes(edition) {
  const wholes = queriesOf(edition.scope).flatMap((query) => {
    const thirds = thirdsOf(query).map((third) => laneOf(edition, third));
    const isWhole = thirds.every((lane) => lane?.done && !lane.holes) && !isDone(edition, query);
    return isWhole
      ? [
          wholeLane(
            query,
            sumBy(thirds, ({ received }) => received),
          ),
        ]
      : [];
  });
  return { ...edition, lanes: [...edition.lanes, ...wholes] };
}

export function withSteps(edition, steps) {
  const rows = steps.flatMap((step) => step.rows.map(classify));
  const lanes = steps.reduce(
    (soFar, { lane }) => [...soFar.filter((other) => !isSameLane(other, lane)), lane],
    edition.lanes,
  );
  return withWholes({
    ...edition,
    rows: edition.rows.concat(rows),
    lanes,
    newestLoad: newestLoadAmong(rows, edition.newestLoad),
    steps: [...edition.steps, ...steps.map(({ id }) => id)],
  });
}
