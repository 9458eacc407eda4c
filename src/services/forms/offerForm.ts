import { estimateOffer, standingOf, type Estimate, type Setting } from '../payroll/advice/estimate';
import type { Job } from '../payroll/job/model';
import { weeklyOfMonthly } from '../payroll/job/terms';
import { formatPesosField } from '../wording/format';
import { t } from '../wording/i18n';
import { optional, pesos, valueOf } from './fields';
import { areWorkDays, NO_PAY, salaryHint, salaryReader, type PayText } from './payForm';

export type OfferText = PayText & { integral: boolean };

export type OfferReading = {
  /** What the field shows. */
  text: string;
  hint: string;
  error?: string;
  mayBeIntegral?: boolean;
  estimate?: Estimate;
};

/** An empty field, or a zero, has no estimate and no error. */
export function readOffer(setting: Setting, typed: OfferText, current?: Job): OfferReading {
  const parameters = setting.law.on(setting.today);
  const { minWage, provenance } = parameters;
  const { unit } = typed;
  const isMinimum = typed.isMinimum && unit !== 'day';
  const text = isMinimum
    ? formatPesosField(unit === 'week' ? weeklyOfMonthly(minWage) : minWage)
    : typed.salary;
  const hint = salaryHint(isMinimum ? NO_PAY : typed, parameters);
  if (valueOf(optional(pesos, 0)(text)) === 0) return { text, hint };
  const reading = salaryReader(unit)(text);
  if ('error' in reading) return { text, hint, error: reading.error };

  const salary = isMinimum ? 'minimum' : reading.value;
  if (unit === 'day') {
    const { workDays } = typed;
    return {
      text,
      hint,
      estimate: areWorkDays(workDays) ? estimateOffer(setting, { salary, workDays }, current) : undefined,
    };
  }
  const { isBelowMinimum, mayBeIntegral } = standingOf(setting, salary);
  const low = t('estimate.belowMinimum', { year: provenance.takenFrom, minWage });
  return {
    text,
    hint: isBelowMinimum ? (unit === 'week' ? `${hint} ${low}` : low) : hint,
    mayBeIntegral,
    estimate: estimateOffer(
      setting,
      { salary, integral: mayBeIntegral && typed.integral },
      current,
      unit === 'week' ? 'weekly' : 'fortnightly',
    ),
  };
}
