// The browser's twin of deviceStorage.js. AsyncStorage is `localStorage` here, which Chromium writes to disk up to a
// minute late, so the club is in IndexedDB.
import AsyncStorage from '@react-native-async-storage/async-storage';
import { createStore, del, delMany, get, getMany, keys, set, setMany } from 'idb-keyval';
import { openStorage } from './gateway';
import { announceWrite } from './storageClaim';

const connect = () => createStore('pickleball-session-organiser', 'club');
let connection = connect();

/** After the background Safari's connection may be dead with no `close` event, and would fail for good. */
function inTransaction(mode, work) {
  const used = connection;
  return used(mode, work).catch((error) => {
    if (error?.name === 'QuotaExceededError') throw error;
    if (connection === used) connection = connect();
    return connection(mode, work);
  });
}

const inWrite = (mode, write) =>
  inTransaction(mode, (values) => {
    const written = write(values);
    // Left to commit by itself, a write is lost if the page closes before it next runs.
    values.transaction.commit();
    return written.then(announceWrite);
  });

const database = {
  getAllKeys: async () => keys(inTransaction),
  getItem: async (key) => (await get(key, inTransaction)) ?? null,
  multiGet: async (names) => (await getMany(names, inTransaction)).map((text, place) => [names[place], text ?? null]),
  setItem: (key, text) => set(key, text, inWrite),
  multiSet: (pairs) => setMany(pairs, inWrite),
  removeItem: (key) => del(key, inWrite),
  multiRemove: (names) => delMany(names, inWrite),
};

export const openDeviceStorage = () => openStorage(database, AsyncStorage);

/** The browser sets the limit, and over plain HTTP does not tell it. */
export async function fullnessOf() {
  const { usage = 0, quota = 1 } = (await navigator.storage?.estimate()) ?? {};
  return usage / quota;
}
