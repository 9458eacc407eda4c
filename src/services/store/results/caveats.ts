import { noticesFor, type Notice } from '../../payroll/advice/notices';
import { resultQuestions } from '../../payroll/advice/questions';
import type { Result } from '../../payroll/core/result';
import type { Employment } from '../../payroll/job/employment';
import type { Question } from '../../payroll/job/model';

/** Whether one of the questions must be answered before any figure is shown. */
export const holdsBack = (questions: Question[]): boolean => questions.includes('sameBeforeRecords');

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
