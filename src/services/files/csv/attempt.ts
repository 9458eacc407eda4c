import { asProblem, Problem } from '../../model/problem';
import { readSheet, type Answers, type Reading } from './read';
import type { Sheet } from './sheet';

/** A reading with something to ask or to import, or else why there is none. */
export function attemptSheet(sheet: Sheet, answers: Answers): Reading | Problem {
  try {
    const reading = readSheet(sheet, answers);
    const { entries, shifts, asks } = reading;
    return entries.length + shifts.length + Object.keys(asks).length > 0 ? reading : new Problem('csvEmpty');
  } catch (error) {
    return asProblem(error);
  }
}
