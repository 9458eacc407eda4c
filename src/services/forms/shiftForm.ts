import { lruMemoize } from '@reduxjs/toolkit';
import { shallowEqual } from 'react-redux';
import * as v from 'valibot';
import { LIMITS } from '../../config/limits';
import type { FieldsOf, UsualShift } from '../model/records';
import { isDay, type Day } from '../payroll/core/dates';
import { draftShift, type ShiftDraft } from '../payroll/hours/drafts';
import type { Employment } from '../payroll/job/employment';
import type { Shift, ShiftTimes } from '../payroll/job/facts';
import { overlapping } from '../payroll/time/overlaps';
import { haveSameTimes, timesOf } from '../payroll/time/rota';
import { t } from '../wording/i18n';
import { describeShift } from '../wording/shift';
import { day, field, formSchema, name, optional, required, words } from './fields';
import { overfullField } from './overfull';
import { longField, readTimes, timesFields, timesText, type TimesText } from './usualShiftForm';

export type ShiftText = TimesText & {
  date: string;
  /** Null until answered. */
  extra: boolean | null;
  note: string;
  keepsAsUsual: boolean;
  name: string;
  isLong: boolean;
  isOverfull: boolean;
  /** Holds no input: it is where an overlap, which is no one field's fault, is reported. */
  overlap: null;
};

export type ShiftValue = { shift: FieldsOf<'shifts'>; usual: FieldsOf<'usualShifts'> | null };

/** The job, and the shift being changed if there is one. */
export type ShiftContext = {
  employment: Employment;
  usualShifts: readonly UsualShift[];
  existing?: Shift;
};

/** The shifts whose length the user has already seen. */
export const knownShifts = ({ usualShifts, existing }: ShiftContext): readonly ShiftTimes[] =>
  existing ? [...usualShifts, existing] : usualShifts;

export const shiftText = (shift: FieldsOf<'shifts'> | undefined, date: Day): ShiftText => ({
  ...timesText(shift),
  date: shift?.date ?? date,
  extra: shift?.extra ?? null,
  note: shift?.note ?? '',
  keepsAsUsual: false,
  name: '',
  isLong: false,
  isOverfull: false,
  overlap: null,
});

export type TypedShift = {
  /** Null until they are good. */
  times: ShiftTimes | null;
  usual: UsualShift | undefined;
  /** A message that names the shift in the way. */
  overlap: string | undefined;
  draft: ShiftDraft | null;
};

type Placing = Pick<ShiftText, 'date' | 'extra' | keyof TimesText>;

const workOut = lruMemoize(
  ({ employment, usualShifts, existing }: ShiftContext, typed: Placing): TypedShift => {
    const times = readTimes(typed);
    if (!times) return { times, usual: undefined, overlap: undefined, draft: null };
    const usual = usualShifts.find((each) => haveSameTimes(each, times));
    const placed = isDay(typed.date) ? { date: typed.date, ...times } : null;
    const other = placed && overlapping(employment.shifts, placed).find((each) => each !== existing);
    const extra = typed.extra ?? (usual ? false : null);
    return {
      times,
      usual,
      overlap: other ? t('problems.shiftInTheWay', { shift: describeShift(other) }) : undefined,
      draft:
        placed && !other && extra !== null ? draftShift(employment, { ...placed, extra }, existing) : null,
    };
  },
  shallowEqual,
);

/** All that follows from what is typed so far. The screen and the schema share one result. */
export const typedShift = (
  context: ShiftContext,
  { date, start, end, breakMinutes, extra }: Placing,
): TypedShift => workOut(context, { date, start, end, breakMinutes, extra });

export const shiftSchema = (context: ShiftContext): v.GenericSchema<ShiftText, ShiftValue> =>
  formSchema((typed: ShiftText) => {
    const { usual, overlap, draft } = typedShift(context, typed);
    const isKept = typed.keepsAsUsual && !usual && !typed.extra;
    return v.pipe(
      v.object({
        date: field(required(day)),
        ...timesFields(typed),
        overlap: v.custom<null>(() => !overlap, overlap),
        extra: usual ? v.nullable(v.boolean(), false) : v.boolean(t('errors.choose')),
        note: field(optional(words(LIMITS.noteLength), null)),
        name: isKept ? field(name) : v.string(),
        isLong: longField(typed, knownShifts(context)),
        isOverfull: overfullField(draft),
      }),
      v.transform(({ date, extra, note, name: usualName, ...times }) => ({
        shift: { date, ...timesOf(times), extra, note },
        usual: isKept ? { name: usualName, ...timesOf(times) } : null,
      })),
    );
  });
