import { createSelector } from '@reduxjs/toolkit';
import type { LoggedAbsence } from '../../model/records';
import { payNotices } from '../../payroll/advice/notices';
import { payQuestions, resultQuestions } from '../../payroll/advice/questions';
import { benefitsOf, nextBenefits } from '../../payroll/benefits/benefits';
import { compareDates, countDays, overlap } from '../../payroll/core/dates';
import { perObject } from '../../payroll/core/memo';
import { holdsBack } from '../../payroll/job/answered';
import { cycleOf, kindOfPeriod, type Period } from '../../payroll/job/calendar';
import { partInJob, type Employment } from '../../payroll/job/employment';
import type { Job } from '../../payroll/job/model';
import { figureNotices } from '../../payroll/law/figureNotices';
import { firstPaymentOf } from '../../payroll/ledger/series';
import { fullPay, payFor } from '../../payroll/pay/pay';
import { spellsOf } from '../../payroll/time/absences';
import { selectEmployment } from '../employment';
import { selectRecords } from '../selectors';
import type { RootState } from '../store';

const selectAsked = {
  from: (_state: RootState, _job: Job, { from }: Period) => from,
  to: (_state: RootState, _job: Job, { to }: Period) => to,
  isFull: (_state: RootState, _job: Job, _period: Period, isFull: boolean) => isFull,
};

/** A period's pay or, with `isFull`, what it would be if the job lasted all month. Null with no days in the job. */
export const selectPayView = createSelector(
  [selectEmployment, selectAsked.from, selectAsked.to, selectAsked.isFull],
  (employment, from, to, wantsFull) => {
    const period = { from, to };
    const real = payFor(employment, period);
    if (!real) return null;
    const isPart = real.days < countDays(period, kindOfPeriod(period) === 'week' ? 'calendar' : 'payroll');
    const isFull = isPart && wantsFull;
    const pay = isFull ? fullPay(employment, period) : real;
    // A negative line's remark says that it is a refund, so the month's names the procedure.
    const taxed = pay.lines.withholding.amount < 0 ? payFor(employment, cycleOf(period)) : pay;
    const questions = payQuestions(employment, pay);
    return {
      pay,
      partDays: isPart ? real.days : null,
      isFull,
      isTaxed: pay.lines.withholding.amount !== 0 || employment.job.percentages.length > 0,
      procedure: taxed?.lines.withholding.remark,
      notices: payNotices(employment, pay, isFull ? fullPay : payFor),
      questions,
      isHeld: holdsBack(questions),
    };
  },
);

export type PayView = NonNullable<ReturnType<typeof selectPayView>>;

/** The benefits to fall due next, each with its amount. */
export const comingBenefitsOf = perObject((employment: Employment) => {
  const coming = nextBenefits(employment).map((due) => ({
    due,
    result: benefitsOf(employment, due.year, [due.benefit]),
  }));
  const figures = new Map(coming.flatMap(({ result }) => result.figures.map((each) => [each.year, each])));
  return {
    coming,
    notices: figureNotices([...figures.values()]),
    questions: [...new Set(coming.flatMap(({ result }) => resultQuestions(employment, result)))],
  };
});

/** The items and absences that no period shows, because the job's dates changed after they were saved. */
export const selectStrays = createSelector([selectEmployment], (employment) => ({
  items: employment.items.filter((item) => !firstPaymentOf(employment, item)),
  absences: employment.absences.filter((absence) => !partInJob(employment.job, absence)),
}));

/** The absences behind one line: several where sick leaves are joined. */
export function selectJoinedAbsences(state: RootState, job: Job, id: string): LoggedAbsence[] {
  const { absences } = selectRecords(state, job);
  const spell = spellsOf(absences).find((each) => each.id === id);
  return absences
    .filter((absence) => spell && overlap(absence, spell))
    .sort((a, b) => compareDates(a.from, b.from));
}
