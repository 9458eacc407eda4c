import * as fc from 'fast-check';
import { planSheet } from '../../src/services/files/sheetPlan';
import { toClockTime } from '../../src/services/payroll/core/clockTime';
import { addDays, monthSpan } from '../../src/services/payroll/core/dates';
import { hoursIn } from '../../src/services/payroll/ledger/hours';
import { selectEmployment } from '../../src/services/store/employment';
import { importSheet } from '../../src/services/store/transfers';
import { undo } from '../../src/services/store/userData';
import { aJob, dataWith, SEEDED } from '../support/builders';
import { read } from '../support/sheets';
import { openStore } from '../support/store';

const day = fc.nat(9).map((days) => addDays('2026-11-25', days));
const shift = fc
  .tuple(fc.integer({ min: 13, max: 23 }), fc.integer({ min: 2, max: 16 }))
  .map(([start, hours]) => `Turno;;${toClockTime(start * 60)};${toClockTime((start + hours) * 60)}`);
const cells = fc.oneof(shift, fc.constantFrom('HED;2;;', 'HED;1;;', 'RN;8;;', 'Descanso;;;', 'RN;80;;'));
const anySheet = fc
  .array(fc.tuple(day, cells), { minLength: 1, maxLength: 10 })
  .map((rows) => ['Fecha;Tipo;Horas;Entrada;Salida', ...rows.map((row) => row.join(';'))].join('\n'));

test('whatever is chosen for a sheet can be saved, comes to what its preview said, and is undone exactly', async () => {
  const job = aJob();
  await fc.assert(
    fc.asyncProperty(
      fc.array(fc.tuple(anySheet, fc.nat(2)), { minLength: 2, maxLength: 3 }),
      async (imports) => {
        const app = await openStore(dataWith(job));
        const employment = () => app.select(selectEmployment, job);
        const worthOf = (months) =>
          months
            .flatMap((month) => hoursIn(employment(), monthSpan(month)))
            .reduce((sum, { amount }) => sum + amount, 0);
        for (const [text, choice] of imports) {
          const { rows } = read(text);
          const vouched = new Set(rows.filter(({ records }) => records.length).map(({ row }) => row.line));
          const { plans } = planSheet(employment(), rows, { vouched });
          const plan = plans[choice % plans.length];
          if (!plan) continue;
          const [records, before] = [app.records(), worthOf(plan.worth.months)];
          await app.run(importSheet(job.id, plan));
          expect([before, worthOf(plan.worth.months)]).toEqual([plan.worth.before, plan.worth.after]);
          await app.run(undo(app.state().lastImport));
          expect(app.records()).toBe(records);
          await app.run(importSheet(job.id, plan));
        }
      },
    ),
    { ...SEEDED, numRuns: 100 },
  );
});
