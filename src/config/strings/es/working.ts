import type { FormulaId } from '../../law/formulas';

const current: Record<FormulaId, string> = {
  term: '{{name, line}}: {{amount, money}}',
  plus: '+ {{name, line}}: {{amount, money}}',
  minus: '− {{name, line}}: {{amount, money}}',
  rate: '{{base, money}} × {{rate, rate}} = {{amount, money}}',
  monthShare: '{{monthly, money}} × {{days, days}} ÷ 30 = {{amount, money}}',
  salaryPart: '{{days, days}} con salario de {{amount, money}}.',
  atMinimum: 'Tu salario es el mínimo de esa fecha ({{minWage, money}}), y sube con él.',
  daysAbsent: '{{days, days}} − {{absent, days}} de ausencia = {{worked, days}}',
  net: 'Devengado {{gross, money}} − deducciones {{deducted, money}} = {{amount, money}}',
  netWithAdvance:
    'Devengado {{gross, money}} + vacaciones anticipadas {{advance, money}} − deducciones {{deducted, money}} = {{amount, money}}',
  inMonth: 'En todo el mes:',
  lessFirstFortnight: 'Mes {{month, money}} − primera quincena {{first, money}} = {{amount, money}}',
  refund: 'Te lo devuelven: se descontó de más en la primera quincena',
  adjustment: 'Ajuste de la primera quincena',

  daysAtRate: '{{daily, money}} × {{days, days}} = {{amount, money}}',
  lessAllowance: '{{pay, money}} − auxilio {{transport, money}} = {{amount, money}}',
  dayMonth:
    'Un mes promedio: {{daily, money}} × {{days, days}} × {{weeks, decimal}} semanas = {{amount, money}}',
  dayMonthSalary: 'Su salario: {{monthly, money}} − auxilio {{allowance, money}} = {{amount, money}}',

  transportDue: 'Te corresponde porque tu salario no pasa de {{wages}} mínimos ({{limit, money}}).',
  noTransport:
    'No aplica: tu salario, comisiones incluidas, es de {{salary, money}} y pasa de {{wages, decimal}} mínimos ({{limit, money}}).',
  transportProvided: 'No aplica: tu empleador te transporta o vives donde trabajas.',
  apprenticeMinimum:
    'El mínimo de un aprendiz en esta etapa: {{minWage, money}} × {{rate, rate}} = {{amount, money}}',
  inClassroom: 'No aplica en la etapa lectiva de un aprendiz.',
  classroomContributions:
    'En la etapa lectiva la empresa paga toda tu salud y tu ARL, y no hay aporte a pensión.',
  notEnrolled: 'No te lo descuentan porque no te afiliaron. Tu empleador responde por todo el aporte.',
  integralTransport: 'El salario integral no lleva auxilio de transporte.',
  integralHours: 'El salario integral ya paga las horas extra y los recargos, así que no suman.',
  integralBenefits: 'El salario integral ya incluye las cesantías, sus intereses y la prima.',

  hours:
    '{{salary, money}} ÷ {{monthlyHours, decimal}} horas del mes × {{hours, duration}} × {{factor, decimal}} = {{amount, money}}',
  hoursAtRate:
    '{{salary, money}} ÷ {{monthlyHours, decimal}} horas del mes × {{hours, duration}} × {{factor, decimal}} ≈ {{amount, money}}',
  factor: '{{factor, decimal}} es la hora ordinaria más un recargo del {{rate, rate}}.',
  factorAlone: 'Tu salario ya paga estas horas: se suma solo el recargo del {{rate, rate}}.',
  hourAtMinimum: 'Se usa el salario mínimo, porque tu hora no puede valer menos.',
  sundayAlone:
    'La ley se discute: con otro día de descanso a cambio, muchas nóminas pagan solo el recargo ({{rate, rate}}), que sería {{amount, money}}.',
  sundayInFull:
    'La ley se discute: sin otro día de descanso a cambio se paga también la hora (× {{factor, decimal}}), que sería {{amount, money}}.',
  ordinaryHours: 'Tu salario ya paga estas {{hours, duration}}: son de día y caben en tu jornada.',
  isNight: 'Es de noche desde las {{start}} hasta las {{end}}.',
  isRest: 'El {{date, date}} es festivo o tu día de descanso.',
  overDay: 'Son extras porque pasan de tu jornada de {{hours, duration}} al día.',
  overWeek: 'Son extras porque pasan de las {{hours, duration}} de la semana.',
  overBlock: 'Son extras porque pasan de las {{hours, duration}} del ciclo de tres semanas.',
  noSurcharge36: 'En los turnos de 36 horas no hay recargo nocturno, dominical ni festivo.',
  hoursCounted: 'Este pago cuenta las horas del {{from, date}} al {{to, date}}.',
  outsideSchedule: 'Son extras porque todo el turno quedó fuera de tu horario.',
  hoursOfType: '{{type, line}}, {{hours, duration}}: {{amount, money}}',
  roundedEach: 'Cada registro o turno se redondea al peso, con las tarifas de su fecha.',
  noHours: 'No hay horas registradas en este periodo.',

  item: '{{date, date}}: {{amount, money}}',
  itemsOfKind: 'Pagos anotados: {{count}}. Suman {{amount, money}}.',
  noItems: 'No anotaste ninguno en este periodo.',
  countsAsSalary: 'Es salario: paga aportes y cuenta para tus prestaciones.',
  notSalary: 'No es salario: cuenta para la retención, pero no para tus prestaciones.',
  offTheNet: 'Se resta de tu neto; no cambia tus aportes ni tus prestaciones.',

  absence: '{{kind, line}}, del {{from, date}} al {{to, date}}.',
  absencePay: '{{kind, line}}, {{days, days}}: {{amount, money}}',
  leaveBase: 'Base: salario {{salary, money}} + extras y comisiones {{extras, money}} = {{amount, money}}',
  leaveShare: '{{base, money}} × {{numerator}} ÷ {{denominator}} = {{amount, money}}',
  leaveAtMinimum: 'No puede pagarse menos del mínimo ({{minWage, money}}).',
  unpaidLeave: '{{days, days}} sin salario ni auxilio de transporte.',
  paidAhead: 'Te adelantan las vacaciones del {{from, date}} al {{to, date}}: {{amount, money}}',
  paidBefore: 'Ya te adelantaron las vacaciones del {{from, date}} al {{to, date}}: {{amount, money}}',
  noAbsences: 'No anotaste ausencias en este periodo.',

  earnedBase: 'Todo lo salarial, sin auxilio de transporte: {{amount, money}}',
  payrollBaseIntegral: 'Salario integral {{earned, money}} × {{rate, rate}} = {{amount, money}}',
  nonSalaryExcess:
    'Se suma lo no salarial que pasa del tope: {{nonSalary, money}} − ({{base, money}} + {{nonSalary, money}}) × {{rate, rate}} = {{amount, money}}',
  ibcFloor: 'No puede ser menor que el mínimo: {{minWage, money}} × {{days, days}} ÷ 30 = {{amount, money}}',
  ibcCeiling:
    'Tiene un tope de {{wages, decimal}} mínimos: {{minWage, money}} × {{wages, decimal}} = {{amount, money}}',
  limitForDays:
    'Ese límite es mensual, y va por los días del periodo: {{monthly, money}} × {{days, days}} ÷ 30 = {{amount, money}}',
  ibcByWeeks:
    'Con {{days, days}} de trabajo se cotiza por semanas: {{minWage, money}} × {{weeks}} ÷ {{monthWeeks}} = {{amount, money}}',
  mayEnrolInFull: 'Tu empleador también puede afiliarte por el mes completo.',
  noHealthByWeeks: 'Cuando se cotiza por semanas no hay aporte a salud.',
  allowanceAdded: 'Con el auxilio de transporte sumado: {{amount, money}}',
  onIbc: 'Se aplica a tu base de cotización, que no incluye el auxilio de transporte.',
  solidarityBracket:
    'Es la tarifa del rango que empieza en {{wages, decimal}} mínimos ({{threshold, money}}).',
  noSolidarity:
    'No aplica: tu base de {{base, money}} no llega a {{wages, decimal}} mínimos ({{threshold, money}}).',
  pensionReform:
    'Esta es la tabla de la reforma pensional, cuyo inicio puede aplazarse. Quienes están en el régimen de transición conservan la tarifa anterior.',
  exempt:
    'Las empresas están exoneradas cuando ganas menos de {{wages}} mínimos ({{threshold, money}}). Un empleador sin exoneración paga:',
  riskClass: 'Es la tarifa de la clase de riesgo {{riskClass}}.',
  twelfth: 'Salario con auxilio y extras {{gross, money}} ÷ 12 = {{amount, money}}',
  monthInterest: 'Salario con auxilio y extras {{gross, money}} × {{rate, rate}} ÷ 12 = {{amount, money}}',
  vacationShare:
    'Salario, comisiones y recargo nocturno {{base, money}} × {{daysPerYear, days}} ÷ 360 = {{amount, money}}',

  taxNet: 'Ingresos {{gross, money}} − aportes obligatorios {{contributions, money}} = {{amount, money}}',
  taxDependents:
    'Dependientes: {{rate, rate}} de los ingresos es {{claimed, money}}, con tope de {{cap, money}}. Cuenta {{amount, money}}.',
  taxHousing:
    'Intereses de vivienda: {{claimed, money}}, con tope de {{cap, money}}. Cuenta {{amount, money}}.',
  taxPrepaidHealth:
    'Medicina prepagada: {{claimed, money}}, con tope de {{cap, money}}. Cuenta {{amount, money}}.',
  taxVoluntary:
    'Aportes voluntarios: {{claimed, money}}, con tope de {{cap, money}}. Cuenta {{amount, money}}.',
  taxExempt:
    'Renta exenta: {{rest, money}} × {{rate, rate}} = {{claimed, money}}, con tope de {{cap, money}}. Cuenta {{amount, money}}.',
  taxRelief:
    'Deducciones y renta exenta suman {{claimed, money}}, con tope de {{cap, money}} ({{rate, rate}} del ingreso neto o {{uvts}} UVT al año). Cuenta {{amount, money}}.',
  taxBase: 'Base: {{net, money}} − {{relief, money}} = {{amount, money}}',
  twelfthCaps: 'De cada tope anual se toma la doceava parte.',
  noTax: 'No hay retención: la base de {{base, money}} no pasa de {{fromUVT}} UVT ({{threshold, money}}).',
  taxTable:
    'Tabla desde {{fromUVT}} UVT: ({{base, money}} − {{threshold, money}}) × {{rate, rate}} + {{addedUVT}} UVT × {{uvt, money}} = {{amount, money}}',
  scaledToMonth: 'Llevada a un mes: {{base, money}} × 30 ÷ {{days, days}} = {{amount, money}}',
  scaledToPeriod: 'En este periodo: {{tax, money}} × {{days, days}} ÷ 30 = {{amount, money}}',
  procedure1: 'Procedimiento 1: con la tabla',
  procedure2: 'Procedimiento 2: {{pct, pct}} fijo',
  fixedPct: 'Base {{base, money}} × {{pct, pct}} = {{amount, money}}',
  windowGross: 'Pagos de los meses {{earned, money}} + otros pagos {{other, money}} = {{amount, money}}',
  divideFullYear: '{{total, money}} ÷ {{divisor}} = {{amount, money}}',
  divideByMonths:
    'Con menos de un año se divide por los meses trabajados: {{total, money}} ÷ ({{days, days}} ÷ 30) = {{amount, money}}',
  newHire: 'No trabajaste en esos doce meses, así que se usa la base de este mes.',
  pct: '{{tax, money}} ÷ base promedio {{base, money}} = {{pct, pct}}',

  average: '{{name, line}}: {{total, money}} ÷ {{days, days}} × 30 = {{amount, money}}',
  averageFrom: 'Con lo registrado del {{from, date}} al {{to, date}}.',
  averageRepeating: 'Con los pagos que se repiten, del {{from, date}} al {{to, date}}.',
  noAverage: 'No hay nada registrado en ese tiempo.',
  typedAverage: '{{name, line}}, escrito por ti: {{amount, money}}',
  averageSalary: 'Salario promedio: {{amount, money}}',
  benefitBase:
    'Base: salario {{salary, money}} + auxilio {{allowance, money}} + extras {{extras, money}} = {{amount, money}}',
  plainBase:
    'La base más baja posible: salario {{salary, money}} + auxilio {{allowance, money}} = {{amount, money}}',
  vacationAlive:
    'Sin los días que ya prescribieron: {{base, money}} ÷ 30 × {{days, decimal}} = {{amount, money}}',
  unpaidDaysOff: 'No cuentan {{days, days}} de licencia no remunerada.',
  wholeContract:
    'Solo como referencia, las de todo el contrato con la última base: {{base, money}} × {{days, days}} ÷ 360 = {{amount, money}}',
  yearCesantias: '{{year}}: {{base, money}} × {{days, days}} ÷ 360 = {{amount, money}}',
  inFund: 'Las cesantías hasta {{year}} ya se consignaron en tu fondo.',
  yearInterest: '{{year}}: {{cesantias, money}} × {{days, days}} × {{rate, rate}} ÷ 360 = {{amount, money}}',
  interestPaid: 'Los intereses hasta {{year}} ya se pagaron.',
  prima: 'Desde el {{from, date}}: {{base, money}} × {{days, days}} ÷ 360 = {{amount, money}}',
  primaTaxApart: 'La prima se grava aparte del sueldo, sin tus deducciones.',
  outsideJob: 'No trabajaste aquí en ese tiempo.',
  dueBy: 'Plazo: {{date, date}}',
  dueToFundBy: 'A tu fondo. Plazo: {{date, date}}',
  forecast: 'Es un pronóstico: supone que todo sigue igual hasta el {{date, date}}.',
  dueWithSettlement: 'Se paga con tu liquidación',
  dueOnIntegral: 'Se paga al pasar a salario integral: {{date, date}}',
  primaPaid: 'La prima no se suma porque ya te la pagaron.',
  alreadyPaid: 'Ya te lo pagaron: no se suma al total.',
  vacationEarned:
    'Días ganados: {{days}} × {{daysPerYear}} ÷ 360 = {{earned, decimal}}. Días disfrutados: {{taken, decimal}}.',
  noVacation: 'Ya disfrutaste todos los días que ganaste.',
  vacationPay:
    '(Salario {{salary, money}} + recargo nocturno y comisiones {{extras, money}}) ÷ 30 × ({{days}} × {{daysPerYear}} ÷ 360 − {{taken, decimal}}) = {{amount, money}}',
  noCompensation: 'Solo hay indemnización cuando te despiden sin justa causa.',
  compensationBase: 'Base: salario {{salary, money}} + extras {{extras, money}} = {{amount, money}}',
  lowerTier:
    'Con menos de {{wages}} mínimos ({{threshold, money}}) son {{firstYearDays}} días por el primer año y {{laterYearDays}} por cada año más.',
  upperTier:
    'Desde {{wages}} mínimos ({{threshold, money}}) son {{firstYearDays}} días por el primer año y {{laterYearDays}} por cada año más.',
  compensationIndefinite:
    '{{base, money}} ÷ 30 × ({{firstYearDays, decimal}} + {{laterYearDays}} × {{laterDays, days}} ÷ 360) = {{amount, money}}',
  daysLeft: 'Tiempo que faltaba hasta el {{date, date}}: {{days, days}}.',
  minimumDays: 'En obra o labor se pagan al menos {{days, days}}.',
  compensationDays: '{{base, money}} ÷ 30 × {{days, days}} = {{amount, money}}',
  lastPeriod: 'Del {{from, date}} al {{to, date}}',
  taxOnPrima: 'Sobre la prima, con base de {{base, money}}: {{amount, money}}',
  taxOnVacation:
    'Sobre las vacaciones: retención del mes con ellas {{higher, money}} − sin ellas {{usual, money}} = {{amount, money}}',
  taxOnCompensation:
    'Sobre la indemnización: ({{compensation, money}} − exento {{exempt, money}}) × {{rate, rate}} = {{amount, money}}',
  noCompensationTax:
    'La indemnización no tiene retención: no ganas más de {{uvts}} UVT al mes ({{threshold, money}}).',
  taxIsEstimate: 'Es un estimado. Las cesantías y sus intereses no tienen retención.',
  beforeTax: 'Antes de impuestos y sin el último sueldo.',

  lessPaid: 'Corresponde {{due, money}} − pagado {{paid, money}} = {{amount, money}}',
  lessSlack:
    'Sin {{days, days}} que la nómina pudo descontar por ausencias: {{due, money}} − {{slack, money}} = {{amount, money}}',
  leastHours:
    'Las horas registradas del {{from, date}} al {{to, date}} valen al menos {{amount, money}}, con cualquier corte y forma válida de contarlas.',
  hourPrice:
    '{{type, line}}: {{hours, decimal}} × {{price, money}} ≈ {{due, money}}. Pagado: {{paid, money}}.',
  lessReceived:
    'Faltante {{due, money}} − recibido de más en otra línea u otro pago {{received, money}} = {{amount, money}}',
  onFloor: 'Con el mínimo legal {{floor, money}} − con lo pactado {{agreed, money}} = {{amount, money}}',
  lateDays: 'Del {{from, date}} al {{to, date}}: {{salary, money}} ÷ 30 × {{days, days}} = {{amount, money}}',
  sameAgain: 'Otro tanto igual a los intereses que se deben: {{amount, money}}',
  cashPayment: 'Mínimo {{minWage, money}} × {{wages, decimal}} × {{rate, rate}} = {{amount, money}}',
};

/** Formulas that the rules no longer give, but that saved scenarios hold. */
const retired = {
  wholeCesantias: '{{base, money}} × {{days, days}} ÷ 360 = {{amount, money}}',
  notAdded: 'De todo el contrato; no se suma al total.',
  inFundYear: 'De todo el contrato; no se suma al total. Las de {{first}} están en tu fondo.',
  inFundYears: 'De todo el contrato; no se suma al total. Las de {{first}} a {{last}} están en tu fondo.',
  vacation:
    '(Salario {{salary, money}} + recargo nocturno {{night, money}}) ÷ 30 × ({{days}} × {{daysPerYear}} ÷ 360 − {{taken, decimal}}) = {{amount, money}}',
};

export const working = { ...current, ...retired };
