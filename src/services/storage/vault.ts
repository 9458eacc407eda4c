import { STORAGE_KEYS } from '../../config/app';
import { LIMITS } from '../../config/limits';
import { Problem } from '../model/problem';
import { NO_DATA, type UserData } from '../model/records';
import { readBackup, writeBackup } from './document';
import { splitData, type Part, type Split } from './parts';
import { openSecondCopy } from './secondCopy';
import { readShelf, sweep, Unreadable, writeShelf, type Found } from './shelving';
import { sized, type Sized } from './sized';
import { readStored, storage, writeStored } from './storage';

const ignore = (): null => null;
const bytesOf = (parts: Part[]): number => parts.reduce((total, { bytes }) => total + bytes, 0);
const partsOf = (split: Split | null): Part[] => [...(split?.parts.values() ?? [])];

/** The parts and room to rewrite the largest, so that a deletion always fits. */
const roomFor = (parts: Part[]): number => bytesOf(parts) + Math.max(0, ...parts.map(({ bytes }) => bytes));

/** Sets a text aside if there is room for it. What was aside before gives way to a write that may need its room. */
async function setAside(text: Sized | null, room: number): Promise<void> {
  if (text && text.bytes <= Math.min(room, LIMITS.valueBytes)) await writeStored('setAside', text);
  else if (room < LIMITS.valueBytes) await storage.remove([STORAGE_KEYS.setAside]).catch(ignore);
}

/** Keeps the user's data on the device. Its caller runs one operation at a time. */
export class Vault {
  private readonly copy = openSecondCopy();
  /** What storage holds: parts, or one whole text that is yet to be split or did not load. */
  private split: Split | null = null;
  private whole: string | null = null;
  private copied: Split | null = null;
  /** While this is being put back, the unreadable data must not take its place. */
  private spare: UserData | null = null;
  private hasFailedToRead = false;

  /** Throws `Unreadable`, and writes nothing, unless the data is good. */
  async load(): Promise<UserData> {
    let stored: Found | null;
    try {
      stored = await readShelf(storage);
    } catch (error) {
      this.hasFailedToRead = true;
      this.whole = (error as Unreadable).raw;
      throw error;
    }
    const found = stored ?? (this.copy && (await readShelf(this.copy)));
    if (!found) {
      // After a failed read, iOS answers as if nothing had ever been stored.
      if (this.hasFailedToRead) throw new Unreadable(new Problem('readFailed'), null);
      return NO_DATA;
    }
    this.split = found.split;
    this.whole = found.split ? null : found.text;
    // If this fails the old data is still where it was, and the next save tries again.
    if (!stored?.split) await this.save(found.data).catch(ignore);
    return found.data;
  }

  /** All or nothing. `replaced` is the current data, to be set aside before a restore or an import. */
  async save(data: UserData, replaced?: UserData): Promise<void> {
    const split = splitData(data, this.split);
    const [before, after] = [partsOf(this.split), partsOf(split)];
    const isFull = roomFor(after) > Math.max(LIMITS.storedBytes, roomFor(before));
    if (isFull || [split.root, ...after].some(({ bytes }) => bytes > LIMITS.valueBytes))
      throw new Problem('storageFull');

    const kept = new Set(before.map(({ key }) => key));
    const whole = this.whole === null ? null : sized(this.whole);
    const peak = (whole?.bytes ?? bytesOf(before)) + bytesOf(after.filter(({ key }) => !kept.has(key)));
    const current = whole ?? (replaced?.jobs.length ? sized(writeBackup(replaced)) : null);
    await setAside(data === this.spare ? null : current, LIMITS.deviceBytes - peak);

    await writeShelf(storage, split, whole !== null).catch((error: unknown) => {
      throw peak > LIMITS.deviceBytes ? new Problem('storageFull') : error;
    });
    this.split = split;
    this.whole = null;
  }

  /** Brings the second copy up to date. If that fails it stays as it was, and catches up next time. */
  async updateCopy(): Promise<void> {
    if (this.copy && this.split && this.split !== this.copied) {
      await writeShelf(this.copy, this.split).then(() => (this.copied = this.split), ignore);
    }
  }

  /** What could stand in for data that does not load: the second copy, or else what was last set aside. */
  async readSpare(): Promise<UserData | null> {
    const copied = this.copy && (await readShelf(this.copy).catch(ignore));
    this.spare = copied?.data.jobs.length
      ? copied.data
      : await readStored('setAside')
          .then((text) => (text === null ? null : readBackup(text).data))
          .catch(ignore);
    return this.spare;
  }

  /** Leaves nothing of the user's, readable or not. The data itself goes last, so that a failure keeps it. */
  async erase(): Promise<void> {
    this.copied = null;
    await this.copy?.remove([...(await this.copy.keys())]);
    await storage.remove([STORAGE_KEYS.setAside]);
    const split = splitData(NO_DATA, null);
    await storage.set([[STORAGE_KEYS.document, split.root.text]]);
    this.split = split;
    this.whole = null;
    this.spare = null;
    await sweep(storage, split).catch(ignore);
  }
}
