import type { FormulaId } from './law/formulas';

/** The letter to the employer, in the worker's voice. It is in Spanish whatever the app's language. */
export const LETTER = {
  fileTitle: 'carta',
  title: 'Reclamación de derechos laborales',
  head: '{{date, date}}\nSeñores: {{employer}}',
  blank: '______________________________',
  subject: 'Asunto: reclamación de derechos laborales',
  named: 'Yo, {{name}}, ',
  identified: 'con documento de identidad n.º {{idNumber}}, ',
  working: 'trabajo para ustedes desde el {{start, date}}.',
  worked: 'trabajé para ustedes del {{start, date}} al {{end, date}}.',
  demand:
    'Según mis cuentas, que detallo en el anexo, me deben los siguientes valores. Les solicito respetuosamente pagarlos.',
  periods: '{{span}}, en {{count}} periodos',
  onAccount: 'Menos lo que ya recibí a cuenta',
  total: 'Total que solicito',
  gross: 'Son valores brutos, a los que aplican los descuentos de ley.',
  allowance: 'La base de las prestaciones incluye el auxilio de transporte ({{citation}}).',
  toFund: 'Las cesantías deben consignarse en mi fondo.',
  lateInterest:
    'Solicito además {{amount, money}}, una suma igual a los intereses no pagados a tiempo ({{citation}}).',
  reserved: 'Me reservo el derecho de pedir ante un juez las sanciones por mora ({{citation}}).',
  notEnrolled:
    'Solicito mi afiliación y el pago a los fondos de mis aportes a seguridad social, por {{months}} (del {{from, date}} al {{to, date}}; {{citation}}).',
  neverEnrolled:
    'Solicito que paguen a los fondos los aportes a seguridad social que omitieron, por {{months}} (del {{from, date}} al {{to, date}}; {{citation}}).',
  notPaidIn:
    'Solicito que paguen a los fondos los aportes a seguridad social que me descontaron, por {{months}} (del {{from, date}} al {{to, date}}; {{citation}}).',
  month: '1 mes',
  months: '{{count}} meses',
  records: 'Pido también el registro de mis horas extra, con el soporte de su pago ({{citation}}).',
  interruption:
    'Esta carta es mi reclamo escrito de esos derechos y periodos, e interrumpe su prescripción ({{citation}}).',
  reply: 'Espero su respuesta por escrito dentro de {{workingDays}} días hábiles ({{citation}}).',
  closing: 'Atentamente,',
  worker: 'Firma\nNombre: {{name}}\nDocumento: {{idNumber}}',
  receipt: 'Recibido por el empleador (firma)\nNombre y cargo:\nFecha de recibido:',

  annex: 'Anexo: cálculo de cada valor',
  annexIntro: 'Hice estas cuentas a partir de mis registros, con meses de 30 días.',
  eachPeriod: '{{count}} periodos de {{amount, money}}. Cada uno:',
  rightTotal: 'Total de este concepto',
  missingYears:
    'Para {{years}} usé el salario mínimo y el auxilio de {{takenFrom}}, por no tener los de ese año.',
  /**
   * The working that the app addresses to the worker, as the worker would say it. Null leaves out what is advice,
   * an assumption, or the employer's side of a dispute.
   */
  steps: {
    atMinimum: 'El salario mínimo de esa fecha es {{minWage, money}}.',
    transportDue: 'Mi salario no pasa de {{wages}} mínimos ({{limit, money}}).',
    factorAlone: 'Cuento solo el recargo del {{rate, rate}}.',
    hourAtMinimum: 'Uso el salario mínimo, porque la hora no puede valer menos.',
    typedAverage: '{{name, line}}, según mis cuentas: {{amount, money}}',
    vacationEarned:
      'Días ganados: {{days}} × {{daysPerYear}} ÷ 360 = {{earned, decimal}}. Disfruté {{taken, decimal}}.',
    sundayAlone: null,
    sundayInFull: null,
    inFund: null,
    interestPaid: null,
    wholeCesantias: null,
  } as Partial<Record<FormulaId, string | null>>,

  summaryOpening: 'Cordial saludo. Según mis cuentas, me deben:',
  summaryLine: '• {{name}}: {{amount, money}}',
  summaryContributions: '• Mis aportes a seguridad social, por {{months}}',
  summaryTotal: 'Total: {{amount, money}}.',
  summaryClosing: '¿Me ayudan a revisarlo? Muchas gracias.',

  /** In place of the app's name for it, which speaks to the worker. */
  toReceive: 'Neto de la liquidación',
  ask: 'Cordial saludo. Revisé mi pago de {{subject}} y no logré verificar estos valores:\n{{lines}}\n¿Me comparten su desglose, con las bases, los días y las tarifas? Muchas gracias.',
};
