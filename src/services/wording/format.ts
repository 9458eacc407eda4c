import type { locale } from '../../config/strings/es/common';
import { dayNumberOf, monthNumberOf, weekdayOf, yearOf, type Day, type Month } from '../payroll/core/dates';

// Written by hand because Hermes takes Intl from the phone's system, where it varies.

type Locale = typeof locale;

export const groupDigits = (digits: string): string => digits.replace(/\B(?=(\d{3})+$)/g, '.');

export const capitalised = (text: string): string => text.charAt(0).toUpperCase() + text.slice(1);

/** `$1.750.905` in every language. Cents appear only in unrounded steps of the working. */
export function formatMoney(amount: number): string {
  const [whole = '', cents] = Math.abs(amount).toFixed(2).split('.');
  return `${amount < 0 ? '−' : ''}$${groupDigits(whole)}${cents === '00' ? '' : `,${cents}`}`;
}

/** An amount as it stands in a money field. */
export const formatPesosField = (amount: number): string => groupDigits(String(amount));

export const formatDecimal = (value: number, { decimalMark }: Locale): string =>
  String(Number(value.toFixed(6))).replace('.', decimalMark);

export const formatPercentage = (pct: number, language: Locale): string =>
  `${formatDecimal(pct, language)}\u00a0%`;

export const monthName = (date: Day | Month, { months }: Locale): string =>
  months[monthNumberOf(date) - 1] ?? '';

export const formatMonth = (month: Day | Month, language: Locale): string =>
  `${monthName(month, language)}${language.dateJoin}${yearOf(month)}`;

export const formatDate = (day: Day, language: Locale): string =>
  `${dayNumberOf(day)}${language.dateJoin}${formatMonth(day, language)}`;

export const formatDayMonth = (day: Day, language: Locale): string =>
  `${dayNumberOf(day)}${language.dateJoin}${monthName(day, language)}`;

export const formatWeekday = (day: Day, language: Locale): string =>
  `${language.weekdays[weekdayOf(day) - 1]} ${formatDayMonth(day, language)}`;

export const signedMoney = (amount: number): string => `${amount > 0 ? '+' : ''}${formatMoney(amount)}`;
