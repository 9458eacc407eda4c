import * as v from 'valibot';
import { BENEFITS } from '../../src/services/payroll/benefits/benefits';
import { isLawful, type Cause } from '../../src/services/payroll/claim/changes';
import { claimOf, endingOf, type Claim } from '../../src/services/payroll/claim/claim';
import { causesOfHours, paidHoursOf } from '../../src/services/payroll/claim/hoursCauses';
import {
  CheckFields,
  RIGHTS,
  UnpaidFields,
  type Kept,
  type Subject,
} from '../../src/services/payroll/claim/kept';
import { verdictOn } from '../../src/services/payroll/claim/verdict';
import { FIRST_DAY, LAST_DAY } from '../../src/services/payroll/core/dates';
import { sumOf } from '../../src/services/payroll/core/money';
import { DaySchema, PesosSchema } from '../../src/services/payroll/core/schemas';
import { kindOfPeriod } from '../../src/services/payroll/job/calendar';
import { withJob } from '../../src/services/payroll/job/employment';
import { REASONS, type Job } from '../../src/services/payroll/job/model';
import { loggedVacationDays } from '../../src/services/payroll/time/absences';
import { read, readPay, readSettlement, readYear, type Figures } from './inputs';
import type { Case } from './schema';

const CheckSchema = v.looseObject({
  of: v.picklist(['pay', 'benefits', 'settlement']),
  paid: CheckFields.paid,
  quantities: v.optional(CheckFields.quantities, {}),
  noPayslip: v.optional(v.boolean()),
});

const ClaimFields = {
  checks: v.optional(v.array(CheckSchema), []),
  unpaid: v.optional(
    v.array(v.strictObject({ ...UnpaidFields, until: v.optional(UnpaidFields.until, null) })),
    [],
  ),
  onAccount: v.optional(PesosSchema, 0),
  claimedOn: v.nullish(DaySchema),
  endDate: v.nullish(DaySchema),
  reason: v.nullish(v.picklist(REASONS)),
  vacationDaysTaken: v.nullish(v.number()),
  agreedEndDate: v.nullish(DaySchema),
};

/** A case's check as the app would keep it, with no question open, and the pay calendar that it implies. */
function keptOf(
  example: Case,
  { of, paid, quantities, noPayslip, ...input }: v.InferOutput<typeof CheckSchema>,
): { kept: Kept[]; job: Partial<Job> } {
  const own = { ...example, input };
  // A settlement with no lines has no breakdown.
  const keep = (subject: Subject, amounts = paid): Kept => ({
    subject,
    paid: amounts,
    quantities,
    noPayslip: noPayslip ?? of === 'settlement',
    isConfirmed: true,
    updatedAt: '',
  });
  if (of === 'settlement') return { kept: [keep({ of, answers: readSettlement(own).answers })], job: {} };
  if (of === 'benefits') {
    const { year } = readYear(own);
    const benefits = BENEFITS.filter((benefit) => benefit in paid);
    return {
      kept: benefits.map((benefit) =>
        keep({ of: 'benefit', year, benefit }, { [benefit]: paid[benefit] as number }),
      ),
      job: {},
    };
  }
  const { employment, period } = readPay(own);
  const { payPeriod, weekEnds } = employment.job;
  return {
    kept: [keep({ of, ...period })],
    job: kindOfPeriod(period) === 'month' ? {} : { payPeriod, weekEnds },
  };
}

const withoutZeros = (amounts: [string, number][]): Record<string, number> =>
  Object.fromEntries(amounts.filter(([, amount]) => amount !== 0));

/** Those of each verdict, and any other lawful way that would pay the same for a payslip's hours. */
function causesIn(claim: Claim): Cause[] {
  const { checks, employment } = claim.books;
  const hours = claim.groups.flatMap(({ slips }) => slips).map((slip) => paidHoursOf([slip], slip.period));
  return [
    ...checks.flatMap((check) => verdictOn(claim, check)?.causes() ?? []),
    ...hours.flatMap((paid) =>
      paid.lines.length ? causesOfHours(employment, paid, []).filter(isLawful) : [],
    ),
  ];
}

export function claimFigures(example: Case): Figures {
  const { input, employment: plain } = read(example, ClaimFields, () =>
    v.parse(DaySchema, example.input.today),
  );
  const given = input.checks.map((check) => keptOf(example, check));
  const checks = given.flatMap(({ kept }) => kept);
  const employment = withJob(
    plain,
    Object.assign({ onAccount: input.onAccount }, ...given.map(({ job }) => job)),
  );

  const checked = endingOf(employment, checks);
  const endDate = input.endDate ?? checked?.endDate ?? employment.job.endDate;
  const ending =
    endDate && (checked || input.reason || input.endDate)
      ? {
          ...checked,
          endDate,
          reason: input.reason ?? checked?.reason ?? 'resignation',
          vacationDaysTaken:
            input.vacationDaysTaken ?? checked?.vacationDaysTaken ?? loggedVacationDays(employment, endDate),
          ...(input.agreedEndDate && { agreedEndDate: input.agreedEndDate }),
        }
      : null;
  const everything = RIGHTS.map((right) => ({ right, from: FIRST_DAY, to: LAST_DAY, amount: 0 }));
  const letters = input.claimedOn ? [{ deliveredOn: input.claimedOn, sums: everything }] : [];

  const claim = claimOf(employment, { checks, unpaid: input.unpaid, letters }, ending);
  return {
    owed: claim.owed,
    expired: sumOf(claim.expired()),
    rights: withoutZeros(
      RIGHTS.map((right) => [right, sumOf(claim.sums.filter((each) => each.right === right))]),
    ),
    penalties: withoutZeros(claim.penalties.lines.map(({ id, amount }) => [id, amount])),
    causes: [...new Set(causesIn(claim).map(({ id }) => id))],
  };
}
