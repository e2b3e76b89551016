/**
 * What the cache holds, in order of use. Entries that are no use apart form a group, which is used
 * and evicted as one. Each entry has a tiny stored note of its size, group and last use.
 */
import { sum } from 'es-toolkit';
import { z } from 'zod';
import { parseStored } from './parseStored';

export const RESPONSE = 'cache/response/';
const USAGE = 'cache/usage/';

const noteSchema = z.object({
  sizeBytes: z.int().positive(),
  lastUse: z.int(),
  group: z.string().optional(),
});

async function readNotes(storage) {
  const keys = await storage.getAllKeys();
  const slotsUnder = (prefix) =>
    keys.filter((key) => key.startsWith(prefix)).map((key) => key.slice(prefix.length));
  const responses = new Set(slotsUnder(RESPONSE));
  const noted = slotsUnder(USAGE);
  const texts = new Map(await storage.multiGet(noted.map((slot) => USAGE + slot)));
  const notes = noted
    .map((slot) => ({ slot, group: slot, ...parseStored(noteSchema, texts.get(USAGE + slot)) }))
    .filter(({ slot, sizeBytes }) => sizeBytes && responses.has(slot))
    .sort((a, b) => a.lastUse - b.lastUse);
  return { notes, slots: [...responses, ...noted] };
}

export async function openLedger(storage) {
  const { notes, slots } = await readNotes(storage);
  // A Map keeps its keys in the order they were set, so the least recently used group is first.
  const groups = new Map();
  const groupOfSlot = new Map();
  /** What is no longer used but is still on the disk, with its size. */
  const condemned = new Map();
  let lastUse = notes.at(-1)?.lastUse ?? 0;
  let heldBytes = 0;

  function forget(slot) {
    const group = groupOfSlot.get(slot);
    const sizes = groups.get(group);
    if (!sizes) return;
    heldBytes -= sizes.get(slot);
    sizes.delete(slot);
    groupOfSlot.delete(slot);
    if (!sizes.size) groups.delete(group);
  }

  function enter({ slot, group, sizeBytes }) {
    forget(slot);
    const sizes = groups.get(group) ?? new Map();
    groups.delete(group);
    groups.set(group, sizes.set(slot, sizeBytes));
    groupOfSlot.set(slot, group);
    condemned.delete(slot);
    heldBytes += sizeBytes;
  }

  function condemn(slot) {
    condemned.set(slot, groups.get(groupOfSlot.get(slot))?.get(slot) ?? 0);
    forget(slot);
  }

  const slotsOf = (group) => [...(groups.get(group)?.keys() ?? [])];

  notes.forEach(enter);
  // An interrupted write leaves half of a pair behind.
  slots.filter((slot) => !groupOfSlot.has(slot)).forEach(condemn);

  return {
    slotsOf,
    groups: () => [...groups.keys()],
    condemn,
    heldBytes: () => heldBytes,
    storedBytes: () => heldBytes + sum([...condemned.values()]),
    bytesOf: (group) => sum([...(groups.get(group)?.values() ?? [])]),

    /** Forgets an entry whose write failed. At most its note is left to remove. */
    discard(slot) {
      forget(slot);
      condemn(slot);
    },

    noteOf(slot) {
      const group = groupOfSlot.get(slot);
      return group && { slot, group, sizeBytes: groups.get(group).get(slot) };
    },

    /** Notes an entry as the most recently used. */
    use({ slot, ...note }) {
      enter({ slot, ...note });
      lastUse += 1;
      const group = note.group === slot ? undefined : note.group;
      return storage.setItem(USAGE + slot, JSON.stringify({ ...note, group, lastUse }));
    },

    /** Rejects if the disk refuses even a write that takes no more room. */
    async tryRewrite() {
      const [slot] = groupOfSlot.keys();
      if (slot) await storage.setItem(USAGE + slot, await storage.getItem(USAGE + slot));
    },

    /** Condemns the least recently used groups, other than `spared`. Gives the bytes that frees. */
    evict(bytes, spared = []) {
      const before = heldBytes;
      for (const group of groups.keys()) {
        if (before - heldBytes >= bytes) break;
        if (!spared.includes(group)) slotsOf(group).forEach(condemn);
      }
      return before - heldBytes;
    },

    async removeCondemned() {
      if (!condemned.size) return;
      await storage.multiRemove(
        [...condemned.keys()].flatMap((slot) => [RESPONSE + slot, USAGE + slot]),
      );
      condemned.clear();
    },
  };
}
