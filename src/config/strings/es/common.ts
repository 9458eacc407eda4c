export const locale = {
  decimalMark: ',',
  dateJoin: ' de ',
  months: [
    'enero',
    'febrero',
    'marzo',
    'abril',
    'mayo',
    'junio',
    'julio',
    'agosto',
    'septiembre',
    'octubre',
    'noviembre',
    'diciembre',
  ],
  weekdays: ['lunes', 'martes', 'miércoles', 'jueves', 'viernes', 'sábado', 'domingo'],
};

export const common = {
  back: 'Volver',
  cancel: 'Cancelar',
  close: 'Cerrar',
  done: 'Listo',
  save: 'Guardar',
  saved: 'Guardado',
  delete: 'Eliminar',
  undo: 'Deshacer',
  andMore: 'y {{count}} más',
  busy: 'Un momento…',
  days_one: '{{count}} día',
  days_other: '{{count}} días',
  hours: '{{hours, decimal}}\u00a0h',
  minutes: '{{minutes}}\u00a0min',
  edit: 'Editar o eliminar',
  dayCount_one: '{{count, decimal}} día',
  dayCount_other: '{{count, decimal}} días',
  period: 'Periodo',
  wholeMonth: 'Todo el mes',
  fortnight: '{{from}} al {{to}} de {{month}}',
  idleLines_one: '{{count}} concepto que no aplica',
  idleLines_other: '{{count}} conceptos que no aplican',
  moreNotices_one: 'Ver {{count}} aviso más',
  moreNotices_other: 'Ver {{count}} avisos más',
  chooseDate: 'Elegir fecha',
  chooseTime: 'Elegir hora',
  am: '{{time}}\u00a0a.\u00a0m.',
  pm: '{{time}}\u00a0p.\u00a0m.',
  clearDate: 'Quitar la fecha',
  chooseMonth: 'Elige el mes',
  previousMonth: 'Mes anterior',
  nextMonth: 'Mes siguiente',
  previousPeriod: 'Periodo anterior',
  nextPeriod: 'Periodo siguiente',
  previousYear: 'Año anterior',
  nextYear: 'Año siguiente',
  tapForWorking: 'Toca cualquier valor para ver de dónde sale.',
  legalBasis: 'Base legal: {{citation}}',
  discardTitle: '¿Salir sin guardar?',
  discardBody: 'Perderás lo que escribiste.',
  discard: 'Salir sin guardar',
  keepEditing: 'Seguir aquí',
};

export const tabs = {
  Pay: 'Pago',
  Overtime: 'Extras',
  Settlement: 'Liquidación',
  Info: 'Derechos',
  Unemployment: 'Desempleo',
};

export const figures = {
  minWage: 'Salario mínimo',
  transportAllowance: 'Auxilio de transporte',
  optionalUvt: 'UVT (opcional, solo para la retención)',
  uvt: 'UVT (unidad tributaria)',
};

export const topics = {
  salario: 'Salario',
  jornada: 'Jornada',
  prestaciones: 'Prestaciones',
  contrato: 'Contrato',
  reclamos: 'Reclamos',
  desempleo: 'Desempleo',
};

export const notices = {
  liftedToMinimum: 'Calculamos con el mínimo ({{floor, money}}), que es más de lo que anotaste.',
  notEnrolled:
    'Tu empleador debe afiliarte, por ley. Sin eso pierdes salud, seguro de accidentes y semanas de pensión.',
  unauthorised: 'Te descontaron {{amount, money}} sin tu orden firmada: te los deben.',
  inKindOverLimit:
    'La comida y la vivienda no pueden pasar de {{limit, money}} de tu salario del mes ({{citation}}).',
  missingYear: 'Faltan las cifras oficiales de {{years}}: usamos las de {{takenFrom}}.',
  typedYear: 'Calculado con las cifras de {{years}} que tú escribiste.',
  chosenYear: 'Calculado con los parámetros de {{year}}, el año que elegiste en Ajustes.',
  below_fullTime:
    'A tu salario le faltan {{shortfall, money}} al mes para el mínimo de {{year}} ({{floor, money}}).',
  below_partTime:
    'A tu salario le faltan {{shortfall, money}} al mes para el mínimo de tus horas ({{floor, money}}).',
  below_day:
    'A tu pago por día le faltan {{shortfall, money}} para el mínimo de {{year}} ({{floor, money}}).',
  below_integral:
    'A tu salario integral le faltan {{shortfall, money}} para su mínimo legal ({{floor, money}}).',
  stalePercentage: 'Tu porcentaje de retención es de un semestre anterior.',
  correctedSalary: 'Corregiste el salario con el que se calculó tu porcentaje de retención.',
  deductionsOverHalf:
    'Tus otros descuentos pasan de {{limit, money}}, la mitad de lo que dejan los de ley ({{citation}}).',
  pensionFundPays: 'Pasados {{days}} días de incapacidad, la paga tu fondo de pensiones y no la EPS.',
};

export const figureEffects = {
  rises: 'Con las nuevas recibirás más.',
  mayChange: 'Esto puede cambiar con ellas.',
  none: 'No te afectan aquí.',
};

export const noticeActions = {
  liftedToMinimum: '¿No te lo pagan?',
  notEnrolled: 'Reclamar',
  unauthorised: 'Reclamar',
  inKindOverLimit: 'Saber más',
  deductionsOverHalf: 'Saber más',
  missingYear: 'Escribirlas',
  typedYear: 'Revisarlas',
  chosenYear: 'Cambiar el año',
  below_fullTime: '¿Por qué?',
  below_partTime: 'Reclamar la diferencia',
  below_day: 'Reclamar la diferencia',
  below_integral: 'Actualizar el salario',
  stalePercentage: 'Recalcularlo',
  correctedSalary: 'Recalcularlo',
};

export const errors = {
  form: 'Revisa los campos marcados en rojo.',
  required: 'Este dato es obligatorio.',
  choose: 'Elige una opción.',
  pesos: 'Escribe pesos sin centavos, como 2.300.000.',
  tooManyPesos: 'El máximo es {{max, money}}.',
  decimal: 'Escribe un número entre 0 y {{max}}, como 7 o 7,5.',
  hours: 'Escribe entre {{min, decimal}} y {{max}} horas, de media en media: 1 o 1,5.',
  date: 'Elige una fecha entre {{first}} y {{last}}.',
  time: 'Elige la hora y los minutos.',
  tooLong: 'Máximo {{max}} caracteres; llevas {{length}}.',
  beforeStart: 'No puede ser antes de la fecha de ingreso.',
  implausible: 'Revisa la cifra: debería estar entre {{min, money}} y {{max, money}}.',
  clearWord: 'Escribe BORRAR para confirmar.',
};
