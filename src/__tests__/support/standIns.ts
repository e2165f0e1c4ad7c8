import { xoroshiro128plus } from 'pure-rand/generator/xoroshiro128plus';
import { uniformFloat64 } from 'pure-rand/distribution/uniformFloat64';
import { row } from './row';

export { row };

/** Storage in memory. `fails(operation, key)` makes a call throw, and `values` may hold any text. */
export function memoryStorage(initial = {}) {
  const storage = {
    values: { ...initial },
    /** The key of every write and removal that took effect, in order. */
    written: [],
    fails: (_operation, _key) => false,
    async get(key) {
      if (storage.fails('get', key)) throw new Error('read failed');
      return storage.values[key] ?? null;
    },
    async set(key, value) {
      if (storage.fails('set', key)) throw new Error('write failed');
      storage.values[key] = value;
      storage.written.push(key);
    },
    async remove(key) {
      if (storage.fails('remove', key)) throw new Error('write failed');
      delete storage.values[key];
      storage.written.push(key);
    },
    read: (key) => JSON.parse(storage.values[key] ?? 'null'),
  };
  return storage;
}

/** A player whose clips run until `stop`. Set `failing` to make them fail to load. */
function standInAudio() {
  let end;
  const audio = {
    failing: false,
    played: [],
    current: null,
    play(asset) {
      audio.stop();
      if (audio.failing) return Promise.reject(new Error('load failed'));
      audio.played.push(asset);
      audio.current = asset;
      return new Promise((resolve) => (end = resolve));
    },
    stop() {
      audio.current = null;
      end?.();
    },
  };
  return audio;
}

export function seededRandom(seed) {
  const generator = xoroshiro128plus(seed);
  generator.jump();
  return () => uniformFloat64(generator);
}

/** A device whose clock stands still at `device.now`, a local date and time. */
export function standInDevice(stored = {}) {
  const device = {
    now: '2027-03-10T09:00:00',
    clock: () => new Date(device.now),
    storage: memoryStorage(stored),
    audio: standInAudio(),
    haptics: { answered: jest.fn() },
    random: seededRandom(99),
  };
  return device;
}

export function firstRows(count, fields = {}) {
  return Array.from({ length: count }, (_, index) => row(index + 1, fields));
}

/** Format 1 values for storage. */
export function saved(records) {
  const entries = Object.entries({ ...records, schemaVersion: 1 });
  return Object.fromEntries(entries.map(([key, value]) => [key, JSON.stringify(value)]));
}
