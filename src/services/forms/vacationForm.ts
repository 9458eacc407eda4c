import * as v from 'valibot';
import { LIMITS } from '../../config/limits';
import {
  isFarAhead,
  knownVacation,
  vacationCounts,
  vacationFrom,
  vacationRecord,
  type VacationCount,
  type VacationTaken,
} from '../payroll/benefits/vacation';
import type { Day } from '../payroll/core/dates';
import type { Employment } from '../payroll/job/employment';
import { formatDecimal } from '../wording/format';
import { strings, t } from '../wording/i18n';
import { checked, decimal, field, formSchema, required, valueOf, type Reading } from './fields';
import { confirmation } from './queries';

/** Each count has its own text, so that switching never turns days taken into days pending. Null follows the job. */
export type VacationText = Record<VacationCount, string | null> & {
  vacationCount: VacationCount;
  confirmsVacation: boolean;
};

export const VACATION_TEXT: VacationText = {
  vacationCount: 'taken',
  taken: null,
  pending: null,
  confirmsVacation: false,
};

function readVacation(employment: Employment, day: Day, typed: VacationText): Reading<VacationTaken> {
  const count = typed.vacationCount;
  const known = knownVacation(employment, day);
  if (known && typed[count] === null) return { value: known };
  const { logged, mostPending } = vacationRecord(employment, day);
  const objection = (days: number): string | false =>
    count === 'taken'
      ? days < logged && t('vacation.underLogged', { logged })
      : days > mostPending && t('vacation.overEarned', { mostPending });
  const reading = required(checked(decimal(LIMITS.maxVacationDays), objection))(typed[count] ?? '');
  return 'value' in reading ? { value: vacationFrom(employment, day, count, reading.value) } : reading;
}

/** What stands in and around the field. */
export function vacationView(
  employment: Employment,
  day: Day,
  typed: VacationText,
): { assumed: string; hint: string; query: string | null } {
  const count = typed.vacationCount;
  const known = knownVacation(employment, day);
  const given = valueOf(readVacation(employment, day, typed));
  const { earned, logged } = vacationRecord(employment, day);
  const counts = given && vacationCounts(employment, day, given);
  const hint = [
    counts ? t('vacation.balance', { earned, ...counts }) : t(`vacation.${count}Hint`, { earned }),
    logged > 0 && t('vacation.logged', { logged }),
  ];
  return {
    assumed: known ? formatDecimal(vacationCounts(employment, day, known)[count], strings().locale) : '',
    hint: hint.filter(Boolean).join(' '),
    query: counts && isFarAhead(employment, day, given) ? t('vacation.query', { earned, ...counts }) : null,
  };
}

type Entries = Record<VacationCount, v.GenericSchema<unknown, unknown>> & {
  confirmsVacation: v.GenericSchema<boolean>;
};

/** The entries that check a form's vacation fields, and what those say once they pass. */
export function vacationFields(
  employment: Employment,
  day: Day,
  typed: VacationText,
): { entries: Entries; vacation: VacationTaken } {
  const reading = readVacation(employment, day, typed);
  const vacation = valueOf(reading);
  const inUse = v.nullable(
    field(() => reading),
    '',
  );
  return {
    entries: {
      taken: v.unknown(),
      pending: v.unknown(),
      [typed.vacationCount]: inUse,
      confirmsVacation: confirmation(vacation !== null && isFarAhead(employment, day, vacation)),
    },
    vacation: vacation as VacationTaken,
  };
}

export const vacationSchema = (
  employment: Employment,
  day: Day,
): v.GenericSchema<VacationText, VacationTaken> =>
  formSchema((typed: VacationText) => {
    const { entries, vacation } = vacationFields(employment, day, typed);
    return v.pipe(
      v.object(entries),
      v.transform(() => vacation),
    );
  });
