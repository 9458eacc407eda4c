import { DAY_OFF_WORDS, SHEET_LIMITS } from '../../../config/csv';
import { plainWords } from '../../wording/plainWords';

/** A cell with single spaces, cut short so that no pattern ever runs over a long one. */
export function tidy(cell: string): string {
  const text = cell.replace(/\s+/g, ' ');
  return text.length > SHEET_LIMITS.cellLength ? `${text.slice(0, SHEET_LIMITS.cellLength)}…` : text;
}

export const wordsOf = (cell: string): string[] => plainWords(tidy(cell));

/** The same for every spelling of a name that differs only in case, accents or punctuation. */
export const keyOf = (cell: string): string => wordsOf(cell).join(' ') || tidy(cell);

export const hasWord = (cell: string, list: readonly string[]): boolean =>
  wordsOf(cell).some((word) => list.includes(word));

export const hasDigit = (cell: string): boolean => /\d/.test(cell);

/** Empty, a dash, an X, or a word such as "Descanso". */
export function isDayOff(cell: string): boolean {
  if (!cell) return true;
  if (/[\d½¼¾]/.test(cell)) return false;
  return /^[-–—_.*x\s]+$/i.test(cell) || /^n\/a$/i.test(cell) || hasWord(cell, DAY_OFF_WORDS);
}

/** A reader that works out each distinct cell once, as a sheet repeats a few values thousands of times. */
export function once<T>(read: (cell: string) => T): (cell: string) => T {
  const known = new Map<string, T>();
  return (cell) => {
    const value = known.get(cell);
    return (value !== undefined || known.has(cell) ? value : known.set(cell, read(cell)).get(cell)) as T;
  };
}
