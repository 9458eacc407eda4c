import { read, records } from '../../../../test/support/sheets';

const sheet = (header, ...rows) =>
  [`Fecha;${header}`, ...rows.map((cells, at) => `${17 + at}/11/2026;${cells}`)].join('\n');
const undated = (lines) => lines.map((line) => line.slice(11));
const TIMES = 'Entrada;Salida';
const TWICE = 'Entrada;Salida;Entrada;Salida';

test.each([
  ['6:00;14:30', '06:00-14:30'],
  ['6 am;2:30PM', '06:00-14:30'],
  ['06:00:00 a.\u00a0m.;02:30:00 p.\u00a0m.', '06:00-14:30'],
  ['0600;1430', '06:00-14:30'],
  ['6h;14h30', '06:00-14:30'],
  ['6.00;14.30', '06:00-14:30'],
  ['6;12 m.', '06:00-12:00'],
  ['8:00;12:00', '08:00-12:00'],
  ['02:00;10:00', '02:00-10:00'],
  ['2;10 pm', '14:00-22:00'],
  ['10 pm;6', '22:00-06:00'],
  ['22:00;6:00', '22:00-06:00'],
  ['18:00;7:00', '18:00-07:00'],
  ['14:00;06:00', '14:00-06:00'],
  ['4 de la tarde;12 de la noche', '16:00-00:00'],
  ['16:00;24:00', '16:00-00:00'],
  ['16:00;00:00', '16:00-00:00'],
  ['00:00;08:00', '00:00-08:00'],
  ['12:00 a. m.;mediodía', '00:00-12:00'],
  ['17/11/2026 22:00;18/11/2026 06:00', '22:00-06:00'],
])('%j is %s', (cells, times) => {
  expect(records(sheet(TIMES, cells))).toEqual([`2026-11-17 ${times}`]);
});

test.each([
  ['Entrada;Salida;Almuerzo', '8:00;17:00;1', ['08:00-17:00 60']],
  ['Entrada;Salida;Almuerzo', '8:00;17:00;1:00', ['08:00-17:00 60']],
  ['Entrada;Salida;Descanso', '8:00;17:00;45', ['08:00-17:00 45']],
  ['Entrada;Salida;Horas de descanso', '8:00;17:00;0:30', ['08:00-17:00 30']],
  ['Entrada;Salida;Almuerzo', '8:00;17:00;12:00 a 1:00', ['08:00-17:00 60']],
  ['Entrada;Salida;Almuerzo;Total', '8:00;17:00;12:30;8', ['08:00-17:00 60']],
  ['Entrada;Salida;Almuerzo;Total', '8:00;17:00;Sí;8', ['08:00-17:00 60']],
  ['Entrada;Salida;Almuerzo;Total', '8:00;17:00;1;9', ['08:00-17:00 60']],
  ['Entrada;Salida almuerzo;Regreso almuerzo;Salida', '8:00;12:00;1:30;5:00', ['08:00-17:00 90']],
  ['Entrada;Salida;Total horas', '8:00;17:00;8', ['08:00-17:00 60']],
  ['Entrada;Salida;Total horas', '5:58;14:03;8', ['05:58-14:03']],
  ['Entrada;Salida;Horas;Minutos', '8:00;17:00;8;30', ['08:00-17:00 30']],
  ['Entrada;Salida;Horas;Horas extra', '8:00;18:00;8;2', ['08:00-18:00']],
  ['Entrada;Salida;Total', '14:00;10:00;8', ['14:00-22:00']],
  [TWICE, '8:00;12:00;14:00;18:00', ['08:00-12:00', '14:00-18:00']],
  [TWICE, '8:00;12:00;2:00;6:00', ['08:00-12:00', '14:00-18:00']],
  [TWICE, '08:00;12:00;02:00;06:00', ['08:00-12:00', '14:00-18:00']],
  [TWICE, '8:00;12:00;14:00;6:00', ['08:00-12:00', '14:00-18:00']],
  [TWICE, '10:00;3:00;6:00;10:00', ['10:00-15:00', '18:00-22:00']],
  [TWICE, '8:00;;;18:00', ['08:00-18:00']],
  [TWICE, '08:00;12:00;00:00;00:00', ['08:00-12:00']],
  ['Entrada mañana;Salida mañana;Entrada tarde;Salida tarde', ';;2:00;6:00', ['14:00-18:00']],
  [
    'Entrada tarde;Salida tarde;Entrada mañana;Salida mañana',
    '2:00;6:00;8:00;12:00',
    ['08:00-12:00', '14:00-18:00'],
  ],
  ['Horario', '6 a. m. a 2 p. m.', ['06:00-14:00']],
  ['Turno', '8-12 y 14-18', ['08:00-12:00', '14:00-18:00']],
  ['Horario', '8 a 12 y 2 a 6', ['08:00-12:00', '14:00-18:00']],
  ['Turno;Entrada;Salida', 'Noche;6;6', ['18:00-06:00']],
  ['Turno;Entrada;Salida;Festivo;Observaciones', 'Noche;22:00;6:00;No;portería', ['22:00-06:00 portería']],
  ['Entrada;Salida;Festivo;Nocturno', '22:00;6:00;1;1', ['22:00-06:00']],
  ['Entrada;Salida;HED;HEN', '6:00;14:00;0;', ['06:00-14:00']],
  ['Entrada;Salida;Horas extra', '8:00;18:00;2', ['08:00-18:00']],
  ['Desde;Hasta;Horas extra', '17:00;19:00;2', ['17:00-19:00 extra']],
  ['Entrada;Fecha de salida;Salida', '22:00;18/11/2026;6:00', ['22:00-06:00']],
  ['Entrada;Salida;Novedad', '8:00;18:00;2 horas extra', ['08:00-18:00 2 horas extra']],
  ['Entrada;Almuerzo;Regreso;Salida', '8:00;12:00;13:00;17:00', ['08:00-17:00 60']],
  ['Entrada;Salida;Tipo', '18:00;6:00;Festivo', ['18:00-06:00 Festivo']],
  ['Entrada;Salida;Horas;Novedad;Nota', '22:00;6:00;8;Llegó tarde;bus', ['22:00-06:00 Llegó tarde · bus']],
])('%j with %j', (header, cells, shifts) => {
  expect(undated(records(sheet(header, cells)))).toEqual(shifts);
});

