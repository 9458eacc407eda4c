import type { ReactElement } from 'react';
import { useFormContext, useWatch } from 'react-hook-form';
import type { ShiftText } from '../../../../services/forms/shiftForm';
import { timesText, type TimesText } from '../../../../services/forms/usualShiftForm';
import type { UsualShift } from '../../../../services/model/records';
import { t } from '../../../../services/wording/i18n';
import { Chips } from '../../../ui/Chips';
import { Field } from '../../../ui/form/Field';
import { CheckField, ChoiceField, TextField } from '../../../ui/form/fields';
import { RadioList } from '../../../ui/RadioList';

type UsualProps = { shifts: readonly UsualShift[]; chosen: UsualShift | undefined; fillsName?: boolean };

/** Fills in the times of a usual shift with one tap. */
export function UsualChoice({ shifts, chosen, fillsName }: UsualProps): ReactElement | null {
  const { setValue } = useFormContext<ShiftText>();
  function fill(shift: UsualShift): void {
    for (const [name, text] of Object.entries(timesText(shift)))
      setValue(name as keyof TimesText, text, { shouldDirty: true });
    if (fillsName) setValue('name', shift.name, { shouldDirty: true });
  }
  if (shifts.length === 0) return null;
  const options = shifts.map((shift) => ({ value: shift, label: shift.name }));
  const label = t('usualShifts.title');
  return (
    <Field label={label}>
      <Chips label={label} options={options} value={chosen ?? null} onChange={fill} />
    </Field>
  );
}

/** A usual shift is within the schedule unless the user says otherwise. Of any other, only they can tell. */
export function ExtraField({ isUsual }: { isUsual: boolean }): ReactElement {
  if (isUsual) return <CheckField name="extra" assumed={false} label={t('shift.extraUsual')} />;
  const options = [
    { value: false, label: t('shift.isUsual'), hint: t('shift.isUsualHint') },
    { value: true, label: t('shift.isExtra'), hint: t('shift.isExtraHint') },
  ];
  return <ChoiceField name="extra" label={t('shift.extra')} options={options} as={RadioList} />;
}

export function KeepFields(): ReactElement {
  const isKept = useWatch<ShiftText, 'keepsAsUsual'>({ name: 'keepsAsUsual' });
  return (
    <>
      <CheckField name="keepsAsUsual" label={t('shift.keep')} hint={t('shift.keepHint')} />
      {isKept && (
        <TextField name="name" label={t('usualShifts.name')} placeholder={t('usualShifts.nameExample')} />
      )}
    </>
  );
}
