import { useState, type ReactElement, type ReactNode } from 'react';
import { View } from 'react-native';
import { SPACE } from '../../../config/theme';
import { yearOf } from '../../../services/payroll/core/dates';
import {
  answered,
  minimumCouldEnd,
  withAnswered,
  type Answers,
} from '../../../services/payroll/job/answered';
import { withHistory } from '../../../services/payroll/job/draft';
import type { Job, Question } from '../../../services/payroll/job/model';
import { termsOn } from '../../../services/payroll/job/terms';
import { patchJob } from '../../../services/store/operations';
import { selectToday } from '../../../services/store/selectors';
import { t } from '../../../services/wording/i18n';
import { describePay } from '../../../services/wording/job';
import { useAppDispatch, useAppSelector, useAttempt } from '../../store';
import { Chips } from '../../ui/Chips';
import { Text } from '../../ui/Text';
import { makeStyles } from '../../ui/theme';
import { EarlierTermsSheet } from '../job/EarlierTermsSheet';
import { AnswerChoice } from '../job/terms/AnswerChoice';

function Card({
  title,
  hint,
  children,
}: {
  title: string;
  hint?: string;
  children: ReactNode;
}): ReactElement {
  const styles = useStyles();
  return (
    <View style={styles.card} testID="question">
      <View>
        <Text variant="strong" role="heading" aria-level={2}>
          {title}
        </Text>
        {hint && (
          <Text variant="small" tone="muted">
            {hint}
          </Text>
        )}
      </View>
      {children}
    </View>
  );
}

type EarlierProps = { job: Job; onAnswer: (answer: Answers['earlierSalary']) => void };

function EarlierSalary({ job, onAnswer }: EarlierProps): ReactElement {
  const dispatch = useAppDispatch();
  const [isAdding, setAdding] = useState(false);
  const today = useAppSelector(selectToday);
  const january = minimumCouldEnd(job, today);
  const title = t('questions.earlierSalary.title', { pay: describePay(termsOn(job, today)) });
  const options = [
    { value: () => onAnswer('same'), label: t('questions.earlierSalary.same') },
    ...(january
      ? [
          {
            value: () => onAnswer({ minimumBefore: january }),
            label: t('questions.earlierSalary.minimum', { year: yearOf(january) - 1 }),
          },
        ]
      : []),
    {
      value: () => setAdding(true),
      label: t('questions.earlierSalary.other'),
    },
  ];
  return (
    <Card title={title}>
      <Chips label={title} options={options} value={null} onChange={(act) => act()} />
      {isAdding && (
        <EarlierTermsSheet
          subject={{ history: job.terms, startDate: job.startDate, endDate: job.endDate }}
          onSave={(terms) =>
            dispatch(patchJob(job.id, (job) => withAnswered(withHistory(job, terms), 'earlierSalary')))
          }
          onClose={() => setAdding(false)}
        />
      )}
    </Card>
  );
}

/** Asks one question about the job, and saves the answer on it. */
export function JobQuestion({ job, question }: { job: Job; question: Question }): ReactElement {
  const attempt = useAttempt();
  const answer = (value: Answers[Question]): void =>
    void attempt(patchJob(job.id, (job) => answered(job, question, value)));
  if (question === 'earlierSalary') return <EarlierSalary job={job} onAnswer={answer} />;
  return (
    <Card title={t(`questions.${question}.title`)} hint={t(`questions.${question}.hint`)}>
      <AnswerChoice question={question} value={null} onChange={answer} />
    </Card>
  );
}

const useStyles = makeStyles((colors) => ({
  card: {
    gap: SPACE.sm,
    paddingHorizontal: SPACE.lg,
    paddingVertical: SPACE.md,
    marginBottom: SPACE.sm,
    backgroundColor: colors.selected,
  },
}));
