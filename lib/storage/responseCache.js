import fnv1a from '@sindresorhus/fnv1a';
import { attemptAsync, chunk, compact } from 'es-toolkit';
import pLimit from 'p-limit';
import { z } from 'zod';
import { createStore } from 'zustand/vanilla';
import { openLedger, RESPONSE } from './cacheLedger';
import { FORMAT } from './formats';
import { parseStored } from './parseStored';

const BOOKKEEPING_BYTES = 160;
const LARGEST_GROUP_SHARE = 0.8;
const ENTRIES_PER_READ = 200;

const entrySchema = z.object({
  version: z.int().max(FORMAT),
  key: z.string(),
  fetchedAt: z.iso.datetime(),
  payload: z.looseObject({ rows: z.custom(Array.isArray) }),
});

// Short keys matter on iOS, which rewrites its list of all keys at every write.
const slotOf = (key) => fnv1a(key, { size: 64 }).toString(36);

function readEntry(text) {
  const entry = text && parseStored(entrySchema, text);
  if (!entry) return undefined;
  const { key, payload, version, fetchedAt } = entry;
  return {
    key,
    payload,
    fetchedAt: Date.parse(fetchedAt),
    format: version,
    outdated: version < FORMAT,
  };
}

/**
 * Entries of `{ payload, fetchedAt }`, one to a storage key. Reading needs only the entry; the
 * ledger loads in the background.
 */
export function createResponseCache(storage, capacityBytes) {
  const inTurn = pLimit(1);
  const unwritten = new Map();
  const refused = new Set();
  const status = createStore(() => ({ hasUnsaved: false }));
  let ledger;

  const withLedger = (work) =>
    inTurn(async () => {
      ledger ??= await openLedger(storage);
      return work();
    });

  async function readSlots(slots) {
    const keys = slots.map((slot) => RESPONSE + slot);
    const [, pairs] = await attemptAsync(() => storage.multiGet(keys));
    const texts = new Map(pairs);
    const markUsed = () => {
      const note = ledger.noteOf(slots[0]);
      return note && ledger.use(note);
    };
    attemptAsync(() => withLedger(markUsed));
    return keys.map((key) => readEntry(texts.get(key)));
  }

  /** The entries of one group under these keys. A missing or unreadable one is undefined. */
  async function getMany(keys) {
    const waiting = keys.map((key) => unwritten.get(key));
    const stored = await readSlots(keys.map(slotOf));
    return keys.map((key, at) => waiting[at] ?? (stored[at]?.key === key ? stored[at] : undefined));
  }

  async function write(note, text) {
    await ledger.removeCondemned();
    await ledger.use(note);
    await storage.setItem(RESPONSE + note.slot, text);
  }

  async function store(
    key,
    { payload, fetchedAt, format = FORMAT },
    { group = slotOf(key), needs },
  ) {
    const slot = slotOf(key);
    const text = JSON.stringify({ version: format, key, fetchedAt: new Date(fetchedAt), payload });
    const sizeBytes = new TextEncoder().encode(text).length + BOOKKEEPING_BYTES;
    const earlier = ledger.noteOf(slot);
    const growth = sizeBytes - (earlier?.sizeBytes ?? 0);
    if (ledger.bytesOf(group) + growth > capacityBytes * LARGEST_GROUP_SHARE) return false;

    const excess = ledger.heldBytes() + growth - capacityBytes;
    if (excess > 0) await ledger.tryRewrite();
    if (ledger.evict(excess, [group, needs]) < excess) return false;
    // Nothing is evicted for a full disk: other apps would take the room, and the cache would drain.
    const [failure] = await attemptAsync(() => write({ slot, group, sizeBytes }, text));
    if (failure) await (earlier ? ledger.use(earlier) : ledger.discard(slot));
    return !failure;
  }

  const remove = (findSlots) =>
    withLedger(() => {
      findSlots().forEach(ledger.condemn);
      return ledger.removeCondemned();
    });

  return {
    getMany,
    get: async (key) => (await getMany([key]))[0],

    /** Every entry of the groups that pass a test. */
    async getGroups(isWanted) {
      const slots = await withLedger(() =>
        ledger.groups().filter(isWanted).flatMap(ledger.slotsOf),
      );
      return compact((await Promise.all(chunk(slots, ENTRIES_PER_READ).map(readSlots))).flat());
    },

    hasGroup: async (group) =>
      (await attemptAsync(() => withLedger(() => ledger.bytesOf(group))))[1] > 0,

    /**
     * Gives whether the entry was saved, and never rejects: a response that cannot be saved is still
     * a good one. To make room it evicts neither its own `group` nor the group that it `needs`.
     */
    async set(key, entry, placing = {}) {
      unwritten.set(key, entry);
      const [, isSaved] = await attemptAsync(() => withLedger(() => store(key, entry, placing)));
      if (unwritten.get(key) === entry) unwritten.delete(key);
      refused[isSaved ? 'delete' : 'add'](key);
      status.setState({ hasUnsaved: refused.size > 0 });
      return Boolean(isSaved);
    },

    /** A store of `hasUnsaved`: whether anything that was fetched since launch could not be saved. */
    status,

    drop: (keys) => remove(() => keys.map(slotOf)),

    dropGroup: (group) => attemptAsync(() => remove(() => ledger.slotsOf(group))),

    sizeBytes: () => withLedger(() => ledger.storedBytes()),

    /** Drops the least recently used entries to free this many bytes, if room is what a write lacks. */
    release: (bytes) =>
      withLedger(async () => {
        await ledger.tryRewrite();
        ledger.evict(bytes);
        await ledger.removeCondemned();
      }),

    async clear() {
      await remove(() => ledger.groups().flatMap(ledger.slotsOf));
      refused.clear();
      status.setState({ hasUnsaved: false });
    },
  };
}
