import { attemptAsync, retry } from 'es-toolkit';
import pLimit from 'p-limit';
import { z } from 'zod';
import { createStore } from 'zustand/vanilla';
import { parseStored } from './parseStored';

const VERSION = 1;

const applyAll = (changes, value) => changes.reduce((soFar, change) => change(soFar), value);

/**
 * A small value kept on the device. A change shows at once and is then applied to what storage
 * holds, so a failed read never overwrites anything, and a failed write is tried again with the next.
 */
export function createSavedValue({ storage, key, schema, initial, makeRoom }) {
  const store = createStore(() => ({ value: initial, loaded: false, saveFailed: false }));
  const inTurn = pLimit(1);
  const unsaved = [];

  async function read() {
    const text = await storage.getItem(key);
    return parseStored(z.object({ value: schema }), text)?.value ?? initial;
  }

  async function write() {
    const changes = [...unsaved];
    const value = applyAll(changes, await read());
    await storage.setItem(key, JSON.stringify({ version: VERSION, value }));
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
        const [, saved] = await attemptAsync(read);
        store.setState({ value: applyAll(unsaved, saved ?? initial), loaded: true });
      }),

    update(change) {
      unsaved.push(change);
      store.setState(({ value }) => ({ value: change(value) }));
      return inTurn(save);
    },
  };
}
