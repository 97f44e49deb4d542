/** Rows in a Map, as IndexedDB and SQLite keep them. */
export function memoryStore() {
  const store = {
    rows: new Map(),
    isFull: false,
    read: async (prefix) =>
      [...store.rows].filter(([key]) => key.startsWith(prefix)).sort(([a], [b]) => (a < b ? -1 : 1)),
    async write({ put = [], remove = [] }) {
      if (store.isFull && put.length > 0) throw new Error('QuotaExceededError');
      for (const key of [...store.rows.keys()])
        if (remove.some((prefix) => key.startsWith(prefix))) store.rows.delete(key);
      for (const [key, text] of put) store.rows.set(key, text);
    },
  };
  return store;
}
