import { useState, type ReactElement } from 'react';
import { APP } from '../../../config/app';
import { Problem } from '../../../services/model/problem';
import type { UserData } from '../../../services/model/records';
import { restoredFrom } from '../../../services/store/operations';
import { exportRawData, pickBackup } from '../../../services/store/transfers';
import { loadUserData, replaceUnreadableData, type LoadFailure } from '../../../services/store/userData';
import { describeError, t } from '../../../services/wording/i18n';
import { Title } from '../../navigation/frames';
import { useAppDispatch } from '../../store';
import { ConfirmSheet } from '../../ui/ConfirmSheet';
import { EmptyState } from '../../ui/EmptyState';
import { Row } from '../../ui/Row';
import { Screen } from '../../ui/Screen';
import { Section } from '../../ui/Section';
import { TaskRow } from '../../ui/TaskRow';
import { useToast } from '../../ui/Toast';
import { StartAfresh } from './StartAfresh';

/** Shown in place of the app when the stored data cannot be read. */
export function RecoveryScreen({ failure }: { failure: LoadFailure }): ReactElement {
  const { code, details, raw, spare } = failure;
  const dispatch = useAppDispatch();
  const toast = useToast();
  const [backup, setBackup] = useState<UserData | null>(null);

  async function retry(): Promise<void> {
    if (!(await dispatch(loadUserData()))) toast(t('recovery.stillFailing'));
  }

  async function pick(): Promise<void> {
    const picked = await pickBackup();
    setBackup(picked && restoredFrom(picked));
  }

  return (
    <Screen header={<Title>{APP.name}</Title>}>
      <EmptyState
        icon="alert-triangle"
        title={t('recovery.title')}
        body={`${describeError(new Problem(code, details))} ${t('recovery.untouched')}`}
      />
      <Section>
        <TaskRow icon="refresh-cw" label={t('recovery.retry')} work={retry} />
        {raw !== null && (
          <TaskRow icon="upload" label={t('recovery.exportRaw')} work={() => exportRawData(raw)} />
        )}
        {spare && (
          <Row
            icon="rotate-ccw"
            label={t('recovery.spare')}
            hint={t('recovery.spareHint')}
            onPress={() => setBackup(spare)}
          />
        )}
        <TaskRow icon="download" label={t('recovery.replace')} work={pick} />
      </Section>
      <StartAfresh />
      {backup && (
        <ConfirmSheet
          title={t('recovery.replaceTitle')}
          body={t('recovery.replaceBody', { jobs: backup.jobs.length })}
          confirmLabel={t('recovery.replaceConfirm')}
          isDestructive
          onConfirm={() => dispatch(replaceUnreadableData(backup))}
          onClose={() => setBackup(null)}
        />
      )}
    </Screen>
  );
}
