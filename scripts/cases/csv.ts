import { readSheet } from '../../src/services/files/csv/read';
import { openSheet } from '../../src/services/files/csv/sheet';
import { Problem } from '../../src/services/model/problem';
import { toHours } from '../../src/services/payroll/core/clockTime';

/** What the import reads from a file before the user has answered anything. */
export function csvFigures(text: string): Record<string, unknown> {
  try {
    const { entries, shifts, asks } = readSheet(openSheet(text));
    return {
      entries: entries.map(({ date, type, minutes, note }) => [date, type, toHours(minutes), note]),
      shifts: shifts.map(({ date, start, end, note }) => [date, start, end, note]),
      asks: Object.keys(asks).sort(),
      errorLine: null,
    };
  } catch (error) {
    if (!(error instanceof Problem)) throw error;
    const refused = `refused at line ${error.details.line}: ${error.code}`;
    return { entries: refused, shifts: refused, asks: refused, errorLine: error.details.line };
  }
}
