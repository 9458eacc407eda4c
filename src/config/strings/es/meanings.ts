import type { LineId } from '../../law/lines';

const overtime = 'Lo que se paga de más por trabajar más horas, de noche, o en domingo o festivo.';
const withholding = 'Un adelanto del impuesto de renta, que tu empleador le entrega a la DIAN.';
const cesantias = 'Un ahorro de un salario por año, para cuando te quedes sin empleo.';
const interest = 'Lo que rinden tus cesantías del año. Te lo pagan a ti, no al fondo.';
const prima = 'Un salario más por año: la mitad en junio y la mitad en diciembre.';

/** A payslip's terms in plain words. */
export const meanings: Partial<Record<LineId, string>> = {
  transport: 'Una ayuda para tus pasajes, que se paga aparte del salario.',
  overtime,
  hoursPay: overtime,
  daytimeOT: 'Una hora de día, después de cumplir tu jornada.',
  nightOT: 'Una hora de noche, después de cumplir tu jornada.',
  night: 'Lo que se suma a una hora normal por trabajarla de noche.',
  sunday: 'Una hora trabajada en tu día de descanso o en festivo.',
  sundayNight: 'Una hora de noche en tu día de descanso o en festivo.',
  sundayDayOT: 'Una hora extra de día en tu día de descanso o en festivo.',
  sundayNightOT: 'Una hora extra de noche en tu día de descanso o en festivo.',
  nonSalary: 'Dinero que recibes, pero que no cuenta para prima, cesantías ni vacaciones.',
  gross: '«Devengado» es todo lo que ganas, antes de los descuentos.',
  deductions: '«Deducciones» es todo lo que te descuentan.',
  net: 'El neto es lo que te deben entregar, ya con los descuentos.',
  ibc: 'La parte de lo que ganas sobre la que se calculan salud y pensión.',
  health: 'Tu parte del pago a la EPS.',
  pension: 'Tu parte del ahorro para la pensión.',
  solidarity: 'Un aporte de los salarios altos para la pensión de quienes tienen menos.',
  taxableBase: 'La parte de lo que ganas sobre la que se calcula la retención.',
  withholding,
  settlementTax: withholding,
  primaJuneTax: withholding,
  primaDecemberTax: withholding,
  arl: 'El seguro que te cubre si te accidentas o te enfermas por el trabajo.',
  caja: 'Da subsidio familiar, recreación y ayuda si pierdes el empleo.',
  icbf: 'Un aporte para el cuidado de la niñez.',
  sena: 'Un aporte para la formación de trabajadores.',
  cesantias,
  cesantiasDue: cesantias,
  cesantiasProvision: cesantias,
  interest,
  interestProvision: interest,
  prima,
  primaJune: prima,
  primaDecember: prima,
  previousPrima: prima,
  primaProvision: prima,
  vacation: 'Los días de descanso que ganaste y no has tomado, en dinero.',
  compensation: 'Lo que te deben pagar por despedirte sin justa causa.',
  total: 'La liquidación es la cuenta de lo que te deben al terminar el empleo.',
};
