import { useState, type ReactElement } from 'react';
import { useStore } from 'react-redux';
import type { LoggedAbsence } from '../../../services/model/records';
import type { Line } from '../../../services/payroll/core/line';
import type { Job } from '../../../services/payroll/job/model';
import { selectJoinedAbsences } from '../../../services/store/results/pay';
import type { RootState } from '../../../services/store/store';
import { t } from '../../../services/wording/i18n';
import { useAppNavigation } from '../../navigation/routes';
import { Sheet } from '../../ui/Sheet';
import { SheetRows } from '../../ui/SheetRows';
import { Text } from '../../ui/Text';
import { AbsenceRow } from './AbsenceRow';

type Edit = (record: NonNullable<Line['record']>) => void;

/** Opens the record behind a line. Where sick leaves are joined in one line, the sheet asks which. */
export function useEditRecord(job: Job): [Edit, ReactElement | null] {
  const navigation = useAppNavigation();
  const store = useStore<RootState>();
  const [joined, setJoined] = useState<LoggedAbsence[] | null>(null);

  function openAbsence(id: string): void {
    setJoined(null);
    navigation.navigate('Absence', { id });
  }

  const edit: Edit = ({ of, id, date }) => {
    if (of === 'item') return navigation.navigate('Item', { id, date });
    const absences = selectJoinedAbsences(store.getState(), job, id);
    return absences.length > 1 ? setJoined(absences) : openAbsence(id);
  };

  return [
    edit,
    joined && (
      <Sheet title={t('pay.whichAbsence')} onClose={() => setJoined(null)}>
        <Text tone="muted">{t('pay.joinedAbsences')}</Text>
        <SheetRows>
          {joined.map((absence) => (
            <AbsenceRow key={absence.id} absence={absence} onPress={() => openAbsence(absence.id)} />
          ))}
        </SheetRows>
      </Sheet>
    ),
  ];
}
