import type { FormulaId } from '../../law/formulas';

const current: Record<FormulaId, string> = {
  term: '{{name, line}}: {{amount, money}}',
  plus: '+ {{name, line}}: {{amount, money}}',
  minus: '− {{name, line}}: {{amount, money}}',
  rate: '{{base, money}} × {{rate, rate}} = {{amount, money}}',
  monthShare: '{{monthly, money}} × {{days, days}} ÷ 30 = {{amount, money}}',
  salaryPart: '{{days, days}} on a salary of {{amount, money}}.',
  atMinimum: 'Your salary is the minimum wage of that date ({{minWage, money}}), and rises with it.',
  daysAbsent: '{{days, days}} − {{absent, days}} absent = {{worked, days}}',
  net: 'Gross {{gross, money}} − deductions {{deducted, money}} = {{amount, money}}',
  netWithAdvance:
    'Gross {{gross, money}} + vacation in advance {{advance, money}} − deductions {{deducted, money}} = {{amount, money}}',
  inMonth: 'For the whole month:',
  lessFirstFortnight: 'Month {{month, money}} − first fortnight {{first, money}} = {{amount, money}}',
  refund: 'A refund: too much was taken in the first fortnight',
  adjustment: 'Adjusts the first fortnight',

  daysAtRate: '{{daily, money}} × {{days, days}} = {{amount, money}}',
  lessAllowance: '{{pay, money}} − allowance {{transport, money}} = {{amount, money}}',
  dayMonth:
    'An average month: {{daily, money}} × {{days, days}} × {{weeks, decimal}} weeks = {{amount, money}}',
  dayMonthSalary: 'Its salary: {{monthly, money}} − allowance {{allowance, money}} = {{amount, money}}',

  transportDue: 'It is due because your salary is not over {{wages}} minimum wages ({{limit, money}}).',
  noTransport:
    'Not due: your salary, commissions included, is {{salary, money}}, over {{wages, decimal}} minimum wages ({{limit, money}}).',
  transportProvided: 'Not due: your employer provides transport, or you live on site.',
  apprenticeMinimum:
    'An apprentice’s minimum at this stage: {{minWage, money}} × {{rate, rate}} = {{amount, money}}',
  inClassroom: 'It does not apply in an apprentice’s classroom stage.',
  classroomContributions:
    'In the classroom stage the company pays all of your health and risk cover, and there is no pension contribution.',
  notEnrolled:
    'It is not deducted, as you are not enrolled. Your employer answers for the whole contribution.',
  integralTransport: 'An integral salary carries no transport allowance.',
  integralHours: 'An integral salary already pays for overtime and surcharges, so they add nothing.',
  integralBenefits: 'An integral salary already includes cesantías, their interest and the prima.',

  hours:
    '{{salary, money}} ÷ {{monthlyHours, decimal}} hours a month × {{hours, duration}} × {{factor, decimal}} = {{amount, money}}',
  hoursAtRate:
    '{{salary, money}} ÷ {{monthlyHours, decimal}} hours a month × {{hours, duration}} × {{factor, decimal}} ≈ {{amount, money}}',
  factor: '{{factor, decimal}} is the ordinary hour plus a {{rate, rate}} surcharge.',
  factorAlone: 'Your salary already pays for these hours: only the {{rate, rate}} surcharge is added.',
  hourAtMinimum: 'The minimum wage is used, as your hour cannot be worth less.',
  sundayAlone:
    'The law is disputed: with another day off in return, many payrolls pay the surcharge alone ({{rate, rate}}), which would be {{amount, money}}.',
  sundayInFull:
    'The law is disputed: with no day off in return the hour is paid too (× {{factor, decimal}}), which would be {{amount, money}}.',
  ordinaryHours:
    'Your salary already pays for these {{hours, duration}}: they are by day and within your working hours.',
  isNight: 'Night runs from {{start}} to {{end}}.',
  isRest: '{{date, date}} is a holiday or your rest day.',
  overDay: 'This is overtime, as it passes your day of {{hours, duration}}.',
  overWeek: "This is overtime, as it passes the week's {{hours, duration}}.",
  overBlock: 'They are overtime because they pass the {{hours, duration}} of the three-week cycle.',
  noSurcharge36: 'The 36-hour shift has no night, Sunday or holiday surcharge.',
  hoursCounted: 'This payment counts the hours from {{from, date}} to {{to, date}}.',
  outsideSchedule: 'This is overtime, as the whole shift was outside your schedule.',
  hoursOfType: '{{type, line}}, {{hours, duration}}: {{amount, money}}',
  roundedEach: 'Each entry or shift is rounded to the peso, at the rates of its date.',
  noHours: 'No hours are logged in this period.',

  item: '{{date, date}}: {{amount, money}}',
  itemsOfKind: 'Amounts recorded: {{count}}. They come to {{amount, money}}.',
  noItems: 'You recorded none in this period.',
  countsAsSalary: 'It is salary: it bears contributions and counts toward your benefits.',
  notSalary: 'It is not salary: it counts for tax, but not toward your benefits.',
  offTheNet: 'It comes off your net, and changes neither contributions nor benefits.',

  absence: '{{kind, line}}, from {{from, date}} to {{to, date}}.',
  absencePay: '{{kind, line}}, {{days, days}}: {{amount, money}}',
  leaveBase: 'Base: salary {{salary, money}} + extras and commissions {{extras, money}} = {{amount, money}}',
  leaveShare: '{{base, money}} × {{numerator}} ÷ {{denominator}} = {{amount, money}}',
  leaveAtMinimum: 'It cannot pay less than the minimum wage ({{minWage, money}}).',
  unpaidLeave: '{{days, days}} with no salary or transport allowance.',
  paidAhead: 'Paid ahead for the vacation from {{from, date}} to {{to, date}}: {{amount, money}}',
  paidBefore: 'The vacation from {{from, date}} to {{to, date}} was paid ahead: {{amount, money}}',
  noAbsences: 'You recorded no absence in this period.',

  earnedBase: 'All salary pay, without the transport allowance: {{amount, money}}',
  payrollBaseIntegral: 'Integral salary {{earned, money}} × {{rate, rate}} = {{amount, money}}',
  nonSalaryExcess:
    'Non-salary pay above its limit is added: {{nonSalary, money}} − ({{base, money}} + {{nonSalary, money}}) × {{rate, rate}} = {{amount, money}}',
  ibcFloor:
    'It cannot be under the minimum wage: {{minWage, money}} × {{days, days}} ÷ 30 = {{amount, money}}',
  ibcCeiling:
    'It is capped at {{wages, decimal}} minimum wages: {{minWage, money}} × {{wages, decimal}} = {{amount, money}}',
  limitForDays:
    'That limit is monthly, and goes by the days of the period: {{monthly, money}} × {{days, days}} ÷ 30 = {{amount, money}}',
  ibcByWeeks:
    'With {{days, days}} worked, contributions go by weeks: {{minWage, money}} × {{weeks}} ÷ {{monthWeeks}} = {{amount, money}}',
  mayEnrolInFull: 'Your employer may instead enrol you for the whole month.',
  noHealthByWeeks: 'Contributions by weeks include none for health.',
  allowanceAdded: 'With the transport allowance added: {{amount, money}}',
  onIbc: 'It applies to your contribution base, which leaves out the transport allowance.',
  solidarityBracket:
    'This is the rate of the bracket that starts at {{wages, decimal}} minimum wages ({{threshold, money}}).',
  noSolidarity:
    'Not due: your base of {{base, money}} is under {{wages, decimal}} minimum wages ({{threshold, money}}).',
  pensionReform:
    'This is the table of the pension reform, whose start may be postponed. Workers in the pension transition keep the old rate.',
  exempt:
    'Companies are exempt when you earn under {{wages}} minimum wages ({{threshold, money}}). An employer without the exemption pays:',
  riskClass: 'This is the rate of risk class {{riskClass}}.',
  twelfth: 'Salary with allowance and extras {{gross, money}} ÷ 12 = {{amount, money}}',
  monthInterest:
    'Salary with allowance and extras {{gross, money}} × {{rate, rate}} ÷ 12 = {{amount, money}}',
  vacationShare:
    'Salary, commissions and night surcharge {{base, money}} × {{daysPerYear, days}} ÷ 360 = {{amount, money}}',

  taxNet: 'Income {{gross, money}} − mandatory contributions {{contributions, money}} = {{amount, money}}',
  taxDependents:
    'Dependents: {{rate, rate}} of income is {{claimed, money}}, capped at {{cap, money}}. {{amount, money}} counts.',
  taxHousing: 'Housing interest: {{claimed, money}}, capped at {{cap, money}}. {{amount, money}} counts.',
  taxPrepaidHealth: 'Prepaid health: {{claimed, money}}, capped at {{cap, money}}. {{amount, money}} counts.',
  taxVoluntary: 'Voluntary pension: {{claimed, money}}, capped at {{cap, money}}. {{amount, money}} counts.',
  taxExempt:
    'Exempt income: {{rest, money}} × {{rate, rate}} = {{claimed, money}}, capped at {{cap, money}}. {{amount, money}} counts.',
  taxRelief:
    'Deductions and exempt income come to {{claimed, money}}, capped at {{cap, money}} ({{rate, rate}} of net income or {{uvts}} UVT a year). {{amount, money}} counts.',
  taxBase: 'Base: {{net, money}} − {{relief, money}} = {{amount, money}}',
  twelfthCaps: 'A twelfth of each yearly cap is used.',
  noTax: 'No withholding: the base of {{base, money}} is not over {{fromUVT}} UVT ({{threshold, money}}).',
  taxTable:
    'Table from {{fromUVT}} UVT: ({{base, money}} − {{threshold, money}}) × {{rate, rate}} + {{addedUVT}} UVT × {{uvt, money}} = {{amount, money}}',
  scaledToMonth: 'As a month: {{base, money}} × 30 ÷ {{days, days}} = {{amount, money}}',
  scaledToPeriod: 'For this period: {{tax, money}} × {{days, days}} ÷ 30 = {{amount, money}}',
  procedure1: 'Procedure 1: from the table',
  procedure2: 'Procedure 2: a fixed {{pct, pct}}',
  fixedPct: 'Base {{base, money}} × {{pct, pct}} = {{amount, money}}',
  windowGross: "The months' pay {{earned, money}} + other payments {{other, money}} = {{amount, money}}",
  divideFullYear: '{{total, money}} ÷ {{divisor}} = {{amount, money}}',
  divideByMonths:
    'Under a year, it is divided by the months worked: {{total, money}} ÷ ({{days, days}} ÷ 30) = {{amount, money}}',
  newHire: "You did not work in those twelve months, so this month's base is used.",
  pct: '{{tax, money}} ÷ average base {{base, money}} = {{pct, pct}}',

  average: '{{name, line}}: {{total, money}} ÷ {{days, days}} × 30 = {{amount, money}}',
  averageFrom: 'From what is recorded between {{from, date}} and {{to, date}}.',
  averageRepeating: 'From the payments that repeat, {{from, date}} to {{to, date}}.',
  noAverage: 'Nothing is recorded in that time.',
  typedAverage: '{{name, line}}, as you typed it: {{amount, money}}',
  averageSalary: 'Average salary: {{amount, money}}',
  benefitBase:
    'Base: salary {{salary, money}} + allowance {{allowance, money}} + extras {{extras, money}} = {{amount, money}}',
  plainBase:
    'The lowest possible base: salary {{salary, money}} + allowance {{allowance, money}} = {{amount, money}}',
  vacationAlive:
    'Without the days that have lapsed: {{base, money}} ÷ 30 × {{days, decimal}} = {{amount, money}}',
  unpaidDaysOff: '{{days, days}} of unpaid leave do not count.',
  wholeContract:
    'For reference only, those of the whole contract on the last base: {{base, money}} × {{days, days}} ÷ 360 = {{amount, money}}',
  yearCesantias: '{{year}}: {{base, money}} × {{days, days}} ÷ 360 = {{amount, money}}',
  inFund: 'Cesantías through {{year}} are already in your fund.',
  yearInterest: '{{year}}: {{cesantias, money}} × {{days, days}} × {{rate, rate}} ÷ 360 = {{amount, money}}',
  interestPaid: 'Interest through {{year}} has been paid.',
  prima: 'Since {{from, date}}: {{base, money}} × {{days, days}} ÷ 360 = {{amount, money}}',
  primaTaxApart: 'The prima is taxed apart from your pay, without your deductions.',
  outsideJob: 'You did not work here in that time.',
  dueBy: 'Due by {{date, date}}',
  dueToFundBy: 'To your fund, by {{date, date}}',
  forecast: 'This is a forecast: it assumes that nothing changes until {{date, date}}.',
  dueWithSettlement: 'Paid with your settlement',
  dueOnIntegral: 'Paid on turning integral: {{date, date}}',
  primaPaid: 'The prima is not added, as it has been paid.',
  alreadyPaid: 'Already paid: not added to the total.',
  vacationEarned:
    'Days earned: {{days}} × {{daysPerYear}} ÷ 360 = {{earned, decimal}}. Days taken: {{taken, decimal}}.',
  noVacation: 'You have taken every day that you earned.',
  vacationPay:
    '(Salary {{salary, money}} + night surcharge and commissions {{extras, money}}) ÷ 30 × ({{days}} × {{daysPerYear}} ÷ 360 − {{taken, decimal}}) = {{amount, money}}',
  noCompensation: 'Compensation is due only on dismissal without just cause.',
  compensationBase: 'Base: salary {{salary, money}} + extras {{extras, money}} = {{amount, money}}',
  lowerTier:
    'Under {{wages}} minimum wages ({{threshold, money}}) it is {{firstYearDays}} days for the first year and {{laterYearDays}} for each further year.',
  upperTier:
    'From {{wages}} minimum wages ({{threshold, money}}) it is {{firstYearDays}} days for the first year and {{laterYearDays}} for each further year.',
  compensationIndefinite:
    '{{base, money}} ÷ 30 × ({{firstYearDays, decimal}} + {{laterYearDays}} × {{laterDays, days}} ÷ 360) = {{amount, money}}',
  daysLeft: 'Time left until {{date, date}}: {{days, days}}.',
  minimumDays: 'A work-or-labour contract pays at least {{days, days}}.',
  compensationDays: '{{base, money}} ÷ 30 × {{days, days}} = {{amount, money}}',
  lastPeriod: 'From {{from, date}} to {{to, date}}',
  taxOnPrima: 'On the prima, with a base of {{base, money}}: {{amount, money}}',
  taxOnVacation:
    "On the vacation: the month's withholding with it {{higher, money}} − without it {{usual, money}} = {{amount, money}}",
  taxOnCompensation:
    'On the compensation: ({{compensation, money}} − exempt {{exempt, money}}) × {{rate, rate}} = {{amount, money}}',
  noCompensationTax:
    'The compensation is not taxed: you earn no more than {{uvts}} UVT a month ({{threshold, money}}).',
  taxIsEstimate: 'This is an estimate. Cesantías and their interest are not taxed.',
  beforeTax: "Before tax, and without the last month's pay.",

  lessPaid: 'Due {{due, money}} − paid {{paid, money}} = {{amount, money}}',
  lessSlack:
    'Without {{days, days}} that a payroll may have docked for absences: {{due, money}} − {{slack, money}} = {{amount, money}}',
  leastHours:
    'The hours logged from {{from, date}} to {{to, date}} are worth at least {{amount, money}}, under any cut-off and lawful way of counting them.',
  hourPrice: '{{type, line}}: {{hours, decimal}} × {{price, money}} ≈ {{due, money}}. Paid: {{paid, money}}.',
  lessReceived:
    'Short {{due, money}} − received over on another line or payment {{received, money}} = {{amount, money}}',
  onFloor: 'On the legal minimum {{floor, money}} − on what was agreed {{agreed, money}} = {{amount, money}}',
  lateDays:
    'From {{from, date}} to {{to, date}}: {{salary, money}} ÷ 30 × {{days, days}} = {{amount, money}}',
  sameAgain: 'The interest that is owed, once more: {{amount, money}}',
  cashPayment: 'Minimum wage {{minWage, money}} × {{wages, decimal}} × {{rate, rate}} = {{amount, money}}',
};

/** Formulas that the rules no longer give, but that saved scenarios hold. */
const retired = {
  wholeCesantias: '{{base, money}} × {{days, days}} ÷ 360 = {{amount, money}}',
  notAdded: 'Over the whole contract; not added to the total.',
  inFundYear: 'Over the whole contract; not added to the total. Those of {{first}} are in your fund.',
  inFundYears:
    'Over the whole contract; not added to the total. Those of {{first}} to {{last}} are in your fund.',
  vacation:
    '(Salary {{salary, money}} + night surcharge {{night, money}}) ÷ 30 × ({{days}} × {{daysPerYear}} ÷ 360 − {{taken, decimal}}) = {{amount, money}}',
};

export const working = { ...current, ...retired };
