import * as fc from 'fast-check';
import { SEEDED } from '../../../../test/support/builders';
import { amountsOf, anyWorkerBetween, law, payOf } from '../../../../test/support/employment';
import { BENEFITS } from '../benefits/benefits';
import { addDays, yearOf } from '../core/dates';
import { periodOn } from '../job/calendar';
import { withJob } from '../job/employment';
import { QUESTIONS } from '../job/model';
import { alteredLaw } from '../law/law';
import { checkOf } from './check';
import { checkableLines, resultOf } from './subject';

// The payrolls here are written apart from the check's own list of changes, so that each tests the other.

/** Since the last of the changes to hours, and with published figures. */
const anyCase = fc
  .tuple(
    anyWorkerBetween('2026-08-01', 150),
    fc.constantFrom('pay', 'pay', 'pay', 'settlement', 'settlement', ...BENEFITS),
  )
  .map(([given, of]) => {
    const { today } = given;
    const worker = withJob(given, { answered: [...QUESTIONS] });
    if (of === 'pay') return { worker, target: { of, ...periodOn(worker.job, today) } };
    if (of === 'settlement')
      return { worker, target: { of, answers: { endDate: today, reason: 'unjust', vacationDaysTaken: 0 } } };
    return { worker, target: { of: 'benefit', year: yearOf(today), benefit: of } };
  });

/** Contributions go up to the next hundred, tax to the nearest thousand and the rest to the nearest hundred. */
function rounded(id, amount) {
  if (['health', 'pension', 'solidarity'].includes(id)) return Math.ceil(amount / 100) * 100;
  return id === 'withholding' ? Math.round(amount / 1000) * 1000 : Math.round(amount / 100) * 100;
}

function typedFrom(result, amounts = amountsOf(result)) {
  const { final, lines } = checkableLines(result);
  return Object.fromEntries([final, ...lines].map(({ id }) => [id, rounded(id, amounts[id])]));
}

const practising = (worker, practice) => ({ ...worker, practice });
const amending = (worker, change) => ({ ...worker, law: alteredLaw(law, change) });

const anyWays = fc.record({
  sundayPay: fc.constantFrom('full', 'surcharge'),
  hoursPaidLate: fc.boolean(),
  noDailyLimit: fc.boolean(),
  inAdvance: fc.boolean(),
  atOnce: fc.subarray([['transport'], ['health', 'pension'], ['solidarity', 'withholding']]),
});

function lawfulPayslip({ worker, target }, { sundayPay, hoursPaidLate, noDailyLimit, inAdvance, atOnce }) {
  const early = inAdvance && { primaJune: '2026-05-31', primaDecember: '2026-11-30' }[target.benefit];
  const payroll = {
    ...practising(withJob(worker, { sundayPay, hoursPaidLate }), { noDailyLimit }),
    today: early || worker.today,
  };
  const result = resultOf(payroll, target);
  const amounts = amountsOf(result);
  if (target.of !== 'pay') return typedFrom(result);
  // The worker has said when hours are paid. A payslip with none, where some were due, is rightly short.
  fc.pre(
    hoursPaidLate === worker.job.hoursPaidLate ||
      resultOf(withJob(worker, { hoursPaidLate }), target).lines.overtime.parts.length > 0,
  );
  const [first, second] = [1, 2].map((fortnight) => payOf(payroll, target.month, fortnight));
  for (const id of target.fortnight && first && second ? atOnce.flat() : []) {
    const moved = (target.fortnight === 1 ? -1 : 1) * first.lines[id].amount;
    amounts[id] += moved;
    amounts.net += id === 'transport' ? moved : -moved;
  }
  return typedFrom(result, amounts);
}

test('a payslip made under any mix of the lawful ways, and rounded, is never called short', () => {
  let explained = 0;
  fc.assert(
    fc.property(anyCase, anyWays, (example, ways) => {
      const { findings, owed } = checkOf(example.worker, example.target, lawfulPayslip(example, ways));
      expect([owed, findings.filter(({ verdict }) => verdict === 'short')]).toEqual([0, []]);
      if (findings.some(({ verdict }) => verdict === 'explained')) explained++;
    }),
    { ...SEEDED, numRuns: 500 },
  );
  expect(explained).toBeGreaterThan(100);
});

const MISTAKES = {
  oldHours: (worker) => practising(worker, { monthlyHours: 240 }),
  oldSunday: (worker) => amending(worker, () => ({ surchargeRates: law.on('2025-01-01').surchargeRates })),
  oldNight: (worker) => practising(worker, { nightStart: '21:00' }),
  oldFigures: (worker) =>
    amending(worker, ({ provenance }) => {
      const { minWage, transportAllowance } = law.on(`${provenance.year - 1}-01-01`);
      return { minWage, transportAllowance };
    }),
  noAllowance: (worker) => amending(worker, () => ({ transportAllowance: 0 })),
  noHours: (worker) => ({ ...worker, entries: {}, shifts: {} }),
  noCommission: (worker) => ({ ...worker, items: worker.items.filter(({ kind }) => kind !== 'commission') }),
  allowanceInBase: (worker) => practising(worker, { allowanceInBase: true }),
  firstYearProRata: (worker) => practising(worker, { firstYearProRata: true }),
  dayShort: (worker) => worker,
};

test.each(Object.keys(MISTAKES))(
  '%s is named or left as a question, unless a lawful way gives the same figures',
  (mistake) => {
    const outcomes = fc.sample(anyCase, { ...SEEDED, numRuns: 120 }).flatMap(({ worker, target }) => {
      const isDayShort = mistake === 'dayShort' && target.answers;
      const worked = isDayShort
        ? { ...target, answers: { ...target.answers, endDate: addDays(worker.today, -1) } }
        : target;
      const result = resultOf(MISTAKES[mistake](worker), worked);
      if (!result) return [];
      const { findings, status } = checkOf(worker, target, typedFrom(result));
      return findings.some(({ causes }) => causes.some(({ id }) => id === mistake)) ? 'named' : status;
    });
    expect(outcomes.filter((outcome) => !['named', 'ask', 'explained', 'agrees'].includes(outcome))).toEqual(
      [],
    );
    expect(outcomes).toContain('named');
  },
);
