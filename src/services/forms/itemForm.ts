import * as v from 'valibot';
import type { ItemKind } from '../../config/law/concepts';
import { LIMITS } from '../../config/limits';
import { ITEM_KINDS } from '../payroll/core/concepts';
import type { Day } from '../payroll/core/dates';
import type { Employment } from '../payroll/job/employment';
import { REPEATS } from '../payroll/job/facts';
import {
  amountFrom,
  firstPaymentOf,
  withDetails,
  type ItemEdit,
  type Series,
} from '../payroll/ledger/series';
import { formatPesosField } from '../wording/format';
import { t } from '../wording/i18n';
import { dayInJob } from './dayInJob';
import { checked, day, field, formSchema, optional, pesos, required, valueOf, words } from './fields';

export const FREQUENCIES = ['once', ...REPEATS] as const;

export type ItemText = {
  kind: ItemKind;
  name: string;
  amount: string;
  date: string;
  repeat: (typeof FREQUENCIES)[number];
  until: string;
  ground: Series['ground'] | 'agreed';
};

export const newItemText = (kind: ItemKind, date: Day, amount?: number): ItemText => ({
  kind,
  name: '',
  amount: amount ? formatPesosField(amount) : '',
  date,
  repeat: 'once',
  until: '',
  ground: 'agreed',
});

export const firstDateOf = (employment: Employment, item: Series): Day =>
  firstPaymentOf(employment, item) ?? item.date;

/** The form shows the amount of the payment that was opened, and the date of the first. */
export const itemText = (employment: Employment, item: Series, opened: Day): ItemText => ({
  ...newItemText(item.kind, firstDateOf(employment, item), amountFrom(item, opened)),
  name: item.name,
  repeat: item.repeat ?? 'once',
  until: item.until ?? '',
  ground: item.ground ?? 'agreed',
});

/** Unless the date that is shown is changed, a series keeps its own day of the month. */
function scheduleOf(
  employment: Employment,
  typed: ItemText,
  existing?: Series,
): Pick<Series, 'date' | 'repeat'> {
  const repeat = typed.repeat === 'once' ? null : typed.repeat;
  const isKept = existing?.repeat === repeat && firstDateOf(employment, existing) === typed.date;
  return { date: isKept ? existing.date : typed.date, repeat };
}

export const itemSchema = (employment: Employment, existing?: Series): v.GenericSchema<ItemText, ItemEdit> =>
  formSchema((typed: ItemText) => {
    const schedule = scheduleOf(employment, typed, existing);
    function isPaid(until: Day | null): boolean {
      const edit = { ...schedule, kind: typed.kind, name: '', amount: 1, ground: null, until };
      return !!firstPaymentOf(employment, existing ? withDetails(existing, edit) : { ...edit, changes: [] });
    }
    const date = checked(required(dayInJob(employment.job)), () => !isPaid(null) && t('item.noPayment'));
    const first = valueOf(date(typed.date));
    const until = checked(day, (last) => {
      if (first === null) return false;
      return last < first ? t('item.endsBeforeStart') : !isPaid(last) && t('item.noPayment');
    });
    return v.pipe(
      v.object({
        kind: v.picklist(ITEM_KINDS),
        name: field(optional(words(LIMITS.labelLength), '')),
        amount: field(checked(required(pesos), (amount) => amount === 0 && t('item.zero'))),
        date: field(date),
        until: field<Day | null>(schedule.repeat ? optional(until, null) : () => ({ value: null })),
      }),
      v.transform((fields): ItemEdit => ({
        ...fields,
        ...schedule,
        ground: fields.kind === 'deduction' && typed.ground !== 'agreed' ? typed.ground : null,
      })),
    );
  });
