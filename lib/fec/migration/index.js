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
  if (!group || (key === entry.key && entry.format > 1)) return true;
  const isSuperseded = (await cache.get(key))?.format > LAST_OLD_FORMAT;
  const payload = { ...entry.payload, rows: rowsNow(entry) };
  const isSaved = isSuperseded || (await cache.set(key, { ...entry, payload }, { group }));
  if (isSaved && key !== entry.key) await cache.drop([entry.key]);
  return isSaved;
}

/** Nothing old is removed before its successor is saved, and what fails is tried at the next launch. */
async function migrate(storage) {
  if (await storage.getItem(DONE_KEY)) return;
  const cache = createResponseCache(storage, Infinity);
  const entries = await cache.getGroups((group) => !/^(edition|snapshot)\//.test(group));
  const old = entries.filter(({ format }) => format <= LAST_OLD_FORMAT);
  const [receiptPages, rest] = partition(old, isFormat1Page);
  const outcomes = [];
  for (const entry of rest) {
    const move = isFormat2Index(entry) ? moveFormat2Records : movePage;
    outcomes.push(await attemptAsync(() => move(cache, entry)));
  }
  outcomes.push(await attemptAsync(() => moveFormat1Records(cache, receiptPages, entries)));
  await cache.sizeBytes();
  // An entry that is damaged will be no less so tomorrow.
  if (outcomes.every(([, isSaved]) => isSaved !== false)) await storage.setItem(DONE_KEY, 'true');
}

/** The response cache, whose every call waits for the migration. */
export function openCache(storage, capacityBytes) {
  const migrated = attemptAsync(() => migrate(storage));
  return mapValues(createResponseCache(storage, capacityBytes), (member) =>
    isFunction(member) ? (...args) => migrated.then(() => member(...args)) : member,
  );
}
