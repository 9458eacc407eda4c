import * as v from 'valibot';
import { WORKLOADS, type Explanation, type Workload } from '../payroll/job/minimum';
import type { Parameters } from '../payroll/law/law';
import { choice, field, formSchema, unasked } from './fields';
import { salaryReader, weeklyMinutesReader, workDaysField, type PayText } from './payForm';

export type WorkloadText = Pick<PayText, 'salary' | 'workDays'> & {
  workload: Workload | null;
  weeklyHours: string;
};

export const NO_WORKLOAD: WorkloadText = { workload: null, weeklyHours: '', salary: '', workDays: [] };

export const belowMinimumSchema = (parameters: Parameters): v.GenericSchema<WorkloadText, Explanation> =>
  formSchema(({ workload }: WorkloadText) =>
    v.pipe(
      v.object({
        workload: choice(WORKLOADS),
        weeklyHours: workload === 'partTime' ? field(weeklyMinutesReader(parameters)) : unasked,
        salary: workload === 'byDay' ? field(salaryReader('day')) : unasked,
        workDays: workload === 'byDay' ? workDaysField() : unasked,
      }),
      v.transform(({ weeklyHours, salary, workDays }): Explanation => {
        if (salary && workDays) return { workload: 'byDay', dayPay: salary, workDays };
        return weeklyHours ? { workload: 'partTime', weeklyMinutes: weeklyHours } : { workload: 'fullTime' };
      }),
    ),
  );
