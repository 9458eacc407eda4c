import { lruMemoize } from '@reduxjs/toolkit';
import { shallowEqual } from 'react-redux';
import * as v from 'valibot';
import type { HourType } from '../../config/law/concepts';
import { LIMITS } from '../../config/limits';
import { bareNumber, readMinutes } from '../files/csv/times';
import type { EntryFields } from '../model/records';
import { HOUR_MINUTES, toHours, toMinutes } from '../payroll/core/clockTime';
import { HOUR_TYPES } from '../payroll/core/concepts';
import { isDay, pad, type Day } from '../payroll/core/dates';
import { draftEntry, type EntryDraft } from '../payroll/hours/drafts';
import { dayKindOf, fittingKind } from '../payroll/hours/fit';
import type { Employment } from '../payroll/job/employment';
import type { Work } from '../payroll/job/facts';
import { factorOn } from '../payroll/ledger/hourValue';
import { formatDecimal } from '../wording/format';
import { strings, t } from '../wording/i18n';
import { day, field, formSchema, optional, required, valueOf, words, type Reader } from './fields';
import { overfullField } from './overfull';
import { parseDecimal } from './typing';

export type EntryText = {
  date: string;
  /** Null until chosen. */
  type: HourType | null;
  hours: string;
  note: string;
  isOverfull: boolean;
};

/** The job, and the entry being changed if there is one. */
export type EntryContext = { employment: Employment; existing?: Work };

const STEP = toMinutes(LIMITS.hours.step);

/** `1,5` for whole half hours, and otherwise `1:15`. */
export const hoursText = (minutes: number): string =>
  minutes % STEP === 0
    ? formatDecimal(toHours(minutes), strings().locale)
    : `${Math.floor(toHours(minutes))}:${pad(minutes % HOUR_MINUTES)}`;

export const entryText = (entry: EntryFields | undefined, date: Day): EntryText => ({
  date: entry?.date ?? date,
  type: entry?.type ?? null,
  hours: hoursText(entry?.minutes ?? HOUR_MINUTES),
  note: entry?.note ?? '',
  isOverfull: false,
});

/** The next half hour up or down, within the limits. */
export function stepHours(text: string, direction: 1 | -1): string {
  const steps = (direction > 0 ? Math.floor : Math.ceil)((readMinutes(text) ?? 0) / STEP) + direction;
  return hoursText(
    Math.min(Math.max(steps * STEP, toMinutes(LIMITS.hours.min)), toMinutes(LIMITS.hours.max)),
  );
}

/** A bare number must be whole half hours, since "1,30" may mean an hour and a half. */
const duration: Reader<number> = (text) => {
  const value = readMinutes(text) ?? 0;
  const isClear = bareNumber(text) === null || (parseDecimal(text) ?? NaN) % LIMITS.hours.step === 0;
  return isClear && value > 0 && value <= toMinutes(LIMITS.hours.max)
    ? { value }
    : { error: t('errors.hours', LIMITS.hours) };
};

const dayOr = (text: string, { today }: Employment): Day => (isDay(text) ? text : today);

/** Hours on an ordinary day are mostly overtime. On a rest day they may be the day itself, so the user says. */
export const assumedKind = (employment: Employment, date: string): HourType | null =>
  dayKindOf(employment, dayOr(date, employment)) === 'ordinary' ? 'daytimeOT' : null;

/** `factor` is what the kind multiplies the ordinary hour by. */
export type KindChoice = { type: HourType; factor: number };

/** The seven kinds, parted into those that fit the date and those for the other sort of day. */
export function kindChoices(
  employment: Employment,
  typedDate: string,
): { fitting: KindChoice[]; others: KindChoice[]; isRestDay: boolean } {
  const date = dayOr(typedDate, employment);
  const all = HOUR_TYPES.map((type) => ({
    type,
    factor: factorOn(employment, type, date).factor,
  }));
  const fitting = all.filter(({ type }) => fittingKind(employment, type, date) === type);
  const others = all.filter((each) => !fitting.includes(each));
  return { fitting, others, isRestDay: dayKindOf(employment, date) !== 'ordinary' };
}

type Hours = Pick<EntryText, 'date' | 'type' | 'hours'>;

const workOut = lruMemoize(
  ({ employment, existing }: EntryContext, { date, type, hours }: Hours): EntryDraft | null => {
    const minutes = valueOf(required(duration)(hours));
    const kind = type ?? assumedKind(employment, date);
    if (minutes === null || kind === null || !isDay(date)) return null;
    return draftEntry(employment, { date, type: kind, minutes }, existing);
  },
  shallowEqual,
);

/** What is typed so far comes to, if it is enough to put a value on. The screen and the schema share one result. */
export const typedEntry = (context: EntryContext, { date, type, hours }: Hours): EntryDraft | null =>
  workOut(context, { date, type, hours });

export const entrySchema = (context: EntryContext): v.GenericSchema<EntryText, EntryFields> =>
  formSchema((typed: EntryText) =>
    v.pipe(
      v.object({
        date: field(required(day)),
        type: v.pipe(
          v.nullable(v.string()),
          v.transform((type) => type ?? assumedKind(context.employment, typed.date)),
          v.picklist(HOUR_TYPES, t('errors.choose')),
        ),
        hours: field(required(duration)),
        note: field(optional(words(LIMITS.noteLength), null)),
        isOverfull: overfullField(typedEntry(context, typed)),
      }),
      v.transform(({ date, type, hours, note }) => ({ date, type, minutes: hours, note })),
    ),
  );
