export const check = {
  start: '¿Te pagaron bien?',
  reopen: 'Ver mi revisión',
  settlementOf: 'Liquidación al {{date, date}}',
  benefitOf: '{{benefit}} de {{year}}',
  weExpect: 'Con tus datos calculamos {{amount, money}}.',
  figure: {
    pay: '¿Cuánto recibiste?',
    settlement: '¿Cuánto recibiste?',
    benefit: '¿Cuánto te pagaron?',
  },
  figureHint: {
    pay: 'El neto de tu colilla o lo que llegó a tu cuenta, sin la prima.',
    settlement: 'El neto de tu liquidación con el último sueldo, después de los descuentos.',
    prima: 'Antes de retención o descuentos, y sumando anticipos.',
    cesantias: 'Lo que llegó a tu fondo, más los anticipos que te hayan dado.',
    interest: 'Te los pagan a ti, no a tu fondo. Suma los anticipos.',
  },
  compare: 'Comparar',
  errors: {
    afterTax:
      'Eso parece el valor después de la retención ({{tax, money}}). Escribe el valor antes de restarla.',
  },
  goneTitle: 'No hay con qué comparar',
  goneBody: 'Tu empleo no tiene este periodo. Si debería tenerlo, revisa sus fechas y cada cuánto te pagan.',

  linesTitle: 'Línea por línea',
  linesHint:
    'Cada línea trae nuestro cálculo. Cambia las que sean distintas en tu colilla, y escribe 0 en las que no aparezcan.',
  added: 'Lo que te pagan',
  taken: 'Lo que te descuentan',
  ours: 'Calculamos {{amount, money}}',
  lumped: 'Mi colilla junta las extras y los recargos en un solo valor',
  zeroLines: 'Otras líneas de tu colilla',
  zeroLinesHint: 'Para nosotros están en $0',
  linesTotal: 'Las líneas suman',
  addsUp: 'Cuadra con lo que recibiste',
  linesOver: 'Son {{amount, money}} más de lo que recibiste',
  linesUnder: 'Son {{amount, money}} menos de lo que recibiste',
  causes: {
    monthAtOnce:
      'Parece que ponen el auxilio de transporte o algunos descuentos en una sola quincena. El mes debería dar lo mismo.',
    daysAttended:
      'Parece que pagan el auxilio solo por {{days, days}} de asistencia. La ley no es clara en esto.',
    vacationInAdvance:
      'Parece que tus vacaciones se pagaron en otro momento: todas antes de salir, o con cada pago.',
    lateExtras:
      'Parece que cerraron la cuenta el {{date, date}}, sin las extras ni las comisiones de después. Pregunta si la ajustan.',
    oldHours:
      'Parece que dividieron tu salario entre {{used}} horas; desde el {{since, date}} son {{lawful}}.',
    oldSunday:
      'Parece que usaron un recargo dominical del {{used, rate}}; desde el {{since, date}} es del {{lawful, rate}}.',
    oldNight:
      'Parece que cuentan la noche desde las {{used}}; desde el {{since, date}} empieza a las {{lawful}}',
    oldFigures: 'Parece que usaron el salario mínimo o el auxilio de transporte de {{year}}.',
    noAllowance: 'Parece que no incluyeron el auxilio de transporte.',
    noHours: 'Parece que no incluyeron tus horas extra ni tus recargos.',
    noCommission: 'Parece que no incluyeron tus comisiones, que son salario.',
    allowanceInBase:
      'Parece que te descontaron aportes también sobre el auxilio de transporte, que no los paga.',
    dayShort: 'Parece que contaron un día menos: el último, el {{date, date}}, también cuenta.',
    firstYearProRata:
      'Parece que pagaron la indemnización en proporción al tiempo trabajado. La del primer año se paga completa.',
  },
  adopted: 'Tu empleo ya se calcula así',

  nextTitle: 'Qué hacer',
  change: 'Cambiar lo que escribí',
  remove: 'Eliminar esta revisión',
  removed: 'Revisión eliminada',

  yearHint: 'Toca un periodo para comparar lo que recibiste.',

  noPayslip: { pay: 'No tengo colilla', settlement: 'No me dieron el desglose' },
  noPayslipHint: 'Esto fue todo lo que recibí, y no me descontaron nada más.',
  nothingPaid: 'No me pagaron nada',
  endJobTitle: '¿Tu último día fue el {{date, date}}?',
  endJobBody: 'Anotaremos que el empleo termina ese día, para no contar nada después.',
  endJobAgain: 'Anotaremos que el empleo termina ese día. Esta revisión reemplaza la anterior.',
  endJob: 'Sí, termina ese día',
  followed: 'Tu revisión usa ahora estas respuestas',
  inSettlementTitle: 'Va en tu liquidación',
  inSettlementBody: 'Como tu empleo terminó, esto se te paga a ti con la liquidación, y no al fondo.',
  toSettlement: 'Ir a mi liquidación',

  otherHours: 'Otras horas extra y recargos',
  hoursHint: 'Con la cantidad revisamos el precio de cada hora',
  quantity: 'Cantidad de horas ({{code}})',
  logged: 'Tú anotaste {{time}}. Escribe las que diga la colilla.',

  headlines: {
    agrees: 'Coincide',
    ask: 'Hay algo por aclarar',
    short: 'Te faltan al menos',
    held: 'Parece que falta dinero',
  },
  statuses: {
    agrees: 'Coincide',
    ask: 'Por aclarar',
    held: 'Por confirmar',
    short: 'Falta',
    unchecked: 'Sin revisar',
    outdated: 'Ya no aplica',
  },
  shortOf: '{{rights}}. Antes de los descuentos de ley.',
  receivedAlone: 'Recibiste {{paid, money}}.',
  received: 'Recibiste {{paid, money}}. Calculamos {{ours, money}}.',
  details: 'Ver el detalle',
  compared: 'Anotaste {{paid, money}}\nCalculamos {{ours, money}}',
  together: 'Cuadra con tus otras líneas o pagos.',

  heldHint: 'Antes de decir cuánto: si algo de esto aplica, tócalo para anotarlo.',
  heldQuestions: 'Antes de decir cuánto, responde esto.',
  doubts: {
    absences: 'Falté días que no he anotado',
    apprentice: 'Soy aprendiz',
    inKind: 'Parte de mi salario es comida o vivienda',
    schedule: 'Tengo cargo de confianza o turnos de 36 horas',
    loan: 'Lo cruzaron con un préstamo o un anticipo',
    partPayment: 'Me pagaron una parte en otro momento',
  },
  addItUp: 'Súmalo al valor que anotaste.',
  confirm: 'Nada de esto aplica',

  causeTitle: 'Causa probable',
  ways: {
    hoursLag: 'Parece que tus horas tienen otro corte ({{cutOff}}). La ley lo permite.',
    surcharge:
      'Parece que por domingos y festivos pagan solo el recargo, como muchas nóminas que dan otro día libre.',
    full: 'Parece que por domingos y festivos pagan la hora además del recargo.',
    schedule: 'Parece que cuentan las extras de otra forma ({{schedule}}). Vale si lo pactaste.',
  },
  next: {
    minimum:
      'Te pagaron lo que anotaste, pero tu salario está por debajo de su mínimo legal: {{amount, money}}. Puedes reclamar la diferencia.',
    deducted:
      'Te descontaron {{amount, money}}. Solo vale si lo autorizaste por escrito o lo ordenó un juez: anota cuál es tu caso.',
    none: 'Nada por ahora. Guarda tu comprobante.',
    claim: 'Lo sumamos a lo que te deben, con la carta para reclamarlo.',
    otherMonth: 'Este pago está bien, pero con él confirmamos que falta dinero en otro.',
    breakdown: 'El total solo no dice qué pasó. ¿Tienes la colilla o el desglose?',
    unbalanced: 'Las líneas no suman lo que recibiste. Falta alguna o está mal escrita.',
    quantities: 'Escribe cuántas horas paga cada línea: así vemos si las pagan a su precio.',
    payslip: 'Pueden haberlo pasado a otro pago. Para saberlo falta revisar el de {{period}}.',
    wait: 'Aún pueden completarlo. Vuelve a revisar después del {{date, date}}.',
    adopt: 'Si es así, ajustamos tu empleo y volvemos a comparar.',
    record: 'Tu colilla trae {{amount, money}} que no has anotado ({{kind}}).',
    recordHours: 'Anota esos {{amount, money}} de extras, para que cuenten en tus prestaciones.',
    figures:
      'El mínimo y el auxilio suben cada enero: en {{year}} deben pagarte más que nuestro cálculo, que usa los del año anterior.',
    withholding: 'La retención depende de tus deducciones y de tu porcentaje.',
    declare: 'Es el último pago del empleo. Si no lo completaron con la liquidación, anótalo como no pagado.',
    askEmployer: 'La diferencia puede tener una explicación legal. Pide el desglose.',
    keepRecording: 'No alcanza para afirmar una deuda. Sigue anotando lo que recibes en cada pago.',
    expired: 'Pasaron más de tres años: ya no se puede reclamar.',
  },
  actions: {
    minimum: 'Reclamar la diferencia',
    deducted: 'Anotar el descuento',
    claim: 'Ver lo que me deben',
    breakdown: 'Comparar línea por línea',
    noBreakdown: 'No tengo: eso fue todo',
    unbalanced: 'Revisar las líneas',
    quantities: 'Escribir las horas',
    payslip: 'Revisar ese pago',
    adopt: 'Calcular así',
    record: 'Anotarlo',
    figures: 'Escribir las cifras del año',
    withholding: 'Calcular mi retención',
    declare: 'Anotar lo no pagado',
    askEmployer: 'Pedirlo por chat',
  },
};