test('a second stretch past midnight is on the next day', () => {
  expect(records(sheet(TWICE, '18:00;23:00;1:00;6:00'))).toEqual([
    '2026-11-17 18:00-23:00',
    '2026-11-18 01:00-06:00',
  ]);
});

test('a kind of hour among other remarks is a remark', () => {
  const text = sheet('Entrada;Salida;Novedad', '6:00;18:00;Hora extra diurna', '6:00;14:00;');
  expect(undated(records(text))).toEqual(['06:00-18:00 Hora extra diurna', '06:00-14:00']);
});

test('a second row of the day follows the first', () => {
  expect(undated(records(`${sheet(TIMES, '8:00;12:00')}\n;2:00;6:00`))).toEqual([
    '08:00-12:00',
    '14:00-18:00',
  ]);
});

test('the date can be in the cell of the start', () => {
  expect(records('Entrada;Salida\n17/11/2026 22:00;18/11/2026 6:00')).toEqual(['2026-11-17 22:00-06:00']);
});

test('times alone do not say whether a shift was extra', () => {
  expect(read(sheet(TIMES, '17:00;19:00')).shifts).toMatchObject([{ extra: null }]);
});

test.each([
  ...[
    '00:00;00:00',
    '0:00;0:00',
    '0;0',
    '00:00:00;00:00:00',
    '12:00 a. m.;12:00 a. m.',
    'X;X',
    'x;',
    '-;-',
  ].map((cells) => [TIMES, cells]),
  ['Entrada;Salida;Total', '00:00;00:00;0:00'],
  ['Entrada;Salida;Total', 'Vacaciones;;8'],
  ['Horario', '00:00-00:00'],
  ['Horario', 'X'],
])('%j with %j is a day off', (header, cells) => {
  const text = sheet(header, header === 'Horario' ? '6-14' : '6:00;14:00', cells);
  expect(records(text)).toEqual(['2026-11-17 06:00-14:00']);
  expect(read(text).rows[1].date).toBe('2026-11-18');
});

describe('times with no a. m. or p. m.', () => {
  const optionsOf = (text) =>
    read(text).asks.meridiem.options.map(({ times }) =>
      times.map(({ start, end }) => `${start}-${end}`).join(),
    );

  test.each([
    ['2;10', ['14:00-22:00', '02:00-10:00']],
    ['2:00;10:00', ['14:00-22:00', '02:00-10:00']],
    ['10;6', ['10:00-18:00', '22:00-06:00', '10:00-06:00']],
    ['8:00;5:00', ['08:00-17:00', '20:00-05:00', '08:00-05:00']],
    ['08:00;05:00', ['08:00-17:00', '20:00-05:00', '08:00-05:00']],
    ['6;6', ['06:00-18:00', '18:00-06:00', '06:00-06:00']],
    ['14:00;10:00', ['14:00-22:00', '14:00-10:00']],
    ['14:00;6:00', ['14:00-18:00', '14:00-06:00']],
  ])('%j are asked', (cells, options) => {
    expect(optionsOf(sheet(TIMES, cells)).sort()).toEqual(options.sort());
  });

  test('are read as written among 24-hour times, unless that is implausible', () => {
    expect(undated(records(sheet(TIMES, '14:00;22:00', '6:00;10:00')))).toEqual([
      '14:00-22:00',
      '06:00-10:00',
    ]);
    expect(optionsOf(sheet(TIMES, '14:00;22:00', '6:00;2:00'))).toContain('06:00-14:00');
  });

  test('take one answer for the rows that are alike, and another for those that are not', () => {
    const text = sheet(TIMES, '1:58;10:03', '2:04;9:55', '6;2');
    const meridiem = new Map([[read(text).asks.meridiem.key, 'pm']]);
    expect(read(text, { meridiem }).asks.meridiem.text).toBe('6 – 2');
    meridiem.set(read(text, { meridiem }).asks.meridiem.key, 'am');
    expect(undated(records(text, { meridiem }))).toEqual(['13:58-22:03', '14:04-21:55', '06:00-14:00']);
  });
});

