import { Mutex } from 'async-mutex';
import { failsAs } from '../services/errors';
import { decode, encode } from './format';

const kindOf = (key) => key.split('/', 1)[0];

/**
 * Reads only the names of the keys, so start-up does not grow with the diary.
 * Returns `databaseOf(owner, onChange)`, which is for use at once: it sees no later write.
 */
export async function openStorage(storage) {
  const everyKey = await storage.getAllKeys().catch(failsAs('storageUnreadable'));
  return (owner, onChange) => createDatabase(storage, everyKey, owner, onChange);
}

/** One owner's part of AsyncStorage. A key is `kind` or `kind/name`. */
function createDatabase(storage, everyKey, owner, onChange = () => {}) {
  const prefix = `platelight/${owner}/`;
  const keys = new Set(
    everyKey.filter((key) => key.startsWith(prefix)).map((key) => key.slice(prefix.length)),
  );
  const writing = new Mutex();

  const readText = (key) => storage.getItem(prefix + key).catch(failsAs('storageUnreadable'));

  async function writeText(key, text) {
    await storage.setItem(prefix + key, text).catch(failsAs('storageFull'));
    keys.add(key);
    onChange(key);
  }

  async function remove(...doomed) {
    const present = doomed.filter((key) => keys.has(key));
    if (present.length === 0) return;
    await storage.multiRemove(present.map((key) => prefix + key)).catch(failsAs('storageFull'));
    present.forEach((key) => keys.delete(key));
    new Set(present.length > 1 ? present.map(kindOf) : present).forEach((key) => onChange(key));
  }

  return {
    has: (key) => keys.has(key),
    isEmpty: () => keys.size === 0,
    /** The names stored under a kind, in order. */
    list: (kind) =>
      [...keys]
        .filter((key) => key.startsWith(`${kind}/`))
        .map((key) => key.slice(kind.length + 1))
        .sort(),
    async read(key) {
      const text = await readText(key);
      return text === null ? null : decode(text, kindOf(key), key);
    },
    write: (key, data) => writeText(key, encode(data)),
    /** A key whose presence is all that it says. */
    mark: async (key) => keys.has(key) || writeText(key, encode(true)),
    remove,
    /** Removes every key of the kinds for which `test` holds. */
    removeKinds: (test) => remove(...[...keys].filter((key) => test(kindOf(key)))),
    /** Keeps a damaged value under another key, so that its own can be used again. */
    async setAside(key, now) {
      await writeText(`damaged/${key}/${now}`, await readText(key));
      await remove(key);
    },
    /** Runs a read-change-write with no other in between. Never wait for the network inside. */
    exclusively: (work) => writing.runExclusive(work),
  };
}
