import { createSelector } from '@reduxjs/toolkit';
import type { LoggedAbsence } from '../../model/records';
import { payNotices } from '../../payroll/advice/notices';
import { resultQuestions } from '../../payroll/advice/questions';
import { benefitsOf, nextBenefits } from '../../payroll/benefits/benefits';
import { compareDates, daysOf, monthSpan, overlap } from '../../payroll/core/dates';
import { perObject } from '../../payroll/core/memo';
import { spanOf, type Period } from '../../payroll/job/calendar';
import { partInJob, stretchedOver, type Employment } from '../../payroll/job/employment';
import type { Job } from '../../payroll/job/model';
import { figureNotices } from '../../payroll/law/figureNotices';
import { firstPaymentOf } from '../../payroll/ledger/series';
import { payFor, type Pay } from '../../payroll/pay/pay';
import { spellsOf } from '../../payroll/time/absences';
import { selectEmployment } from '../employment';
import { selectRecords } from '../selectors';
import type { RootState } from '../store';
import { holdsBack } from './caveats';

const selectAsked = {
  month: (_state: RootState, _job: Job, { month }: Period) => month,
  fortnight: (_state: RootState, _job: Job, { fortnight }: Period) => fortnight,
  isFull: (_state: RootState, _job: Job, _period: Period, isFull: boolean) => isFull,
};

/** A period's pay or, with `isFull`, what it would be if the job lasted all month. Null with no days in the job. */
export const selectPayView = createSelector(
  [selectEmployment, selectAsked.month, selectAsked.fortnight, selectAsked.isFull],
  (real, month, fortnight, wantsFull) => {
    const period = { month, fortnight };
    const days = daysOf(partInJob(real.job, spanOf(period)));
    if (days === 0) return null;
    const isPart = days < daysOf(spanOf(period));
    const isFull = isPart && wantsFull;
    const employment = isFull ? stretchedOver(real, monthSpan(month)) : real;
    const pay = payFor(employment, period) as Pay;
    // A negative line's remark says that it is an adjustment, so the month's names the procedure.
    const taxed = pay.lines.withholding.amount < 0 ? payFor(employment, { month, fortnight: null }) : pay;
    const questions = resultQuestions(real, pay);
    return {
      pay,
      partDays: isPart ? days : null,
      isFull,
      procedure: taxed?.lines.withholding.remark,
      notices: payNotices(employment, pay),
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
