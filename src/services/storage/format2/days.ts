// The little of the calendar that the migration needs, frozen with it.

/** The day of a month, or its last if it is shorter. `monthsOn` counts from the month of `date`. */
export function dayIn(date: string, number: number, monthsOn = 0): string {
  const [year, month] = [Number(date.slice(0, 4)), Number(date.slice(5, 7)) - 1 + monthsOn];
  const day = Math.min(Date.UTC(year, month, number), Date.UTC(year, month + 1, 0));
  return new Date(day).toISOString().slice(0, 10);
}
