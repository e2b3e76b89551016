import { attemptAsync, isEqual, retry } from 'es-toolkit';
import pLimit from 'p-limit';
import { z } from 'zod';
import { createStore } from 'zustand/vanilla';
import { parseStored } from './parseStored';

const VERSION = 1;

const envelope = z.object({ version: z.literal(VERSION), value: z.unknown() });

const applyAll = (changes, value) => changes.reduce((soFar, change) => change(soFar), value);

/**
 * A small value kept on the device. A change shows at once and is then applied to what storage
 * holds, so a failed read never overwrites anything, and a failed write is tried again with the next.
 */
export function createSavedValue({ storage, key, schema, initial, makeRoom }) {
  const store = createStore(() => ({ value: initial, loaded: false, saveFailed: false }));
  const inTurn = pLimit(1);
  const unsaved = [];

  /** What another release wrote, or what is damaged, is left alone: changes go to the next key. */
  async function read(place = key, readable = initial) {
    const text = await storage.getItem(place);
    if (text === null) return { place, value: readable };
    const stored = parseStored(envelope, text)?.value;
    const { data: value = readable } = schema.safeParse(stored);
    return isEqual(value, stored) ? { place, value } : read(`${place}/beside`, value);
  }

  async function write() {
    const changes = [...unsaved];
    const { place, value: saved } = await read();
    const value = applyAll(changes, saved);
    await storage.setItem(place, JSON.stringify({ version: VERSION, value }));
    unsaved.splice(0, changes.length);
    return value;
  }

  const writeInFreedRoom = () => makeRoom().then(write);

  async function save() {
    const [error, saved] = await attemptAsync(() => retry(write, 1).catch(writeInFreedRoom));
    store.setState({
      saveFailed: Boolean(error),
      ...(saved && { value: applyAll(unsaved, saved) }),
    });
  }

  return {
    store,

    load: () =>
      inTurn(async () => {
        const [, saved] = await attemptAsync(() => read());
        store.setState({ value: applyAll(unsaved, saved?.value ?? initial), loaded: true });
      }),

    update(change) {
      unsaved.push(change);
      store.setState(({ value }) => ({ value: change(value) }));
      return inTurn(save);
    },
  };
}
