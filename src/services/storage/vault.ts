import { STORAGE_KEYS } from '../../config/app';
import { LIMITS } from '../../config/limits';
import { asProblem, Problem } from '../model/problem';
import { NO_DATA, type UserData } from '../model/records';
import { setAside } from './aside';
import { readBackup, writeBackup, type Backup } from './document';
import type { Harm } from './harms';
import { openTexts, type Opened } from './opening';
import { splitData, type Split } from './parts';
import { isPartKey, ROOT, TWIN } from './places';
import { openSecondCopy } from './secondCopy';
import { readShelf, writeShelf } from './shelving';
import type { Sized } from './sized';
import { readStored, storage } from './storage';
import { bytesOf, NO_TEXTS, rawOf, type Texts } from './texts';

/** Stands for the root from the moment that the user clears everything until nothing of theirs is left. */
const ERASING = 'erasing';

const ignore = (): null => null;
const partsOf = (split: Split | null): (Sized & { key: string })[] => [...(split?.parts.values() ?? [])];

/** The parts and room to rewrite the largest, so that a deletion always fits. */
const roomFor = (parts: Sized[]): number => bytesOf(parts) + Math.max(0, ...parts.map(({ bytes }) => bytes));

/** What still reads of damaged data, and what happened to the rest. */
export type Remains = { data: UserData; harms: Harm[] };

/** Stored data that does not load as it is. `raw` is all of it that could be read. */
export class Unreadable extends Problem {
  constructor(
    { code, details }: Problem,
    readonly raw: string | null,
    readonly remains: Remains | null = null,
  ) {
    super(code, details);
  }
}

/** What a load found, while no save has replaced it. `held` is in storage, and `texts` there or in the second copy. */
type Found = { held: Texts; texts: Texts; opened: Opened | null };

/** The texts that did not read, under the root that tells where they belong. Null if none was given up. */
function damagedIn({ texts, opened }: Found, kept: ReadonlySet<string>): string | null {
  if (texts.size === 0 || opened?.harms.every(({ fate }) => fate === 'mended')) return null;
  return rawOf(new Map([...texts].filter(([key]) => !kept.has(key))));
}

const isMigrated = ({ opened, texts }: Found): boolean =>
  opened?.isOlderFormat === true && bytesOf(texts.values()) <= LIMITS.valueBytes;

/** Keeps the user's data on the device. Its caller runs one operation at a time. */
export class Vault {
  private readonly copy = openSecondCopy();
  /** The data in use as parts, which storage holds unless there is `found`. */
  private split: Split | null = null;
  private found: Found | null = null;
  private copied: Split | null = null;
  private hasFailedToRead = false;

  /** Throws `Unreadable`, and writes nothing, unless the data is whole. */
  async load(): Promise<UserData> {
    this.found = null;
    let opened: Opened | null;
    try {
      opened = await this.open();
    } catch (error) {
      const problem = asProblem(error);
      this.hasFailedToRead ||= problem.code === 'readFailed';
      throw new Unreadable(problem, this.raw());
    }
    if (!opened) return NO_DATA;
    if (opened.harms.length === 0) return this.accept();
    throw new Unreadable(new Problem(this.hasFailedToRead ? 'readFailed' : 'partMissing'), this.raw(), {
      data: opened.data,
      harms: opened.harms,
    });
  }

  private raw(): string | null {
    return this.found?.texts.size ? rawOf(this.found.texts) : null;
  }

  /** Null when there is no data. */
  private async open(): Promise<Opened | null> {
    const held = await readShelf(storage, this.hasFailedToRead);
    if (held?.get(ROOT)?.text === ERASING) return this.finishErasing().then(ignore);
    const texts = held ?? (this.copy && (await readShelf(this.copy, true)));
    // After a failed read, iOS answers as if nothing had ever been stored.
    if (!texts?.size && this.hasFailedToRead) throw new Problem('readFailed');
    if (!texts) return null;

    const found: Found = (this.found = { held: held ?? NO_TEXTS, texts, opened: null });
    const opened = openTexts(texts);
    const spares = opened.harms.length > 0 && held && (await this.readCopy());
    return (found.opened = spares ? openTexts(texts, spares) : opened);
  }

