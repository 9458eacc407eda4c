import * as v from 'valibot';
import { balanceOf, payslipLines, type Paid } from '../payroll/claim/payslip';
import { isNear } from '../payroll/claim/review';
import type { Line } from '../payroll/core/line';
import { sumOf } from '../payroll/core/money';
import type { Result } from '../payroll/core/result';
import type { Expected } from '../store/results/checks';
import { formatPesosField } from '../wording/format';
import { t } from '../wording/i18n';
import { checked, field, formSchema, optional, pesos, readForm, required, type Reader } from './fields';

/** A second fortnight can take back part of the first, and deductions can pass the pay. */
const signedPesos: Reader<number> = (text) => {
  const digits = text.replace(/^[-−]\s*/, '');
  const reading = pesos(digits);
  return digits !== text && 'value' in reading ? { value: 0 - reading.value } : reading;
};

const amountFor = ({ amount }: Line): Reader<number> => (amount < 0 ? signedPesos : pesos);

/** Refuses the figures that would make a lawful payment look short. */
function finalFigure({ result: { headline, sections }, payableUntil }: Expected): Reader<number> {
  const tax = sumOf(sections.find(({ id }) => id === 'taxes')?.lines ?? []);
  return checked(required(amountFor(headline)), (amount) => {
    if (isNear(amount, headline.amount)) return false;
    if (amount === 0 && payableUntil) return t('check.errors.notDue', { date: payableUntil });
    return tax > 0 && isNear(amount, headline.amount - tax) && t('check.errors.afterTax', { tax });
  });
}

export type FigureText = { final: string };

export const figureSchema = (expected: Expected): v.GenericSchema<FigureText, Paid> =>
  v.pipe(
    v.object({ final: field(finalFigure(expected)) }),
    v.transform(({ final }) => ({ [expected.result.headline.id]: final })),
  );

export const figureText = (amount: number | undefined): FigureText => ({
  final: amount === undefined ? '' : formatPesosField(amount),
});

/** By line id beside the final figure. A line that is null stands at our figure, and follows it until saved. */
export type LinesText = FigureText & { isLumped: boolean } & Record<string, string | boolean | null>;

/** Every line is kept, changed or not: the user has gone through them, so they are what the payslip says. */
export const linesSchema = (expected: Expected): v.GenericSchema<LinesText, Paid> =>
  formSchema<LinesText, Paid>(({ isLumped }) => {
    const lines = payslipLines(expected.result, isLumped).map(
      (line) => [line.id, v.nullish(field(optional(amountFor(line), line.amount)), '')] as const,
    );
    return v.pipe(
      v.object({ final: field(finalFigure(expected)), ...Object.fromEntries(lines) }),
      v.transform(({ final, ...paid }) => ({ ...paid, [expected.result.headline.id]: final })),
    );
  });

export function linesText(result: Result, paid: Paid): LinesText {
  const lines = [false, true].flatMap((isLumped) => payslipLines(result, isLumped));
  const texts = lines.map(({ id, amount }) => {
    const typed = paid[id] ?? amount;
    return [id, typed === amount ? null : formatPesosField(typed)] as const;
  });
  return {
    ...Object.fromEntries(texts),
    ...figureText(paid[result.headline.id]),
    isLumped: 'overtime' in paid,
  };
}

/** What the lines typed so far come to; null while one cannot be read. */
export function typedBalance(
  expected: Expected,
  typed: unknown,
): { total: number; gap: number; addsUp: boolean } | null {
  const paid = readForm(linesSchema(expected), typed);
  const balance = paid && balanceOf(paid, expected.result.headline.id);
  return balance && { ...balance, addsUp: isNear(balance.gap, 0) };
}
