/**
 * A set's snapshots in the cache. Rows are saved in parts, and then one index lists each snapshot
 * with its scans and its parts. So a write that fails leaves the set as it was last saved whole.
 */
import { chunk, compact, omit } from 'es-toolkit';
import pLimit from 'p-limit';
import { isSavedRow, savedIndex } from '../../schemas/saved';

// Android cannot read back a value of more than about 2 MB.
const ROWS_IN_A_PART = 500;

export function createSavedSnapshots(cache, key) {
  const inTurn = pLimit(1);
  /** The index as it was last read or written. */
  let listed = [];

  async function readOne({ parts, size, ...snapshot }) {
    const entries = await cache.getMany(parts.map((part) => `${key}/${part}`));
    const rows = entries.flatMap((entry) => entry?.payload.rows);
    return rows.length === size && rows.every(isSavedRow) ? { ...snapshot, rows } : undefined;
  }

  const write = (place, rows, placing) =>
    cache.set(place, { payload: { rows }, fetchedAt: Date.now() }, placing);

  /** Saves the rows that are not saved yet. Gives the snapshot's line of the index, if all were. */
  async function writeRows(snapshot) {
    const { id, rows, scope } = snapshot;
    const earlier = (await cache.hasGroup(id)) && listed.find((line) => line.id === id);
    const parts = earlier ? [...earlier.parts] : [];
    for (const part of chunk(rows.slice(earlier ? earlier.size : 0), ROWS_IN_A_PART)) {
      parts.push(`${id}/${parts.length}`);
      if (await write(`${key}/${parts.at(-1)}`, part, { group: id, needs: scope.id })) continue;
      if (!earlier) await cache.dropGroup(id);
      return undefined;
    }
    return { ...omit(snapshot, ['rows']), parts, size: rows.length };
  }

  async function writeAll(snapshots) {
    const [newest] = snapshots;
    const lines = [];
    for (const snapshot of snapshots) {
      // An older snapshot that has been evicted must not push the newest out to get back in.
      const line = snapshot !== newest && listed.find(({ id }) => id === snapshot.id);
      const { hasChanged } = snapshot;
      lines.push(line ? { ...line, hasChanged } : await writeRows(snapshot));
      if (!lines.at(-1)) return false;
    }
    if (!(await write(key, lines, { group: newest.scope.id, needs: newest.id }))) return false;
    const dropped = listed.filter(({ id }) => !lines.some((other) => other.id === id));
    listed = lines;
    await Promise.all(dropped.map(({ id }) => cache.dropGroup(id)));
    return true;
  }

  return {
    /** The saved snapshots, newest first. One that is damaged or partly evicted is left out. */
    async read() {
      const lines = savedIndex.parse((await cache.get(key))?.payload.rows);
      const snapshots = await Promise.all(lines.map(readOne));
      listed = lines;
      return compact(snapshots);
    },

    /** Makes these the saved snapshots, and frees any other. Gives whether that worked. */
    write: (snapshots) => inTurn(() => writeAll(snapshots)),
  };
}
