import { groupDigits } from '../wording/format';

/** Thousands marked by `mark`, with an optional apostrophe for the millions, and zero cents after `decimal`. */
const grouped = (mark: string, decimal: string): RegExp =>
  new RegExp(`^([1-9]\\d{0,2}(?:['’´${mark}]\\d{3})+)(?:[${decimal}]00?)?$`);

const PESO_SHAPES = [
  /^(\d+)$/,
  grouped('.', ','),
  grouped(',', '.'),
  grouped(' ', '.,'),
  // With fewer digits, "500.00" may be 500.000 with a zero missing.
  /^(0|[1-9]\d{3,})[.,]00?$/,
];

/** Whole pesos as people type or paste them; null for anything that could be another number. */
export function parsePesos(text: string): number | null {
  const bare = text.replace(/\s+/g, ' ').trim().replace(/^\$ ?/, '');
  for (const shape of PESO_SHAPES) {
    const whole = shape.exec(bare)?.[1];
    if (whole !== undefined) return Number(whole.replace(/\D/g, ''));
  }
  return null;
}

/** A number with up to two decimals after a comma or a point; null for anything else, such as "1.500". */
export function parseDecimal(text: string): number | null {
  const bare = text.trim();
  return /^(\d+|\d*[.,]\d{1,2})$/.test(bare) ? Number(bare.replace(',', '.')) : null;
}

/** A money field while it is edited. */
export type AmountDraft = {
  /** Exactly as typed. */
  text: string;
  /** The amount grouped, or the text when it is no amount. */
  value: string;
  /** Characters known to mark thousands, wherever edits have since pushed them. */
  marks: string;
};

function insertedText(before: string, after: string): string {
  const shared = Math.min(before.length, after.length);
  let start = 0;
  let end = 0;
  while (start < shared && before[start] === after[start]) start++;
  while (start + end < shared && before.at(-1 - end) === after.at(-1 - end)) end++;
  return after.slice(start, after.length - end);
}

/**
 * Reads an edit. Adding or deleting digits in a grouped amount leaves its marks out of place, and they are
 * ignored. A mark that the user types or pastes has to be in its place, so that "1.5" is never 15.
 */
export function editAmount(before: AmountDraft, text: string): AmountDraft {
  const inserted = insertedText(before.text, text);
  const known = parsePesos(before.text) === null ? [] : (before.text.match(/\D(?=\d{3})/g) ?? []);
  const marks = [...new Set([...before.marks, ...known])].filter((mark) => !inserted.includes(mark));
  const pesos = parsePesos([...text].filter((character) => !marks.includes(character)).join(''));
  const value = Number.isSafeInteger(pesos) ? groupDigits(String(pesos)) : text;
  return { text, value, marks: marks.join('') };
}
