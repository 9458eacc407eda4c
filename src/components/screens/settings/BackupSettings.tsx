import { useState, type ReactElement } from 'react';
import { recordBackup } from '../../../services/store/operations';
import { selectLastBackupDate } from '../../../services/store/selectors';
import { exportBackup, pickBackup } from '../../../services/store/transfers';
import { t } from '../../../services/wording/i18n';
import { useAppDispatch, useAppSelector } from '../../store';
import { ConfirmSheet } from '../../ui/ConfirmSheet';
import { Section } from '../../ui/Section';
import { TaskRow } from '../../ui/TaskRow';
import { BackupImport } from './import/BackupImport';
import { ImportRow } from './import/ImportRow';

export function BackupSettings(): ReactElement {
  const dispatch = useAppDispatch();
  const date = useAppSelector(selectLastBackupDate);
  const [isAsking, setAsking] = useState(false);
  const stopAsking = (): void => setAsking(false);
  return (
    <Section title={t('settings.backup')} hint={t('settings.backupHint')}>
      <TaskRow
        testID="backup"
        icon="upload"
        label={t('settings.exportBackup')}
        hint={date ? t('settings.lastBackup', { date }) : t('settings.noBackup')}
        work={() => dispatch(exportBackup()).then(() => setAsking(true))}
      />
      {isAsking && (
        <ConfirmSheet
          title={t('imports.wasSaved')}
          body={t('imports.wasSavedHint')}
          confirmLabel={t('imports.saved')}
          cancelLabel={t('imports.notSaved')}
          onConfirm={() => dispatch(recordBackup()).then(stopAsking)}
          onClose={stopAsking}
        />
      )}
      <ImportRow label={t('settings.importBackup')} hint={t('settings.importBackupHint')} pick={pickBackup}>
        {(backup, close) => <BackupImport backup={backup} onClose={close} />}
      </ImportRow>
    </Section>
  );
}
