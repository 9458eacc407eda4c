import { AVERAGE_IDS, type AverageId } from '../../config/law/concepts';
import type { Span } from '../payroll/core/dates';
import { NONE_PAID, type Assumptions } from '../payroll/settlement/answers';
import type { Outlook } from '../payroll/settlement/outlook';
import { capitalised, formatMoney, formatPesosField } from '../wording/format';
import { t } from '../wording/i18n';
import { pesos, valueOf } from './fields';
import { isYearOffered, PAID_AMOUNTS, PAID_YEARS, type SettlementText } from './settlementForm';

// What a settlement assumes. A question is listed if it applies, or has an answer that counts or needs mending.

type YearQuestion = {
  name: (typeof PAID_YEARS)[number];
  assumed: number;
  options: { value: number; label: string }[];
};

export function yearQuestions(outlook: Outlook, typed: SettlementText): YearQuestion[] {
  const option = (year: number): YearQuestion['options'][number] => ({
    value: year,
    label:
      year === NONE_PAID
        ? t('settlement.none')
        : t(isYearOffered(outlook, year) ? 'settlement.through' : 'settlement.throughStale', { year }),
  });
  return PAID_YEARS.flatMap((name) => {
    const answer = typed[name] ?? outlook.assumed[name];
    const years = [...(isYearOffered(outlook, answer) ? [] : [answer]), ...outlook.paidYears];
    if (years.length === 0) return [];
    return { name, assumed: answer, options: [...years, NONE_PAID].map(option) };
  });
}

type AmountQuestion = { name: (typeof PAID_AMOUNTS)[number]; assumed: boolean; span: Span };

export function amountQuestions(outlook: Outlook, typed: SettlementText): AmountQuestion[] {
  const spans = {
    primaPaid: outlook.asksPrimaPaid || typed.primaPaid !== null ? outlook.prima : null,
    previousPrimaPaid: outlook.previousPrima,
    lastPayPaid: outlook.lastPay,
  };
  return PAID_AMOUNTS.flatMap((name) => {
    const span = spans[name];
    const assumed = typed[name] ?? outlook.assumed[name];
    return span ? { name, assumed, span } : [];
  });
}

/** What a result leaves out as already paid, in words. */
export function describePaid(outlook: Outlook, answers: Assumptions): string {
  const spans = {
    primaPaid: outlook.prima,
    previousPrimaPaid: outlook.previousPrima,
    lastPayPaid: outlook.lastPay,
  };
  const years = PAID_YEARS.flatMap((name) => {
    const year = outlook.paidYears.find((each) => each <= answers[name]);
    return year ? t(`settlement.leftOut.${name}`, { year }) : [];
  });
  const amounts = PAID_AMOUNTS.filter((name) => answers[name] && spans[name]).map((name) =>
    t(`settlement.leftOut.${name}`),
  );
  return capitalised([...years, ...amounts].join(', '));
}

/** `summary` is its answer, given or assumed, for the fold to show while it is closed. */
type AverageQuestion = {
  name: AverageId;
  recorded: number;
  assumed: string;
  isTyped: boolean;
  summary: string;
};

export function averageQuestions(outlook: Outlook, typed: SettlementText): AverageQuestion[] {
  return AVERAGE_IDS.flatMap((name) => {
    const recorded = outlook.averages[name]?.amount;
    if (recorded === undefined) return [];
    const text = typed[name]?.trim();
    const amount = text ? valueOf(pesos(text)) : null;
    const fromRecords =
      outlook.areAveragesOpen && recorded > 0 ? t('settlement.toConfirm') : formatMoney(recorded);
    const answer = text
      ? t('settlement.typed', { amount: amount === null ? text : formatMoney(amount) })
      : fromRecords;
    const summary = t(`settlement.summary.${name}`, { answer });
    return { name, recorded, assumed: formatPesosField(recorded), isTyped: Boolean(text), summary };
  });
}
