import * as v from 'valibot';
import type { Day } from '../payroll/core/dates';
import { explained, WORKLOADS, type Explanation, type Workload } from '../payroll/job/minimum';
import { APPRENTICE_STAGES, type Job, type Terms } from '../payroll/job/model';
import type { Parameters } from '../payroll/law/law';
import { choice, field, formSchema, readForm, unasked } from './fields';
import { salaryReader, weeklyMinutesReader, workDaysField, type PayText } from './payForm';
import { historyObjection, type JudgingContext } from './termsForm';

export type WorkloadText = Pick<PayText, 'salary' | 'workDays'> &
  Pick<Terms, 'apprentice'> & {
    workload: Workload | null;
    weeklyHours: string;
  };

export const NO_WORKLOAD: WorkloadText = {
  workload: null,
  weeklyHours: '',
  salary: '',
  workDays: [],
  apprentice: null,
};

/** It gives the job with the salary of `day` explained, under the rules of any other edit of its terms. */
export const belowMinimumSchema = (
  job: Job,
  day: Day,
  parameters: Parameters,
  context: JudgingContext,
): v.GenericSchema<WorkloadText, Job> =>
  formSchema((typed: WorkloadText) => {
    const { workload } = typed;
    const schemaWith = (objection: string | false): v.GenericSchema<WorkloadText, Job> =>
      v.pipe(
        v.object({
          workload: v.pipe(
            choice(WORKLOADS),
            v.check(() => !objection, objection || ''),
          ),
          weeklyHours: workload === 'partTime' ? field(weeklyMinutesReader(parameters)) : unasked,
          salary: workload === 'byDay' ? field(salaryReader('day')) : unasked,
          workDays: workload === 'byDay' ? workDaysField() : unasked,
          apprentice: workload === 'apprentice' ? choice(APPRENTICE_STAGES) : unasked,
        }),
        v.transform(({ weeklyHours, salary, workDays, apprentice }): Explanation => {
          if (salary && workDays) return { workload: 'byDay', dayPay: salary, workDays };
          if (apprentice) return { workload: 'apprentice', apprentice };
          return weeklyHours
            ? { workload: 'partTime', weeklyMinutes: weeklyHours }
            : { workload: 'fullTime' };
        }),
        v.transform((answer) => ({ ...job, terms: explained({ ...context, job }, day, answer) })),
      ) as v.GenericSchema<WorkloadText, Job>;
    const edited = readForm(schemaWith(false), typed);
    return schemaWith(edited !== null && historyObjection(job.terms, edited.terms, context, job.endDate));
  });
