import { problemOf } from '../../../../test/support/builders';
import { lines as english } from '../../../config/strings/en/lines';
import { lines as spanish } from '../../../config/strings/es/lines';
import { HOUR_TYPES } from '../../payroll/core/concepts';
import { readSheet } from './read';
import { openSheet } from './sheet';

const read = (text, answers?) => readSheet(openSheet(text), answers);
const topics = (text, answers?) => Object.keys(read(text, answers).asks).sort();

/** Each record as a line of text, from a file that leaves nothing to ask. */
function records(text, answers?) {
  const { entries, shifts, asks } = read(text, answers);
  expect(asks).toEqual({});
  return [
    ...entries.map(({ date, type, minutes, note }) => [date, type, minutes, note]),
    ...shifts.map((it) => [it.date, `${it.start}-${it.end}`, it.breakMinutes, it.extra && 'extra', it.note]),
  ].map((cells) => cells.filter(Boolean).join(' '));
}

const ONE = ['2026-11-05 night 90'];
const sheet = (cells) =>
  `fecha;tipo;horas;nota\n${Object.values({ date: '2026-11-05', type: 'night', hours: '1,5', note: '', ...cells }).join(';')}\n`;

describe('dates', () => {
  test.each([
    ...[
      '2026/11/17',
      '2026.11.17',
      '20261117',
      '17/11/2026',
      '17-11-2026',
      '17.11.2026',
      '17/11/26',
      '17 11 2026',
    ],
    ...['17-nov-26', '17-Nov.-2026', '17NOV2026', 'martes, 17 de noviembre del 2026', 'mar 17/11/2026'],
    ...['November 17, 2026', '17th November 2026', '11/17/26', '17/11/2026 (martes)', '46343'],
    ...['17/11/2026 0:00', '17/11/2026 11:30:00 p. m.', '2026-11-17T00:00:00.000Z', '2026-11-17T22:00:00'],
  ])('%j is 17 November', (date) => {
    expect(records(sheet({ date }))).toEqual(['2026-11-17 night 90']);
  });

  test.each([
    ['15/11/98', '1998-11-15'],
    ['15/11/50', '1950-11-15'],
    ['15/11/49', '2049-11-15'],
    ['5/5/26', '2026-05-05'],
  ])('%j is %s', (date, day) => {
    expect(records(sheet({ date }))).toEqual([`${day} night 90`]);
  });

  test.each([
    ['a weekday column', 'Día;Fecha;Tipo;Horas\njueves;11/5/26;RN;1,5'],
    ['an unnamed weekday column', ';Fecha;Tipo;Horas\nJue;5/11/26;RN;1,5'],
    ['a weekday of one letter', 'Día de la semana;Fecha;Tipo;Horas\nJ;5/11/26;RN;1,5'],
    ['a later day off', 'Fecha;Tipo;Horas\n11/5/26;RN;1,5\n11/15/26;Descanso;'],
    ["the column's name", 'Fecha (mm/dd/aaaa);Tipo;Horas\n11/5/26;RN;1,5'],
    ['a column for each part', 'Día;Mes;Año;Tipo;Horas\n5;11;2026;RN;1,5'],
    ['a named month in its column', 'Día;Mes;Año;Tipo;Horas\n5;Noviembre;26;RN;1,5'],
  ])('%s settles the order', (_name, text) => {
    expect(records(text)).toEqual(ONE);
  });

  test('an order that nothing settles is asked, and read day first meanwhile', () => {
    const text = 'Día;Fecha;Tipo;Horas\nsábado;11/5/26;RN;1,5';
    expect(read(text)).toMatchObject({
      entries: [{ date: '2026-05-11' }],
      asks: { dateOrder: { cell: '11/5/26', dayFirst: '2026-05-11', monthFirst: '2026-11-05' } },
    });
    expect(records(text, { dateOrder: 'monthFirst' })).toEqual(ONE);
  });
});

test.each([
  ...[
    '1,5',
    '1.50',
    ' 1,5 h',
    '1,5 horas',
    '1:30',
    '01:30:00',
    '1h30',
    '1 h 30 min',
    '90 min',
    '1½',
    '1 1/2',
  ],
  ...['1 hora y media', '1:30:00 a. m.', '1,4999999', '1.5E+00'],
])('the hours %j are 90 minutes', (hours) => {
  expect(records(sheet({ hours }))).toEqual(ONE);
});

