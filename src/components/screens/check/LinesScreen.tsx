import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { linesSchema, linesText, typedBalance } from '../../../services/forms/checkForm';
import { isAdded, payslipLines, type Paid } from '../../../services/payroll/claim/payslip';
import { ITEM_KINDS } from '../../../services/payroll/core/concepts';
import type { Line } from '../../../services/payroll/core/line';
import { saveCheck } from '../../../services/store/operations';
import { selectExpected, type Expected } from '../../../services/store/results/checks';
import { selectActiveJob, selectCheck } from '../../../services/store/selectors';
import { payslipName } from '../../../services/wording/check';
import { formatMoney, formatPesosField } from '../../../services/wording/format';
import { t } from '../../../services/wording/i18n';
import { FormScreen } from '../../navigation/FormScreen';
import { useFormExit } from '../../navigation/LeaveGuard';
import { useAppNavigation, type RouteProps } from '../../navigation/routes';
import { useAppDispatch, useAppSelector, useInitial } from '../../store';
import { Collapsible } from '../../ui/Collapsible';
import { CheckField, MoneyField } from '../../ui/form/fields';
import { useSchemaForm } from '../../ui/form/useSchemaForm';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { FigureField, SubjectBand, type Opened } from './FigureForm';

function LineField({ line }: { line: Line }): ReactElement {
  const isChanged = useWatch({ name: line.id }) !== null;
  return (
    <MoneyField
      inline
      selectTextOnFocus
      name={line.id}
      label={payslipName(line)}
      assumed={formatPesosField(line.amount)}
      hint={isChanged && t('check.ours', { amount: line.amount })}
    />
  );
}

const fieldsOf = (lines: Line[]): ReactElement[] =>
  lines.map((line) => <LineField key={line.id} line={line} />);

function Balance({ expected }: { expected: Expected }): ReactElement {
  const balance = typedBalance(expected, useWatch());
  const amount = Math.abs(balance?.gap ?? 0);
  return (
    <Row
      testID="lines-total"
      strong
      label={t('check.linesTotal')}
      value={balance ? formatMoney(balance.total) : '—'}
      hint={
        balance &&
        t(balance.addsUp ? 'check.addsUp' : balance.gap > 0 ? 'check.linesUnder' : 'check.linesOver', {
          amount,
        })
      }
    />
  );
}

function LinesForm({ job, subject, expected }: Opened): ReactElement {
  const { result } = expected;
  const dispatch = useAppDispatch();
  const navigation = useAppNavigation();
  const exit = useFormExit();
  const paid = useInitial((state): Paid => selectCheck(state, job, subject)?.paid ?? {});
  const form = useSchemaForm(linesSchema(expected), { defaultValues: linesText(result, paid) });
  const isLumped = useWatch({ control: form.methods.control, name: 'isLumped' });

  const lines = payslipLines(result, isLumped);
  const isZero = ({ id, amount }: Line): boolean => amount === 0 && !paid[id] && id !== 'overtime';
  const shown = lines.filter((line) => !isZero(line));
  const taken = shown.filter(({ id }) => !isAdded(id));
  return (
    <FormScreen
      title={t('check.linesTitle')}
      form={form}
      exit={exit}
      saveLabel={t('check.compare')}
      summary={<Balance expected={expected} />}
      onSave={(typed) => dispatch(saveCheck(job.id, subject, typed))}
    >
      <SubjectBand subject={subject} caption={t('check.linesHint')} />
      <Section title={t('check.added')} padded>
        {fieldsOf(shown.filter(({ id }) => isAdded(id)))}
        {subject.of === 'pay' && (isLumped || Boolean(result.lines.overtime?.amount)) && (
          <CheckField name="isLumped" label={t('check.lumped')} />
        )}
      </Section>
      {taken.length > 0 && (
        <Section title={t('check.taken')} padded>
          {fieldsOf(taken)}
        </Section>
      )}
      {lines.some(isZero) && (
        <Collapsible title={t('check.zeroLines')} hint={t('check.zeroLinesHint')}>
          <Section padded>{fieldsOf(lines.filter(isZero))}</Section>
        </Collapsible>
      )}
      <Section title={t('check.addItem')} hint={t('check.addItemHint')}>
        {ITEM_KINDS.map((kind) => (
          <Row
            key={kind}
            icon="plus"
            label={t(`item.kinds.${kind}`)}
            hint={t(`item.kindHints.${kind}`)}
            onPress={() => navigation.navigate('Item', { kind, date: result.span.to })}
          />
        ))}
      </Section>
      <Section padded>
        <FigureField subject={subject} />
      </Section>
    </FormScreen>
  );
}

/** The payslip's lines, each starting at our figure. */
export function LinesScreen({ route }: RouteProps<'CheckLines'>): ReactElement | null {
  const { subject } = route.params;
  const job = useAppSelector(selectActiveJob);
  const expected = useAppSelector((state) => job && selectExpected(state, job, subject));
  return job && expected ? <LinesForm job={job} subject={subject} expected={expected} /> : null;
}
