/** Memoises a function of an edition, which never changes once made, and of one plain value. */
export function perEdition(derive) {
  const known = new WeakMap();
  return (edition, question) => {
    if (!known.has(edition)) known.set(edition, new Map());
    const results = known.get(edition);
    const key = JSON.stringify(question);
    if (!results.has(key)) results.set(key, derive(edition, question));
    return results.get(key);
  };
}
