import type { ReactElement } from 'react';
import type { Strings } from '../../../config/strings/es';
import { shareSummary } from '../../../services/documents/share';
import type { NextStep } from '../../../services/payroll/claim/nextStep';
import { later } from '../../../services/payroll/core/dates';
import { periodOn, type Period } from '../../../services/payroll/job/calendar';
import { adoptCause, saveCheck } from '../../../services/store/claims';
import { breakdownRequest } from '../../../services/wording/check';
import { describeError, t } from '../../../services/wording/i18n';
import { useAppNavigation } from '../../navigation/routes';
import { useAttempt, useUndoable } from '../../store';
import { Button } from '../../ui/Button';
import { useToast } from '../../ui/Toast';
import type { AnswerProps } from './Answer';

type Props = Pick<AnswerProps, 'job' | 'subject' | 'verdict'> & { next: NextStep };

/** What the next step takes. */
export function NextButtons({ job, subject, verdict, next }: Props): ReactElement {
  const navigation = useAppNavigation();
  const attempt = useAttempt();
  const undoable = useUndoable();
  const toast = useToast();
  const date = verdict.result.span.to;
  const toLines = (): void => navigation.navigate('CheckLines', { subject });
  const main = (onPress: () => unknown): ReactElement => (
    <Button label={t(`check.actions.${next.id as keyof Strings['check']['actions']}`)} onPress={onPress} />
  );
  const ask = (): Promise<void> =>
    shareSummary(breakdownRequest(subject, verdict.findings)).then(
      (outcome) => void (outcome === 'copied' && toast(t('document.copied'))),
      (error: unknown) => toast(describeError(error), { isError: true }),
    );
  function openPayslip({ from, to }: Period): void {
    const other = { of: 'pay', from, to } as const;
    navigation.setParams({ subject: other });
    if (!verdict.check.noPayslip) navigation.navigate('CheckLines', { subject: other });
  }

  switch (next.id) {
    case 'claim':
      return main(() => navigation.navigate('Claim', undefined, { pop: true }));
    case 'breakdown':
      return (
        <>
          {main(toLines)}
          <Button
            kind="plain"
            label={t('check.actions.noBreakdown')}
            onPress={() => attempt(saveCheck(job, subject, { ...verdict.check, noPayslip: true }))}
          />
        </>
      );
    case 'unbalanced':
    case 'quantities':
      return main(toLines);
    case 'payslip':
      return main(() => openPayslip(next.period));
    case 'adopt':
      return main(() => undoable(adoptCause(job, next.cause), t('check.adopted')));
    case 'record':
      return main(() => navigation.navigate('Item', { kind: next.kind, amount: next.amount, date }));
    case 'figures':
      return main(() => navigation.navigate('Settings', { year: next.year }));
    case 'withholding':
      return main(() => navigation.navigate('Withholding'));
    case 'declare':
      return main(() =>
        navigation.navigate('Unpaid', {
          ticked: 'salary',
          from: later(job.startDate, periodOn(job, date).from),
        }),
      );
    case 'minimum':
      return main(() => navigation.navigate('Unpaid', { ticked: 'minimum' }));
    case 'deducted':
      return main(() => navigation.navigate('Item', { kind: 'deduction', amount: next.amount, date }));
    case 'askEmployer':
      return main(ask);
    default:
      return <Button label={t('common.done')} onPress={navigation.goBack} />;
  }
}
