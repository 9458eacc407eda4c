import { estimateOffer, standingOf, type Estimate, type Setting } from '../payroll/advice/estimate';
import type { Job, Terms } from '../payroll/job/model';
import { formatPesosField } from '../wording/format';
import { t } from '../wording/i18n';
import { optional, pesos } from './fields';

export type OfferText = { amount: string; isMinimum: boolean; integral: boolean };

export type OfferReading = {
  /** What the field shows. */
  text: string;
  hint: string;
  error?: string;
  salary?: Terms['salary'];
  mayBeIntegral?: boolean;
  estimate?: Estimate;
};

/** An empty field, or a zero, has no estimate and no error. */
export function readOffer(setting: Setting, typed: OfferText, current?: Job): OfferReading {
  const { minWage, provenance } = setting.law.on(setting.today);
  const text = typed.isMinimum ? formatPesosField(minWage) : typed.amount;
  const hint = t('estimate.salaryHint');
  const reading = optional(pesos, 0)(text);
  if ('error' in reading) return { text, hint, error: reading.error };
  if (reading.value === 0) return { text, hint };
  const salary = typed.isMinimum ? 'minimum' : reading.value;
  const { isBelowMinimum, mayBeIntegral } = standingOf(setting, salary);
  const low = t(current ? 'estimate.belowMinimum' : 'estimate.ownBelowMinimum', {
    year: provenance.takenFrom,
    minWage,
  });
  return {
    text,
    hint: isBelowMinimum ? low : hint,
    salary,
    mayBeIntegral,
    estimate: estimateOffer(setting, { salary, integral: mayBeIntegral && typed.integral }, current),
  };
}
