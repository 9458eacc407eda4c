import { memo, useDeferredValue, useMemo, type ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { StyleSheet } from 'react-native';
import {
  linesSchema,
  linesText,
  quantityName,
  takesQuantity,
  typableLines,
  typedBalance,
  type LinesSubject,
  type LinesText,
} from '../../../services/forms/checkForm';
import { parsePesos } from '../../../services/forms/typing';
import { agree } from '../../../services/payroll/claim/kept';
import { isTaken } from '../../../services/payroll/claim/lines';
import { conceptOf, isHours } from '../../../services/payroll/core/concepts';
import type { Line } from '../../../services/payroll/core/line';
import { saveCheck } from '../../../services/store/claims';
import { selectExpected } from '../../../services/store/results/claim';
import { selectActiveJob, selectCheck } from '../../../services/store/selectors';
import { finished } from '../../../services/store/userData';
import { payslipName } from '../../../services/wording/check';
import { formatMoney, formatPesosField } from '../../../services/wording/format';
import { describeDuration, t } from '../../../services/wording/i18n';
import { FormScreen } from '../../navigation/FormScreen';
import { useFormExit } from '../../navigation/LeaveGuard';
import type { RouteProps } from '../../navigation/routes';
import { useAppDispatch, useAppSelector, useInitial } from '../../store';
import { Collapsible } from '../../ui/Collapsible';
import { CheckField, MoneyField, TextField } from '../../ui/form/fields';
import { useSchemaForm } from '../../ui/form/useSchemaForm';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { FigureField } from './FigureForm';
import { BandNote, SubjectBand, type Opened } from './SubjectBand';

const LineField = memo(function LineField({ line }: { line: Line }): ReactElement {
  const text = useWatch({ name: line.id }) as string | null;
  const name = payslipName(line);
  const isPaid = text === null ? line.amount > 0 : Boolean(parsePesos(text));
  return (
    <>
      <MoneyField
        inline
        selectTextOnFocus
        name={line.id}
        label={name}
        assumed={formatPesosField(line.amount)}
        hint={text !== null && t('check.ours', { amount: line.amount })}
      />
      {takesQuantity(line.id) && isPaid && (
        <TextField
          inline
          name={quantityName(line.id)}
          label={t('check.quantity', { code: conceptOf(line.id).code ?? name })}
          hint={line.minutes ? t('check.logged', { time: describeDuration(line.minutes) }) : false}
          inputMode="decimal"
          style={styles.quantity}
        />
      )}
    </>
  );
});

const fieldsOf = (lines: Line[]): ReactElement[] =>
  lines.map((line) => <LineField key={line.id} line={line} />);

function Balance({ about }: { about: LinesSubject }): ReactElement {
  const balance = typedBalance(about, useWatch() as LinesText);
  const gap = balance?.gap ?? null;
  return (
    <Row
      testID="lines-total"
      strong
      label={t('check.linesTotal')}
      value={balance ? formatMoney(balance.total) : '—'}
      hint={
        gap !== null &&
        t(agree(gap, 0) ? 'check.addsUp' : gap > 0 ? 'check.linesUnder' : 'check.linesOver', {
          amount: Math.abs(gap),
        })
      }
    />
  );
}

/** As many as fill a phone. A line of hours takes two fields. */
const FIRST_LINES = { plain: 6, withHours: 4 };

function LinesForm({ job, subject, expected }: Opened): ReactElement {
  const dispatch = useAppDispatch();
  const exit = useFormExit();
  const about = useMemo(() => ({ subject, expected }), [subject, expected]);
  const kept = useInitial((state) => selectCheck(state, job, subject));
  const form = useSchemaForm(linesSchema(about), { defaultValues: linesText(about, kept) });
  const isLumped = useWatch({ control: form.methods.control, name: 'isLumped' });

  const lines = useMemo(() => typableLines(about, isLumped), [about, isLumped]);
  // A settlement's own deductions are the line most often added to it.
  const isUsed = ({ id, amount }: Line): boolean =>
    amount !== 0 ||
    Boolean(kept?.paid[id]) ||
    id === 'overtime' ||
    (subject.of === 'settlement' && id === 'otherDeductions');
  const used = lines.filter(isUsed);
  const idle = lines.filter((line) => !isUsed(line));
  // A long payslip's later lines are out of sight, and are drawn after the first.
  const first = FIRST_LINES[used.some(({ id }) => takesQuantity(id)) ? 'withHours' : 'plain'];
  const drawn = used.slice(0, useDeferredValue(Infinity, first));
  const taken = drawn.filter(({ id }) => isTaken(id));
  const others = idle.filter(({ id }) => !isHours(id));
  return (
    <FormScreen
      title={t('check.linesTitle')}
      form={form}
      exit={exit}
      saveLabel={t('check.compare')}
      summary={<Balance about={about} />}
      onSave={(typed) => dispatch(finished(saveCheck(job, subject, typed)))}
    >
      <SubjectBand job={job} subject={subject} isFixed>
        <BandNote>{t('check.linesHint')}</BandNote>
      </SubjectBand>
      <Section title={t('check.added')} padded>
        {fieldsOf(drawn.filter(({ id }) => !isTaken(id)))}
      </Section>
      {subject.of === 'pay' && (
        <Collapsible
          title={t(used.some(({ id }) => isHours(id)) ? 'check.otherHours' : 'lines.overtime')}
          hint={t('check.hoursHint')}
        >
          <Section padded>
            {fieldsOf(idle.filter(({ id }) => takesQuantity(id)))}
            <CheckField name="isLumped" label={t('check.lumped')} />
          </Section>
        </Collapsible>
      )}
      {taken.length > 0 && (
        <Section title={t('check.taken')} padded>
          {fieldsOf(taken)}
        </Section>
      )}
      {others.length > 0 && (
        <Collapsible title={t('check.zeroLines')} hint={t('check.zeroLinesHint')}>
          <Section padded>{fieldsOf(others)}</Section>
        </Collapsible>
      )}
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

const styles = StyleSheet.create({ quantity: { textAlign: 'right' } });
