import { addDays, FIRST_DAY, type Day, type Span } from './dates';

export type Dated<T> = { from: Day; value: T };

/** Values keyed by the day they take effect, oldest first, no two on one day. Each holds until the next. */
export type Timeline<T> = readonly Dated<T>[];

/** A timeline with one value at all dates. */
export const always = <T>(value: T): Dated<T>[] => [{ from: FIRST_DAY, value }];

/** What is in force on a day, and since when; undefined before the first. */
export function datedOn<T>(timeline: Timeline<T>, day: Day): Dated<T> | undefined {
  let low = 0;
  let high = timeline.length;
  while (low < high) {
    const middle = (low + high) >> 1;
    if ((timeline[middle] as Dated<T>).from <= day) low = middle + 1;
    else high = middle;
  }
  return timeline[low - 1];
}

/** For a timeline that is not empty. Its first value also stands for every earlier day. */
export const valueOn = <T>(timeline: Timeline<T>, day: Day): T =>
  (datedOn(timeline, day) ?? (timeline[0] as Dated<T>)).value;

/** The timeline with a value from a day on, up to the next later one. Earlier days keep theirs. */
export const withValue = <T>(timeline: Timeline<T>, from: Day, value: T): Dated<T>[] => [
  ...timeline.filter((each) => each.from < from),
  { from, value },
  ...timeline.filter((each) => each.from > from),
];

export const mapValues = <T, U>(timeline: Timeline<T>, change: (value: T, from: Day) => U): Dated<U>[] =>
  timeline.map(({ from, value }) => ({ from, value: change(value, from) }));

/** The days of a span, other than its last, after which a new value takes effect. */
export const evesIn = (timeline: Timeline<unknown>, span: Span): Day[] =>
  timeline.filter(({ from }) => from > span.from && from <= span.to).map(({ from }) => addDays(from, -1));

export const isInOrder = (timeline: Timeline<unknown>): boolean =>
  timeline.every(({ from }, index) => from > (timeline[index - 1]?.from ?? ''));

/** The timeline without the value that starts on a day. The one before it then goes on. */
export const withoutValue = <T>(timeline: Timeline<T>, from: Day | undefined): Dated<T>[] =>
  timeline.filter((each) => each.from !== from);
