import * as v from 'valibot';
import {
  plausibleRange,
  type FigureName,
  type TypedYear,
  type YearFigures,
} from '../payroll/law/parameterYear';
import { formatPesosField } from '../wording/format';
import { t } from '../wording/i18n';
import { checked, field, optional, pesos, required } from './fields';

type FiguresText = Record<FigureName, string>;

const eachFigure = <T>(make: (name: FigureName) => T): Record<FigureName, T> => ({
  minWage: make('minWage'),
  transportAllowance: make('transportAllowance'),
  uvt: make('uvt'),
});

export const figuresText = (typed: TypedYear | undefined): FiguresText =>
  eachFigure((name) => (typed?.[name] ? formatPesosField(typed[name]) : ''));

/** `known` is the nearest year with published figures. Only withholding needs the UVT. */
export function figuresSchema(year: number, known: YearFigures): v.GenericSchema<FiguresText, TypedYear> {
  const readers = eachFigure((name) => {
    const { min, max } = plausibleRange(name, year, known);
    return checked(
      pesos,
      (amount) => (amount < min || amount > max) && t('errors.implausible', { min, max }),
    );
  });
  return v.pipe(
    v.object({
      minWage: field(required(readers.minWage)),
      transportAllowance: field(required(readers.transportAllowance)),
      uvt: field(optional(readers.uvt, null)),
    }),
    v.transform((figures) => ({ year, ...figures })),
  );
}
