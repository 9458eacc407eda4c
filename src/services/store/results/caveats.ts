import { noticesFor, type Notice } from '../../payroll/advice/notices';
import { resultQuestions } from '../../payroll/advice/questions';
import type { Day } from '../../payroll/core/dates';
import type { Result } from '../../payroll/core/result';
import { holdsBack } from '../../payroll/job/answered';
import type { Employment } from '../../payroll/job/employment';
import type { Question } from '../../payroll/job/model';
import { endingOn } from '../../payroll/settlement/termination';

/** What goes with a result. A settlement gives its `end`. */
export function caveatsOf(
  employment: Employment,
  result: Result,
  end?: Day,
): { notices: Notice[]; questions: Question[]; isHeld: boolean } {
  const questions = resultQuestions(employment, result, end);
  return {
    notices: noticesFor(end ? endingOn(employment, end) : employment, result),
    questions,
    isHeld: holdsBack(questions),
  };
}
