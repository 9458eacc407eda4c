import { useState, type ReactElement, type ReactNode } from 'react';
import { View } from 'react-native';
import { SPACE } from '../../../config/theme';
import { monthOf, yearOf, type Day } from '../../../services/payroll/core/dates';
import { answered, withAnswered, type Answers } from '../../../services/payroll/job/answered';
import { payPeriodIn } from '../../../services/payroll/job/calendar';
import { assumedSpan, withMinimumUntil } from '../../../services/payroll/job/earlierYears';
import { isOrdinaryFullTime } from '../../../services/payroll/job/minimum';
import type { Job, Question } from '../../../services/payroll/job/model';
import { termsOn } from '../../../services/payroll/job/terms';
import { jobPatched } from '../../../services/store/changes';
import { patchJob } from '../../../services/store/operations';
import { selectToday } from '../../../services/store/selectors';
import { commit } from '../../../services/store/userData';
import { t } from '../../../services/wording/i18n';
import { describePay } from '../../../services/wording/job';
import { useAppSelector, useAttempt, useUndoable } from '../../store';
import { Chips } from '../../ui/Chips';
import { Text } from '../../ui/Text';
import { makeStyles } from '../../ui/theme';
import { EarlierYearSheet } from '../job/EarlierTermsSheet';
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

type Props = {
  job: Job;
  question: Question;
  /** The last day of a result that takes the job to end. */
  end?: Day;
};

/** Another salary is itself known for one year only, so the question then moves back to the years before it. */
function EarlierSalary({ job, end }: Omit<Props, 'question'>): ReactElement | null {
  const attempt = useAttempt();
  const undoable = useUndoable();
  const [isAdding, setAdding] = useState(false);
  const span = assumedSpan(job, useAppSelector(selectToday), end);
  if (!span) return null;
  const terms = termsOn(job, span.to);
  const isWeekly = job.payPeriod === 'weekly';
  const years = { pay: describePay(terms, isWeekly), first: yearOf(span.from), last: yearOf(span.to) };
  const title = t(`questions.earlierSalary.${years.first === years.last ? 'inYear' : 'inYears'}`, years);
  const toMinimum = commit(jobPatched(job.id, (now) => ({ terms: withMinimumUntil(now, span.to) })));
  const options = [
    {
      value: () => attempt(patchJob(job.id, (now) => withAnswered(now, 'earlierSalary'))),
      label: t('questions.earlierSalary.same'),
    },
    ...(isOrdinaryFullTime(terms)
      ? [{ value: () => undoable(toMinimum, t('common.saved')), label: t('questions.earlierSalary.minimum') }]
      : []),
    { value: async () => setAdding(true), label: t('questions.earlierSalary.other') },
  ];
  return (
    <Card title={title}>
      <Chips<() => unknown> label={title} options={options} value={null} onChange={(act) => act()} />
      {isAdding && <EarlierYearSheet job={job} until={span.to} onClose={() => setAdding(false)} />}
    </Card>
  );
}

/** Asks one question about the job, and saves the answer on it. */
export function JobQuestion({ job, question, end }: Props): ReactElement {
  const month = monthOf(useAppSelector(selectToday));
  const attempt = useAttempt();
  const answer = (value: Answers[Question]): void =>
    void attempt(patchJob(job.id, (job) => answered(job, question, value)));
  if (question === 'earlierSalary') return <EarlierSalary job={job} end={end} />;
  return (
    <Card title={t(`questions.${question}.title`)} hint={t(`questions.${question}.hint`)}>
      <AnswerChoice
        question={question}
        calendar={{ payPeriod: payPeriodIn(job, month), weekEnds: job.weekEnds }}
        value={null}
        onChange={answer}
      />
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
