import { aCheck, anAbsence, aShift } from './builders';
import { anEmployment, law } from './employment';

// Payrolls of the second half of 2026 as employers run them. It shares no arithmetic with the app's rules, and the
// worker who keeps its payslips knows nothing of its habits.

const DAY = 864e5;
const dateOf = (time) => new Date(time).toISOString().slice(0, 10);
const plus = (date, days) => dateOf(Date.parse(date) + days * DAY);
const weekday = (date) => new Date(date).getUTCDay();
const between = (from, to) =>
  Array.from({ length: (Date.parse(to) - Date.parse(from)) / DAY + 1 }, (_, i) => plus(from, i));
const add = (values) => values.reduce((a, b) => a + b, 0);

const WAGE = { now: 1_750_905, old: 1_423_500 };
const ALLOWANCE = { now: 249_095, old: 200_000 };
const monthHours = (date) => (date < '2026-07-15' ? 220 : 210);
const sundayRate = (date) => (date < '2026-07-01' ? 0.8 : 0.9);
const isRest = (date) => weekday(date) === 0 || law.holidays(2026).includes(date);
const KINDS = ['daytimeOT', 'nightOT', 'night', 'sunday', 'sundayNight', 'sundayDayOT', 'sundayNightOT'];

function diceOf(seed) {
  let state = seed * 2654435761;
  const next = () =>
    ((state = (Math.imul(state ^ (state >>> 15), 2246822507) + 0x9e3779b9) >>> 0) >>> 8) / 2 ** 24;
  const upTo = (count) => Math.floor(next() * count);
  return { upTo, pick: (...values) => values[upTo(values.length)], chance: (share) => next() < share };
}

/** Each gives a day's `[start, length]` in hours, or nothing. */
const ROSTERS = {
  office: (date, _index, dice) => !isRest(date) && weekday(date) < 6 && [8, dice.chance(0.3) ? 10 : 8],
  guard: (_date, index) =>
    [
      [6, 12],
      [6, 12],
      [18, 12],
      [18, 12],
    ][index % 6],
  shop: (date, index, dice) =>
    weekday(date) !== 2 && (weekday(date) !== 0 || index % 21 < 7) && [dice.pick(9, 14), 7],
  factory: (date, index) => weekday(date) !== 0 && [[6, 14, 22][Math.floor(index / 7) % 3], 8],
};

function aWorkerOf(dice) {
  const roster = ROSTERS[dice.pick(...Object.keys(ROSTERS))];
  const from = plus('2026-07-03', dice.upTo(150));
  const kind = dice.pick(null, null, 'sick', 'unpaid', 'vacation');
  const absence = kind && {
    kind,
    from,
    to: plus(from, kind === 'vacation' ? 6 + dice.upTo(12) : dice.upTo(4)),
  };
  return {
    salary: dice.pick(WAGE.now, WAGE.now, 1_900_000 + 50_000 * dice.upTo(20), 4_000_000),
    payPeriod: dice.pick('monthly', 'fortnightly', 'fortnightly', 'weekly'),
    getsDayOff: dice.chance(0.5),
    absence,
    shifts: between('2026-04-20', '2026-12-31').flatMap((date, index) => {
      const hours = roster(date, index, dice);
      return hours && !(absence && date >= absence.from && date <= absence.to)
        ? [{ date, start: hours[0], length: hours[1] }]
        : [];
    }),
  };
}

const habitsOf = (dice, { payPeriod, getsDayOff }) => ({
  cutOff: dice.pick(0, 0, 3, 5, 10, { monthly: 30, fortnightly: 15, weekly: 7 }[payPeriod]),
  hoursAtMonthEnd: payPeriod === 'fortnightly' && dice.chance(0.25),
  counting: dice.pick('day', 'day', 'week', 'cycle'),
  cycleStart: plus('2026-04-06', 7 * dice.upTo(3)),
  // The Sunday's law is disputed, so some pay the surcharge alone with no day off.
  surchargeAlone: getsDayOff || dice.chance(0.3),
  dayOffForOccasional: getsDayOff && dice.chance(0.5),
  allowance: dice.pick('thirty', 'thirty', 'attended', 'monthEnd'),
  vacationAhead: dice.chance(0.5),
  docksLate: dice.chance(0.3),
  roundsTo: dice.pick(1, 1, 10, 100),
  listsSundayNightApart: dice.chance(0.3),
  printsQuantities: dice.chance(0.7),
  primaMonths: dice.pick(5, 6),
});