test.each([
  'Entrada;Salida;HED\n17/11/2026;08:00;18:00;2\n18/11/2026;22:00;06:00;',
  'Entrada;Salida;Horas;HED;RN\n17/11/2026;08:00;18:00;8;2;\n18/11/2026;22:00;06:00;8;;',
  'Entrada;Salida;Tipo;Horas\n17/11/2026;08:00;18:00;HED;2\n18/11/2026;22:00;06:00;;',
])('%j asks whether to read its times or its hours', (rest) => {
  const text = `Fecha;${rest}`;
  const { asks, either } = read(text);
  expect(Object.keys(asks)).toEqual(['columns']);
  expect(undated(records(text, { columns: either.times }))).toEqual(['08:00-18:00', '22:00-06:00']);
  expect(records(text, { columns: either.hours })).toEqual(['2026-11-17 daytimeOT 120']);
  expect(read(text, { columns: either.hours }).rows[1]).toMatchObject({ date: '2026-11-18', records: [] });
});

test.each([
  ['Entrada;Salida;Total', '6:00;14:00;10', '06:00-14:00', 'csvTotal'],
  ['Entrada;Salida;Total', '6:00;18:00;8', '06:00-18:00', 'csvTotal'],
  ['Entrada;Salida;Total', '6:00;14:00;0', '06:00-14:00', 'csvTotal'],
  [`${TWICE};Total`, '8:00;12:00;14:00;18:00;7', '08:00-12:00', 'csvTotal'],
  [TIMES, '06:00;06:00', '06:00-06:00', 'csvLongDay'],
  [TIMES, '8 a. m.;5 a. m.', '08:00-05:00', 'csvLongDay'],
  ['Entrada;Salida;Total', '00:00;00:00;24', '00:00-00:00', 'csvLongDay'],
  ['Entrada;Salida;Almuerzo', '6:00;20:00;12:00', '06:00-20:00', 'csvBreakLength'],
  ['Entrada;Salida;Hora de almuerzo', '8:00;17:00;1:00 p. m.', '08:00-17:00', 'csvBreakLength'],
  ['Entrada;Salida;Almuerzo', '8:00;17:00;sí', '08:00-17:00', 'csvBreakLength'],
  ['Entrada;Salida;Novedad', '6:00;14:00;Vacaciones', '06:00-14:00 Vacaciones', 'csvDayOffTimes'],
])('%j with %j is read as %s, and queried', (header, cells, shift, code) => {
  expect(undated(records(sheet(header, cells), {}, { queried: [`2 ${code}`] }))[0]).toBe(shift);
});

test('both of two shifts that overlap are queried', () => {
  expect(read(sheet(TIMES, '22:00;7:00', '6:00;14:00')).queried).toEqual(['2 csvOverlap', '3 csvOverlap']);
});

test.each([
  [TIMES, '8:00;', 'csvMissingTime'],
  ['Entrada;Salida;Total', ';;8', 'csvMissingTime'],
  [TIMES, '8:00;25:00', 'csvTime'],
  ['Entrada;Salida;Descanso', '18:00;19:00;60', 'csvBreak'],
  [TIMES, '17/11/2026 06:00;18/11/2026 08:00', 'csvOverADay'],
  [TIMES, '17/11/2026 22:00;19/11/2026 06:00', 'csvOverADay'],
  [TIMES, '17/11/2026 22:00;17/11/2026 06:00', 'csvOverADay'],
  ['Entrada;Fecha fin;Salida', '06:00;18/11/2026;14:00', 'csvOverADay'],
])('%j with %j is named as %s', (header, cells, code) => {
  expect(read(sheet(header, cells)).bad).toEqual([`2 ${code}`]);
});