  private async readCopy(): Promise<Texts | null> {
    return this.copy && readShelf(this.copy, true).catch(ignore);
  }

  /** Goes on with what the load found, and stores it as it should be. */
  async accept(): Promise<UserData> {
    if (!this.found?.opened) throw new Problem('readFailed');
    const { held, texts, opened } = this.found;
    this.split = opened.split ?? splitData(opened.data, null, texts);
    if (opened.split && held === texts) this.found = null;
    // If this fails the old data is still where it was, and the next save tries again.
    else await this.save(opened.data).catch(ignore);
    return opened.data;
  }

  /** All or nothing. `replaced` is the current data, to be set aside before a restore or an import. */
  async save(data: UserData, replaced?: UserData): Promise<void> {
    const { found } = this;
    const split = splitData(data, this.split, found?.held);
    const [before, after] = [partsOf(this.split), partsOf(split)];
    const held = found ? [...found.held].map(([key, text]) => ({ ...text, key })) : before;
    const isFull = roomFor(after) > Math.max(LIMITS.storedBytes, roomFor(before), roomFor(held));
    if (isFull || [split.root, ...after].some(({ bytes }) => bytes > LIMITS.valueBytes))
      throw new Problem('storageFull');

    const heldKeys = new Set(held.map(({ key }) => key));
    const peak = bytesOf([...held, ...after.filter(({ key }) => !heldKeys.has(key)), split.root, split.root]);
    const migrated = found && isMigrated(found) ? rawOf(found.texts) : null;
    await setAside(
      replaced?.jobs.length ? writeBackup(replaced) : migrated,
      found && damagedIn(found, new Set(after.map(({ key }) => key))),
      LIMITS.deviceBytes - peak,
    );

    await writeShelf(storage, split, found !== null).catch((error: unknown) => {
      throw peak > LIMITS.deviceBytes ? new Problem('storageFull') : error;
    });
    this.split = split;
    this.found = null;
  }

  /** Brings the second copy up to what storage holds. If that fails it stays as it was, and catches up next time. */
  async updateCopy(): Promise<void> {
    const { copy, split } = this;
    if (!copy || !split || split === this.copied || this.found) return;
    try {
      // A power cut can leave a file short under its right name.
      const unchecked = this.copied ? [] : partsOf(split);
      await copy.remove(
        unchecked.filter(({ key, bytes }) => copy.bytesOf(key) !== bytes).map(({ key }) => key),
      );
      await writeShelf(copy, split);
      this.copied = split;
    } catch {
      return;
    }
  }

  /** What could stand in for data that does not load: the second copy if it is whole, or else what was last set aside. */
  async readSpare(): Promise<Backup | null> {
    const copied = await this.readCopy()
      .then((texts) => texts && openTexts(texts, this.found?.held))
      .catch(ignore);
    if (copied?.data.jobs.length && copied.harms.every(({ fate }) => fate === 'mended'))
      return { data: copied.data, exportedAt: null };
    return readStored('setAside')
      .then((text) => (text === null ? null : readBackup(text)))
      .catch(ignore);
  }

  /** Leaves nothing of the user's, readable or not. One write decides it, and a launch finishes what a kill cut short. */
  async erase(): Promise<void> {
    await storage.set([[ROOT, ERASING]]);
    await this.finishErasing();
  }

  private async finishErasing(): Promise<void> {
    this.split = this.found = this.copied = null;
    const { setAside: aside, damaged } = STORAGE_KEYS;
    try {
      await storage.remove([aside, damaged, TWIN, ...(await storage.keys()).filter(isPartKey)]);
      await this.copy?.remove([...(await this.copy.keys())]);
      await writeShelf(storage, splitData(NO_DATA, null));
    } catch {
      // The mark stays for the next launch.
      return;
    }
  }
}
