import { VALUE_WORDS } from '../../../config/csv';
import { LIMITS } from '../../../config/limits';
import { plainWords } from '../../wording/plainWords';
import { hasDigit } from './cells';
import { monthNamed } from './dates';

// A spreadsheet runs a cell that starts with = + - or @ as a formula, unless an apostrophe comes first.
// One that splits on another separator than ours also starts a cell in the middle of a note.
const CELL_START = '(^|[,;\\t\\r\\n])';
const FORMULA = `(?=['"\\s]*[=+\\-@])`;
const UNGUARDED = new RegExp(`${CELL_START}${FORMULA}`, 'g');
const STARTS_FORMULA = new RegExp(`^${FORMULA}`);
const GUARDED = new RegExp(`${CELL_START}'${FORMULA}`, 'g');

/** Whether a spreadsheet would make a number, date or truth value of it, as it makes 7 of "007". */
function looksLikeValue(note: string): boolean {
  if (STARTS_FORMULA.test(note)) return false;
  const words = plainWords(note.replace(/\d+/g, ' '));
  return hasDigit(note)
    ? words.every((word) => VALUE_WORDS.withDigits.includes(word) || monthNamed(word))
    : VALUE_WORDS.alone.includes(words.join(' '));
}

export function writeNote(note: string | null): string {
  const guarded = (note ?? '').replace(UNGUARDED, "$1'");
  return looksLikeValue(guarded) ? `'${guarded}` : guarded;
}

/** A note with the apostrophes that `writeNote` adds taken off. */
export function readNote(cell: string): string {
  // Too long to keep even with every other character an apostrophe, so no pattern need run over it.
  if (cell.length > 2 * LIMITS.noteLength + 1) return cell;
  return (cell.startsWith("'") && looksLikeValue(cell) ? cell.slice(1) : cell).replace(GUARDED, '$1');
}
