import type { ReactElement } from 'react';
import { lineIdOf } from '../../../services/payroll/ledger/leave';
import type { HoursDay } from '../../../services/store/results/overtime';
import { strings, t } from '../../../services/wording/i18n';
import { describeDay } from '../../../services/wording/shift';
import { useAppNavigation } from '../../navigation/routes';
import { DAY_MARKS } from '../../ui/dayCells';
import { Row } from '../../ui/Row';
import { Sheet } from '../../ui/Sheet';
import { SheetRows } from '../../ui/SheetRows';
import { Text } from '../../ui/Text';
import { AddButtons } from './AddButtons';
import { RecordRow } from './RecordRow';
import type { RecordActions } from './useRecordActions';

type Props = { day: HoursDay; actions: RecordActions; onClose: () => void };

/** What one day holds, and the ways to add to it. */
export function DaySheet({ day, actions, onClose }: Props): ReactElement {
  const navigation = useAppNavigation();
  const { date, kind, rows, absence } = day;

  const closing =
    <Args extends unknown[]>(act: (...args: Args) => void) =>
    (...args: Args): void => {
      onClose();
      act(...args);
    };

  const rowActions = { edit: closing(actions.edit), correct: closing(actions.correct) };
  const footer = <AddButtons onAdd={closing((route) => navigation.navigate(route, { date }))} />;
  return (
    <Sheet title={describeDay(date, kind)} onClose={onClose} footer={footer}>
      {rows.length === 0 && !absence ? (
        <Text tone="muted">{t('overtime.emptyDay')}</Text>
      ) : (
        <SheetRows>
          {absence && (
            <Row
              icon={DAY_MARKS.absence.icon}
              label={strings().lines[lineIdOf(absence.kind)]}
              end="chevron-right"
              onPress={closing(() => navigation.navigate('Absence', { id: absence.id }))}
            />
          )}
          {rows.map((row) => (
            <RecordRow key={row.record.id} row={row} actions={rowActions} />
          ))}
        </SheetRows>
      )}
    </Sheet>
  );
}
