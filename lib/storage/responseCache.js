import fnv1a from '@sindresorhus/fnv1a';
import { attemptAsync, compact } from 'es-toolkit';
import pLimit from 'p-limit';
import { z } from 'zod';
import { openLedger, RESPONSE } from './cacheLedger';
import { parseStored } from './parseStored';

/** Raise this when saved rows gain a field. Older entries still open, marked as outdated. */
const VERSION = 2;
const BOOKKEEPING_BYTES = 160;
const LARGEST_GROUP_SHARE = 0.8;
const OUT_OF_ROOM = /quota|full|space/i;

const entrySchema = z.compile(
  z.object({
    version: z.int().max(VERSION),
    key: z.string(),
    fetchedAt: z.iso.datetime(),
    payload: z.looseObject({ rows: z.custom(Array.isArray) }),
  }),
);

// Short keys matter on iOS, which rewrites its list of all keys at every write.
const slotOf = (key) => fnv1a(key, { size: 64 }).toString(36);

function readEntry(text) {
  const entry = text && parseStored(entrySchema, text);
  if (!entry) return undefined;
  const { key, payload, version, fetchedAt } = entry;
  return { key, payload, fetchedAt: Date.parse(fetchedAt), outdated: version < VERSION };
}

/**
 * Entries of `{ payload, fetchedAt }`, one to a storage key. Reading needs only the entry; the
 * ledger loads in the background. `groupOfOldKey` places the entries that format 1 wrote.
 */
export function createResponseCache(storage, capacityBytes, groupOfOldKey = () => undefined) {
  const inTurn = pLimit(1);
  const unwritten = new Map();
  let ledger;

  const withLedger = (work) =>
    inTurn(async () => {
      ledger ??= await openLedger(storage, (text) => groupOfOldKey(readEntry(text)?.key ?? ''));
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

  async function write(note, text, spared) {
    try {
      await ledger.removeCondemned();
      await ledger.use(note);
      await storage.setItem(RESPONSE + note.slot, text);
    } catch (error) {
      if (!OUT_OF_ROOM.test(error.message) || !ledger.evict(note.sizeBytes, spared)) throw error;
      await write(note, text, spared);
    }
  }

  async function store(key, { payload, fetchedAt }, { group = slotOf(key), needs }) {
    const slot = slotOf(key);
    const text = JSON.stringify({ version: VERSION, key, fetchedAt: new Date(fetchedAt), payload });
    const sizeBytes = new TextEncoder().encode(text).length + BOOKKEEPING_BYTES;
    const earlier = ledger.noteOf(slot);
    const growth = sizeBytes - (earlier?.sizeBytes ?? 0);
    if (ledger.bytesOf(group) + growth > capacityBytes * LARGEST_GROUP_SHARE) return;

    const spared = [group, needs];
    const excess = ledger.heldBytes() + growth - capacityBytes;
    if (ledger.evict(excess, spared) < excess) return;
    const [failure] = await attemptAsync(() => write({ slot, group, sizeBytes }, text, spared));
    if (failure) await (earlier ? ledger.use(earlier) : ledger.condemn(slot));
  }

  return {
    getMany,
    get: async (key) => (await getMany([key]))[0],

    /** Every entry of the groups that pass a test. */
    getGroups: async (isWanted) =>
      compact(
        await readSlots(
          await withLedger(() => ledger.groups().filter(isWanted).flatMap(ledger.slotsOf)),
        ),
      ),

    async getGroup(group) {
      const [, slots] = await attemptAsync(() => withLedger(() => ledger.slotsOf(group)));
      return slots?.length ? compact(await readSlots(slots)) : [];
    },

    /**
     * Never rejects: a response that cannot be saved is still a good response. To make room it
     * evicts neither the entry's own `group` nor the group that it `needs`.
     */
    async set(key, entry, placing = {}) {
      unwritten.set(key, entry);
      await attemptAsync(() => withLedger(() => store(key, entry, placing)));
      if (unwritten.get(key) === entry) unwritten.delete(key);
    },

    dropGroup: (group) =>
      attemptAsync(() =>
        withLedger(() => {
          ledger.slotsOf(group).forEach(ledger.condemn);
          return ledger.removeCondemned();
        }),
      ),

    sizeBytes: () => withLedger(() => ledger.heldBytes()),

    /** Drops the least recently used entries until this many bytes are free. */
    release: (bytes) =>
      withLedger(() => {
        ledger.evict(bytes);
        return ledger.removeCondemned();
      }),
  };
}
