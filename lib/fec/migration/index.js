/** Brings what formats 1 and 2 saved into today's format, once, before the cache is first used. */
import { attemptAsync, isFunction, mapValues, partition } from 'es-toolkit';
import { createResponseCache } from '../../storage/responseCache';
import { isFormat1Page, moveFormat1Records } from './format1Records';
import { isFormat2Index, moveFormat2Records } from './format2Records';

const DONE_KEY = 'cacheMigrated';
const LAST_OLD_FORMAT = 2;

/** Committees are now asked for whatever their designation, and totals with their elections'. */
const keyNow = (key) =>
  key
    .replace('["designation",["P","A"]],', '')
    .replace(/(\/candidate\/\w+\/totals\/\[)\["election_full",false\],/, '$1');

/** Format 1 saved no designation, and counted every committee that it listed. */
const rowsNow = ({ key, format, payload }) =>
  format === 1 && key.includes('/committees/')
    ? payload.rows.map((row) => ({ ...row, designation: 'P' }))
    : payload.rows;

async function movePage(cache, entry) {
  const key = keyNow(entry.key);
  const group = /\/(?:candidate|opened)\/(\w{9})/.exec(key)?.[1];
  // Format 1 kept no groups, so a candidate's pages could be evicted apart.
  if (!group || (key === entry.key && entry.format > 1)) return;
  const isSuperseded = (await cache.get(key))?.format > LAST_OLD_FORMAT;
  const payload = { ...entry.payload, rows: rowsNow(entry) };
  if (!isSuperseded) await cache.set(key, { ...entry, payload }, { group });
  if (key !== entry.key) await cache.drop([entry.key]);
}

/** The cache, reading first from `unsaved`: the entries that a full disk refused. */
const withUnsaved = (cache, unsaved) => ({
  ...cache,
  get: async (key) => unsaved.get(key) ?? cache.get(key),
  getMany: async (keys) =>
    (await cache.getMany(keys)).map((entry, at) => unsaved.get(keys[at]) ?? entry),
});

/** Once a write fails nothing old is removed, and the next launch tries again. */
async function migrate(storage, unsaved) {
  if (await storage.getItem(DONE_KEY)) return;
  const disk = createResponseCache(storage, Infinity);
  const cache = {
    ...withUnsaved(disk, unsaved),
    set: async (key, entry, placing) =>
      (!unsaved.size && (await disk.set(key, entry, placing))) || unsaved.set(key, entry),
    drop: (keys) => unsaved.size || disk.drop(keys),
  };
  const entries = await cache.getGroups((group) => !/^(edition|snapshot)\//.test(group));
  const old = entries.filter(({ format }) => format <= LAST_OLD_FORMAT);
  const [receiptPages, rest] = partition(old, isFormat1Page);
  // A damaged entry is passed over.
  for (const entry of rest)
    await attemptAsync(() => (isFormat2Index(entry) ? moveFormat2Records : movePage)(cache, entry));
  await attemptAsync(() => moveFormat1Records(cache, receiptPages, entries));
  await disk.sizeBytes();
  if (entries.length && !unsaved.size) await storage.setItem(DONE_KEY, 'true');
}

/** The response cache, whose every call waits for the migration. */
export function openCache(storage, capacityBytes) {
  const unsaved = new Map();
  const migrated = attemptAsync(() => migrate(storage, unsaved));
  const disk = createResponseCache(storage, capacityBytes);
  const cache = {
    ...withUnsaved(disk, unsaved),
    async set(key, ...rest) {
      const isSaved = await disk.set(key, ...rest);
      if (isSaved) unsaved.delete(key);
      return isSaved;
    },
    async clear() {
      unsaved.clear();
      await disk.clear();
      await storage.multiRemove([DONE_KEY]);
    },
  };
  return mapValues(cache, (member) =>
    isFunction(member) ? (...args) => migrated.then(() => member(...args)) : member,
  );
}
