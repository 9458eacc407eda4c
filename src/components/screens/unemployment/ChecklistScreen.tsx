import type { ReactElement } from 'react';
import { CONDITIONS, type Checklist } from '../../../services/payroll/advice/unemployment';
import { selectChecklist, selectUnemployment } from '../../../services/store/results/unemployment';
import { session } from '../../../services/store/session';
import { t } from '../../../services/wording/i18n';
import { StackScreen } from '../../navigation/frames';
import type { RouteProps } from '../../navigation/routes';
import { useAppDispatch, useAppSelector } from '../../store';
import { Button } from '../../ui/Button';
import { CheckRow, type CheckProps } from '../../ui/CheckRow';
import { Section } from '../../ui/Section';
import { VerdictView } from './VerdictView';

export function ChecklistScreen({ route }: RouteProps<'Checklist'>): ReactElement {
  const dispatch = useAppDispatch();
  const given = useAppSelector(selectChecklist);
  const setChecklist = (answers: Checklist): void =>
    void dispatch(session.actions.checklistAnswered(answers));
  const { checklist, known, verdict, salaryLimit, notices } = useAppSelector((state) =>
    selectUnemployment(state, route.params?.lastDay),
  );
  const bind = (item: keyof Checklist): Pick<CheckProps, 'value' | 'onChange'> => ({
    value: checklist[item] ?? false,
    onChange: (isTicked) => setChecklist({ ...given, [item]: isTicked }),
  });
  const footer = (
    <Button
      label={t(verdict ? 'unemployment.changeAnswers' : 'unemployment.seeResult')}
      kind={verdict ? 'tonal' : 'main'}
      onPress={() => setChecklist({ ...given, isFinished: !verdict })}
    />
  );
  // The key starts each of the two pages at its top.
  return (
    <StackScreen
      key={verdict ? 'result' : 'questions'}
      title={t('unemployment.checklistTitle')}
      footer={footer}
    >
      {verdict ? (
        <VerdictView verdict={verdict} salaryLimit={salaryLimit} notices={notices} />
      ) : (
        <Section title={t('unemployment.instructions')}>
          {CONDITIONS.map((condition) => (
            <CheckRow
              key={condition}
              label={t(`conditions.${condition}`)}
              hint={
                known && condition === 'jobEnded'
                  ? t('unemployment.knownEnd', { date: known.lastDay })
                  : undefined
              }
              {...bind(condition)}
            />
          ))}
          <CheckRow
            label={t('unemployment.lowSalary', { limit: salaryLimit })}
            hint={
              known
                ? t('unemployment.knownSalary', { salary: known.salary })
                : t('unemployment.lowSalaryHint')
            }
            {...bind('lowSalary')}
          />
        </Section>
      )}
    </StackScreen>
  );
}
