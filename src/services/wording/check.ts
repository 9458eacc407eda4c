import { LETTER } from '../../config/letter';
import type { Cause, Way } from '../payroll/claim/changes';
import { answerDueOn } from '../payroll/claim/collecting';
import { differing, type Finding } from '../payroll/claim/findings';
import type { Subject } from '../payroll/claim/kept';
import type { NextStep } from '../payroll/claim/nextStep';
import type { LikeSums } from '../payroll/claim/statement';
import { conceptOf, isConcept } from '../payroll/core/concepts';
import {
  dayNumberOf,
  LAST_DAY,
  monthOf,
  monthSpan,
  yearOf,
  yearSpan,
  type Day,
  type Span,
} from '../payroll/core/dates';
import type { Line } from '../payroll/core/line';
import { isSamePeriod, payPeriodIn } from '../payroll/job/calendar';
import type { Employment } from '../payroll/job/employment';
import type { Job } from '../payroll/job/model';
import { describeCutOff } from './cutOff';
import { formatDate, formatDayMonth, formatMoney } from './format';
import { fill, inSpanish, strings, t } from './i18n';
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

function describeWay({ hoursLag, sundayPay, schedule }: Way, job: Job): string {
  return [
    hoursLag &&
      t('check.ways.hoursLag', {
        cutOff: describeCutOff(
          { ...job, payPeriod: payPeriodIn(job, monthOf(LAST_DAY)) },
          hoursLag,
        ).toLowerCase(),
      }),
    sundayPay && t(`check.ways.${sundayPay}`),
    schedule &&
      t('check.ways.schedule', { schedule: t(`questions.schedule.names.${schedule.of}`).toLowerCase() }),
  ]
    .filter(Boolean)
    .join(' ');
}

export function describeCause({ id, values, way }: Cause, job: Job): string {
  if (id === 'otherHours') return describeWay(way ?? {}, job);
  const times = id === 'oldNight' && {
    used: formatTime(String(values.used)),
    lawful: formatTime(String(values.lawful)),
  };
  return t(`check.causes.${id}`, { ...values, ...times });
}

/** A whole month or year by its name, and any other span by its ends. */
export function describeSpan(span: Span): string {
  if (isSamePeriod(span, yearSpan(yearOf(span.to)))) return String(yearOf(span.to));
  if (isSamePeriod(span, monthSpan(monthOf(span.to)))) return describePeriod(span);
  const { locale } = strings();
  const from =
    yearOf(span.from) !== yearOf(span.to)
      ? formatDate(span.from, locale)
      : monthOf(span.from) !== monthOf(span.to)
        ? formatDayMonth(span.from, locale)
        : dayNumberOf(span.from);
  return span.from === span.to ? formatDate(span.to, locale) : t('claim.span', { from, to: span.to });
}

/** How many like periods there are, and what each owes; nothing for a single one. */
export const describeLikeSums = ({ sums }: LikeSums): string | false =>
  sums.length > 1 && t('claim.eachOf', { count: sums.length, amount: sums[0]?.amount ?? 0 });

export function describeNextStep(next: NextStep): string {
  if (next.id === 'payslip')
    return t('check.next.payslip', { period: describePeriod(next.period).toLowerCase() });
  if (next.id === 'record')
    return t(next.kind === 'hoursPay' ? 'check.next.recordHours' : 'check.next.record', {
      amount: next.amount,
      kind: t(`item.kinds.${next.kind}`).toLowerCase(),
    });
  return t(`check.next.${next.id}`, 'cause' in next ? {} : next);
}

/** A question for the employer about what could not be verified. It gives only what was paid. */
export const breakdownRequest = (subject: Subject, findings: readonly Finding[]): string =>
  inSpanish(() =>
    fill(LETTER.ask, {
      subject: describeSubject(subject).toLowerCase(),
      lines: differing(findings)
        .map(
          ({ line, paid }) =>
            `${line.id === 'toReceive' ? LETTER.toReceive : payslipName(line)}: ${formatMoney(paid)}`,
        )
        .join('\n'),
    }),
  );

export function describeAnswerDue({ law, today }: Employment, deliveredOn: Day): string {
  const date = answerDueOn(law, deliveredOn);
  return t(date < today ? 'claim.answerWasDue' : 'claim.answerDue', { date });
}
