import type { ReactElement } from 'react';
import type { Job } from '../../../services/payroll/job/model';
import { selectStrays } from '../../../services/store/results/pay';
import { formatDate, formatMoney } from '../../../services/wording/format';
import { strings, t } from '../../../services/wording/i18n';
import { useAppNavigation } from '../../navigation/routes';
import { useAppSelector } from '../../store';
import { Collapsible } from '../../ui/Collapsible';
import { Row } from '../../ui/Row';
import { AbsenceRow } from './AbsenceRow';

/** Items and absences that are outside the job's dates, so that they can still be moved or deleted. */
export function Strays({ job }: { job: Job }): ReactElement | null {
  const navigation = useAppNavigation();
  const { items, absences } = useAppSelector((state) => selectStrays(state, job));
  if (items.length === 0 && absences.length === 0) return null;
  return (
    <Collapsible title={t('pay.strays')} hint={t('pay.straysHint')}>
      {items.map(({ id, kind, name, date, amount }) => (
        <Row
          key={id}
          label={name || t(`item.kinds.${kind}`)}
          hint={formatDate(date, strings().locale)}
          value={formatMoney(amount)}
          end="chevron-right"
          onPress={() => navigation.navigate('Item', { id })}
        />
      ))}
      {absences.map((absence) => (
        <AbsenceRow
          key={absence.id}
          absence={absence}
          onPress={() => navigation.navigate('Absence', { id: absence.id })}
        />
      ))}
    </Collapsible>
  );
}
