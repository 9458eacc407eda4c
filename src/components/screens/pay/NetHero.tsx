import type { ReactElement } from 'react';
import type { Pay } from '../../../services/payroll/pay/pay';
import { signedMoney } from '../../../services/wording/format';
import { t } from '../../../services/wording/i18n';
import { Hero } from '../../ui/Hero';

/** The net, with the two totals that it is the difference of. */
export function NetHero({
  pay: { lines },
  label = t('pay.toReceive'),
}: {
  pay: Pay;
  label?: string;
}): ReactElement {
  const { gross, deductions, advance } = lines;
  const totals = t(deductions.amount < 0 ? 'pay.totalsRefunded' : 'pay.totals', {
    gross: gross.amount,
    deducted: Math.abs(deductions.amount),
  });
  const caption = advance.amount
    ? t('pay.withAdvance', { totals, advance: signedMoney(advance.amount) })
    : totals;
  return <Hero line={lines.net} label={label} caption={caption} />;
}
