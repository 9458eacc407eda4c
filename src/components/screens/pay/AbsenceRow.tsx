import type { ReactElement } from 'react';
import type { Absence } from '../../../services/payroll/job/facts';
import { lineIdOf } from '../../../services/payroll/ledger/leave';
import { strings, t } from '../../../services/wording/i18n';
import { Row } from '../../ui/Row';

type Props = { absence: Absence; onPress: () => void };

export function AbsenceRow({ absence: { kind, from, to }, onPress }: Props): ReactElement {
  return (
    <Row
      label={strings().lines[lineIdOf(kind)]}
      hint={t('absence.span', { from, to })}
      end="chevron-right"
      onPress={onPress}
    />
  );
}
