/**
 * Every kind of pay, in the order of a payslip, and what it counts for. Each base is a sum over this table.
 *
 * - `source`: `terms` and `absences` are worked out for each period; `hours` come from entries and shifts; and an
 *   `item` is an amount that the user adds, stored as that kind.
 * - `counts`: `gross` is paid and taxed; `earned` bears contributions; `nonSalary` bears them only above its
 *   share; `benefits` and `vacation` enter those provisions; `allowanceLimit` can take the transport allowance
 *   away; `overtime` is listed under that total; `overtimeCap` is limited by day and week; `deducted` comes off
 *   the net.
 * - `average`: the monthly average that it is rounded in, where that is not its source's usual one. It enters
 *   only the bases in its own `counts`.
 * - `law`: the group of `rules.ts` that cites it.
 * - `code`: its name on a payslip (DIAN Resolución 13/2021).
 */
const salaryLike = ['gross', 'earned', 'benefits'] as const;
const hours = { source: 'hours', counts: [...salaryLike, 'overtime'] } as const;
const overtime = { ...hours, counts: [...hours.counts, 'overtimeCap'] } as const;

export const AVERAGE_IDS = ['averageOvertime', 'averageNight', 'averageCommission'] as const;
export type AverageId = (typeof AVERAGE_IDS)[number];

/** The average of each source of variable pay. */
export const USUAL_AVERAGES: Partial<Record<Concept['source'], AverageId>> = {
  hours: 'averageOvertime',
  item: 'averageCommission',
};

export const CONCEPTS = {
  salary: { source: 'terms', counts: [...salaryLike, 'vacation'], law: 'salary' },
  transport: { source: 'terms', counts: ['gross', 'benefits'], law: 'transport' },
  daytimeOT: { ...overtime, law: 'overtime', code: 'HED' },
  nightOT: { ...overtime, law: 'overtime', code: 'HEN' },
  night: {
    ...hours,
    counts: [...hours.counts, 'vacation'],
    average: 'averageNight',
    law: 'overtime',
    code: 'HRN',
  },
  sunday: { ...hours, law: 'sunday', code: 'HRDDF' },
  sundayNight: { ...hours, law: 'sunday', code: 'HRNDF' },
  sundayDayOT: { ...overtime, law: 'sunday', code: 'HEDDF' },
  sundayNightOT: { ...overtime, law: 'sunday', code: 'HENDF' },
  hoursPay: { ...hours, source: 'item', item: 'hoursPay', average: 'averageOvertime', law: 'sunday' },
  commission: {
    source: 'item',
    item: 'commission',
    counts: [...salaryLike, 'vacation', 'allowanceLimit'],
    law: 'commission',
  },
  leavePay: { source: 'absences', counts: [...salaryLike, 'vacation'], law: 'absences' },
  nonSalary: { source: 'item', item: 'nonSalary', counts: ['gross', 'nonSalary'], law: 'nonSalary' },
  otherDeductions: { source: 'item', item: 'deduction', counts: ['deducted'], law: 'otherDeductions' },
} as const;

type Table = typeof CONCEPTS;
type Row = Table[keyof Table];

export type ConceptId = keyof Table;
export type Base = Row['counts'][number];
export type ItemKind = Extract<Row, { item: string }>['item'];
export type HourType = { [Id in ConceptId]: Table[Id]['source'] extends 'hours' ? Id : never }[ConceptId];

export type Concept = {
  source: Row['source'];
  counts: readonly Base[];
  law: Row['law'];
  average?: AverageId;
  item?: ItemKind;
  code?: string;
};
