import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import {
  absenceKindsOn,
  assumedWorkingDays,
  mayBeCounted,
  pendingIf,
  shiftsLost,
  type AbsenceText,
} from '../../../services/forms/absenceForm';
import type { Employment } from '../../../services/payroll/job/employment';
import { lineIdOf } from '../../../services/payroll/ledger/leave';
import { formatMoney } from '../../../services/wording/format';
import { strings, t } from '../../../services/wording/i18n';
import { Chips } from '../../ui/Chips';
import { CheckField, ChoiceField, DateField, TextField } from '../../ui/form/fields';
import { RadioList } from '../../ui/RadioList';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { KindGrid } from '../shared/KindGrid';

type Props = { employment: Employment; existingId: string | undefined };

function CountedField({ employment, existingId, typed }: Props & { typed: AbsenceText }): ReactElement {
  const options = [true, false].map((value) => {
    const pending = pendingIf(employment, typed, value, existingId);
    return {
      value,
      label: t(value ? 'absence.counted' : 'absence.notCounted'),
      hint: pending === null ? undefined : t('absence.pendingAfter', { pending }),
    };
  });
  return <ChoiceField name="wasCounted" label={t('absence.wasCounted')} options={options} as={RadioList} />;
}

function VacationFields(props: Props & { typed: AbsenceText }): ReactElement {
  const { employment, existingId, typed } = props;
  const saturdays = [
    { value: true, label: t('absence.saturdaysYes') },
    { value: false, label: t('absence.saturdaysNo') },
  ];
  const assumed = assumedWorkingDays(employment, typed);
  return (
    <>
      {employment.job.worksSaturdays === null && (
        <ChoiceField name="worksSaturdays" label={t('absence.saturdays')} options={saturdays} as={Chips} />
      )}
      {typed.worksSaturdays !== null && (
        <TextField
          name="workingDays"
          label={t('absence.workingDays')}
          hint={
            assumed !== '' &&
            t(typed.worksSaturdays ? 'absence.withSaturdays' : 'absence.withoutSaturdays', { days: assumed })
          }
          assumed={assumed}
          inputMode="decimal"
        />
      )}
      {mayBeCounted(employment, typed, existingId) && <CountedField {...props} />}
      <CheckField name="inAdvance" label={t('absence.inAdvance')} hint={t('absence.inAdvanceHint')} />
    </>
  );
}

export function ShiftsLost({ employment }: Pick<Props, 'employment'>): ReactElement | null {
  const [from, to] = useWatch<AbsenceText, ['from', 'to']>({ name: ['from', 'to'] });
  const { count, amount } = shiftsLost(employment, { from, to });
  if (count === 0) return null;
  return (
    <Row
      testID="shifts-lost"
      label={t('absence.shiftsLost', { count })}
      hint={t('absence.shiftsLostHint')}
      value={formatMoney(-amount)}
      strong
    />
  );
}

export function AbsenceFields(props: Props): ReactElement {
  const { employment } = props;
  const typed = useWatch<AbsenceText>() as AbsenceText;
  const kinds = absenceKindsOn(employment.job, typed.from);
  const hint = typed.kind && t(kinds.length === 1 ? 'absence.byDay' : `absence.kindHints.${typed.kind}`);
  return (
    <Section padded>
      <ChoiceField
        name="kind"
        label={t('absence.kind')}
        hint={hint ?? false}
        options={kinds.map((value) => ({ value, label: strings().lines[lineIdOf(value)] }))}
        as={KindGrid}
      />
      <DateField name="from" label={t('absence.from')} />
      <DateField name="to" label={t('absence.to')} assumed={typed.from} />
      {typed.kind === 'vacation' && <VacationFields {...props} typed={typed} />}
    </Section>
  );
}
