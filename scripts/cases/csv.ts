import { readSheet } from '../../src/services/files/csv/read';
import { openSheet } from '../../src/services/files/csv/sheet';
import { Problem } from '../../src/services/model/problem';
import { toHours } from '../../src/services/payroll/core/clockTime';

/** What the import reads from a file before the user has answered anything. */
export function csvFigures(text: string): Record<string, unknown> {
  try {
    const { rows, asks } = readSheet(openSheet(text));
    const records = rows.flatMap((row) => row.records);
    return {
      entries: records.flatMap((it) =>
        'type' in it ? [[it.date, it.type, toHours(it.minutes), it.note]] : [],
      ),
      shifts: records.flatMap((it) => ('start' in it ? [[it.date, it.start, it.end, it.note]] : [])),
      asks: Object.keys(asks).sort(),
      errorLine: rows.find((row) => row.problem && row.records.length === 0)?.row.line ?? null,
    };
  } catch (error) {
    if (!(error instanceof Problem)) throw error;
    const refused = `refused at line ${error.details.line}: ${error.code}`;
    return { entries: refused, shifts: refused, asks: refused, errorLine: error.details.line };
  }
}
