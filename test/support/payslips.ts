import { QUESTIONS } from '../../src/services/payroll/job/model';
import { aCheck, anEntry, aJob, dataWith } from './builders';

// A worker on $2.310.000, whose hour is worth $11.000, with the same overtime in October and November 2026.

export const NOTE = 'Cerré caja <b>sola</b> & sin compañía';

export const aWorker = (fields = {}) => aJob({ salary: 2_310_000, answered: [...QUESTIONS], ...fields });

export const HOURS = [
  ...['05', '06', '07', '08', '13', '14'].map((day) => anEntry(`2026-10-${day}`)),
  anEntry('2026-10-11', 'sunday', 8, NOTE),
  ...['03', '04', '05', '06', '10', '11'].map((day) => anEntry(`2026-11-${day}`)),
  anEntry('2026-11-08', 'sunday', 8),
];

export const month = (name) => ({ of: 'pay', month: name, fortnight: null });

export const RIGHT = {
  salary: 2_310_000,
  transport: 249_095,
  daytimeOT: 165_000,
  sunday: 167_200,
  health: 105_688,
  pension: 105_688,
  net: 2_679_919,
};

/** From a payroll that still divides by 240 hours: $38.203 short. */
export const BY_240 = {
  ...RIGHT,
  daytimeOT: 144_375,
  sunday: 146_300,
  health: 104_027,
  pension: 104_027,
  net: 2_641_716,
};

/** The worker with kept checks, each as `[subject, paid]`. */
export const workerWith = (checks = [], fields = {}, others = {}) =>
  dataWith(aWorker(fields), HOURS, {
    checks: checks.map(([subject, paid]) => aCheck(subject, paid)),
    ...others,
  });
