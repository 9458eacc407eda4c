import { createInstance } from 'i18next';
import { en } from '../../config/strings/en';
import { es, type Strings } from '../../config/strings/es';
import { asProblem } from '../model/problem';
import { HOUR_MINUTES, toMinutes } from '../payroll/core/clockTime';
import type { Step } from '../payroll/core/line';
import { deviceLanguage } from '../platform/deviceLanguage';
import { formatDate, formatDecimal, formatMoney, formatPercentage } from './format';

type Paths<T> = {
  [K in keyof T & string]: T[K] extends string
    ? K extends `${infer Counted}_${'one' | 'other'}`
      ? Counted
      : K
    : T[K] extends readonly unknown[]
      ? never
      : `${K}.${Paths<T[K]>}`;
}[keyof T & string];

type TextKey = Paths<Strings>;
type Language = 'es' | 'en';

const i18n = createInstance();

let current: Strings = es;

export const language = (): Language => (current === es ? 'es' : 'en');

/** The current language's strings, for lists and lookups that need no interpolation. */
export const strings = (): Strings => current;

export const t = (key: TextKey, values?: Record<string, string | number>): string => i18n.t(key, values);

/** `1,5 h` for whole half hours, and otherwise `1 h 20 min`. */
export function describeDuration(total: number): string {
  if (total % (HOUR_MINUTES / 2) === 0) return t('common.hours', { hours: total / HOUR_MINUTES });
  const hours = Math.floor(total / HOUR_MINUTES);
  const minutes = t('common.minutes', { minutes: total % HOUR_MINUTES });
  return hours === 0 ? minutes : `${t('common.hours', { hours })}\u00a0${minutes}`;
}

/** The formats that a string can name, as in `{{amount, money}}`. */
const FORMATS: Record<string, (value: string) => string> = {
  money: (value) => formatMoney(Number(value)),
  decimal: (value) => formatDecimal(Number(value), current.locale),
  rate: (value) => formatPercentage(Number(value) * 100, current.locale),
  pct: (value) => formatPercentage(Number(value), current.locale),
  days: (value) => t('common.days', { count: Number(value) }),
  duration: (value) => describeDuration(toMinutes(Number(value))),
  date: (value) => formatDate(value, current.locale),
  line: (value) => i18n.t(`lines.${value}`),
};

/** English on an English device and Spanish on any other. Runs before the first text is shown. */
export function startI18n(): void {
  current = deviceLanguage() === 'en' ? en : es;
  const lng = language();
  void i18n.init({
    lng,
    fallbackLng: false,
    resources: { es: { translation: es }, [lng]: { translation: current } },
    initAsync: false,
    // React Native shows text as text, so there is no markup to escape.
    interpolation: { escapeValue: false },
  });
  for (const [name, format] of Object.entries(FORMATS)) {
    i18n.services.formatter?.add(name, (value: unknown) => format(String(value)));
  }
}

/** Words something in Spanish, whatever the app's language. */
export function inSpanish<T>(work: () => T): T {
  const own = current;
  const speak = (next: Strings): void => {
    current = next;
    void i18n.changeLanguage(language());
  };
  speak(es);
  try {
    return work();
  } finally {
    speak(own);
  }
}

/** As `t`, for wording that exists in one language only. */
export const fill = (wording: string, values: Record<string, string | number>): string =>
  i18n.services.interpolator.interpolate(wording, values, language(), {});

// `replace` keeps stored operands from being read as i18next options. A formula with no sentence shows them bare.
export const describeStep = ({ formula, values }: Step): string =>
  i18n.t(`working.${formula}`, { replace: values, defaultValue: Object.values(values).join(' · ') });

export function describeError(error: unknown): string {
  const { code, details } = asProblem(error);
  return i18n.t(`problems.${code}`, { replace: details });
}
