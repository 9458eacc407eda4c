import { KIND_IDEAS, KIND_WORDS, RATE_IDEAS } from '../../../config/csv';
import type { HourType } from '../../../config/law/concepts';
import { lines as english } from '../../../config/strings/en/lines';
import { lines as spanish } from '../../../config/strings/es/lines';
import { HOUR_TYPES } from '../../payroll/core/concepts';
import { hasDigit, keyOf, tidy, wordsOf } from './cells';

const IDEAS = new Map(
  Object.entries(KIND_WORDS).flatMap(([ideas, words]) =>
    words.map((word) => [word, ideas.split(' ').filter(Boolean)] as const),
  ),
);

/** The ids that exports have used, and the app's own names. */
const NAMES = new Map(
  HOUR_TYPES.flatMap((type) =>
    [type, spanish[type], english[type]].map((name) => [keyOf(name), type] as const),
  ),
);

/** "25 %", "125 %", "0,25" and "1.25" are all the same rate. */
const RATE = /\b1?(\d\d)(?:[.,]0+)? ?%|\b[01][.,](\d\d)\b/;

/** The ideas in a name; null if it has a word that is not about kinds of hours. */
export function ideasOf(name: string): Set<string> | null {
  const words = wordsOf(name)
    .join(' ')
    .replace(/\d+/g, ' ')
    // "H.E.N." is one word.
    .replace(/\b([a-z]) (?=[a-z]\b)/g, '$1')
    .match(/[a-z]+/g);
  const ideas = (words ?? []).map((word) => IDEAS.get(word));
  return ideas.includes(undefined) ? null : new Set(ideas.flatMap((each) => each ?? []));
}

function kindWith(ideas: Set<string>): HourType | null {
  // Overtime and Sunday hours are often called a surcharge, or ordinary for the kind of day.
  const isQualified = ideas.has('extra') || ideas.has('sunday');
  const idle = isQualified ? ['surcharge', 'ordinary'] : ideas.has('surcharge') ? ['ordinary'] : [];
  const name = [...ideas]
    .filter((idea) => !idle.includes(idea))
    .sort()
    .join(' ');
  return HOUR_TYPES.find((type) => KIND_IDEAS[type].includes(name)) ?? null;
}

/** The kind that a name, code or rate stands for; null if it is unknown or could be more than one. */
export function readKind(name: string, isOvertimeSheet = false): HourType | null {
  const named = NAMES.get(keyOf(name));
  if (named) return named;
  const ideas = ideasOf(name);
  if (!ideas) return null;

  const [, percent, factor] = RATE.exec(tidy(name)) ?? [];
  const rate = RATE_IDEAS[Number(percent ?? factor)];
  if (rate && !ideas.has('sunday')) {
    const hasWords = ideas.has('extra') || ideas.has('night');
    const kind = kindWith(new Set([...ideas, ...rate.ideas]));
    const worded = kindWith(ideas);
    return (rate.needsWords && !hasWords) ||
      (worded && worded !== kind) ||
      kind !== kindWith(new Set(rate.ideas))
      ? null
      : kind;
  }

  const isBare = !['extra', 'surcharge', 'ordinary'].some((idea) => ideas.has(idea));
  if (isOvertimeSheet && isBare && (ideas.has('day') || ideas.has('night')))
    return ideas.has('sunday') ? null : kindWith(new Set([...ideas, 'extra']));
  return kindWith(ideas);
}

/** Whether a name can only be of paid hours. "Domingo" and "Noche" may just say when the day's work was. */
export function namesPaidHours(name: string): boolean {
  const ideas = ideasOf(name);
  return (
    NAMES.has(keyOf(name)) ||
    Boolean(readKind(name) && (ideas?.has('extra') || ideas?.has('surcharge') || hasDigit(name)))
  );
}

/** What a kind's cell says of the times beside it; null if they may not be a shift at all. */
export function readShiftKind(name: string): 'shift' | 'extraShift' | null {
  const ideas = ideasOf(name);
  // "2 horas extra" is about part of the day.
  if (!ideas || (ideas.has('extra') && hasDigit(name))) return null;
  if (ideas.has('extra')) return 'extraShift';
  return ideas.size === 0 || ideas.has('shift') || ideas.has('ordinary') ? 'shift' : null;
}
