import { useState, type ReactElement } from 'react';
import { dayLengthSchema, USUAL_DAYS } from '../../../../services/forms/dayLengthForm';
import { describeDuration, t } from '../../../../services/wording/i18n';
import { Chips, type ChoiceProps } from '../../../ui/Chips';
import { TextField } from '../../../ui/form/fields';
import { FormSheet } from '../../../ui/form/FormSheet';
import { useSchemaForm } from '../../../ui/form/useSchemaForm';

type SheetProps = { onSave: (minutes: number) => void; onClose: () => void };

function OtherLength(props: SheetProps): ReactElement {
  const form = useSchemaForm(dayLengthSchema, { defaultValues: { hours: '', minutes: '' } });
  return (
    <FormSheet
      {...props}
      title={t('questions.dailyMinutes.otherTitle')}
      form={form}
      saveLabel={t('common.done')}
    >
      <TextField name="hours" label={t('questions.dailyMinutes.hours')} inputMode="numeric" />
      <TextField
        name="minutes"
        label={t('questions.dailyMinutes.minutes')}
        inputMode="numeric"
        placeholder="0"
      />
    </FormSheet>
  );
}

const OTHER = 0;

/** The usual lengths of an ordinary day at one tap, and any other in a sheet. */
export function DayLengthChoice({
  label,
  value,
  onChange,
}: Omit<ChoiceProps<number>, 'options'>): ReactElement {
  const [isTyping, setTyping] = useState(false);
  const lengths = value === null || USUAL_DAYS.includes(value) ? USUAL_DAYS : [...USUAL_DAYS, value];
  const options = [
    ...lengths.map((minutes) => ({ value: minutes, label: describeDuration(minutes) })),
    { value: OTHER, label: t('questions.dailyMinutes.other') },
  ];
  return (
    <>
      <Chips
        label={label}
        options={options}
        value={value}
        onChange={(minutes) => (minutes === OTHER ? setTyping(true) : onChange(minutes))}
      />
      {isTyping && <OtherLength onSave={onChange} onClose={() => setTyping(false)} />}
    </>
  );
}
