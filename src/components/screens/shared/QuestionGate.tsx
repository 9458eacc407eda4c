import type { ReactElement, ReactNode } from 'react';
import { firstBlocking } from '../../../services/payroll/job/answered';
import type { Job, Question } from '../../../services/payroll/job/model';
import { JobQuestion } from './JobQuestion';

type Props = { job: Job; questions: readonly Question[]; children: ReactNode };

/** Holds a result back until the questions that decide it are answered. Earlier salaries are asked under it. */
export function QuestionGate({ job, questions, children }: Props): ReactElement {
  const first = firstBlocking(questions);
  if (first) return <JobQuestion key={first} job={job} question={first} />;
  return (
    <>
      {children}
      {questions.includes('earlierSalary') && <JobQuestion job={job} question="earlierSalary" />}
    </>
  );
}
