import type { Scenario, StoredEmployment } from '../model/records';
import { noticesFor, payNotices } from '../payroll/advice/notices';
import { benefitsOf } from '../payroll/benefits/benefits';
import type { Span } from '../payroll/core/dates';
import type { Result } from '../payroll/core/result';
import { flaggedIn, timesheetFor } from '../payroll/hours/timesheet';
import type { Period } from '../payroll/job/calendar';
import type { Deductions } from '../payroll/job/model';
import { figureNotices } from '../payroll/law/figureNotices';
import { fullPay, payFor } from '../payroll/pay/pay';
import type { SettlementAnswers } from '../payroll/settlement/answers';
import { settle } from '../payroll/settlement/settlement';
import { procedure2, type Payments } from '../payroll/withholding/withholding';
import { localDay } from '../platform/clock';
import { t } from '../wording/i18n';
import { describePeriod } from '../wording/line';
import { present } from './document';
import type { HourRows } from './rows';
import type { Printable } from './statement';

/** Which result to print. */
export type Source =
  | { of: 'pay'; period: Period; fullMonth?: boolean }
  | { of: 'hours'; period: Period }
  | { of: 'benefits'; year: number }
  | { of: 'withholding'; payments: Payments; deductions: Deductions }
  | { of: 'settlement'; answers: SettlementAnswers }
  | { of: 'scenario'; id: string };

type Content = Pick<Printable, 'title' | 'statement' | 'notices'> & Partial<Printable>;

export const hoursOf = (employment: StoredEmployment, span: Span | null): HourRows =>
  span ? flaggedIn(employment, span) : [];

const reasonOf = ({ reason }: SettlementAnswers): string => t(`document.reasons.${reason}`);

function payContent(real: StoredEmployment, asked: Period, fullMonth = false): Content | null {
  const pay = fullMonth ? fullPay(real, asked) : payFor(real, asked);
  return (
    pay && {
      title: t('document.titles.pay', { period: describePeriod(pay.period) }),
      about: present(fullMonth && t('document.fullMonth')),
      statement: pay,
      notices: payNotices(real, pay),
      hours: hoursOf(real, pay.hoursSpan),
    }
  );
}

const scenarioContent = ({ name, answers, statement, createdAt }: Scenario): Content => ({
  title: t('document.titles.scenario', { name }),
  about: [reasonOf(answers), t('document.savedOn', { date: localDay(new Date(createdAt)) })],
  statement,
  notices: figureNotices(statement.figures),
});

function contentOf(
  employment: StoredEmployment,
  scenarios: readonly Scenario[],
  source: Source,
): Content | null {
  const content = (title: string, result: Result): Content => ({
    title,
    statement: result,
    notices: noticesFor(employment, result),
  });
  switch (source.of) {
    case 'pay':
      return payContent(employment, source.period, source.fullMonth);
    case 'hours': {
      const sheet = timesheetFor(employment, source.period);
      const title = t('document.titles.hours', { period: describePeriod(source.period) });
      return { ...content(title, sheet), hours: sheet.rows };
    }
    case 'benefits':
      return content(
        t('document.titles.benefits', { year: source.year }),
        benefitsOf(employment, source.year),
      );
    case 'withholding':
      return content(
        t('document.titles.withholding'),
        procedure2(employment, source.payments, source.deductions),
      );
    case 'settlement':
      return {
        ...content(t('document.titles.settlement'), settle(employment, source.answers)),
        about: [reasonOf(source.answers)],
      };
    case 'scenario': {
      const scenario = scenarios.find(({ id }) => id === source.id);
      return scenario ? scenarioContent(scenario) : null;
    }
  }
}

/** Null when there is no such result. */
export function printableOf(
  employment: StoredEmployment,
  scenarios: readonly Scenario[],
  source: Source,
): Printable | null {
  const content = contentOf(employment, scenarios, source);
  return (
    content && { employer: employment.job.label, today: employment.today, about: [], hours: [], ...content }
  );
}
