import * as v from 'valibot';
import type { HourType } from '../../config/law/concepts';
import type { LineId } from '../../config/law/lines';
import { LIMITS } from '../../config/limits';
import { agree, finalIdOf, type Kept, type Subject } from '../payroll/claim/kept';
import { linesToCheck, signed } from '../payroll/claim/lines';
import { toHours } from '../payroll/core/clockTime';
import { HOUR_TYPES } from '../payroll/core/concepts';
import type { Line } from '../payroll/core/line';
import { sum, sumOf } from '../payroll/core/money';
import type { Result } from '../payroll/core/result';
import type { Typed } from '../store/claims';
import type { Expected } from '../store/results/claim';
import { formatDecimal, formatPesosField } from '../wording/format';
import { strings, t } from '../wording/i18n';
import {
  checked,
  decimal,
  field,
  formSchema,
  optional,
  pesos,
  required,
  valueOf,
  type Reader,
} from './fields';

/** A second fortnight can take back part of the first, and deductions can pass the pay. */
const signedPesos: Reader<number> = (text) => {
  const digits = text.replace(/^[-−]\s*/, '');
  const reading = pesos(digits);
  return digits !== text && 'value' in reading ? { value: 0 - reading.value } : reading;
};

const amountFor = ({ amount }: Line): Reader<number> => (amount < 0 ? signedPesos : pesos);

/** Refuses a prima typed after its tax, which would look short. */
function finalFigure({ headline, sections }: Result): Reader<number> {
  const tax = sumOf(sections.find(({ id }) => id === 'taxes')?.lines ?? []);
  return checked(
    required(amountFor(headline)),
    (amount) =>
      !agree(amount, headline.amount) &&
      agree(amount, headline.amount - tax) &&
      t('check.errors.afterTax', { tax }),
  );
}

export type FigureText = { final: string; noPayslip: boolean };

export const figureSchema = (result: Result): v.GenericSchema<FigureText, Typed> =>
  v.pipe(
    v.object({ final: field(finalFigure(result)), noPayslip: v.boolean() }),
    v.transform(({ final, noPayslip }) => ({ paid: { [result.headline.id]: final }, noPayslip })),
  );

export function figureText(check: Kept | undefined): FigureText {
  const amount = check?.paid[finalIdOf(check.subject)];
  return {
    final: amount === undefined ? '' : formatPesosField(amount),
    noPayslip: check?.noPayslip ?? false,
  };
}

/** By line id beside the final figure. A line that is null stands at our figure, and follows it until saved. */
export type LinesText = { final: string; isLumped: boolean } & Record<string, string | boolean | null>;

export const quantityName = (kind: LineId): string => `${kind}Hours`;

export const takesQuantity = (id: LineId): id is HourType => HOUR_TYPES.some((kind) => kind === id);

/** As payslips print them: 10, 10,5 or 10:30. */
const hoursQuantity: Reader<number> = (text) => {
  const [, hours, minutes] = /^(\d+):([0-5]\d)$/.exec(text) ?? [];
  return decimal(LIMITS.maxQuantity)(
    hours ? (Number(hours) + toHours(Number(minutes))).toFixed(2) : text.replace(/\s*h$/i, ''),
  );
};

export type LinesSubject = { subject: Subject; expected: Expected };

export const typableLines = ({ subject, expected }: LinesSubject, isLumped: boolean): Line[] =>
  linesToCheck(expected.employment, subject, expected.result, isLumped);

/** Every line is kept, changed or not: the user has gone through them, so they are what the payslip says. */
export const linesSchema = (about: LinesSubject): v.GenericSchema<LinesText, Typed> =>
  formSchema<LinesText, Typed>(({ isLumped }) => {
    const { result } = about.expected;
    const lines = typableLines(about, isLumped);
    const kinds = lines.map(({ id }) => id).filter(takesQuantity);
    const entries = [
      ...lines.map((line) => [line.id, v.nullish(field(optional(amountFor(line), line.amount)), '')]),
      ...kinds.map((kind) => [quantityName(kind), field(optional(hoursQuantity, 0))]),
    ];
    return v.pipe(
      v.object({ final: field(optional(amountFor(result.headline), null)), ...Object.fromEntries(entries) }),
      v.transform((read: Record<string, number | null>): Typed => ({
        paid: Object.fromEntries([
          ...lines.map(({ id }) => [id, read[id]]),
          ...(read.final === null ? [] : [[result.headline.id, read.final]]),
        ]),
        quantities: Object.fromEntries(
          kinds
            .filter((kind) => read[kind] && read[quantityName(kind)])
            .map((kind) => [kind, read[quantityName(kind)]]),
        ),
      })),
    );
  });

export function linesText(about: LinesSubject, check: Kept | undefined): LinesText {
  const { paid = {}, quantities = {} } = check ?? {};
  const amounts = [false, true]
    .flatMap((isLumped) => typableLines(about, isLumped))
    .map(({ id, amount }) => {
      const typed = paid[id] ?? amount;
      return [id, typed === amount ? null : formatPesosField(typed)];
    });
  const hours = HOUR_TYPES.map((kind) => [
    quantityName(kind),
    quantities[kind] ? formatDecimal(quantities[kind], strings().locale) : '',
  ]);
  return {
    ...Object.fromEntries([...amounts, ...hours]),
    final: figureText(check).final,
    isLumped: 'overtime' in paid,
  };
}

/** What the lines typed so far come to, and the final figure less that; null while one cannot be read. */
export function typedBalance(
  about: LinesSubject,
  typed: LinesText,
): { total: number; gap: number | null } | null {
  const amountOf = (text: unknown, line: Line): number | null =>
    valueOf(optional(amountFor(line), line.amount)(typeof text === 'string' ? text : ''));
  const amounts = typableLines(about, typed.isLumped).map((line) => ({
    id: line.id,
    amount: amountOf(typed[line.id], line),
  }));
  if (amounts.some(({ amount }) => amount === null)) return null;
  const total = sum(amounts.map(({ id, amount }) => signed(id, amount ?? 0)));
  const final = typed.final ? amountOf(typed.final, about.expected.result.headline) : null;
  return { total, gap: final === null ? null : final - total };
}
