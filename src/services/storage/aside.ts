import { STORAGE_KEYS } from '../../config/app';
import { LIMITS } from '../../config/limits';
import { sized, type Sized } from './sized';
import { readStored, storage, writeStored } from './storage';

// What is kept beside the data, in the room that a write leaves. It gives way to a write that needs that room.

const ignore = (): null => null;

const fits = ({ bytes }: Sized, room: number): boolean => bytes <= Math.min(room, LIMITS.valueBytes);

/** The raw export of what each damage left, one after another. Null if there has been none. */
export const readDamaged = (): Promise<string | null> => readStored('damaged').catch(ignore);

/** Adds to what damage left, and resolves to the bytes that it all takes. */
async function keepDamaged(raw: string | null, room: number): Promise<number> {
  const earlier = await readDamaged();
  const texts =
    raw === null || earlier?.includes(raw) ? [earlier] : [earlier && `${earlier}\n\n${raw}`, raw, earlier];
  const kept = texts.flatMap((text) => (text ? [sized(text)] : [])).find((text) => fits(text, room));
  if (kept && kept.text !== earlier) {
    await makeRoom(room - kept.bytes);
    await writeStored('damaged', kept);
  }
  if (!kept && earlier) await storage.remove([STORAGE_KEYS.damaged]).catch(ignore);
  return kept?.bytes ?? 0;
}

async function makeRoom(room: number): Promise<void> {
  if (room < LIMITS.valueBytes) await storage.remove([STORAGE_KEYS.setAside]).catch(ignore);
}

/** `copy` is good data that is about to be replaced, and `damaged` is texts that did not read. */
export async function setAside(copy: string | null, damaged: string | null, room: number): Promise<void> {
  const left = room - (await keepDamaged(damaged, room));
  const text = copy === null ? null : sized(copy);
  if (text && fits(text, left)) await writeStored('setAside', text);
  else await makeRoom(left);
}
