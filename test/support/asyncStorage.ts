// The native half of AsyncStorage, as RNCAsyncStorage.mm and AsyncStorageModule.java behave.

const ANDROID_VALUE_BYTES = 2 * 1024 * 1024;
const ANDROID_TOTAL_BYTES = 6 * 1024 * 1024;
const IOS_INLINE_LENGTH = 1024;

const bytesOf = (values) => [...values].reduce((total, pair) => total + Buffer.byteLength(pair.join('')), 0);
const failure = (message) => (disk.platform === 'ios' ? [{ message }] : { message });

/** What the phone holds, and the faults that a test has arranged. */
export const disk = {
  platform: 'android',
  values: new Map(),
  /** The keys of each `multiSet`. */
  writes: [],
  /** How many more writes succeed; the one after fails, once. */
  writesBeforeFailure: Infinity,
  /** How many more writes and removals happen before the process is killed, and none answers. */
  changesBeforeKill: Infinity,
  /** Keys whose every read fails. */
  broken: new Set(),
  /** Keys whose next read fails. */
  unreadable: new Set(),
  /** Keys that iOS has dropped from its manifest in memory. The next write makes that permanent. */
  forgotten: new Set(),
};

export function resetDisk(platform) {
  Object.assign(disk, { platform, writes: [], writesBeforeFailure: Infinity, changesBeforeKill: Infinity });
  for (const collection of [disk.values, disk.broken, disk.unreadable, disk.forgotten]) collection.clear();
}

/** A new process reads the manifest afresh. */
export const restartProcess = () => disk.forgotten.clear();

/** What Android does after one SQLiteException on opening the database. */
export const deleteDatabase = () => disk.values.clear();

function saveManifest() {
  for (const key of disk.forgotten) disk.values.delete(key);
  disk.forgotten.clear();
}

export const nativeStorage = {
  getAllKeys: (done) =>
    done(
      null,
      [...disk.values.keys()].filter((key) => !disk.forgotten.has(key)),
    ),

  multiGet(keys, done) {
    const valueOf = (key) => (disk.forgotten.has(key) ? null : (disk.values.get(key) ?? null));
    const failed = keys.filter((key) => disk.unreadable.delete(key) || disk.broken.has(key));
    if (disk.platform === 'ios')
      for (const key of failed) if (valueOf(key)?.length > IOS_INLINE_LENGTH) disk.forgotten.add(key);
    const isTooBig = (key) =>
      disk.platform === 'android' && Buffer.byteLength(valueOf(key) ?? '') >= ANDROID_VALUE_BYTES;
    if (failed.length > 0 || keys.some(isTooBig)) return done(failure('Failed to read.'), null);
    done(
      null,
      keys.map((key) => [key, valueOf(key)]),
    );
  },

  multiSet(pairs, done) {
    if (disk.changesBeforeKill-- <= 0) return;
    disk.writes.push(pairs.map(([key]) => key));
    const fails = disk.writesBeforeFailure-- === 0;
    const isFull =
      disk.platform === 'android' && bytesOf(new Map([...disk.values, ...pairs])) > ANDROID_TOTAL_BYTES;
    if (!fails && !isFull) saveManifest();
    // Only Android writes them as one transaction.
    const written = fails || isFull ? pairs.slice(0, disk.platform === 'ios' ? -1 : 0) : pairs;
    for (const [key, value] of written) disk.values.set(key, value);
    done(fails || isFull ? failure('database or disk is full') : null);
  },

  multiRemove(keys, done) {
    if (disk.changesBeforeKill-- <= 0) return;
    if (keys.filter((key) => disk.values.delete(key)).length > 0) saveManifest();
    done(null);
  },

  clear(done) {
    disk.values.clear();
    done(null);
  },
};
