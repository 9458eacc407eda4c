import * as v from 'valibot';
import { datedIn, type ByMonth } from '../payroll/core/byMonth';
import { isDay, type Day, type Span } from '../payroll/core/dates';
import { t } from '../wording/i18n';
import { checked, day, field, formSchema, required, type Reader } from './fields';

/** The last day of a span that starts on the typed `from`. */
export const lastDay = (from: string): Reader<string> =>
  required(checked(day, (to) => isDay(from) && to < from && t('rota.errors.endsEarly')));

type Shifts = ByMonth<{ date: Day }>;

export const countShifts = (shifts: Shifts, typed: Span): number =>
  isDay(typed.from) && isDay(typed.to) ? datedIn(shifts, typed).length : 0;

/** A span with shifts to remove. */
export const clearSchema = (shifts: Shifts): v.GenericSchema<Span, Span> =>
  formSchema(({ from }: Span) =>
    v.object({
      from: field(required(day)),
      to: field(
        checked(
          lastDay(from),
          (to) => isDay(from) && !countShifts(shifts, { from, to }) && t('rota.errors.noShifts'),
        ),
      ),
    }),
  );
