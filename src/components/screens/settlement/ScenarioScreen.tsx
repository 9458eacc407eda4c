import { useState, type ReactElement } from 'react';
import { figureNotices } from '../../../services/payroll/law/figureNotices';
import { localDay } from '../../../services/platform/clock';
import { deleteRecord, renameScenario } from '../../../services/store/operations';
import { selectActiveJob, selectRecord } from '../../../services/store/selectors';
import { t } from '../../../services/wording/i18n';
import { StackScreen } from '../../navigation/frames';
import type { RouteProps } from '../../navigation/routes';
import { useAppDispatch, useAppSelector, useUndoable } from '../../store';
import { Row } from '../../ui/Row';
import { Footnote, Section } from '../../ui/Section';
import { SharePdf } from '../check/SharePdf';
import { Notices } from '../shared/Notices';
import { NameScenario } from './NameScenario';
import { SettlementFigure, SettlementLines } from './SettlementView';

export function ScenarioScreen({ navigation, route }: RouteProps<'Scenario'>): ReactElement | null {
  const dispatch = useAppDispatch();
  const undoable = useUndoable();
  const job = useAppSelector(selectActiveJob);
  const scenario = useAppSelector((state) => job && selectRecord(state, job, 'scenarios', route.params.id));
  const [isRenaming, setRenaming] = useState(false);
  if (!job || !scenario) return null;
  const { id, name, createdAt, answers, days, statement } = scenario;
  const close = (): void => setRenaming(false);

  const remove = async (): Promise<void> => {
    if (await undoable(deleteRecord(job.id, 'scenarios', id), t('settlement.deleted'))) navigation.goBack();
  };

  return (
    <StackScreen title={name}>
      <SettlementFigure statement={statement} reason={answers.reason} />
      <Notices notices={figureNotices(statement.figures)} readOnly />
      <SettlementLines statement={statement} days={days}>
        <Footnote>{t('settlement.savedOn', { date: localDay(new Date(createdAt)) })}</Footnote>
        <Section>
          <SharePdf source={{ of: 'scenario', id }} />
          <Row icon="edit-2" label={t('settlement.rename')} onPress={() => setRenaming(true)} />
          <Row icon="trash-2" tone="error" label={t('settlement.deleteScenario')} onPress={remove} />
        </Section>
      </SettlementLines>
      {isRenaming && (
        <NameScenario
          title={t('settlement.rename')}
          initialText={name}
          onConfirm={(next) => dispatch(renameScenario(job.id, id, next)).then(close)}
          onClose={close}
        />
      )}
    </StackScreen>
  );
}
