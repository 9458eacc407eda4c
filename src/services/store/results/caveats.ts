import { noticesFor, type Notice } from '../../payroll/advice/notices';
import { resultQuestions } from '../../payroll/advice/questions';
import type { Result } from '../../payroll/core/result';
import { holdsBack } from '../../payroll/job/answered';
import type { Employment } from '../../payroll/job/employment';
import type { Question } from '../../payroll/job/model';

/** What goes with a result. */
export function caveatsOf(
  employment: Employment,
  result: Result,
): { notices: Notice[]; questions: Question[]; isHeld: boolean } {
  const questions = resultQuestions(employment, result);
  return {
    notices: noticesFor(employment, result),
    questions,
    isHeld: holdsBack(questions),
  };
}
