import type { LineId } from '../../law/lines';

const overtime = 'What is paid on top for longer hours, nights, Sundays and holidays.';
const withholding = 'An advance on income tax, which your employer hands to the DIAN.';
const cesantias = 'A saving of one salary a year, for when you are out of work.';
const interest = "What the year's cesantías yield. It is paid to you, not to the fund.";
const prima = 'One more salary a year: half in June and half in December.';

/** A payslip's terms in plain words. */
export const meanings: Partial<Record<LineId, string>> = {
  transport: 'Help with your fares, paid on top of the salary.',
  overtime,
  hoursPay: overtime,
  daytimeOT: 'An hour by day, beyond your working hours.',
  nightOT: 'An hour at night, beyond your working hours.',
  night: 'What is added to a normal hour for working it at night.',
  sunday: 'An hour worked on your rest day or a holiday.',
  sundayNight: 'An hour at night on your rest day or a holiday.',
  sundayDayOT: 'An extra hour by day on your rest day or a holiday.',
  sundayNightOT: 'An extra hour at night on your rest day or a holiday.',
  nonSalary: 'Money that you receive, but that does not count for prima, cesantías or vacation.',
  gross: "A payslip's “devengado”: all that you earn, before deductions.",
  deductions: "A payslip's “deducciones”: all that is taken from your pay.",
  net: 'Net pay is what you should be handed, after deductions.',
  ibc: 'The part of your earnings on which health and pension are worked out.',
  health: 'Your share of the payment to your health insurer (EPS).',
  pension: 'Your share of the saving for your pension.',
  solidarity: 'A levy on high salaries, for the pensions of those who have less.',
  taxableBase: 'The part of your earnings on which withholding is worked out.',
  withholding,
  settlementTax: withholding,
  primaJuneTax: withholding,
  primaDecemberTax: withholding,
  arl: 'The insurance that covers accidents and illness caused by work.',
  caja: 'It gives family allowance, recreation, and help if you lose your job.',
  icbf: 'A levy for the care of children.',
  sena: 'A levy for the training of workers.',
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
  vacation: 'The days of rest that you earned and have not taken, in money.',
  compensation: 'What you must be paid for a dismissal without just cause.',
  total: 'The settlement is the account of what you are owed when the job ends.',
};
