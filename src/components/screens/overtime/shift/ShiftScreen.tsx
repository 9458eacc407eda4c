import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { knownShifts, shiftSchema, shiftText, typedShift } from '../../../../services/forms/shiftForm';
import { isDay } from '../../../../services/payroll/core/dates';
import { isUnpaidWeekday } from '../../../../services/payroll/hours/fit';
import { selectUsualShifts } from '../../../../services/store/results/overtime';
import { saveShift } from '../../../../services/store/shifts';
import { formatMoney } from '../../../../services/wording/format';
import { t } from '../../../../services/wording/i18n';
import { describeLength, describePart } from '../../../../services/wording/shift';
import { FormScreen } from '../../../navigation/FormScreen';
import { useAppSelector } from '../../../store';
import { TextField } from '../../../ui/form/fields';
import { useSchemaForm } from '../../../ui/form/useSchemaForm';
import { LineRow } from '../../../ui/LineRow';
import { NoticeChip } from '../../../ui/NoticeChip';
import { Row } from '../../../ui/Row';
import { Section } from '../../../ui/Section';
import { DeleteButton } from '../../shared/DeleteButton';
import { formOfJob, type JobFormProps } from '../../shared/formOfJob';
import { Notices } from '../../shared/Notices';
import { OverfullField, WorkDateField } from '../recordFields';
import { useRecordForm } from '../useRecordForm';
import { ExtraField, KeepFields, UsualChoice } from './shiftFields';
import { TimesFields } from './TimesFields';

function ShiftForm({ job, target }: JobFormProps<'Shift'>): ReactElement {
  const { employment, initial, existing, identity, firstDate, exit, save, remove } = useRecordForm(
    job,
    'shifts',
    target,
  );
  const usualShifts = useAppSelector((state) => selectUsualShifts(state, job));
  const context = { employment, usualShifts, existing };
  const form = useSchemaForm(shiftSchema(context), { defaultValues: shiftText(initial, firstDate) });
  const [date, start, end, breakMinutes, extra] = useWatch({
    control: form.methods.control,
    name: ['date', 'start', 'end', 'breakMinutes', 'extra'],
  });
  const { times, usual, overlap, draft } = typedShift(context, { date, start, end, breakMinutes, extra });

  return (
    <FormScreen
      title={t(initial ? 'shift.editTitle' : 'shift.add')}
      form={form}
      exit={exit}
      onSave={(value) =>
        save(saveShift(job.id, { ...value.shift, ...identity }, value.usual), value.shift.date)
      }
      summary={
        times && (
          <Row
            testID="shift-value"
            label={draft ? t('shift.value') : describeLength(times)}
            hint={draft && describeLength(times)}
            value={draft ? formatMoney(draft.amount) : undefined}
            strong={draft !== null}
          />
        )
      }
    >
      <Section padded>
        <WorkDateField employment={employment} />
        {isDay(date) && isUnpaidWeekday(employment, date) && <NoticeChip text={t('shift.unpaidWeekday')} />}
        <UsualChoice shifts={usualShifts} chosen={usual} />
        <TimesFields known={knownShifts(context)} error={overlap} />
        <ExtraField isUsual={usual !== undefined} />
        <OverfullField draft={draft} />
      </Section>
      {draft && (
        <Section title={t('shift.split')}>
          {draft.parts.map(({ line, date: day }) => (
            <LineRow key={line.id + day} line={line} hint={describePart(line, day, date)} />
          ))}
        </Section>
      )}
      <Notices notices={draft?.notices ?? []} />
      <Section padded>
        <TextField name="note" label={t('overtime.note')} />
        {!usual && !extra && <KeepFields />}
      </Section>
      {initial && <DeleteButton label={t('shift.delete')} onPress={() => remove(initial)} />}
    </FormScreen>
  );
}

export const ShiftScreen = formOfJob<'Shift'>(ShiftForm);
