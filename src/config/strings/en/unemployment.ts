export const unemployment = {
  title: 'If you lose your job',
  check: 'Can I get unemployment support?',
  checkHint: 'Answer in a minute and see what you would get.',
  start: 'Check my eligibility',
  guides: 'Guides',
  checklistTitle: 'Unemployment support',
  seeResult: 'See my result',
  changeAnswers: 'Change my answers',
  steps: 'Two steps to take',
  register: 'Register with the public employment service',
  registerHint: 'Do it when you apply at your last caja, and follow its job search.',
  train: 'Take the training',
  trainHint: 'It is assigned once your application is approved.',
  instructions: 'Tick what is true for you',
  lowSalary: 'I earned up to {{limit, money}} a month',
  lowSalaryHint: 'This decides only the cash payments.',
  knownEnd: 'Your last day: {{date, date}}.',
  knownSalary: 'Your last salary: {{salary, money}}. It decides only the cash payments.',
  eligible: 'Likely eligible',
  notEligible: 'Not eligible on these answers',
  missing: 'What you did not tick',
  youGet: 'What you would get',
  benefits:
    'Health and pension contributions on one minimum wage for up to {{months}} months, training, and help to find work.',
  noCash:
    'The cash payments are only for those who earned up to {{limit, money}}. If you did, change your answers.',
  payment: 'Month {{number}}',
  whoDecides: 'Your last caja de compensación decides, and payment depends on the fund having money.',
};

export const conditions = {
  jobEnded: 'My job has ended, for any reason',
  contributed: 'I paid into a caja de compensación for 12 months in the last 3 years (24 if self-employed)',
  noIncome: 'I have no other job or paid activity',
  noPension: 'I receive no pension',
  notUsedLately: 'I have not drawn this benefit for 6 months in the last 3 years',
};

export const unmetConditions = {
  jobEnded: 'Your job must have ended.',
  contributed: 'You need 12 months of caja contributions in the last 3 years (24 if self-employed).',
  noIncome: 'You cannot have another job or paid activity.',
  noPension: 'You cannot be receiving a pension.',
  notUsedLately: 'You cannot have drawn it for 6 months in the last 3 years.',
};
