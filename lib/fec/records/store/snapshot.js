/**
 * A snapshot is some or all of a campaign's rows, as the provider had them at one time. It never
 * changes: adding a page makes another object with the same id.
 *
 * - `scope`: whose rows they are (ask/queries.js). `rows`: as parsed, each once, in order of arrival.
 * - `forms`: those on which the rows were filed.
 * - `scans`: how far each query has been read (scans.js).
 * - `begunAt`: when its first page was asked for. `fetchedAt`: when it was last known to be current.
 * - `newestLoadDay`: the latest day on which the provider is known to have loaded a row before then.
 * - `skipsGateway`: the gateway's cache may hold an earlier snapshot's pages, so ask past it.
 * - `hasChanged`: the provider is known to hold something else now.
 * - `format`: the storage format of the release that parsed its rows.
 */
import { compact, union } from 'es-toolkit';
import { FORMAT } from '../../../storage/formats';

export const emptySnapshot = (facts) => ({
  id: `snapshot/${Math.random().toString(36).slice(2, 10)}`,
  format: FORMAT,
  begunAt: Date.now(),
  fetchedAt: Date.now(),
  newestLoadDay: '',
  forms: [],
  rows: [],
  scans: [],
  ...facts,
});

export const isBegun = ({ scans }) => scans.length > 0;

export const isOutdated = ({ format }) => format < FORMAT;

export const newestLoadDayAmong = (rows, known) =>
  rows.reduce((newest, { loaded }) => (loaded > newest ? loaded : newest), known);

/** The snapshot's own copies of these rows, by id. */
export function heldAmong(snapshot, rows) {
  const ids = new Set(rows.map(({ id }) => id));
  return new Map(snapshot.rows.filter(({ id }) => ids.has(id)).map((row) => [row.id, row]));
}

export const withRows = (snapshot, rows) => ({
  ...snapshot,
  rows: snapshot.rows.concat(rows),
  forms: union(snapshot.forms, compact(rows.map(({ form }) => form))),
  newestLoadDay: newestLoadDayAmong(rows, snapshot.newestLoadDay),
});