describe('kinds', () => {
  test.each([
    ...HOUR_TYPES.flatMap((type) =>
      [type, spanish[type], english[type].toUpperCase()].map((name) => [name, type]),
    ),
    ...Object.entries({
      daytimeOT: [
        'Horas  extras diurnas',
        'H. Extra Diurna 25%',
        '001 - HED',
        'Extra 1.25',
        '25%',
        'HE diurna ordinaria',
      ],
      nightOT: ['H.E.N.', 'HENO', 'Nocturna 75%', 'Hr Ext Noct', 'HEN (1,75)'],
      night: [
        'R.N.',
        'Rec. nocturno 35%',
        'Nocturna (35 %)',
        'Hora ordinaria nocturna',
        'Recargo nocturno ordinario',
      ],
      sunday: [
        'Dominical/Festivo',
        'Sunday/holiday day',
        'Dominical y/o festivo 80%',
        'HRDDF',
        'Recargo dominical diurno',
        'Festivo 75%',
      ],
      sundayNight: ['Recargo nocturno dominical', 'RNF', 'Festiva nocturna'],
      sundayDayOT: ['HEDF', 'Sunday/holiday overtime day', 'HEFD', 'H.E. Diurna Dom/Fest 105%'],
      sundayNightOT: ['extra nocturna festiva', 'HENDF', 'Sunday/holiday overtime night', 'HEFN'],
    }).flatMap(([type, names]) => names.map((name) => [name, type])),
  ])('%j is %s', (type, id) => {
    expect(records(sheet({ type }))).toEqual([`2026-11-05 ${id} 90`]);
  });

  test.each([
    'Nocturna',
    'Diurna',
    'hora extra',
    'Extra dominical',
    '75%',
    'Recargo nocturno 75%',
    'constructor',
    '',
  ])('%j is asked', (type) => {
    expect(read(sheet({ type })).asks).toEqual({ kinds: [expect.objectContaining({ name: type })] });
  });

  test('an answer covers every spelling, and can leave rows out', () => {
    const text = 'Fecha;Tipo;Horas\n2026-11-05;Nocturna;1,5\n2026-11-06;NOCTURNA;1\n2026-11-07;Vacaciones;80';
    const kinds = new Map([
      ['nocturna', 'night'],
      ['vacaciones', 'skip'],
    ]);
    expect(read(text).asks.kinds).toHaveLength(2);
    expect(records(text, { kinds })).toEqual([...ONE, '2026-11-06 night 60']);
    expect(read(text, { kinds }).skipped).toEqual([4]);
  });

  test('under a column of overtime, "Nocturna" is overtime', () => {
    expect(records('Fecha;Tipo de hora extra;Horas\n2026-11-05;Nocturna;1')).toEqual([
      '2026-11-05 nightOT 60',
    ]);
  });
});

