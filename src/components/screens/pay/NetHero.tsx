import type { ReactElement } from 'react';
import type { Pay } from '../../../services/payroll/pay/pay';
import { signedMoney } from '../../../services/wording/format';
import { t } from '../../../services/wording/i18n';
import { Hero } from '../../ui/Hero';

/** The net, with the two totals that it is the difference of. */
export function NetHero({ pay: { lines }, label }: { pay: Pay; label?: string }): ReactElement {
  const caption = t(lines.advance.amount ? 'pay.totalsWithAdvance' : 'pay.totals', {
    advance: signedMoney(lines.advance.amount),
    gross: lines.gross.amount,
    deducted: lines.deductions.amount,
  });
  return <Hero line={lines.net} label={label} caption={caption} />;
}
