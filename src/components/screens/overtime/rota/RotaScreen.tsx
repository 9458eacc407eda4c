import { useMemo, type ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { assumedEnd, rotaSchema, rotaText, typedRota } from '../../../../services/forms/rotaForm';
import type { EditedPattern } from '../../../../services/forms/rotaPattern';
import { outcomeOf } from '../../../../services/payroll/hours/outcome';
import { selectEmployment } from '../../../../services/store/employment';
import { showDate } from '../../../../services/store/period';
import { selectRotaStart } from '../../../../services/store/results/overtime';
import { layRota, type LaidRota } from '../../../../services/store/shifts';
import { t } from '../../../../services/wording/i18n';
import { FormScreen } from '../../../navigation/FormScreen';
import { useFormExit } from '../../../navigation/LeaveGuard';
import { useAppDispatch, useInitial, useSave } from '../../../store';
import { DateField } from '../../../ui/form/fields';
import { useSchemaForm } from '../../../ui/form/useSchemaForm';
import { Section } from '../../../ui/Section';
import { formOfJob, type JobFormProps } from '../../shared/formOfJob';
import { Pair } from '../Pair';
import { CycleEditor } from './CycleEditor';
import { ExistingField, HolidaysField, SourceField, StartField } from './rotaFields';
import { PlanDays, PlanSummary } from './RotaPreview';
import { RotaShifts } from './RotaShifts';

function RotaForm({ job, target }: JobFormProps<'Rota'>): ReactElement {
  const dispatch = useAppDispatch();
  const save = useSave();
  const exit = useFormExit();
  // As they were on opening, or the shifts just saved would clash with themselves as the screen closes.
  const employment = useInitial((state) => selectEmployment(state, job));
  const known = useInitial((state) => selectRotaStart(state, job));
  const form = useSchemaForm(rotaSchema(employment), {
    defaultValues: rotaText(known, target?.from),
    mode: 'onChange',
  });
  const { control, setValue } = form.methods;
  const [pattern, from, to, start, skipsHolidays, replaces] = useWatch({
    control,
    name: ['pattern', 'from', 'to', 'start', 'skipsHolidays', 'replaces'],
  });
  const { holidays, existing, rota } = useMemo(
    () => typedRota(employment, { pattern, from, to, start, skipsHolidays, replaces }),
    [employment, pattern, from, to, start, skipsHolidays, replaces],
  );
  const preview = useMemo(
    () => rota && { plan: rota.plan, outcome: outcomeOf(employment, rota.plan, rota.span) },
    [employment, rota],
  );
  const edit = (next: EditedPattern): void => setValue('pattern', next, { shouldDirty: true });

  async function lay(laid: LaidRota): Promise<void> {
    const { added, removed } = laid.plan;
    const message = removed.length > 0 ? t('rota.replaced') : t('rota.laid', { count: added.length });
    await save(layRota(job.id, laid), message);
    await dispatch(showDate(job.id, laid.span.from));
  }

  return (
    <FormScreen
      title={t('rota.title')}
      form={form}
      exit={exit}
      onSave={lay}
      summary={preview && <PlanSummary {...preview} />}
    >
      <Section padded>
        <SourceField known={known} />
        {pattern && (
          <>
            <Pair>
              <DateField name="from" label={t('rota.from')} />
              <DateField name="to" label={t('rota.to')} assumed={assumedEnd(from)} />
            </Pair>
            <StartField pattern={pattern} from={from} />
            <HolidaysField days={holidays} />
            <ExistingField count={existing} />
          </>
        )}
      </Section>
      {preview && <PlanDays {...preview} />}
      {pattern && <RotaShifts pattern={pattern} usualShifts={known.usualShifts} onChange={edit} />}
      {pattern && <CycleEditor pattern={pattern} onChange={edit} />}
    </FormScreen>
  );
}

export const RotaScreen = formOfJob<'Rota'>(RotaForm);
