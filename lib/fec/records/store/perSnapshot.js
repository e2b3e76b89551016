/** Memoises a function of a snapshot, which never changes once made, and of one plain value. */
export function perSnapshot(derive) {
  const known = new WeakMap();
  return (snapshot, argument) => {
    if (!known.has(snapshot)) known.set(snapshot, new Map());
    const results = known.get(snapshot);
    const key = JSON.stringify(argument);
    if (!results.has(key)) results.set(key, derive(snapshot, argument));
    return results.get(key);
  };
}
