import type { HourType } from './law/concepts';

// The words that the CSV reader knows, in lower case and without accents. The preview asks about any other.

const words = (list: string): string[] => list.split(' ');

export const DELIMITERS = [',', ';', '\t', '|'];

export const SHEET_LIMITS = {
  /** How far down the header may be. */
  headerLines: 50,
  columns: 100,
  /** A longer cell is no date, time, kind or column name. */
  cellLength: 120,
  /** A bare number up to this in a break's column is hours, and a larger one minutes. */
  breakHours: 4,
  /** A row's total may be this many minutes from its times, as sheets round. */
  totalTolerance: 10,
  /** With no break given, a total that falls this many minutes short of the times shows the break. */
  impliedBreak: { min: 15, max: 120 },
  /** A longer day of work is queried. */
  dayHours: 16,
  /** Longer overtime is queried when only its times give its length. */
  overtimeHours: 4,
};

export const ROLES = [
  'ignore',
  'date',
  'kind',
  'hours',
  'hoursOfKind',
  'minutes',
  'start',
  'end',
  'endDate',
  'schedule',
  'break',
  'breakStart',
  'breakEnd',
  'worked',
  'note',
  'person',
  'surname',
  'weekday',
  'month',
  'year',
] as const;
export type Role = (typeof ROLES)[number];

export const HOUR_WORDS = words('h hr hrs hs hora horas hour hours');
export const MINUTE_WORDS = words('m min mins minuto minutos minute minutes');
export const PERSON_WORDS = words(
  'nombre nombres empleado empleada trabajador trabajadora colaborador colaboradora funcionario operario operaria vigilante guarda conductor persona name employee worker',
);

const DATE = words('fecha date');
export const TYPE_WORDS = words('tipo type kind clase');
const TIME = [...HOUR_WORDS, ...words('minutos minutes tiempo duracion time duration')];
const START = words('entrada entra inicio inicia inicial ingreso llegada comienzo desde start in from');
const END = words('salida sale fin final finalizacion termina terminacion hasta end out to');
const BREAK = words(
  'descanso descansos almuerzo almorzo pausa receso comida alimentacion refrigerio break lunch',
);

/**
 * A column takes the role of the first rule for which its name has a word of every list. Of two columns with one
 * role, the earlier rule wins. A name that is a kind of hour is tried before these.
 */
export const COLUMN_RULES: [Role, ...string[][]][] = [
  [
    'ignore',
    words('valor vr vlr value tarifa salario sueldo precio pesos monto amount rate porcentaje factor'),
  ],
  [
    'ignore',
    words('firma cargo contrato jefe supervisor autoriza autorizo empresa cliente sede area acumulado'),
  ],
  ['ignore', TYPE_WORDS, words('turno jornada dia documento doc identificacion shift')],
  ['ignore', words('ordinarias ordinaria normales regular')],
  ['note', words('nota notas note notes')],
  ['note', words('observaciones observacion obs comentario comentarios comment comments')],
  ['kind', TYPE_WORDS],
  ['breakStart', BREAK, words('salida sale inicio desde start out')],
  ['breakEnd', BREAK, [...START, ...END, ...words('regreso retorno vuelta')]],
  ['breakEnd', words('regreso')],
  ['break', BREAK],
  ['start', START, TIME],
  ['end', END, TIME],
  ['endDate', DATE, END],
  ['ignore', DATE, words('pago nacimiento elaboracion aprobacion solicitud')],
  ['date', DATE],
  ['note', words('descripcion description detalle motivo justificacion actividad actividades labor reason')],
  ['kind', words('concepto novedad novedades categoria category')],
  ['start', START],
  ['end', END],
  ['hours', words('extra extras overtime ot adicionales suplementarias recargo recargos'), TIME],
  ['worked', TIME, words('trabajadas trabajados trabajado laboradas laborado worked total totales')],
  ['hours', TIME],
  ['weekday', words('dia day'), words('semana week')],
  ['weekday', words('weekday')],
  ['date', words('dia day dd')],
  ['worked', words('cantidad cant quantity qty')],
  ['worked', words('total')],
  ['schedule', words('horario turno jornada schedule shift')],
  ['person', PERSON_WORDS],
  ['surname', words('apellido apellidos surname')],
  ['person', words('cedula cc documento identificacion')],
  ['month', words('mes month mm')],
  ['year', words('ano year aa aaaa')],
  ['ignore', words('no n nro num numero item id consecutivo semana quincena week')],
];