describe('columns', () => {
  test.each([
    ['tabs', 'Date\tType\tHours\n2026-11-05\tnight\t1,5'],
    ['bars and old Mac line ends', 'date|type|hours\r2026-11-05|night|1.5\r'],
    ["Excel's separator line", 'sep=;\r\nFECHA;TIPO;HORAS\r\n2026-11-05;night;1,5\r\n'],
    ['a quoted decimal comma', '"date","type","hours"\n"2026-11-05","night","1,5"'],
    [
      'a title with other separators',
      'Horas de Ana, noviembre, 2026\n\nfecha;tipo;horas\n2026-11-05;night;1,5',
    ],
    ['a title in quotes', '"La Espiga" noviembre\nfecha;tipo;horas\n2026-11-05;night;1,5'],
    [
      'a form above it',
      'Nombre:;Ana;\nFecha:;30/11/2026;\nDesde;1/11/2026;\nfecha;tipo;horas\n2026-11-05;RN;1,5',
    ],
    [
      'padding and an empty first column',
      ' ; Fecha ; Tipo de hora ; Horas (h) ;;\n; 2026-11-05 ; night ; 1,5 ;;',
    ],
    ['each line saved as one cell', 'date,type,hours,note,value\r\n"2026-11-05,night,1.5,"""",5250"\r\n'],
    ['a name over two lines', 'Fecha;Tipo;"Cantidad\nde horas"\n2026-11-05;RN;1,5'],
    ['minutes', 'Fecha;Concepto;Minutos\n2026-11-05;RN;90'],
    ['a quantity', 'Fecha de la novedad;Novedad;Cant.;Valor hora;Total\n2026-11-05;RN;1,5;8000;4200'],
    ['a total of hours', 'Día;Clase de hora;Total horas\n2026-11-05;RN;1,5'],
    [
      'other dates and types',
      'Tipo de documento;Fecha de pago;Fecha;Tipo;Horas\nCC;2026-11-30;2026-11-05;RN;1,5',
    ],
    ['the kind under "Recargo"', 'Fecha;Recargo;Horas\n2026-11-05;RN;1,5'],
    ['no overtime beside the hours worked', 'Fecha;Tipo;Horas trabajadas;Horas extra\n2026-11-05;RN;1,5;0'],
    ['times beside the hours', 'Fecha;Hora inicio;Hora fin;Tipo;Horas\n2026-11-05;14:00;20:30;RN;1,5'],
    ['times in place of the hours', 'Fecha;Desde;Hasta;Tipo\n2026-11-05;19:00;20:30;RN'],
    [
      'a column of one kind and its value',
      'Fecha;Horas ordinarias;RN (35%);Valor RN;Total\n2026-11-05;8;1,5;4200;9,5',
    ],
    [
      'times beside a column for each kind',
      'Fecha;Entrada;Salida;HED;RN\n2026-11-05;12:00;20:30;;1,5\n2026-11-06;8:00;16:00;;',
    ],
    ['a header of two rows', 'Fecha;Horas extra;;Recargo\n;Diurnas;Nocturnas;Nocturno\n2026-11-05;-;;1,5'],
    [
      'one name',
      'Nombre;Fecha;Tipo;Horas\nAna Ruiz;2026-11-05;RN;1,5\nANA RUÍZ;2026-11-06;RN;0\nTotal;;;1,5',
    ],
  ])('a file with %s reads as a clean one', (_name, text) => {
    expect(records(text)).toEqual(ONE);
  });

  test.each([
    ['Cuándo;Qué;Cuánto\n2026-11-05;RN;1,5', ['date', 'kind', 'hours']],
    ['2026-11-05,night,1.5', ['date', 'kind', 'hours']],
    ['Fecha;Descripción;Horas\n2026-11-05;RN;1,5', ['date', 'kind', 'hours']],
    ['date,type,hours,hours\n2026-11-05,night,1.5,2', ['date', 'kind', 'hours', 'worked']],
  ])('%j asks for its columns, and offers what the cells hold', (text, roles) => {
    expect(read(text)).toMatchObject({ roles, entries: [], asks: { columns: true } });
    expect(records(text, { columns: roles })).toEqual(ONE);
  });

  test.each([
    ['Fecha;HED;HXY\n2026-11-05;1;2', ['HXY']],
    ['Fecha;Horas extra;Recargo nocturno\n2026-11-05;1;2', ['Horas extra']],
    ['Fecha;HED;HEN;Total horas extra;Nocturnas\n2026-11-05;1;2;3;4', ['Nocturnas']],
    ['Fecha;Horas trabajadas;Horas extra\n2026-11-05;10;2', ['Horas extra']],
    ['Fecha;Horas\n2026-11-05;2', ['Horas']],
  ])('%j asks what kind a column holds', (text, names) => {
    expect(read(text).asks.kinds.map(({ name }) => name)).toEqual(names);
  });
});

