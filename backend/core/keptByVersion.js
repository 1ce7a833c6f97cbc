/**
 * Keeps what `build` gave for the `size` keys used last, until a key's version differs. Versions come
 * from the database, so every process notices a write by any other. Callers must not change a result.
 */
export function keptByVersion(size) {
  const kept = new Map();
  return (key, version, build) => {
    let entry = kept.get(key);
    if (entry?.version !== version) {
      entry = { version, result: build() };
      entry.result.catch(() => kept.get(key) === entry && kept.delete(key));
    }
    kept.delete(key);
    kept.set(key, entry);
    if (kept.size > size) kept.delete(kept.keys().next().value);
    return entry.result;
  };
}
