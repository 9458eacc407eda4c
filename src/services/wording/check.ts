import type { Cause } from '../payroll/claim/changes';
import type { Subject } from '../payroll/claim/kept';
import type { Review } from '../payroll/claim/review';
import { conceptOf, isConcept } from '../payroll/core/concepts';
import type { Line } from '../payroll/core/line';
import type { Job } from '../payroll/job/model';
import { strings, t } from './i18n';
import { describePeriod, labelOf } from './line';
import { formatTime } from './timeOfDay';

// The words of a check, for screens and the letter alike.

export function describeSubject(subject: Subject): string {
  if (subject.of === 'pay') return describePeriod(subject);
  if (subject.of === 'settlement') return t('check.settlementOf', { date: subject.answers.endDate });
  return t('check.benefitOf', { benefit: strings().lines[subject.benefit], year: subject.year });
}

/** A line's name, with the code that payslips give it. */
export function payslipName(line: Line): string {
  const code = isConcept(line.id) && conceptOf(line.id).code;
  return code ? `${labelOf(line)} (${code})` : labelOf(line);
}

export const causeValues = ({ id, values }: Cause): Cause['values'] =>
  id === 'oldNight'
    ? { ...values, used: formatTime(String(values.used)), lawful: formatTime(String(values.lawful)) }
    : values;

/** The two causes that name the other way of paying read differently for each way that the job is set. */
export function describeCause(cause: Cause, job: Job): string {
  if (cause.id === 'otherSundayPay') return t(`check.causes.otherSundayPay.${job.sundayPay}`);
  if (cause.id === 'otherHoursPeriod')
    return t(`check.causes.otherHoursPeriod.${job.hoursLag ? 'late' : 'same'}`);
  return t(`check.causes.${cause.id}`, causeValues(cause));
}

export const describeExpiry = ({ expiresOn, isExpired }: Review): string =>
  t(isExpired ? 'check.expired' : 'check.expires', { date: expiresOn });
