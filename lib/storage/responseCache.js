import fnv1a from '@sindresorhus/fnv1a';
import { attemptAsync } from 'es-toolkit';
import { LRUCache } from 'lru-cache';
import pLimit from 'p-limit';
import { z } from 'zod';
import { parseStored } from './parseStored';

// Each response is one storage key, beside a tiny usage note that holds its size and last use.
// Reading needs only the response; the notes are loaded in the background, to evict by.
const RESPONSE = 'cache/response/';
const USAGE = 'cache/usage/';
const VERSION = 1;
const BOOKKEEPING_BYTES = 100;

const entrySchema = z.object({
  version: z.literal(VERSION),
  key: z.string(),
  fetchedAt: z.iso.datetime(),
  payload: z.looseObject({ rows: z.array(z.looseObject({})) }),
});
const usageSchema = z.object({ sizeBytes: z.int().positive(), lastUse: z.int() });

// Short keys matter on iOS, which rewrites its list of all keys at every write.
const slotOf = (key) => fnv1a(key, { size: 64 }).toString(36);

export function createResponseCache(storage, capacityBytes) {
  const inTurn = pLimit(1);
  const unwritten = new Map();
  const condemned = new Set();
  let sizes;
  let lastUse = 0;

  async function loadUsage() {
    const keys = await storage.getAllKeys();
    const slotsUnder = (prefix) =>
      keys.filter((key) => key.startsWith(prefix)).map((key) => key.slice(prefix.length));
    const responses = new Set(slotsUnder(RESPONSE));
    const noted = slotsUnder(USAGE);
    const texts = new Map(await storage.multiGet(noted.map((slot) => USAGE + slot)));
    const notes = noted
      .map((slot) => ({ slot, ...parseStored(usageSchema, texts.get(USAGE + slot)) }))
      .filter(({ slot, sizeBytes }) => sizeBytes && responses.has(slot))
      .sort((a, b) => a.lastUse - b.lastUse);

    const loaded = new LRUCache({
      maxSize: capacityBytes,
      sizeCalculation: (sizeBytes) => sizeBytes,
      dispose: (_, slot) => condemned.add(slot),
    });
    for (const { slot, sizeBytes } of notes) loaded.set(slot, sizeBytes);
    // An interrupted write leaves half of a pair behind.
    for (const slot of [...responses, ...noted]) if (!loaded.has(slot)) condemned.add(slot);
    lastUse = notes.at(-1)?.lastUse ?? 0;
    return loaded;
  }

  const withUsage = (work) =>
    inTurn(async () => {
      sizes ??= await loadUsage();
      return work();
    });

  async function removeCondemned() {
    if (!condemned.size) return;
    await storage.multiRemove([...condemned].flatMap((slot) => [RESPONSE + slot, USAGE + slot]));
    condemned.clear();
  }

  function noteUse(slot) {
    const sizeBytes = sizes.get(slot);
    lastUse += 1;
    return sizeBytes && storage.setItem(USAGE + slot, JSON.stringify({ sizeBytes, lastUse }));
  }

  async function store(slot, text) {
    sizes.delete(slot);
    sizes.set(slot, new TextEncoder().encode(text).length + BOOKKEEPING_BYTES);
    try {
      await removeCondemned();
      if (!sizes.has(slot)) return;
      await noteUse(slot);
      await storage.setItem(RESPONSE + slot, text);
    } catch {
      sizes.delete(slot);
    }
  }

  return {
    /** `{ payload, fetchedAt }`, or nothing when the entry is missing or unreadable. */
    async get(key) {
      if (unwritten.has(key)) return unwritten.get(key);
      const slot = slotOf(key);
      const [, text] = await attemptAsync(() => storage.getItem(RESPONSE + slot));
      const entry = text && parseStored(entrySchema, text);
      if (entry?.key !== key) return undefined;
      attemptAsync(() => withUsage(() => noteUse(slot)));
      return { payload: entry.payload, fetchedAt: Date.parse(entry.fetchedAt) };
    },

    /** Never rejects: a response that cannot be saved is still a good response. */
    async set(key, entry) {
      unwritten.set(key, entry);
      const { payload } = entry;
      const fetchedAt = new Date(entry.fetchedAt).toISOString();
      await attemptAsync(() =>
        withUsage(() =>
          store(slotOf(key), JSON.stringify({ version: VERSION, key, fetchedAt, payload })),
        ),
      );
      if (unwritten.get(key) === entry) unwritten.delete(key);
    },

    sizeBytes: () => withUsage(() => sizes.calculatedSize),

    /** Drops the least recently used entries until this many bytes are free. */
    release: (bytes) =>
      withUsage(() => {
        const target = Math.max(0, sizes.calculatedSize - bytes);
        while (sizes.calculatedSize > target) sizes.pop();
        return removeCondemned();
      }),
  };
}
