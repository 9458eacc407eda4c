import type { HourType } from '../../../config/law/concepts';
import { HOUR_MINUTES, toHours } from '../core/clockTime';
import { conceptOf, HOUR_TYPES } from '../core/concepts';
import type { Day, Span } from '../core/dates';
import { line, step, steps, type Line, type Step } from '../core/line';
import { sum, sumOf } from '../core/money';
import { withJob, type Employment } from '../job/employment';
import { lackingLine, regimeOn } from '../job/regime';
import { limitsOn, traitsOf, type TimeKind } from '../time/classify';
import { hoursIn, type Logged, type ValuedPart } from './hours';
import { dependsOnSundayPay, factorOn, otherSundayPay, priceOf } from './hourValue';

const minutesOf = (parts: readonly ValuedPart[]): number => sum(parts.map(({ minutes }) => minutes));

const citationOf = ({ law }: Employment, kind: TimeKind, day: Day): string =>
  law.on(day)[kind === 'ordinary' ? 'ordinaryHours' : conceptOf(kind).law].citation;

/** The working of parts that share their kind, hour and factor. */
function rateSteps(employment: Employment, parts: ValuedPart[]): Step[] {
  const { job } = employment;
  const { kind, date, hour, factor } = parts[0] as ValuedPart;
  const why = regimeOn(employment, date).lacks.hours;
  if (why) return [{ formula: why.formula, values: {} }];
  const hours = toHours(minutesOf(parts));
  if (kind === 'ordinary') return [step('ordinaryHours', { hours })];

  if (factor === 0) return [step('noSurcharge36')];
  const { rate } = factorOn(employment, kind, date);
  const monthlyHours = hour.monthMinutes / HOUR_MINUTES;
  const amount = sumOf(parts);
  const isExact = amount === priceOf(hour, minutesOf(parts), factor);
  const other = factorOn(withJob(employment, { sundayPay: otherSundayPay(job) }), kind, date).factor;
  const otherAmount = (): number => sum(parts.map(({ minutes }) => priceOf(hour, minutes, other)));
  return steps(
    step(isExact ? 'hours' : 'hoursAtRate', { salary: hour.salary, monthlyHours, hours, factor, amount }),
    !isExact && step('roundedEach'),
    factor === rate ? step('factorAlone', { rate }) : step('factor', { factor, rate }),
    hour.isMinimum && step('hourAtMinimum'),
    dependsOnSundayPay(kind) &&
      (job.sundayPay === 'full'
        ? step('sundayAlone', { rate: other, amount: otherAmount() })
        : step('sundayInFull', { factor: other, amount: otherAmount() })),
  );
}

/** Why a shift's part is of its kind. `day` is the shift's date. */
function reasonSteps(employment: Employment, { kind, date, excess }: ValuedPart, day: Day): Step[] {
  const { isNight, isRest } = traitsOf(kind);
  const limits = limitsOn(employment, day);
  const { start, end } = employment.law.on(date).night;
  return steps(
    excess === 'schedule' && step('outsideSchedule'),
    excess === 'day' && step('overDay', { hours: toHours(limits.day) }),
    excess === 'week' && step('overWeek', { hours: toHours(limits.week) }),
    excess === 'block' && step('overBlock', { hours: toHours(limits.block) }),
    isRest && step('isRest', { date }),
    isNight && step('isNight', { start, end }),
  );
}

/** One line for each part of an entry or shift. A shift's also say why they are of their kind. */
export const partLines = (employment: Employment, { record, parts }: Logged): Line[] =>
  parts.map((part) => ({
    ...line(
      part.kind,
      part.amount,
      citationOf(employment, part.kind, part.date),
      ...('start' in record ? reasonSteps(employment, part, record.date) : []),
      ...rateSteps(employment, [part]),
    ),
    minutes: part.minutes,
  }));

const isAtSameRate = (a: ValuedPart, b: ValuedPart): boolean =>
  a.factor === b.factor && a.hour.salary === b.hour.salary && a.hour.monthMinutes === b.hour.monthMinutes;

function kindLine(employment: Employment, kind: HourType, parts: ValuedPart[], day: Day): Line {
  const byRate: ValuedPart[][] = [];
  for (const part of parts) {
    const same = byRate.find(([first]) => isAtSameRate(first as ValuedPart, part));
    if (same) same.push(part);
    else byRate.push([part]);
  }
  const working = parts.length ? byRate.flatMap((same) => rateSteps(employment, same)) : [step('noHours')];
  return {
    ...line(kind, sumOf(parts), citationOf(employment, kind, day), ...working),
    minutes: minutesOf(parts),
  };
}

/** A line for each kind of hour dated in `span`, as a payslip lists them, under the law of `day`. */
export function kindLines(employment: Employment, span: Span | null, day: Day): Line[] {
  const parts = span ? hoursIn(employment, span).flatMap((logged) => logged.parts) : [];
  return HOUR_TYPES.map((type) =>
    kindLine(
      employment,
      type,
      parts.filter(({ kind }) => kind === type),
      day,
    ),
  );
}

/** The sum of the kinds' lines and of any sums paid for hours. Those that hold anything are its parts. */
export function overtimeLine(employment: Employment, kinds: Line[], day: Day): Line {
  const filled = kinds.filter(({ minutes, amount }) => minutes || amount);
  const parameters = employment.law.on(day);
  const working = filled.map(({ id, minutes, amount }) =>
    minutes
      ? step('hoursOfType', { type: id, hours: toHours(minutes), amount })
      : step('term', { name: id, amount }),
  );
  const why = regimeOn(employment, day).lacks.hours;
  const { citation, steps: reasons } = why
    ? lackingLine('overtime', why, parameters)
    : { citation: parameters.sunday.citation, steps: steps(filled.length === 0 && step('noHours')) };
  const parts = filled.flatMap((each) => (each.parts?.length ? each.parts : [each]));
  return { ...line('overtime', sumOf(filled), citation, ...working, ...reasons), parts };
}
