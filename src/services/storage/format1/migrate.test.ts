import { problemOf, uuid } from '../../../../test/support/builders';
import { fixture } from '../../../../test/support/samples';
import { listOf } from '../../model/collections';
import { describeStep, startI18n } from '../../wording/i18n';
import { readBackup } from '../document';

jest.mock('expo-localization', () => ({ getLocales: () => [{ languageCode: 'es' }] }));

const STORED = JSON.parse(fixture('format-1-stored'));
const read = (document) => readBackup(JSON.stringify(document)).data;
const all = (data, kind) => Object.values(data.records).flatMap((records) => listOf(records, kind));
const linesOf = ({ statement }) => [statement.headline, ...statement.sections.flatMap(({ lines }) => lines)];
const at = (day) => `${day}T15:00:00.000Z`;

/** A format-1 job with these fields and calculations, migrated. */
function migrated(fields, calculations = [], typedYears = []) {
  const profile = { ...STORED.profiles[0], previousSalaries: [], ...fields };
  const withholdings = calculations.map((each, index) => ({
    ...STORED.withholdings[0],
    id: uuid(index),
    profileId: profile.id,
    ...each,
  }));
  const settings = { ...STORED.settings, typedYears };
  return read({ ...STORED, profiles: [profile], withholdings, scenarios: [], settings }).jobs[0];
}