/** Hour by hour: the day that it is paid with, its own day, and its kind. */
function hoursOf({ shifts }, habits) {
  const used = {};
  return shifts.flatMap(({ date, start, length }) =>
    Array.from({ length }, (_, index) => {
      const day = plus(date, Math.floor((start + index) / 24));
      const clock = (start + index) % 24;
      const [night, rest] = [clock < 6 || clock >= 19, isRest(day)];
      const weeks = Math.floor((Date.parse(date) - Date.parse(habits.cycleStart)) / (7 * DAY));
      const [key, limit] =
        habits.counting === 'cycle'
          ? [Math.floor(weeks / 3), (3 * monthHours(date)) / 5]
          : [weeks, monthHours(date) / 5];
      const counts = !rest || habits.surchargeAlone;
      const over = (habits.counting === 'day' && index >= 8) || (counts && (used[key] ?? 0) >= limit);
      if (counts && !over) used[key] = (used[key] ?? 0) + 1;
      const kind = over
        ? rest
          ? night
            ? 'sundayNightOT'
            : 'sundayDayOT'
          : night
            ? 'nightOT'
            : 'daytimeOT'
        : rest
          ? night
            ? 'sundayNight'
            : 'sunday'
          : night && 'night';
      return { date, day, kind, rest };
    }),
  );
}

function periodsOf(payPeriod) {
  const days = between('2026-06-01', '2026-12-31');
  const isLast = (date) =>
    payPeriod === 'weekly'
      ? weekday(date) === 6
      : plus(date, 1).endsWith('-01') || (payPeriod === 'fortnightly' && date.endsWith('-15'));
  const ends = days.filter(isLast);
  return ends.slice(1).map((to, index) => ({ from: plus(ends[index], 1), to }));
}

export const CHEATS = ['divisor', 'oldSunday', 'noHours', 'halfHours', 'noAllowance', 'lastYear', 'shaved'];

function payslipsOf(worker, habits, cheat) {
  const { payPeriod, absence } = worker;
  const salary = cheat === 'lastYear' && worker.salary === WAGE.now ? WAGE.old : worker.salary;
  const allowance =
    cheat === 'noAllowance' || worker.salary > 2 * WAGE.now
      ? 0
      : cheat === 'lastYear'
        ? ALLOWANCE.old
        : ALLOWANCE.now;
  const hours = hoursOf(worker, habits);
  const restDaysIn = (month) =>
    new Set(hours.filter(({ day, rest }) => rest && day.startsWith(month)).map(({ day }) => day)).size;
  const free = Object.fromEntries(
    [...new Set(hours.map(({ day }) => day.slice(0, 7)))].map((month) => [
      month,
      habits.dayOffForOccasional && restDaysIn(month) <= 2,
    ]),
  );
  const isMonthEnd = ({ to }) => plus(to, 1).endsWith('-01');
  // A cut-off is a day of the month, so the months of 31 days lag a day more.
  const cutOffOf = (to) =>
    payPeriod === 'weekly' || habits.cutOff === 0
      ? plus(to, -habits.cutOff)
      : dayOfMonth(to, Math.min(30, Number(to.slice(8))) - habits.cutOff);
  const dayOfMonth = (date, number) =>
    number > 0 ? `${date.slice(0, 8)}${String(number).padStart(2, '0')}` : plus(`${date.slice(0, 8)}01`, -1);
  const awayIn = (from, to) =>
    absence
      ? between(absence.from, absence.to).filter(
          (day) => day >= from && day <= to && (payPeriod === 'weekly' || !day.endsWith('-31')),
        ).length
      : 0;

  let paidThrough = cutOffOf(plus(periodsOf(payPeriod)[0].from, -1));
  let allowanceHeld = 0;
  let awayHeld = 0;
  return periodsOf(payPeriod).map((period) => {
    const { from, to } = period;
    const days = { monthly: 30, fortnightly: 15, weekly: 7 }[payPeriod];
    const docksLate = habits.docksLate && absence?.kind !== 'vacation';
    const away = docksLate ? awayHeld : awayIn(from, to);
    awayHeld = awayIn(from, to);
    const isAhead = absence?.kind === 'vacation' && habits.vacationAhead;
    const leaveDays = isAhead
      ? absence.from >= from && absence.from <= to
        ? awayIn(absence.from, absence.to)
        : 0
      : away;
    const leaveRate =
      { sick: Math.max((salary * 2) / 3, WAGE.now), vacation: salary, unpaid: 0 }[absence?.kind] ?? 0;
    const attended =
      habits.allowance === 'attended'
        ? Math.min(days, worker.shifts.filter(({ date }) => date >= from && date <= to).length)
        : days - away;
    allowanceHeld += (allowance * attended) / 30;
    const paysAllowance =
      habits.allowance !== 'monthEnd' || payPeriod !== 'fortnightly' || isMonthEnd(period);
    const paid = {
      ...Object.fromEntries(KINDS.map((kind) => [kind, 0])),
      salary: ((salary * (days - away)) / 30) * (cheat === 'shaved' ? 0.9 : 1),
      transport: paysAllowance ? allowanceHeld : 0,
      leavePay: (leaveRate * leaveDays) / 30,
    };
    if (paysAllowance) allowanceHeld = 0;

    const quantities = {};
    const until = habits.hoursAtMonthEnd && !isMonthEnd(period) ? paidThrough : cutOffOf(to);
    hours
      .filter(({ date, kind }) => kind && date > paidThrough && date <= until)
      .forEach(({ day, kind }, index) => {
        if (cheat === 'noHours' || (cheat === 'halfHours' && index % 2)) return;
        const rate = cheat === 'oldSunday' ? 0.75 : sundayRate(day);
        const sunday = rate + (habits.surchargeAlone ? 0 : 1);
        const isFree = free[day.slice(0, 7)];
        const factors = {
          daytimeOT: 1.25,
          nightOT: 1.75,
          night: 0.35,
          sunday,
          sundayNight: sunday + 0.35,
          sundayDayOT: 1.25 + rate,
          sundayNightOT: 1.75 + rate,
        };
        const apart =
          kind === 'sundayNight' && (habits.listsSundayNightApart || isFree) ? ['sunday', 'night'] : [kind];
        for (const line of apart.filter((each) => !(each === 'sunday' && isFree))) {
          paid[line] += (salary / (cheat === 'divisor' ? 240 : monthHours(day))) * factors[line];
          quantities[line] = (quantities[line] ?? 0) + 1;
        }
      });
    paidThrough = until;
    for (const line of Object.keys(paid))
      paid[line] = Math.round(paid[line] / habits.roundsTo) * habits.roundsTo;
    return {
      period,
      paid,
      quantities: habits.printsQuantities ? quantities : {},
      gross: add(Object.values(paid)),
    };
  });
}

