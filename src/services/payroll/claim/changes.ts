import type { LineId } from '../../../config/law/lines';
import { withJob, type Employment, type Practice } from '../job/employment';
import { alteredLaw, type Parameters, type Prices } from '../law/law';
import { otherSundayPay } from '../ledger/hourValue';
import type { Target } from './subject';

// The ways in which a payroll may come to other figures than ours. Each changes one input of the same rules.

export type CauseId =
  | 'otherSundayPay'
  | 'otherHoursPeriod'
  | 'averagedHours'
  | 'monthAtOnce'
  | 'primaInAdvance'
  | 'oldHours'
  | 'oldSunday'
  | 'oldNight'
  | 'oldFigures'
  | 'noAllowance'
  | 'noHours'
  | 'noCommission'
  | 'allowanceInBase'
  | 'dayShort'
  | 'firstYearProRata';

/** A likely explanation. One about an outdated value has what was `used`, what is `lawful` and `since` when. */
export type Cause = { id: CauseId; citation: string; values: Record<string, string | number> };

export type Inputs = { employment: Employment; target: Target };

export type Change = {
  cause: Cause;
  apply?: (inputs: Inputs) => Inputs;
  /** Lines that go wholly to the second fortnight. */
  defers?: readonly LineId[];
  /** Whether it can explain a line. */
  fits?: (id: LineId) => boolean;
};

/** Alternatives, of which a payroll follows at most one. */
export type Options = Change[];

export const cause = (
  id: CauseId,
  { citation }: { citation: string },
  values: Cause['values'] = {},
): Cause => ({
  id,
  citation,
  values,
});

export const changing =
  (change: (employment: Employment) => Employment) =>
  (inputs: Inputs): Inputs => ({ ...inputs, employment: change(inputs.employment) });

export const practising = (practice: Practice): Change['apply'] =>
  changing((employment) => ({ ...employment, practice: { ...employment.practice, ...practice } }));

export const legislating = (
  change: (parameters: Parameters, employment: Employment) => Prices,
): ((inputs: Inputs) => Inputs) =>
  changing((employment) => ({
    ...employment,
    law: alteredLaw(employment.law, (parameters) => change(parameters, employment)),
  }));

export const withOtherSundayPay = changing((employment) =>
  withJob(employment, { sundayPay: otherSundayPay(employment.job) }),
);
export const withOtherHoursPeriod = changing((employment) =>
  withJob(employment, {
    hoursLag: employment.job.hoursLag ? 0 : employment.job.payPeriod === 'monthly' ? 30 : 15,
  }),
);

export const hasAny = (records: object): boolean => Object.keys(records).length > 0;
export const hasHours = ({ entries, shifts }: Employment): boolean => hasAny(entries) || hasAny(shifts);
