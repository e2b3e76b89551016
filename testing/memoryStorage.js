/** A device's AsyncStorage. Set `refuses` to a test of each write's number to make writes fail. */
export function memoryStorage(entries = {}) {
  const items = new Map();
  const sizeOf = (key) =>
    items.has(key) ? Buffer.byteLength(key) + Buffer.byteLength(items.get(key)) : 0;
  const storage = {
    items,
    bytes: 0,
    mostBytes: 0,
    writes: 0,
    reads: [],
    refuses: () => false,
    refusal: 'database or disk is full',
  };

  function put(key, text) {
    storage.bytes -= sizeOf(key);
    if (text === undefined) items.delete(key);
    else items.set(key, text);
    storage.bytes += sizeOf(key);
    storage.mostBytes = Math.max(storage.mostBytes, storage.bytes);
  }
  function write(key, text) {
    storage.writes += 1;
    if (storage.refuses(storage.writes, key, text)) throw new Error(storage.refusal);
    put(key, text);
  }
  function read(key) {
    storage.reads.push(key);
    return items.get(key) ?? null;
  }
  for (const [key, text] of Object.entries(entries)) put(key, text);

  return Object.assign(storage, {
    getItem: async (key) => read(key),
    multiGet: async (keys) => keys.map((key) => [key, read(key)]),
    getAllKeys: async () => [...items.keys()],
    setItem: async (key, text) => write(key, text),
    multiSet: async (pairs) => pairs.forEach(([key, text]) => write(key, text)),
    multiRemove: async (keys) => keys.forEach((key) => write(key)),
  });
}