/** A kind of hour is named by the ideas in its words, in any order. A payslip's code holds several. */
export const KIND_WORDS = {
  extra: words('extra extras ext he hhee overtime ot suplementaria suplementarias'),
  surcharge: words('recargo recargos rec r surcharge'),
  ordinary: words('ordinaria ordinarias ordinario ordinarios ord normal normales ordinary'),
  day: words('diurna diurnas diurno diurnos diur diu dia day daytime'),
  night: words('nocturna nocturnas nocturno nocturnos noct noc noche night nighttime'),
  sunday: words(
    'dominical dominicales domingo domingos dom festivo festivos festiva festivas fest df hdf sunday holiday',
  ),
  shift: words('turno jornada shift'),
  'extra day': words('hed hedo heod ed'),
  'extra night': words('hen heno heon'),
  'surcharge night': words('rn hrn rno hrno ron hon'),
  'surcharge sunday': words('rd rf rdf hrd hrf hrdf rdd rfd rddf hrdd hrddf'),
  'surcharge night sunday': words('rnd rnf rdn rfn rndf rdfn hrnd hrnf hrndf'),
  'extra day sunday': words('hedd hedf hefd heddf hedfd'),
  'extra night sunday': words('hend henf hedn hefn hendf hedfn'),
  '': [
    ...HOUR_WORDS,
    ...words('o y yo or and en de del al por trabajo cantidad cant total no n numero min minutos'),
  ],
};

/** The sorted ideas that name each kind. "Nocturna" alone may be overtime or the surcharge, so it is not here. */
export const KIND_IDEAS: Record<HourType, string[]> = {
  daytimeOT: ['day extra'],
  nightOT: ['extra night'],
  night: ['night surcharge', 'night ordinary'],
  sunday: ['sunday', 'day sunday'],
  sundayNight: ['night sunday'],
  sundayDayOT: ['day extra sunday'],
  sundayNightOT: ['extra night sunday'],
};

/** What a percentage beside a name says of it. 75 % was also the Sunday rate, so alone it settles nothing. */
export const RATE_IDEAS: Record<number, { ideas: string[]; needsWords?: true }> = {
  25: { ideas: ['extra', 'day'] },
  35: { ideas: ['surcharge', 'night'] },
  75: { ideas: ['extra', 'night'], needsWords: true },
};

/** As a day's whole remark, these say that it was not worked. */
export const ABSENCE_WORDS = words(
  'descanso descansa desc libre franco compensatorio vacaciones incapacidad permiso licencia ausente ausencia falta suspension calamidad off rest vacation sick',
);

/** Written where the hours or times of a day would be. */
export const DAY_OFF_WORDS = [
  ...ABSENCE_WORDS,
  ...words('festivo domingo no na ninguna ninguno holiday none'),
];

export const YES_WORDS = words('si s yes y true verdadero ok x');
export const FLAG_WORDS = [...YES_WORDS, ...words('no n false falso')];

export const SUM_WORDS = words(
  'total totales totals subtotal subtotales suma sumas sumatoria resumen sum summary',
);

/** Subheadings and signatures, which may have a number beside them. */
export const HEADING_WORDS = [
  ...PERSON_WORDS,
  ...words('semana quincena periodo mes week firma cedula elaboro reviso aprobo valor signature'),
];

/** What may follow a time of day, without its dots and spaces. In Colombia "12 m." is noon. */
export const HALF_DAY_WORDS = {
  am: words('am a delamanana delamadrugada'),
  pm: words('pm p m md delatarde delanoche deldia'),
};

/** The hour around which work starts, in a column or a shift of that name. */
export const PARTS_OF_DAY = new Map(
  Object.entries({
    8: 'manana dia diurno am morning day',
    15: 'tarde pm afternoon',
    21: 'noche nocturno night',
  }).flatMap(([hour, names]) => words(names).map((name) => [name, Number(hour)] as const)),
);

/** What may follow a month's name in a title. Any other word makes it a person's, as in "Julio Pérez". */
export const PERIOD_WORDS = words('de del al a y hasta ano quincena primera segunda to of year');

export const NAMED_TIMES: Record<string, string> = {
  mediodia: '12pm',
  noon: '12pm',
  medianoche: '12am',
  midnight: '12am',
};

/** A spreadsheet turns a note into a value if it is one of `alone`, or has digits and only words of `withDigits`. */
export const VALUE_WORDS = {
  alone: words('true false verdadero falso'),
  withDigits: words('a p m am pm e t de'),
};
