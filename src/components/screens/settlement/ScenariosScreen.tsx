import type { ReactElement } from 'react';
import { View } from 'react-native';
import type { Scenario } from '../../../services/model/records';
import type { Job } from '../../../services/payroll/job/model';
import { selectActiveJob, selectScenarios } from '../../../services/store/selectors';
import { formatDate } from '../../../services/wording/format';
import { describeStep, strings, t } from '../../../services/wording/i18n';
import { figureOf } from '../../../services/wording/line';
import { StackScreen } from '../../navigation/frames';
import { useAppNavigation } from '../../navigation/routes';
import { useAppSelector } from '../../store';
import { EmptyState } from '../../ui/EmptyState';
import { List } from '../../ui/List';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { makeStyles } from '../../ui/theme';

/** One row, however many there are, so that the form stays in sight. */
export function ScenariosLink({ job }: { job: Job }): ReactElement | null {
  const navigation = useAppNavigation();
  const scenarios = useAppSelector((state) => selectScenarios(state, job));
  if (scenarios.length === 0) return null;
  return (
    <Section>
      <Row
        testID="scenarios"
        icon="bookmark"
        label={t('settlement.scenarios')}
        value={String(scenarios.length)}
        end="chevron-right"
        onPress={() => navigation.navigate('Scenarios')}
      />
    </Section>
  );
}

function ScenarioRow({ id, name, answers, statement: { headline } }: Scenario): ReactElement {
  const navigation = useAppNavigation();
  const hint = [
    formatDate(answers.endDate, strings().locale),
    headline.remark && describeStep(headline.remark),
  ];
  return (
    <View style={useStyles().row}>
      <Row
        testID="scenario"
        label={name}
        hint={hint.filter(Boolean).join('\n')}
        value={figureOf(headline)}
        end="chevron-right"
        onPress={() => navigation.navigate('Scenario', { id })}
      />
    </View>
  );
}

export function ScenariosScreen(): ReactElement {
  const job = useAppSelector(selectActiveJob);
  const scenarios = useAppSelector((state) => job && selectScenarios(state, job));
  return (
    <StackScreen title={t('settlement.scenarios')} scrolls={false}>
      <List
        data={scenarios}
        keyExtractor={({ id }) => id}
        renderItem={({ item }) => <ScenarioRow {...item} />}
        initialNumToRender={12}
        windowSize={5}
        ListEmptyComponent={
          <EmptyState icon="bookmark" title={t('settlement.noScenarios')} body={t('settlement.howToSave')} />
        }
      />
    </StackScreen>
  );
}

const useStyles = makeStyles((colors) => ({ row: { backgroundColor: colors.surface, marginBottom: 1 } }));
