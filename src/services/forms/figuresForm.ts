import * as v from 'valibot';
import { plausibleRange, type FigureName, type YearFigures } from '../payroll/law/parameterYear';
import { formatPesosField } from '../wording/format';
import { t } from '../wording/i18n';
import { checked, field, pesos, required } from './fields';

type FiguresText = Record<FigureName, string>;

const eachFigure = <T>(make: (name: FigureName) => T): Record<FigureName, T> => ({
  minWage: make('minWage'),
  transportAllowance: make('transportAllowance'),
  uvt: make('uvt'),
});

export const figuresText = (typed: YearFigures | undefined): FiguresText =>
  eachFigure((name) => (typed ? formatPesosField(typed[name]) : ''));

/** `known` is the nearest year with published figures. */
export function figuresSchema(year: number, known: YearFigures): v.GenericSchema<FiguresText, YearFigures> {
  const fields = eachFigure((name) => {
    const { min, max } = plausibleRange(name, year, known);
    return field(
      required(
        checked(pesos, (amount) => (amount < min || amount > max) && t('errors.implausible', { min, max })),
      ),
    );
  });
  return v.pipe(
    v.object(fields),
    v.transform((figures) => ({ year, ...figures })),
  );
}
