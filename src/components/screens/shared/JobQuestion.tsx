import { useState, type ReactElement, type ReactNode } from 'react';
import { View } from 'react-native';
import { SPACE } from '../../../config/theme';
import { monthOf, yearOf, type Day } from '../../../services/payroll/core/dates';
import { answered, withAnswered } from '../../../services/payroll/job/answered';
import { payPeriodIn } from '../../../services/payroll/job/calendar';
import { assumedSpan, withMinimumUntil } from '../../../services/payroll/job/earlierYears';
import { isOrdinaryFullTime } from '../../../services/payroll/job/minimum';
import type { Job, Question } from '../../../services/payroll/job/model';
import { termsOn } from '../../../services/payroll/job/terms';
import { jobPatched } from '../../../services/store/changes';
import type { JobPatch } from '../../../services/store/jobs';
import { selectToday } from '../../../services/store/selectors';
import { commit } from '../../../services/store/userData';
import { t } from '../../../services/wording/i18n';
import { describePay } from '../../../services/wording/job';
import { useAppSelector, useUndoable } from '../../store';
import { Chips } from '../../ui/Chips';
import { Text } from '../../ui/Text';
import { makeStyles } from '../../ui/theme';
import { EarlierYearSheet } from '../job/EarlierTermsSheet';
import { AnswerChoice } from '../job/terms/AnswerChoice';

function Card({
  title,
  hint,
  left = 1,
  children,
}: {
  title: string;
  hint?: string;
  left?: number;
  children: ReactNode;
}): ReactElement {
  const styles = useStyles();
  return (
    <View style={styles.card} testID="question">
      <View>
        <View style={styles.heading}>
          <Text variant="strong" role="heading" aria-level={2} style={styles.title}>
            {title}
          </Text>
          {left > 1 && (
            <Text variant="caption" tone="muted">
              {t('questions.left', { left })}
            </Text>
          )}
        </View>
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
  /** How many questions are open, counting this one. */
  left?: number;
};

/** Saves an answer on the job, and offers to undo it. */
function useAnswer({ id }: Job): (patch: JobPatch) => Promise<boolean> {
  const undoable = useUndoable();
  return (patch) => undoable(commit(jobPatched(id, patch)), t('common.saved'));
}

/** Another salary is itself known for one year only, so the question then moves back to the years before it. */
function EarlierSalary({ job, end, left }: Omit<Props, 'question'>): ReactElement | null {
  const answer = useAnswer(job);
  const [isAdding, setAdding] = useState(false);
  const span = assumedSpan(job, useAppSelector(selectToday), end);
  if (!span) return null;
  const terms = termsOn(job, span.to);
  const isWeekly = job.payPeriod === 'weekly';
  const years = { pay: describePay(terms, isWeekly), first: yearOf(span.from), last: yearOf(span.to) };
  const title = t(`questions.earlierSalary.${years.first === years.last ? 'inYear' : 'inYears'}`, years);
  const toMinimum: JobPatch = (now) => ({ terms: withMinimumUntil(now, span.to) });
  const options = [
    {
      value: () => answer((now) => withAnswered(now, 'earlierSalary')),
      label: t('questions.earlierSalary.same'),
    },
    ...(isOrdinaryFullTime(terms)
      ? [{ value: () => answer(toMinimum), label: t('questions.earlierSalary.minimum') }]
      : []),
    { value: async () => setAdding(true), label: t('questions.earlierSalary.other') },
  ];
  return (
    <Card title={title} left={left}>
      <Chips<() => unknown> label={title} options={options} value={null} onChange={(act) => act()} />
      {isAdding && <EarlierYearSheet job={job} until={span.to} onClose={() => setAdding(false)} />}
    </Card>
  );
}

/** Asks one question about the job, and saves the answer on it. */
export function JobQuestion({ job, question, end, left }: Props): ReactElement {
  const month = monthOf(useAppSelector(selectToday));
  const answer = useAnswer(job);
  if (question === 'earlierSalary') return <EarlierSalary job={job} end={end} left={left} />;
  return (
    <Card title={t(`questions.${question}.title`)} hint={t(`questions.${question}.hint`)} left={left}>
      <AnswerChoice
        question={question}
        calendar={{ payPeriod: payPeriodIn(job, month), weekEnds: job.weekEnds }}
        value={null}
        onChange={(value) => answer((now) => answered(now, question, value))}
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
  heading: { flexDirection: 'row', alignItems: 'baseline', gap: SPACE.xs },
  title: { flex: 1 },
}));
