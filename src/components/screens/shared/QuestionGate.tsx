import type { ReactElement, ReactNode } from 'react';
import type { Day } from '../../../services/payroll/core/dates';
import { holdsBack } from '../../../services/payroll/job/answered';
import type { Job, Question } from '../../../services/payroll/job/model';
import { JobQuestion } from './JobQuestion';

type Props = { job: Job; questions: readonly Question[]; end?: Day; children: ReactNode };

/** Holds a result back for the question that decides it. Any other is asked under the figure, one at a time. */
export function QuestionGate({ job, questions, end, children }: Props): ReactElement {
  if (holdsBack(questions)) return <JobQuestion job={job} question="sameBeforeRecords" />;
  const [first] = questions;
  return (
    <>
      {children}
      {first && <JobQuestion key={first} job={job} question={first} end={end} left={questions.length} />}
    </>
  );
}
