import * as fc from 'fast-check';
import { parse } from 'papaparse';
import * as v from 'valibot';
import { mangled, SEEDED } from '../../../../test/support/builders';
import { read } from '../../../../test/support/sheets';
import { en } from '../../../config/strings/en';
import { es } from '../../../config/strings/es';
import { Problem } from '../../model/problem';
import { toClockTime } from '../../payroll/core/clockTime';
import { HOUR_TYPES } from '../../payroll/core/concepts';
import { addDays } from '../../payroll/core/dates';
import { ShiftFields, WorkFields, workedMinutesOf } from '../../payroll/job/facts';
import { writeHoursCsv } from './write';

const write = (records, strings = es) =>
  writeHoursCsv(
    records.map((record) => ({ record, amount: 20625 })),
    strings,
  );

const entry = { date: '2026-11-05', type: 'daytimeOT', minutes: 90, note: 'cierre de caja' };
const shift = { date: '2026-11-14', start: '18:00', end: '06:00', breakMinutes: 40, extra: true, note: null };

test('in Spanish it has semicolons, decimal commas and Spanish words', () => {
  expect(write([shift, entry]).split('\r\n')).toEqual([
    '\ufeffFecha;Día;Tipo;Horas;Entrada;Salida;Descanso (min);Nota;Valor',
    '2026-11-05;jueves;Hora extra diurna;1,5;;;;"cierre de caja";20625',
    '2026-11-14;sábado;Turno extra;11,33;18:00;06:00;40;"";20625',
    '',
  ]);
});

test('in English it has commas, and no columns for shifts unless there are some', () => {
  expect(write([entry], en)).toBe(
    '\ufeffDate,Day,Type,Hours,Note,Value\r\n2026-11-05,Thursday,Daytime overtime,1.5,"cierre de caja",20625\r\n',
  );
});

test.each(['007', '1/2', '5 nov', '12:30 pm', '1e5', '50%', 'VERDADERO', '=1+1'])(
  'the note %j stays text',
  (note) => {
    expect(write([{ ...entry, note }])).toContain(`;"'${note}";`);
  },
);

test('an export of 0.1.0 reads whole', () => {
  const text = `\ufeffdate,type,hours,note,value\r\n2026-11-05,night,1.5,"5",5250\r\n2026-11-06,sunday,8,"'=a;'-b",1`;
  expect(read(text)).toMatchObject({
    entries: [
      { date: '2026-11-05', type: 'night', minutes: 90, note: '5' },
      { date: '2026-11-06', type: 'sunday', minutes: 480, note: '=a;-b' },
    ],
  });
  expect(read(text).asks).toEqual({});
});

const pieces = [...`=+-@'",;\t\n 07/añ`, 'Total', 'nov', 'true', 'Descanso'];
const note = fc
  .array(fc.constantFrom(...pieces), { maxLength: 8 })
  .map((parts) => parts.join('').trim() || null);
const date = fc.nat(400).map((days) => addDays('2026-01-01', days));
const time = fc.nat(1439).map(toClockTime);
const anyEntry = fc.record({
  date,
  type: fc.constantFrom(...HOUR_TYPES),
  minutes: fc.integer({ min: 1, max: 720 }),
  note,
});
const anyShift = fc
  .record({ date, start: time, end: time, breakMinutes: fc.nat(130), extra: fc.boolean(), note })
  .filter((each) => workedMinutesOf(each) > 0);
const byDate = (records) => [...records].sort((a, b) => a.date.localeCompare(b.date));

test.each([
  ['Spanish', es],
  ['English', en],
])('an export in %s reads back whole, and no cell of it starts a formula', (_name, strings) => {
  fc.assert(
    fc.property(fc.array(anyEntry), fc.array(anyShift), (entries, shifts) => {
      const text = write([...entries, ...shifts], strings);
      const cells = [',', ';', '\t'].flatMap((delimiter) => parse(text, { delimiter }).data.flat());
      expect([...cells, ...text.split(/[,;\t\n]/)].filter((cell) => /^[ "]*[=+\-@]/.test(cell))).toEqual([]);
      const back = read(text);
      expect([
        back.entries,
        back.shifts,
        back.asks,
        back.skipped,
        back.queried.filter((row) => !row.endsWith('csvOverlap')),
      ]).toEqual([byDate(entries), byDate(shifts), {}, [], []]);
    }),
    { ...SEEDED, numRuns: 400 },
  );
});

test('mangled text gives valid records, a question or a refusal that names a line', () => {
  fc.assert(
    fc.property(mangled(write([entry, shift, { ...entry, note: 'caja; "norte"' }])), (broken) => {
      try {
        const { entries, shifts } = read(broken);
        v.parse(v.array(v.object(WorkFields)), entries);
        v.parse(v.array(v.object({ ...ShiftFields, extra: v.nullable(v.boolean()) })), shifts);
      } catch (error) {
        expect(error).toBeInstanceOf(Problem);
        expect(error.details.line).toBeGreaterThan(0);
      }
    }),
    { ...SEEDED, numRuns: 2000 },
  );
});