describe('shifts', () => {
  test.each([
    ['6:00;14:30', '06:00-14:30'],
    ['6 am;2:30PM', '06:00-14:30'],
    ['06:00:00 a.\u00a0m.;02:30:00 p.\u00a0m.', '06:00-14:30'],
    ['0600;1430', '06:00-14:30'],
    ['6h;14h30', '06:00-14:30'],
    ['6.00;14.30', '06:00-14:30'],
    ['6;12 m.', '06:00-12:00'],
    ['4 de la tarde;12 de la noche', '16:00-00:00'],
    ['16:00;24:00', '16:00-00:00'],
    ['12:00 a. m.;mediodía', '00:00-12:00'],
    ['06:00;06:00', '06:00-06:00'],
    ['17/11/2026 22:00;18/11/2026 06:00', '22:00-06:00'],
  ])('%j is %s', (cells, times) => {
    expect(records(`Fecha;Entrada;Salida\n17/11/2026;${cells}`)).toEqual([`2026-11-17 ${times}`]);
  });

  test.each([
    ['Entrada;Salida;Almuerzo', '8:00;17:00;1', ['08:00-17:00 60']],
    ['Entrada;Salida;Descanso', '8:00;17:00;45', ['08:00-17:00 45']],
    ['Entrada;Salida;Horas de descanso', '8:00;17:00;0:30', ['08:00-17:00 30']],
    ['Entrada;Salida;Almuerzo', '8:00;17:00;12:00 a 1:00', ['08:00-17:00 60']],
    ['Entrada;Salida almuerzo;Regreso almuerzo;Salida', '8:00;12:00;13:30;17:00', ['08:00-17:00 90']],
    ['Entrada;Salida;Total horas', '8:00;17:00;8', ['08:00-17:00 60']],
    ['Entrada;Salida;Entrada;Salida', '8:00;12:00;14:00;18:00', ['08:00-12:00', '14:00-18:00']],
    ['Entrada;Salida;Entrada;Salida', '8:00;;;18:00', ['08:00-18:00']],
    ['Horario', '6 a. m. a 2 p. m.', ['06:00-14:00']],
    ['Turno', '8-12 y 14-18', ['08:00-12:00', '14:00-18:00']],
    ['Turno;Entrada;Salida;Festivo;Observaciones', 'Noche;22:00;6:00;No;portería', ['22:00-06:00 portería']],
    ['Entrada;Salida;Horas extra', '8:00;18:00;2', ['08:00-18:00']],
    ['Desde;Hasta;Horas extra', '17:00;19:00;2', ['17:00-19:00 extra']],
  ])('%j with %j', (header, cells, shifts) => {
    expect(records(`Fecha;${header}\n17/11/2026;${cells}`)).toEqual(
      shifts.map((shift) => `2026-11-17 ${shift}`),
    );
  });

  test('the date can be in the cell of the start', () => {
    expect(records('Entrada;Salida\n17/11/2026 22:00;18/11/2026 6:00')).toEqual(['2026-11-17 22:00-06:00']);
  });

  test('times alone do not say whether a shift was extra', () => {
    const text = 'Fecha;Entrada;Salida\n17/11/2026;17:00;19:00';
    expect(read(text)).toMatchObject({ hasPlainShifts: true, shifts: [{ extra: null }] });
  });
});

describe('rows', () => {
  test.each([
    [
      'Fecha;Tipo;Horas\nSemana 1;;\n17/11/2026;HED;2\n;RN;3\n18/11/2026;Descanso;\n19/11/2026;;Incapacidad\n20/11/2026;Festivo;\nSubtotal;;5\nFecha;Tipo;Horas\n;HED;2\nFirma del trabajador;;________\nC.C.;;1020304050',
      ['2026-11-17 daytimeOT 120', '2026-11-17 night 180'],
      [2, 5, 6, 7, 8, 9, 10, 11, 12],
    ],
    [
      'Fecha;HED;RN\n17/11/2026;2;\n;;3\n18/11/2026;1;0\n;3;3\n1ra quincena;3;3\nElaboró;Luis;',
      ['2026-11-17 daytimeOT 120', '2026-11-17 night 180', '2026-11-18 daytimeOT 60'],
      [5, 6, 7],
    ],
    [
      'Fecha;Tipo;Horas\n17/11/2026;HED;2\n18/11/2026;HED;1\n\n;HED;3',
      ['2026-11-17 daytimeOT 120', '2026-11-18 daytimeOT 60'],
      [5],
    ],
    [
      'Fecha;Entrada;Salida;Horas\n17/11/2026;8:00;12:00;4\n;14:00;18:00;4\n18/11/2026;DESCANSO;;\n19/11/2026;-;-;0\n;;;8\nFirma;Jefe;;',
      ['2026-11-17 08:00-12:00', '2026-11-17 14:00-18:00'],
      [4, 5, 6, 7],
    ],
  ])('%j keeps its hours and names the lines skipped', (text, expected, skipped) => {
    expect(records(text)).toEqual(expected);
    expect(read(text).skipped).toEqual(skipped);
  });

  test.each([
    'Colaborador;Fecha;Tipo;Horas\nLuis;2026-11-05;RN;80\nAna;2026-11-04;;\n;2026-11-05;RN;1,5',
    'Empleado: Luis\nFecha;Tipo;Horas\n2026-11-05;RN;8\nEmpleado:;Ana\nFecha;Tipo;Horas\n2026-11-05;RN;1,5',
  ])('a team is asked about, and only one person is read: %j', (text) => {
    expect(read(text).asks.person.map(({ name }) => name)).toEqual(['Luis', 'Ana']);
    expect(records(text, { person: 'ana' })).toEqual(ONE);
  });

  test('two people with one first name are two', () => {
    const text = 'Nombre;Apellidos;Fecha;Tipo;Horas\nAna;Ruiz;2026-11-05;RN;1,5\nAna;Paz;2026-11-05;RN;8';
    expect(records(text, { person: 'ana ruiz' })).toEqual(ONE);
  });

  test('every open topic is listed at once', () => {
    const text = 'Nombre;Fecha;Tipo;Horas\nAna;5/11/26;Nocturna;2\nLuis;5/11/26;HED;2';
    expect(topics(text)).toEqual(['dateOrder', 'kinds', 'person']);
  });
});

