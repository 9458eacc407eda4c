import type { ReactElement } from 'react';
import { linesOf } from '../../../services/documents/document';
import type { Pay } from '../../../services/payroll/pay/pay';
import { describeHoursPaid } from '../../../services/wording/cutOff';
import { signedMoney } from '../../../services/wording/format';
import { t } from '../../../services/wording/i18n';
import { Hero } from '../../ui/Hero';

/** The net, with the two totals that it is the difference of. */
export function NetHero({
  pay: { lines, span, hoursSpan },
  label = t('pay.toReceive'),
}: {
  pay: Pay;
  label?: string;
}): ReactElement {
  const { gross, deductions, advance } = lines;
  const sum = deductions.amount < 0 ? 'totalsRefunded' : deductions.amount ? 'totals' : 'nothingDeducted';
  const totals = t(`pay.${sum}`, {
    gross: gross.amount,
    deducted: Math.abs(deductions.amount),
  });
  const caption = advance.amount
    ? t('pay.withAdvance', { totals, advance: signedMoney(advance.amount) })
    : totals;
  return (
    <Hero line={lines.net} label={label} caption={linesOf(caption, describeHoursPaid(span, hoursSpan))} />
  );
}
