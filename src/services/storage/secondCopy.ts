import type { FileShelf } from './storage';

/** Only Android keeps a second copy. iOS would send the folder to iCloud, and a browser has none. */
export const openSecondCopy = (): FileShelf | null => null;
