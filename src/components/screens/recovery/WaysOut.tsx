import { useState, type ReactElement } from 'react';
import type { UserData } from '../../../services/model/records';
import { restoredFrom } from '../../../services/store/operations';
import { exportRawData, pickBackup } from '../../../services/store/transfers';
import { loadUserData, replaceUnreadableData, type LoadFailure } from '../../../services/store/userData';
import { t } from '../../../services/wording/i18n';
import { describeCopy } from '../../../services/wording/recovery';
import { useAppDispatch } from '../../store';
import { ConfirmSheet } from '../../ui/ConfirmSheet';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { TaskRow } from '../../ui/TaskRow';
import { useToast } from '../../ui/Toast';

type Props = { failure: LoadFailure; title?: string };

/** What the user can do about stored data that does not load whole. */
export function WaysOut({ failure: { raw, spare }, title }: Props): ReactElement {
  const dispatch = useAppDispatch();
  const toast = useToast();
  const [chosen, setChosen] = useState<{ data: UserData; copy: string } | null>(null);
  const offered = spare && { data: spare.data, copy: describeCopy(spare) };

  async function retry(): Promise<void> {
    if (!(await dispatch(loadUserData()))) toast(t('recovery.stillFailing'));
  }

  async function pick(): Promise<void> {
    const picked = await pickBackup();
    setChosen(picked && { data: restoredFrom(picked), copy: describeCopy(picked) });
  }

  return (
    <Section title={title}>
      <TaskRow icon="refresh-cw" label={t('recovery.retry')} work={retry} />
      {raw !== null && (
        <TaskRow icon="upload" label={t('recovery.exportRaw')} work={() => exportRawData(raw)} />
      )}
      {offered && (
        <Row
          icon="rotate-ccw"
          label={t('recovery.spare')}
          hint={offered.copy}
          onPress={() => setChosen(offered)}
        />
      )}
      <TaskRow icon="download" label={t('recovery.replace')} work={pick} />
      {chosen && (
        <ConfirmSheet
          title={t('recovery.replaceTitle')}
          body={t('recovery.replaceBody', { copy: chosen.copy })}
          confirmLabel={t('recovery.replaceConfirm')}
          isDestructive
          onConfirm={() => dispatch(replaceUnreadableData(chosen.data))}
          onClose={() => setChosen(null)}
        />
      )}
    </Section>
  );
}