// Every later version must open the two fixtures as they are. Never regenerate them.
describe('the fixtures', () => {
  const data = read(STORED);

  test('the jobs keep their salaries by date, and have no question answered', () => {
    expect(
      data.jobs.map(({ label, terms }) => [
        label,
        ...terms.map(({ from, value }) => `${from} ${value.salary}`),
      ]),
    ).toEqual([
      ['Seguridad Andina', '1950-01-01 1300000', '2025-01-01 1423500', '2026-01-01 1750905'],
      ['Ingeniería Cóndor', '1950-01-01 25000000'],
      ['Obra El Roble', '1950-01-01 2000000', '2026-11-01 2400000'],
    ]);
    expect(data.jobs[2]).toMatchObject({
      contractType: 'work_or_labour',
      endDate: '2026-12-31',
      riskClass: 5,
    });
    expect(data.jobs[0]).toMatchObject({ sundayPay: 'full', answered: [], vacationDaysBefore: null });
    const { activeProfileId, ...settings } = STORED.settings;
    expect(data.settings).toMatchObject({ ...settings, activeJobId: activeProfileId });
  });

  test('the calculation stays, and dates its deductions and percentage', () => {
    const { profileId, ...calculation } = STORED.withholdings[0];
    expect(data.records[profileId].withholdings).toEqual([{ ...calculation, prepaidHealth: 0 }]);
    expect(data.jobs[1]).toMatchObject({
      deductions: [
        { from: '2027-01-01', value: { dependents: true, housingInterest: 2e6, voluntaryPension: 1e6 } },
      ],
      percentages: [{ from: '2027-01-01', value: { pct: 17.67, savedOn: '2027-01-05', restsOn: null } }],
    });
  });

  test('every scenario keeps its lines, working and figures', () => {
    const scenarios = all(data, 'scenarios');
    expect(scenarios.map(({ statement }) => statement.headline.amount)).toEqual([
      7_884_707, 2_594_715, 47_916_667, 5_988_058,
    ]);
    for (const [index, { id, name, createdAt, settlement }] of STORED.scenarios.entries()) {
      const { days, figures, startDate: from, termination } = settlement;
      const statement = { figures, span: { from, to: termination.endDate } };
      expect(scenarios[index]).toMatchObject({ id, name, createdAt, days, statement });
      const lines = linesOf(scenarios[index]).map(({ remark, ...line }) => [line.id, line]);
      expect(Object.fromEntries(lines)).toEqual(settlement.lines);
    }
  });

  test('the working still reads, and so does what was written beside each line', () => {
    startI18n();
    const scenarios = all(data, 'scenarios');
    const steps = scenarios.flatMap(linesOf).flatMap((line) => line.steps);
    expect(new Set(steps.map(({ formula }) => formula)).size).toBe(26);
    expect(steps.map(describeStep).filter((text) => /{{|NaN|undefined|lines\.|working\./.test(text))).toEqual(
      [],
    );

    const remarks = (scenario) =>
      linesOf(scenario).flatMap(({ id, remark }) => (remark ? [[id, describeStep(remark)]] : []));
    expect(Object.fromEntries(remarks(scenarios[1]))).toEqual({
      total: expect.stringContaining('Antes de impuestos'),
      prima: expect.stringContaining('no se suma al total'),
      cesantias: expect.stringContaining('2024 a 2025'),
    });
    expect(remarks(scenarios[3]).map(([id]) => id)).toEqual(['total', 'cesantias']);
  });

  test('only an average that was typed is an answer', () => {
    const { averageOvertime, ...typed } = STORED.scenarios[1].settlement.termination;
    expect(all(data, 'scenarios')[1].answers).toEqual(typed);
  });

  test('the backup keeps every entry', () => {
    const backup = JSON.parse(fixture('format-1-backup'));
    expect(
      all(read(backup), 'entries').map((each) => [
        each.id,
        each.date,
        each.type,
        each.minutes / 60,
        each.note,
        each.createdAt,
      ]),
    ).toEqual(Object.values(backup.entries)[0]);
  });
});

test.each([
  ['the minimum when last saved', { baseSalary: 1_423_500, updatedAt: at('2025-12-31') }, [true]],
  ['a peso under it', { baseSalary: 1_423_499, updatedAt: at('2025-12-31') }, [false]],
  ["last year's minimum, saved this year", { baseSalary: 1_423_500, updatedAt: at('2026-01-01') }, [false]],
  ['saved on 31 December in Colombia', { baseSalary: 1_423_500, updatedAt: '2026-01-01T03:00:00Z' }, [true]],
  ['the minimum when the job ended', { baseSalary: 1_300_000, endDate: '2024-12-31' }, [true]],
  ['an integral one', { baseSalary: 25_000_000, integral: true }, [false]],
  [
    'earlier ones, each by its last day',
    {
      previousSalaries: [
        { until: '2025-06-30', amount: 1_300_000 },
        { until: '2024-12-31', amount: 1_300_000 },
      ],
    },
    [true, false, true],
  ],
  [
    'one that lasts to the last day there is',
    { previousSalaries: [{ until: '2099-12-31', amount: 2e6 }] },
    [true],
  ],
])('whether a salary rises to the minimum: %s', (_name, fields, rises) => {
  expect(migrated(fields).terms.map(({ value }) => value.risesToMinimum)).toEqual(rises);
});

test('a minimum wage that the user typed counts for its year', () => {
  const typed = { year: 2027, minWage: 1_900_000, transportAllowance: 260_000, uvt: 55_000 };
  expect(migrated({ baseSalary: 1_800_000 }, [], [typed]).terms[0].value.risesToMinimum).toBe(false);
});

describe('saved calculations', () => {
  const calculations = [
    { createdAt: at('2026-06-30'), resultPct: 2, housingInterest: 200 },
    { createdAt: at('2026-01-10'), resultPct: 1, housingInterest: 100 },
    { createdAt: at('2026-07-01'), resultPct: 3, housingInterest: 300 },
  ];

  test('the last of each half-year gives its deductions', () => {
    expect(
      migrated({}, calculations).deductions.map(({ from, value }) => [from, value.housingInterest]),
    ).toEqual([
      ['2026-01-01', 200],
      ['2026-07-01', 300],
    ]);
  });

  test.each([
    ['is the last one saved', 3, '2026-07-01', '2026-07-01', [2, 3]],
    ['was typed over it', 9, '2026-08-01', '2026-08-01', [2, 9]],
    ['was typed in a later half-year', 9, '2027-01-02', '2027-01-02', [2, 3, 9]],
    ['was cleared', null, null, '2027-01-02', []],
  ])("percentages, when the job's own %s", (_name, withholdingPct, withholdingPctDate, savedOn, expected) => {
    const { percentages } = migrated(
      { withholdingPct, withholdingPctDate, updatedAt: at(savedOn) },
      calculations,
    );
    const halves = ['2026-01-01', '2026-07-01', '2027-01-01'];
    expect(percentages.map(({ from, value }) => [from, value.pct])).toEqual(
      expected.map((pct, i) => [halves[i], pct]),
    );
  });

  test('a job that never had a percentage has none', () => {
    expect(migrated({})).toMatchObject({ percentages: [], deductions: [] });
  });
});

const rowsOf = (document) => Object.values(document.entries)[0];
test.each([
  ['a day that does not exist', (document) => (document.profiles[0].startDate = '2026-02-29'), 'damagedData'],
  ['an unknown field', (document) => (document.profiles[0].bonus = 1), 'damagedData'],
  ['impossible hours', (document) => (rowsOf(document)[0][3] = 1.25), 'damagedData'],
  ['a scenario twice', (document) => document.scenarios.push(document.scenarios[0]), 'repeatedIds'],
  ['an entry id used twice', (document) => (rowsOf(document)[1][0] = rowsOf(document)[0][0]), 'repeatedIds'],
  ['entries of no job', (document) => (document.entries = { [uuid(9)]: rowsOf(document) }), 'orphanRecords'],
  ['a scenario of no job', (document) => (document.scenarios[0].profileId = uuid(9)), 'orphanRecords'],
])('a document with %s is refused', (_name, change, code) => {
  const document = structuredClone(STORED);
  change(document);
  expect(problemOf(() => read(document))).toMatchObject({ code });
});