/** Half of an average month: the salary, with the allowance and hours as they were paid. */
function primaOf(worker, habits, payslips, cheat) {
  const last = habits.primaMonths === 5 ? '2026-11-30' : '2026-12-31';
  const counted = payslips.filter(({ period }) => period.to >= '2026-07-01' && period.to <= last);
  const months = counted.length * { monthly: 1, fortnightly: 0.5, weekly: 7 / 30 }[worker.payPeriod];
  const extras = add(counted.map(({ gross, paid }) => gross - paid.salary - paid.leavePay));
  const salary = cheat === 'lastYear' && worker.salary === WAGE.now ? WAGE.old : worker.salary;
  return Math.round((salary * (cheat === 'shaved' ? 0.9 : 1) + extras / months) / 2);
}

/** What the worker records, the checks of some months and of the prima, and how much a cheat kept from those. */
export function simulate(seed, cheat = null) {
  const dice = diceOf(seed);
  const worker = aWorkerOf(dice);
  // An employer who pays no allowance has no habit about it.
  const habits = {
    ...habitsOf(dice, worker),
    ...(cheat === 'noAllowance' && { allowance: 'thirty', docksLate: false }),
  };
  const first = 7 + dice.upTo(5);
  const last = Math.min(12, first + dice.upTo(4));
  const isKept = ({ period }) =>
    Number(period.to.slice(5, 7)) >= first && Number(period.to.slice(5, 7)) <= last;
  const [lawful, actual] = [null, cheat].map((each) => payslipsOf(worker, habits, each));
  const [lawfulPrima, prima] = [
    primaOf(worker, habits, lawful, null),
    primaOf(worker, habits, actual, cheat),
  ];
  const clock = (hour) => `${String(hour % 24).padStart(2, '0')}:00`;
  const { absence } = worker;
  const confirmed = { isConfirmed: true };
  return {
    employment: anEmployment(
      {
        salary: worker.salary === WAGE.now ? 'minimum' : worker.salary,
        startDate: '2024-02-01',
        payPeriod: worker.payPeriod,
        sundayPay: worker.getsDayOff ? 'surcharge' : 'full',
      },
      {
        today: '2027-01-05',
        shifts: worker.shifts.map(({ date, start, length }) =>
          aShift(date, clock(start), clock(start + length)),
        ),
        absences: absence
          ? [anAbsence(absence.from, absence.to, absence.kind, absence.kind === 'vacation' ? 6 : null)]
          : [],
      },
    ),
    payslips: actual
      .filter(isKept)
      .map(({ period, paid, quantities }) =>
        aCheck({ of: 'pay', ...period }, paid, { ...confirmed, quantities }),
      ),
    prima: aCheck(
      { of: 'benefit', year: 2026, benefit: 'primaDecember' },
      { primaDecember: prima },
      confirmed,
    ),
    keptFromPay:
      add(lawful.filter(isKept).map(({ gross }) => gross)) -
      add(actual.filter(isKept).map(({ gross }) => gross)),
    keptFromPrima: lawfulPrima - prima,
    habits,
  };
}
