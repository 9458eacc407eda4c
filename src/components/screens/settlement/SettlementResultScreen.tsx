import { useState, type ReactElement } from 'react';
import { describePaid } from '../../../services/forms/settlementAssumptions';
import type { SettlementAnswers } from '../../../services/payroll/settlement/answers';
import { saveScenario, selectSettlement } from '../../../services/store/results/settlement';
import { selectActiveJob } from '../../../services/store/selectors';
import { t } from '../../../services/wording/i18n';
import { StackScreen } from '../../navigation/frames';
import { useAppNavigation, type RouteProps } from '../../navigation/routes';
import { useAppSelector, useSave } from '../../store';
import { EmptyState } from '../../ui/EmptyState';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { CheckButton } from '../check/CheckButton';
import { SharePdf } from '../check/SharePdf';
import { Notices } from '../shared/Notices';
import { QuestionGate } from '../shared/QuestionGate';
import { NameScenario } from './NameScenario';
import { SettlementFigure, SettlementLines } from './SettlementView';

function NextSteps({ answers, onSave }: { answers: SettlementAnswers; onSave: () => void }): ReactElement {
  const navigation = useAppNavigation();
  return (
    <Section>
      <Row icon="bookmark" label={t('settlement.saveScenario')} end="chevron-right" onPress={onSave} />
      <SharePdf source={{ of: 'settlement', answers }} />
      <Row
        icon="umbrella"
        label={t('settlement.unemployment')}
        hint={t('settlement.unemploymentHint')}
        end="chevron-right"
        onPress={() => navigation.navigate('Checklist', { lastDay: answers.endDate })}
      />
    </Section>
  );
}

export function SettlementResultScreen({ navigation, route }: RouteProps<'SettlementResult'>): ReactElement {
  const answers = route.params;
  const save = useSave();
  const job = useAppSelector(selectActiveJob);
  const result = useAppSelector((state) => job && selectSettlement(state, job, answers));
  const [isNaming, setNaming] = useState(false);
  const title = t('settlement.resultTitle');
  if (!job || !result)
    return (
      <StackScreen title={title}>
        <EmptyState icon="calendar" title={t('settlement.outdated')} body={t('settlement.calculateAgain')} />
      </StackScreen>
    );
  const { settlement, due, outlook, notices, questions, isHeld } = result;
  const paid = describePaid(outlook, settlement.answers);

  const keep = async (name: string): Promise<void> => {
    await save(saveScenario(job.id, name, settlement), t('settlement.scenarioSaved'));
    setNaming(false);
    navigation.goBack();
  };

  return (
    <StackScreen
      title={title}
      footer={isHeld ? undefined : <CheckButton subject={{ of: 'settlement', answers }} />}
    >
      <QuestionGate job={job} questions={questions} end={answers.endDate}>
        <SettlementFigure statement={settlement} reason={answers.reason} due={due} />
        <Notices notices={notices} />
        {paid !== '' && (
          <Section>
            <Row
              testID="left-out"
              label={t('settlement.leftOut.title')}
              hint={paid}
              end="edit-2"
              onPress={navigation.goBack}
            />
          </Section>
        )}
      </QuestionGate>
      {!isHeld && (
        <SettlementLines statement={settlement} days={settlement.days}>
          <NextSteps answers={answers} onSave={() => setNaming(true)} />
        </SettlementLines>
      )}
      {isNaming && (
        <NameScenario
          title={t('settlement.saveScenario')}
          initialText={t(`settlement.${answers.reason}`)}
          onConfirm={keep}
          onClose={() => setNaming(false)}
        />
      )}
    </StackScreen>
  );
}
