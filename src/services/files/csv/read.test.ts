import { problemOf } from '../../../../test/support/builders';
import { read, records } from '../../../../test/support/sheets';
import { lines as english } from '../../../config/strings/en/lines';
import { lines as spanish } from '../../../config/strings/es/lines';
import { HOUR_TYPES } from '../../payroll/core/concepts';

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
    ['hours and minutes', 'Fecha;Tipo;Horas;Minutos\n2026-11-05;RN;1;30'],
    ['hours with decimals and minutes', 'Fecha;Tipo;Horas;Minutos\n2026-11-05;RN;1,00;30'],
    ['minutes and no hours', 'Fecha;Tipo;Horas;Minutos\n2026-11-05;RN;;90'],
    ['the hours again as minutes', 'Fecha;Tipo;Horas;Minutos\n2026-11-05;RN;1,5;90'],
    ['hours and minutes of each kind', 'Fecha;HED;;RN;\n;Horas;Min;Horas;Min\n2026-11-05;0;0;1;30'],
    ['a further number', 'Fecha,Tipo,Horas,Código\n2026-11-05,RN,1.5,25'],
    ['a rate', 'Fecha,Tipo,Horas,Recargo\n2026-11-05,RN,1.5,0.35'],
    ['a total in pesos', 'Fecha,Tipo,Horas,Total\n2026-11-05,RN,1.5,4200'],
    ['a 0/1 column', 'Fecha;RN;Festivo;Aprobado\n2026-11-05;1,5;1;1\n2026-11-06;;0;0'],
    ['a Sí/No column', 'Fecha;Tipo;Horas;Extra\n2026-11-05;RN;1,5;Sí\n2026-11-06;;;No'],
    ['an X on a day off', 'Fecha;HED;RN\n2026-11-05;X;1,5\n2026-11-06;x;x'],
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
    expect(read(text)).toMatchObject({ roles, entries: [], asks: { columns: expect.anything() } });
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

test.each([
  ['Fecha,Tipo,Horas,Porcentaje\n2026-11-05,HED,2,25', ['2026-11-05 daytimeOT 120']],
  ['Fecha,HED,HEN\n2026-11-05,1,5', ['2026-11-05 daytimeOT 60', '2026-11-05 nightOT 300']],
  [
    'Fecha;HED;Horas dominicales\n2026-11-05;1;0\n2026-11-08;0;1',
    ['2026-11-05 daytimeOT 60', '2026-11-08 sunday 60'],
  ],
])('the numbers in %j are what their columns say', (text, expected) => {
  expect(records(text)).toEqual(expected);
});

describe('further blocks', () => {
  test.each([
    [
      'other columns',
      'Fecha;HED\n13/11/2026;2\nDiciembre\nFecha;RN;HEN;HED\n14/12/2026;;3;',
      '2026-12-14 nightOT 180',
    ],
    [
      'another layout',
      'Fecha;HED\n13/11/2026;2\nTotal;2\n\nDía;Entrada;Salida\n14/12/2026;6:00;14:00',
      '2026-12-14 06:00-14:00',
    ],
    [
      'the date elsewhere',
      'Fecha;Tipo;Horas\n13/11/2026;HED;2\nHoras;Tipo;Fecha\n3;HEN;14/12/2026',
      '2026-12-14 nightOT 180',
    ],
    [
      'a header of two rows',
      'Fecha;HED\n13/11/2026;2\nFecha;Horas extra;\n;Nocturnas;Diurnas\n14/12/2026;3;',
      '2026-12-14 nightOT 180',
    ],
    [
      'its own month',
      'Noviembre 2026\nDía;HED;HEN\n13;2;\nDiciembre\nDía;HEN;HED\n14;3;',
      '2026-12-14 nightOT 180',
    ],
  ])('with %s are read by their own header', (_name, text, second) => {
    expect(records(text)).toEqual(['2026-11-13 daytimeOT 120', second]);
  });

  test('whose header says nothing are asked about', () => {
    const { asks } = read('Fecha;HED;HEN\n13/11/2026;2;\nFecha;A;B\n14/12/2026;3;');
    expect(asks.columns.labels).toEqual(['Fecha', 'A', 'B']);
  });
});

