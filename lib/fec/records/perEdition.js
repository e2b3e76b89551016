/** Memoises a function of an edition, which never changes once made. */
export function perEdition(derive) {
  const known = new WeakMap();
  return (edition, ...rest) => {
    if (!known.has(edition)) known.set(edition, new Map());
    const results = known.get(edition);
    const key = rest.length && JSON.stringify(rest);
    if (!results.has(key)) results.set(key, derive(edition, ...rest));
    return results.get(key);
  };
}