test.each(
  [
    ['', 'csvHeader', 1],
    ['hola\nmundo', 'csvHeader', 1],
    ['2026-11-05,night,8\ndate,type,hours\n2026-11-06,night,8', 'csvAboveHeader', 1],
    ['date,type,hours,note\n2026-11-05,night,1,5', 'csvSplitHours', 2],
    ['date,type,hours,note\n2026-11-05,night,1,25,caja', 'csvSplitHours', 2],
    ['date,type,hours,note\n2026-11-05,night,8,caja, bodega', 'csvExtraCells', 2],
    ['date,type,hours,note\n2026-11-05,night,8,"caja\n2026-11-06,night,8,', 'csvQuotes', 2],
    [
      'date,type,hours,note\r\n2026-11-05,night,8,"dos\r\nlíneas"\r\n\r\n2026-11-06,night,,',
      'csvMissingHours',
      5,
    ],
    ['nota;fecha;tipo;horas\nTotal de caja;;night;8', 'csvMissingDate', 2],
    ['fecha;tipo;horas\n2026-11-05;RN;8\nSemana 2;;\n;RN;2', 'csvMissingDate', 4],
    ['fecha;tipo;horas\n11/18/2026;RN;8\n17/11/2026;RN;2', 'csvMixedDates', 3],
    ['fecha;HED\n17/11/2026;2\nnov 18;2', 'csvDate', 3],
    [sheet({ date: '31/11/2026' }), 'csvNoSuchDay', 2],
    ...['5/11', 'ayer', '2026-11-05T02:00:00Z'].map((date) => [sheet({ date }), 'csvDate', 2]),
    ...['12,5', '-2', 'dos', '1:75'].map((hours) => [sheet({ hours }), 'csvHours', 2]),
    ...[201, 80_000].map((length) => [sheet({ note: 'x'.repeat(length) }), 'csvNote', 2]),
    ...Object.entries({
      '8:00;5:00;': 'csvHalfDay',
      '2;10 pm;': 'csvHalfDay',
      '8:00;;': 'csvMissingTime',
      '8:00;25:00;': 'csvTime',
      '8:00;9:00;60': 'csvBreak',
      '8:00;17:00;sí': 'csvBreak',
    }).map(([cells, code]) => [`Fecha;Entrada;Salida;Descanso\n17/11/2026;${cells}`, code, 2]),
  ].map(([text, code, line]) => [text.slice(0, 80), code, line, text]),
)('%j is refused as %s at line %i', (_start, code, line, text) => {
  expect(problemOf(() => read(text))).toMatchObject({ code, line });
});

test('more rows than the app can hold are refused', () => {
  const text = `date,type,hours\n${'2026-11-05,night,8\n'.repeat(25_001)}`;
  expect(problemOf(() => read(text))).toMatchObject({ code: 'csvTooManyRows', line: 25_002 });
});

test('a million spaces inside a title or a cell change nothing', () => {
  const gap = ' '.repeat(1_000_000);
  const text = `Mis${gap}horas;;\n${sheet({ date: `5${gap}nov 2026`, type: `Recargo${gap}nocturno`, hours: `1,5${gap}h` })}`;
  expect(records(text)).toEqual(ONE);
});
