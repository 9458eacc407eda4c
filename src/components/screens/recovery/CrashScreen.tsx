import type { ReactElement } from 'react';
import type { FallbackProps } from 'react-error-boundary';
import { APP } from '../../../config/app';
import { session } from '../../../services/store/session';
import { exportBackup } from '../../../services/store/transfers';
import { t } from '../../../services/wording/i18n';
import { Title } from '../../navigation/frames';
import { useAppDispatch } from '../../store';
import { EmptyState } from '../../ui/EmptyState';
import { Row } from '../../ui/Row';
import { Screen } from '../../ui/Screen';
import { Section } from '../../ui/Section';
import { TaskRow } from '../../ui/TaskRow';
import { StartAfresh } from './StartAfresh';

/** Shown in place of the app when a screen fails to draw. The data is loaded and sound. */
export function CrashScreen({ resetErrorBoundary }: FallbackProps): ReactElement {
  const dispatch = useAppDispatch();

  function reopen(): void {
    // The period that was being shown may be what failed.
    dispatch(session.actions.periodChosen(null));
    resetErrorBoundary();
  }

  return (
    <Screen header={<Title>{APP.name}</Title>}>
      <EmptyState icon="alert-triangle" title={t('recovery.crashTitle')} body={t('recovery.crashBody')} />
      <Section>
        <Row icon="refresh-cw" label={t('recovery.reopen')} onPress={reopen} />
        <TaskRow icon="upload" label={t('recovery.exportBackup')} work={() => dispatch(exportBackup())} />
      </Section>
      <StartAfresh onDone={reopen} />
    </Screen>
  );
}
