import type { ReactElement } from 'react';
import type { SeriesPlan } from '../../../services/payroll/ledger/seriesPlans';
import { describeSeriesPlan } from '../../../services/wording/changes';
import { t } from '../../../services/wording/i18n';
import { ConfirmSheet } from '../../ui/ConfirmSheet';
import { ErrorText } from '../../ui/ErrorText';
import { Row } from '../../ui/Row';
import { Sheet } from '../../ui/Sheet';
import { SheetRows } from '../../ui/SheetRows';
import { Text } from '../../ui/Text';
import { useTask } from '../../ui/useTask';

export type PlanQuestion = {
  of: 'change' | 'delete';
  plans: SeriesPlan[];
  apply: (plan: SeriesPlan) => Promise<void>;
};

/** Shows which payments of a repeating item a change reaches, and asks which if there is a choice. */
export function PlanSheet({
  of,
  plans,
  apply,
  onClose,
}: PlanQuestion & { onClose: () => void }): ReactElement {
  const task = useTask();
  const carryOut = (plan: SeriesPlan): Promise<void> => apply(plan).then(onClose);
  const [first] = plans as [SeriesPlan];
  if (plans.length === 1) {
    const losesSome = first.after.count < first.before.count;
    return (
      <ConfirmSheet
        title={t(losesSome ? 'item.plan.loses' : 'item.plan.reaches')}
        body={describeSeriesPlan(first)}
        confirmLabel={t(losesSome ? 'item.plan.remove' : 'common.save')}
        isDestructive={losesSome}
        onConfirm={() => carryOut(first)}
        onClose={onClose}
      >
        {of === 'change' && (
          <Text variant="small" tone="muted">
            {t('item.plan.keepEarlier')}
          </Text>
        )}
      </ConfirmSheet>
    );
  }
  return (
    <Sheet title={t(`item.plan.${of}`)} onClose={onClose}>
      <SheetRows>
        {plans.map((plan) => (
          <Row
            key={plan.scope}
            testID={`plan-${plan.scope}`}
            label={t(`item.plan.${plan.scope}`)}
            hint={describeSeriesPlan(plan)}
            strong
            end="chevron-right"
            onPress={() => task.run(() => carryOut(plan))}
          />
        ))}
      </SheetRows>
      <ErrorText>{task.error}</ErrorText>
    </Sheet>
  );
}
