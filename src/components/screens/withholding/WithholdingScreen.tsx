import { useMemo, useState, type ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { readForm } from '../../../services/forms/fields';
import { withholdingSchema, withholdingText } from '../../../services/forms/withholdingForm';
import { holdsBack } from '../../../services/payroll/job/answered';
import type { Job } from '../../../services/payroll/job/model';
import { altersPastPay } from '../../../services/store/results/job';
import { selectPrefilledPayments, selectWithholding } from '../../../services/store/results/withholding';
import { selectActiveJob, selectJob, selectWithholdings } from '../../../services/store/selectors';
import { savePercentage } from '../../../services/store/withholding';
import { t } from '../../../services/wording/i18n';
import { describeDeductions, describePercentage } from '../../../services/wording/job';
import { figureOf } from '../../../services/wording/line';
import { FormScreen } from '../../navigation/FormScreen';
import { StackScreen } from '../../navigation/frames';
import { useFormExit } from '../../navigation/LeaveGuard';
import { useAppDispatch, useAppSelector, useInitial, useSave } from '../../store';
import { useSchemaForm } from '../../ui/form/useSchemaForm';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { SharePdf } from '../check/SharePdf';
import { ConfirmJobChange } from '../job/ConfirmJobChange';
import { QuestionGate } from '../shared/QuestionGate';
import { DatedList } from './DatedList';
import { DeductionsSheet } from './DeductionsSheet';
import { MonthFields } from './MonthFields';
import { PercentageSheet } from './PercentageSheet';
import { WithholdingResult } from './WithholdingResult';

function WithholdingForm({ opened }: { opened: Job }): ReactElement | null {
  const job = useAppSelector((state) => selectJob(state, opened.id) ?? opened);
  const save = useSave();
  const dispatch = useAppDispatch();
  const exit = useFormExit();
  const [isConfirming, setConfirming] = useState(false);
  const prefilled = useAppSelector((state) => selectPrefilledPayments(state, job));
  const schema = useMemo(() => withholdingSchema(prefilled), [prefilled]);
  const defaultValues = useInitial((state) => withholdingText(prefilled, selectWithholdings(state, job)[0]));
  const form = useSchemaForm(schema, { defaultValues, mode: 'onChange' });
  const typed = useWatch({ control: form.methods.control });
  const input = useMemo(() => readForm(schema, typed), [schema, typed]);
  const [lastGood, setLastGood] = useState(input);
  if (input && input !== lastGood) setLastGood(input);
  const shown = input ?? lastGood;
  const view = useAppSelector((state) => shown && selectWithholding(state, job, shown));
  if (!view) return null;

  const title = t('withholding.title');
  const { headline, lines } = view.result;
  const pct = headline.amount;
  const result = (
    <QuestionGate job={job} questions={view.questions}>
      <WithholdingResult job={job} view={view} isCurrent={input !== null} />
    </QuestionGate>
  );
  if (holdsBack(view.questions)) return <StackScreen title={title}>{result}</StackScreen>;

  const keep = (): Promise<void> => save(savePercentage(job, view), t('withholding.saved', { pct }));

  const onSave = async (): Promise<void | false> => {
    if (!(await dispatch(altersPastPay(job, view.saved)))) return keep();
    setConfirming(true);
    return false;
  };
  const sheet = isConfirming && (
    <ConfirmJobChange
      stored={job}
      edited={view.saved}
      onSave={() => keep().then(exit.leave)}
      onClose={() => setConfirming(false)}
    />
  );

  // The top of the screen is out of view while the fields are edited.
  const summary = input ? (
    <Row label={t('withholding.summary', { pct })} value={figureOf(lines.withholding)} />
  ) : (
    <Row tone="error" label={t('withholding.incomplete')} />
  );
  return (
    <FormScreen
      title={title}
      form={form}
      exit={exit}
      saveLabel={t('withholding.save')}
      onSave={onSave}
      summary={summary}
      sheet={sheet}
    >
      {result}
      <DatedList job={job} of="deductions" describe={describeDeductions} sheet={DeductionsSheet} />
      <MonthFields prefilled={prefilled} />
      <DatedList job={job} of="percentages" describe={describePercentage} sheet={PercentageSheet} />
      {input && (
        <Section>
          <SharePdf source={{ of: 'withholding', payments: input, deductions: view.deductions }} />
        </Section>
      )}
    </FormScreen>
  );
}

export function WithholdingScreen(): ReactElement | null {
  const job = useInitial(selectActiveJob);
  return job ? <WithholdingForm opened={job} /> : null;
}
