export const locale = {
  decimalMark: '.',
  dateJoin: ' ',
  months: [
    'January',
    'February',
    'March',
    'April',
    'May',
    'June',
    'July',
    'August',
    'September',
    'October',
    'November',
    'December',
  ],
  weekdays: ['Monday', 'Tuesday', 'Wednesday', 'Thursday', 'Friday', 'Saturday', 'Sunday'],
};

export const common = {
  back: 'Back',
  cancel: 'Cancel',
  close: 'Close',
  done: 'Done',
  save: 'Save',
  saved: 'Saved',
  delete: 'Delete',
  undo: 'Undo',
  andMore: 'and {{count}} more',
  busy: 'One moment…',
  days_one: '{{count}} day',
  days_other: '{{count}} days',
  hours: '{{hours, decimal}}\u00a0h',
  minutes: '{{minutes}}\u00a0min',
  edit: 'Edit or delete',
  dayCount_one: '{{count, decimal}} day',
  dayCount_other: '{{count, decimal}} days',
  period: 'Period',
  wholeMonth: 'Whole month',
  fortnight: '{{from}} to {{to}} {{month}}',
  idleLines_one: '{{count}} line that does not apply',
  idleLines_other: '{{count}} lines that do not apply',
  moreNotices_one: 'Show {{count}} more notice',
  moreNotices_other: 'Show {{count}} more notices',
  chooseDate: 'Choose a date',
  chooseTime: 'Choose a time',
  am: '{{time}}\u00a0a.m.',
  pm: '{{time}}\u00a0p.m.',
  clearDate: 'Clear the date',
  chooseMonth: 'Choose the month',
  previousMonth: 'Previous month',
  nextMonth: 'Next month',
  previousPeriod: 'Previous period',
  nextPeriod: 'Next period',
  previousYear: 'Previous year',
  nextYear: 'Next year',
  tapForWorking: 'Tap any amount to see where it comes from.',
  legalBasis: 'Legal basis: {{citation}}',
  discardTitle: 'Leave without saving?',
  discardBody: 'You will lose what you typed.',
  discard: 'Leave without saving',
  keepEditing: 'Stay here',
};

export const tabs = {
  Pay: 'Pay',
  Overtime: 'Overtime',
  Settlement: 'Settlement',
  Info: 'Info',
  Unemployment: 'Unemployment',
};

export const figures = {
  minWage: 'Minimum wage',
  transportAllowance: 'Transport allowance',
  optionalUvt: 'UVT (optional, only for withholding)',
  uvt: 'UVT (tax unit)',
};

export const topics = {
  salario: 'Pay',
  jornada: 'Hours',
  prestaciones: 'Benefits',
  contrato: 'Contract',
  reclamos: 'Complaints',
  desempleo: 'Unemployment',
};

export const notices = {
  liftedToMinimum: 'We use the minimum ({{floor, money}}), which is more than you entered.',
  notEnrolled:
    'By law your employer must enrol you. Until then you lose health cover, accident cover and pension weeks.',
  unauthorised: '{{amount, money}} was deducted without your signed order: you are owed it.',
  inKindOverLimit: 'Food and lodging may not pass {{limit, money}} of your month’s salary ({{citation}}).',
  missingYear: 'The official figures for {{years}} are missing: we use those of {{takenFrom}}.',
  typedYear: 'Worked out with the figures you typed for {{years}}.',
  chosenYear: 'Worked out with the parameters of {{year}}, the year you chose in Settings.',
  below_fullTime:
    'Your salary is {{shortfall, money}} a month short of the {{year}} minimum ({{floor, money}}).',
  below_partTime:
    'Your salary is {{shortfall, money}} a month short of the minimum for your hours ({{floor, money}}).',
  below_day: "Your day's pay is {{shortfall, money}} short of the {{year}} minimum ({{floor, money}}).",
  below_integral:
    'Your integral salary is {{shortfall, money}} short of its legal minimum ({{floor, money}}).',
  stalePercentage: 'Your withholding percentage is from an earlier half-year.',
  correctedSalary: 'You corrected the salary that your withholding percentage was worked out from.',
  deductionsOverHalf:
    'Your other deductions pass {{limit, money}}, half of what the legal ones leave ({{citation}}).',
  pensionFundPays:
    'After {{days}} days of sick leave, your pension fund pays it instead of the health insurer.',
};

export const figureEffects = {
  rises: 'With the new ones you will get more.',
  mayChange: 'This may change with them.',
  none: 'They do not affect you here.',
};

export const noticeActions = {
  liftedToMinimum: 'Not paid it?',
  notEnrolled: 'Claim it',
  unauthorised: 'Claim it',
  inKindOverLimit: 'Learn more',
  deductionsOverHalf: 'Learn more',
  missingYear: 'Type them',
  typedYear: 'Check them',
  chosenYear: 'Change the year',
  below_fullTime: 'Why is that?',
  below_partTime: 'Claim the difference',
  below_day: 'Claim the difference',
  below_integral: 'Update the salary',
  stalePercentage: 'Recalculate it',
  correctedSalary: 'Recalculate it',
};

export const errors = {
  form: 'Check the fields marked in red.',
  required: 'This is required.',
  choose: 'Choose one.',
  pesos: 'Type whole pesos, such as 2.300.000.',
  tooManyPesos: 'The most allowed is {{max, money}}.',
  decimal: 'Type a number from 0 to {{max}}, such as 7 or 7.5.',
  hours: 'Type {{min, decimal}} to {{max}} hours, in half hours: 1 or 1.5.',
  date: 'Choose a date between {{first}} and {{last}}.',
  time: 'Choose the hour and the minutes.',
  tooLong: 'At most {{max}} characters; you have {{length}}.',
  beforeStart: 'It cannot be before the start date.',
  implausible: 'Check the figure: it should be between {{min, money}} and {{max, money}}.',
  clearWord: 'Type DELETE to confirm.',
};
