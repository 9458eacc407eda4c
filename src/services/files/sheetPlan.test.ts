import { anEntry, aShift } from '../../../test/support/builders';
import { anEmployment } from '../../../test/support/employment';
import { read } from '../../../test/support/sheets';
import { planSheet } from './sheetPlan';

const plansFor = (records, text, choices?) =>
  planSheet(anEmployment({ salary: 2_100_000 }, records), read(text).rows, choices);
const brief = (list) => list.map((it) => `${it.date.slice(5)} ${it.minutes ?? it.start}`);
const outcomes = (...given) =>
  Object.fromEntries(
    plansFor(...given).plans.map(({ mode, added, removed }) => [mode, [brief(added), brief(removed)]]),
  );
const overtime = (...rows) => `Fecha;Tipo;Horas\n${rows.map((row) => `2026-${row}`).join('\n')}`;
const entries = ['03', '05', '10'].map((day) => anEntry(`2026-11-${day}`));

test('each day has its hours and pesos, and a day off written as zeros has none', () => {
  const text = 'Fecha;Entrada;Salida;Total\n14/12/2026;14:00;22:00;8:00\n16/12/2026;00:00;00:00;0:00';
  expect(plansFor({}, text)).toMatchObject({
    preset: 'add',
    plans: [
      {
        worth: { months: ['2026-12'], before: 0, after: 10_500 },
        days: [
          { date: '2026-12-14', minutes: 480, amount: 10_500 },
          { date: '2026-12-16', minutes: 0, amount: 0, idle: [{ row: { line: 3 } }] },
        ],
      },
    ],
  });
});

test('equal rows are counted, so a second import adds nothing and two equal rows stay two', () => {
  const text = overtime('11-03;HED;2', '11-05;HED;2', '11-10;HED;2');
  expect(outcomes({ entries }, text)).toEqual({ add: [[], []] });
  expect(outcomes({ entries }, `${text}\n2026-11-10;HED;2`)).toEqual({ add: [['11-10 120'], []] });
});

test.each([
  ['a corrected date', ['11-06;HED;2'], ['11-06 120'], ['11-06 120']],
  ['a day turned to rest', ['11-05;Descanso;'], [], []],
  ['corrected hours', ['11-05;HED;1'], [], ['11-05 60']],
  ['another kind', ['11-05;RN;1'], ['11-05 60'], ['11-05 60']],
])('%s waits for a choice, and replacing counts it once', (_name, rows, adds, replaces) => {
  const text = overtime('11-03;HED;2', ...rows, '11-10;HED;2');
  expect(plansFor({ entries }, text).preset).toBeNull();
  expect(outcomes({ entries }, text)).toEqual({ add: [adds, []], dates: [replaces, ['11-05 120']] });
});

test("a correction of the sheet's first date is met by replacing the month, which is never the preset", () => {
  const text = overtime('11-04;HED;2', '11-05;HED;2', '11-10;HED;2');
  const { preset, plans } = plansFor({ entries }, text);
  expect([preset, ...plans.map(({ worth }) => worth.after)]).toEqual(['add', 100_000, 75_000]);
  expect(outcomes({ entries }, text).months).toEqual([['11-04 120'], ['11-03 120']]);
});

test('replacing spares the day of a bad row, and the months between two far dates', () => {
  expect(outcomes({ entries }, overtime('11-03;HED;2', '11-05;HED;80', '11-10;HED;2'))).toEqual({
    add: [[], []],
  });
  expect(Object.keys(outcomes({ entries }, overtime('01-15;HED;2', '12-15;HED;2')))).toEqual(['add']);
});

test("a sheet with no notes leaves the phone's", () => {
  const noted = [anEntry('2026-11-05', 'daytimeOT', 2, 'caja')];
  expect(outcomes({ entries: noted }, overtime('11-05;HED;2'))).toEqual({ add: [[], []] });
});

test('a queried row is imported only once it is vouched for, and never over another shift', () => {
  const text = 'Fecha;Entrada;Salida\n17/11/2026;6:00;14:00\n17/11/2026;13:00;21:00';
  expect(plansFor({}, text)).toMatchObject({ plans: [], leftOut: 2 });
  expect(outcomes({}, text, { vouched: new Set([3]) }).add[0]).toEqual(['11-17 13:00']);
  expect(outcomes({}, text, { vouched: new Set([2, 3]) }).add[0]).toEqual(['11-17 06:00']);
});

test("a shift that overlaps the phone's night of the month before is shown and not added", () => {
  const shifts = [aShift('2026-10-31', '22:00', '07:00')];
  const [plan] = plansFor({ shifts }, 'Fecha;Entrada;Salida\n2026-11-01;6:00;14:00').plans;
  expect(plan).toMatchObject({ added: [], days: [{ lines: [{ fate: 'withheld' }] }] });
});

test('a day outside the job is marked, and worth nothing', () => {
  const [plan] = plansFor({}, 'Fecha;HED\n2016-11-17;2').plans;
  expect(plan).toMatchObject({ worth: { after: 0 }, days: [{ isOutsideJob: true, amount: 0 }] });
});
