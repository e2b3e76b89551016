/**
 * An edition is a campaign's records as the provider had them at one time. It grows by steps, each
 * a page's new rows and its lane's new state.
 */
import { sumBy } from 'es-toolkit';
import { withCorrections } from '../../finance/corrections';
import { classify } from '../../finance/counting';
import { isDone, laneOf } from './coverage';
import { perEdition } from './perEdition';
import { keyOf, queriesOf, thirdsOf } from './queries';

export const newToken = () => Math.random().toString(36).slice(2, 10);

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

export const isSameLane = (a, b) => a.sort === b.sort && keyOf(a.query) === keyOf(b.query);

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
