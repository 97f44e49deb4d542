import type { Row, RowStore } from '@poker/client';
import { type IDBPDatabase, openDB } from 'idb';

const startingWith = (prefix: string): IDBKeyRange => IDBKeyRange.bound(prefix, `${prefix}\uffff`);

const tabs = new BroadcastChannel('documents');
let opening: Promise<IDBPDatabase> | undefined;

function database(): Promise<IDBPDatabase> {
  opening ??= openDB('documents', 1, {
    upgrade: (db) => void db.createObjectStore('rows'),
    // Safari closes a connection that has been in the background.
    terminated: () => {
      opening = undefined;
    },
  });
  return opening;
}

export const rowStore: RowStore = {
  read: async (prefix): Promise<Row[]> => (await database()).getAll('rows', startingWith(prefix)),

  async write({ put = [], remove = [] }) {
    const { store, done } = (await database()).transaction('rows', 'readwrite');
    const removals = remove.map((prefix) => store.delete(startingWith(prefix)));
    await Promise.all([...removals, ...put.map((row) => store.put(row, row[0])), done]);
    tabs.postMessage(null);
  },
};

export function watchOtherTabs(onWrite: () => void): () => void {
  tabs.addEventListener('message', onWrite);
  return () => tabs.removeEventListener('message', onWrite);
}