describe("a title's month", () => {
  const under = (title, days) => `${title}\nDía;HED\n${days.map((day) => `${day};2`).join('\n')}`;
  const datesOf = (text) => records(text).map((line) => line.slice(0, 10));

  test.each([
    ...[
      'Mes: Diciembre 2026',
      'HORAS DE DICIEMBRE DE 2026',
      'Mes;Diciembre;Año;2026',
      'Año: 2026\nMes: dic.',
      'dic-26',
    ],
    ...[
      'Periodo 12/2026',
      '2026-12',
      'Del 01/12/2026 al 15/12/2026',
      'Quincena del 1 al 15 de diciembre de 2026',
    ],
    ...[
      'sep=;\nDiciembre 2026',
      'Julio Pérez\nDiciembre 2026',
      'Nombre:;Abril\nDiciembre 2026',
      'Diciembre 2026\nImpreso: 05/01/2027',
    ],
  ])('%j dates a day number', (title) => {
    expect(datesOf(under(title, [3]))).toEqual(['2026-12-03']);
  });

  test.each(['03', '3-dic', '03-dic.', '3 de diciembre', 'Dec 3', 'jue 3', 'Jueves 3 dic', '3/12', '12/3'])(
    'completes %j',
    (day) => {
      expect(datesOf(under('Diciembre 2026', [day]))).toEqual(['2026-12-03']);
    },
  );

  test.each([
    ['Del 26 de diciembre al 25 de enero de 2027', [30, 2]],
    ['Diciembre 2026 - Enero 2027', [30, 2]],
    ['Enero 2027', ['30-dic', '2-ene']],
    ['Diciembre 2026', ['30-dic', '2-ene']],
  ])('%j crosses the new year', (title, days) => {
    expect(datesOf(under(title, days))).toEqual(['2026-12-30', '2027-01-02']);
  });

  test.each([
    ['Mis horas', [3]],
    ['Mis horas', ['3-dic']],
    ['Diciembre', [3]],
    ['Diciembre 2026', [30, 2]],
    ['Noviembre y diciembre de 2026', [3]],
  ])('%j does not date %j, and the rows say so', (title, days) => {
    expect(read(under(title, days)).bad).toEqual(days.map((_day, at) => `${at + 3} csvNoMonth`));
  });

  test('that the weekdays contradict is queried, and a 31st that it lacks is skipped while empty', () => {
    expect(read('Noviembre 2026\nDía;HED\njue 3;2\n31;')).toMatchObject({
      queried: ['3 csvWeekday'],
      bad: [],
      skipped: [4],
    });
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
    expect(Object.keys(read(text).asks).sort()).toEqual(['dateOrder', 'kinds', 'person']);
  });
});

test.each(
  [
    ['2026-11-05,night,8\ndate,type,hours\n2026-11-06,night,8', 'csvAboveHeader', 1],
    ['date,type,hours,note\n2026-11-05,night,1,5', 'csvSplitHours', 2],
    ['date,type,hours,note\n2026-11-05,night,1,25,caja', 'csvSplitHours', 2],
    ['date,type,hours,value\n2026-11-05,night,0,5,1750', 'csvSplitHours', 2],
    ['Fecha;Tipo;Horas;Minutos\n2026-11-05;RN;1,5;20', 'csvHours', 2],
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
    ['fecha;HED\n17/11/2026;2\nnov 18;2', 'csvNoMonth', 3],
    [sheet({ date: '31/11/2026' }), 'csvNoSuchDay', 2],
    ...['ayer', '2026-11-05T02:00:00Z'].map((date) => [sheet({ date }), 'csvDate', 2]),
    ...['12,5', '-2', 'dos', '1:75'].map((hours) => [sheet({ hours }), 'csvHours', 2]),
    ...[201, 80_000].map((length) => [sheet({ note: 'x'.repeat(length) }), 'csvNote', 2]),
  ].map(([text, code, line]) => [text.slice(0, 80), code, line, text]),
)('%j is named as %s at line %i', (_start, code, line, text) => {
  expect(read(text).bad).toEqual([`${line} ${code}`]);
});

test('a bad row, or a quote that is never closed, costs that row alone', () => {
  const text = 'date,type,hours,note\n2026-11-03,night,80,\n2026-11-04,night,8,"caja\n2026-11-05,night,1.5,';
  expect(records(text, {}, { bad: ['2 csvHours', '3 csvQuotes'] })).toEqual(ONE);
});

test.each([
  ['Fecha;HED;HEN;Total\n17/11/2026;1;1;2\n18/11/2026;2;;2\n19/11/2026;1;;3', '4 csvTotal'],
  ['Fecha;Tipo;Horas trabajadas;Horas extra\n17/11/2026;HED;2;10', '2 csvTotal'],
  ['Fecha;HED;HEN;RN\n17/11/2026;10;10;10', '2 csvLongDay'],
  ['Fecha;Desde;Hasta;Tipo\n17/11/2026;08:00;18:00;HED', '2 csvLongOvertime'],
  ['Fecha;HED\n17/11/2026;1\n11/18/2026;\n11/5/2026;2', '4 csvEitherDate'],
])('%j has a row to query', (text, row) => {
  expect(read(text).queried).toEqual([row]);
});

test.each(['', 'hola\nmundo'])('%j is refused, as it has no table', (text) => {
  expect(problemOf(() => read(text))).toMatchObject({ code: 'csvHeader' });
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
