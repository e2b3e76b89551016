/** What `useResolved` comes to: the result of `resolve(get)`, once each source that it uses is opened. */
export async function resolveAll(resolve, open) {
  const loads = new Map();
  for (;;) {
    const missing = new Map();
    const result = resolve((source) => {
      const key = JSON.stringify(source.key);
      if (!loads.has(key)) missing.set(key, source);
      return loads.get(key) ?? {};
    });
    if (!missing.size) return result;
    await Promise.all(
      [...missing].map(async ([key, source]) => loads.set(key, await open(source))),
    );
  }
}
