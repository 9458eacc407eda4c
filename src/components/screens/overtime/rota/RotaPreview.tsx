import type { ReactElement } from 'react';
import { useFormState } from 'react-hook-form';
import type { RotaText } from '../../../../services/forms/rotaForm';
import { FATES, type Outcome } from '../../../../services/payroll/hours/outcome';
import type { Clash, RotaPlan } from '../../../../services/payroll/time/rota';
import { describeDuration, strings, t } from '../../../../services/wording/i18n';
import { describeDays } from '../../../../services/wording/shift';
import { ErrorText } from '../../../ui/ErrorText';
import { Row } from '../../../ui/Row';
import { Section } from '../../../ui/Section';

export type Preview = { plan: RotaPlan; outcome: Outcome };

function countOf({ added, removed }: RotaPlan): string {
  if (removed.length === 0) return t('rota.count', { count: added.length });
  if (added.length === 0) return t('rota.goes', { count: removed.length });
  return t('rota.both', { added: added.length, removed: removed.length });
}

/** What saving will do, with the totals of its dates before and after. */
export function PlanSummary({ plan, outcome: { before, after } }: Preview): ReactElement {
  const { errors } = useFormState<RotaText>({ name: 'plan' });
  const lines = [
    t('rota.hoursChange', {
      before: describeDuration(before.minutes),
      after: describeDuration(after.minutes),
    }),
    t('rota.payChange', { before: before.amount, after: after.amount }),
    plan.clashes.length > 0 && t('rota.skipped', { count: plan.clashes.length }),
  ];
  return (
    <Row testID="rota-count" label={countOf(plan)} hint={lines.filter(Boolean).join('\n')} strong>
      <ErrorText>{errors.plan?.message}</ErrorText>
    </Row>
  );
}

/** The days whose shifts the plan reaches, and those that get no shift, by reason. */
export function PlanDays({ plan: { clashes }, outcome: { days } }: Preview): ReactElement {
  const fates = FATES.filter((fate) => days[fate].length > 0);
  const reasons: Clash[] = [...new Set(clashes.map(({ clash }) => clash))];
  return (
    <>
      {fates.length > 0 && (
        <Section title={t('rota.reaches')}>
          {fates.map((fate) => (
            <Row
              key={fate}
              testID={`days-${fate}`}
              label={strings().rota.fates[fate]}
              hint={describeDays(days[fate])}
            />
          ))}
        </Section>
      )}
      {reasons.length > 0 && (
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
      )}
    </>
  );
}
