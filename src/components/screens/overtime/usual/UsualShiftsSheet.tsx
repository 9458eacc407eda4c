import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../../../../config/theme';
import type { UsualShift } from '../../../../services/model/records';
import type { Job } from '../../../../services/payroll/job/model';
import { newRecord } from '../../../../services/store/changes';
import { deleteRecord, saveRecord } from '../../../../services/store/operations';
import { selectUsualShifts } from '../../../../services/store/results/overtime';
import type { NamedTimes } from '../../../../services/store/shifts';
import { t } from '../../../../services/wording/i18n';
import { describeTimesAndBreak } from '../../../../services/wording/shift';
import { useAppDispatch, useAppSelector, useUndoable } from '../../../store';
import { Button } from '../../../ui/Button';
import { IconButton } from '../../../ui/IconButton';
import { Row } from '../../../ui/Row';
import { Sheet } from '../../../ui/Sheet';
import { Text } from '../../../ui/Text';
import { DeleteButton } from '../../shared/DeleteButton';
import { NamedShiftSheet } from './NamedShiftSheet';

type Props = { job: Job; onChoose: (id: string) => void; onClose: () => void };

/** The job's usual shifts: choose one to paint with, or add, change or delete one. */
export function UsualShiftsSheet({ job, onChoose, onClose }: Props): ReactElement {
  const dispatch = useAppDispatch();
  const undoable = useUndoable();
  const shifts = useAppSelector((state) => selectUsualShifts(state, job));
  const [edited, setEdited] = useState<UsualShift | 'new' | null>(null);

  function choose(id: string): void {
    onChoose(id);
    onClose();
  }

  async function add(fields: NamedTimes): Promise<void> {
    const identity = newRecord();
    await dispatch(saveRecord(job.id, 'usualShifts', fields, identity));
    choose(identity.id);
  }

  function remove({ id }: UsualShift): void {
    onClose();
    void undoable(deleteRecord(job.id, 'usualShifts', id), t('usualShifts.deleted'));
  }

  if (edited === 'new') return <NamedShiftSheet onSave={add} onClose={() => setEdited(null)} />;
  if (edited)
    return (
      <NamedShiftSheet
        shift={edited}
        onSave={(fields) => dispatch(saveRecord(job.id, 'usualShifts', fields, edited))}
        onClose={() => setEdited(null)}
      >
        <Text variant="small" tone="muted">
          {t('usualShifts.keepsLogged')}
        </Text>
        <DeleteButton label={t('usualShifts.delete')} onPress={() => remove(edited)} />
      </NamedShiftSheet>
    );

  const footer = (
    <Button
      label={t('usualShifts.add')}
      icon="plus"
      kind={shifts.length > 0 ? 'tonal' : 'main'}
      onPress={() => setEdited('new')}
    />
  );
  return (
    <Sheet title={t('usualShifts.title')} onClose={onClose} footer={footer}>
      <Text tone="muted">{t(shifts.length > 0 ? 'usualShifts.choose' : 'usualShifts.none')}</Text>
      <View style={styles.list}>
        {shifts.map((shift) => (
          <View key={shift.id} style={styles.shift}>
            <View style={styles.grow}>
              <Row
                label={shift.name}
                hint={describeTimesAndBreak(shift)}
                strong
                onPress={() => choose(shift.id)}
              />
            </View>
            <IconButton
              icon="edit-2"
              label={t('usualShifts.edit', { name: shift.name })}
              onPress={() => setEdited(shift)}
            />
          </View>
        ))}
      </View>
    </Sheet>
  );
}

const styles = StyleSheet.create({
  list: { marginLeft: -SPACE.lg, marginRight: -SPACE.sm },
  shift: { flexDirection: 'row', alignItems: 'center' },
  grow: { flex: 1 },
});
