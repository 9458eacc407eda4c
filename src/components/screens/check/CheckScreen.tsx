import { useState, type ReactElement } from 'react';
import type { Subject } from '../../../services/payroll/claim/kept';
import type { Job } from '../../../services/payroll/job/model';
import { deleteRecord } from '../../../services/store/operations';
import { selectExpected, selectReview } from '../../../services/store/results/checks';
import { selectActiveJob, selectCheck } from '../../../services/store/selectors';
import { t } from '../../../services/wording/i18n';
import { StackScreen } from '../../navigation/frames';
import { useAppNavigation, type RouteProps } from '../../navigation/routes';
import { useAppSelector, useUndoable } from '../../store';
import { Button } from '../../ui/Button';
import { EmptyState } from '../../ui/EmptyState';
import { JobQuestion } from '../shared/JobQuestion';
import { Answer } from './Answer';
import { FigureForm, SubjectBand } from './FigureForm';

function Check({ job, subject }: { job: Job; subject: Subject }): ReactElement {
  const navigation = useAppNavigation();
  const undoable = useUndoable();
  const kept = useAppSelector((state) => selectCheck(state, job, subject));
  const review = useAppSelector((state) => selectReview(state, job, subject));
  const expected = useAppSelector((state) => selectExpected(state, job, subject));
  const [isDeleting, setDeleting] = useState(false);
  const title = t('check.start');

  async function remove(id: string): Promise<void> {
    setDeleting(true);
    if (await undoable(deleteRecord(job.id, 'checks', id), t('check.removed'))) navigation.goBack();
    else setDeleting(false);
  }

  // Otherwise the empty form would open the keyboard as the screen closes.
  if (isDeleting && !kept) return <StackScreen title={title}>{null}</StackScreen>;
  if (!expected) {
    return (
      <StackScreen title={title}>
        <EmptyState icon="calendar" title={t('check.goneTitle')} body={t('check.goneBody')}>
          {kept && (
            <Button kind="plain" icon="trash-2" label={t('check.remove')} onPress={() => remove(kept.id)} />
          )}
        </EmptyState>
      </StackScreen>
    );
  }
  const opened = { job, subject, expected };
  if (review) return <Answer {...opened} review={review} onDelete={() => remove(review.id)} />;
  const [question] = expected.questions;
  return question ? (
    <StackScreen title={title}>
      <SubjectBand subject={subject} caption={t('check.questionsFirst')} />
      <JobQuestion key={question} job={job} question={question} />
    </StackScreen>
  ) : (
    <FigureForm {...opened} />
  );
}

/** The job's open questions, then the one number, then the answer, which is what a kept check opens on. */
export function CheckScreen({ route }: RouteProps<'Check'>): ReactElement | null {
  const job = useAppSelector(selectActiveJob);
  return job ? <Check job={job} subject={route.params.subject} /> : null;
}
