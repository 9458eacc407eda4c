import type { ReactElement } from 'react';
import { useFormState } from 'react-hook-form';
import type { RotaText } from '../../../../services/forms/rotaForm';
import type { Day } from '../../../../services/payroll/core/dates';
import type { Clash, RotaPlan } from '../../../../services/payroll/time/rota';
import { strings, t } from '../../../../services/wording/i18n';
import { describeDays } from '../../../../services/wording/shift';
import { ErrorText } from '../../../ui/ErrorText';
import { NoticeChip } from '../../../ui/NoticeChip';
import { Row } from '../../../ui/Row';
import { Section } from '../../../ui/Section';

export function PlanCount({ plan: { shifts, clashes } }: { plan: RotaPlan }): ReactElement {
  const { errors } = useFormState<RotaText>({ name: 'plan' });
  return (
    <Row
      testID="rota-count"
      icon="calendar"
      label={t('rota.count', { count: shifts.length })}
      hint={clashes.length > 0 && t('rota.skipped', { count: clashes.length })}
      strong
    >
      <ErrorText>{errors.plan?.message}</ErrorText>
    </Row>
  );
}

export function Holidays({ days }: { days: Day[] }): ReactElement | null {
  if (days.length === 0) return null;
  return <NoticeChip text={t('rota.holidays', { count: days.length, dates: describeDays(days) })} calm />;
}

/** The days that get no shift, by reason. */
export function Clashes({ plan: { clashes } }: { plan: RotaPlan }): ReactElement | null {
  if (clashes.length === 0) return null;
  const reasons: Clash[] = [...new Set(clashes.map(({ clash }) => clash))];
  return (
    <Section title={t('rota.skipped', { count: clashes.length })}>
      {reasons.map((reason) => (
        <Row
          key={reason}
          testID={`clash-${reason}`}
          label={strings().rota.clashes[reason]}
          hint={describeDays(clashes.filter(({ clash }) => clash === reason).map(({ date }) => date))}
        />
      ))}
    </Section>
  );
}
