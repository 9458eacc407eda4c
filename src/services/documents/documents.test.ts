import { aCheck, anItem, recordsWith } from '../../../test/support/builders';
import { aWorker, BY_240, HOURS, month, NOTE, RIGHT } from '../../../test/support/payslips';
import { aScenario } from '../../../test/support/samples';
import { BUNDLED } from '../content/content';
import { parsePesos } from '../forms/typing';
import { reviewOf } from '../payroll/claim/review';
import { NO_DEDUCTIONS } from '../payroll/job/model';
import { createLaw } from '../payroll/law/law';
import { prefilledPayments } from '../payroll/withholding/withholding';
import { startI18n, t } from '../wording/i18n';
import { htmlOf } from './html';
import { letterWriter } from './letter';
import { printableOf } from './printable';
import { statementDocument } from './statement';

jest.mock('expo-localization', () => ({ getLocales: () => [{ languageCode: 'en' }] }));
beforeAll(startI18n);

const letterDocument = (own, reviews, author) => letterWriter(own, reviews)(author);
const NOBODY = { name: '', idNumber: '' };
const law = createLaw(BUNDLED.parameterYears);
const jobWith = (fields, items = []) => ({
  job: aWorker(fields),
  ...recordsWith({ entries: HOURS, items }),
  law,
  today: '2027-01-05',
});
const job = jobWith();
const textOf = ({ blocks }) =>
  blocks
    .flatMap(({ kind: _kind, ...words }) => Object.values(words).flat())
    .join('\n')
    .replaceAll('\u00a0', ' ');

describe('a statement', () => {
  const period = { from: '2026-10-01', to: '2026-10-31' };
  const scenario = aScenario();
  const answers = { endDate: '2026-12-15', reason: 'unjust', vacationDaysTaken: 100 };

  test.each([
    [
      { of: 'pay', period },
      ['Pay statement: October 2026', '$2.679.919', '$2.642.200 × 4 % = $105.688', NOTE],
    ],
    [{ of: 'pay', period: { from: '2027-01-01', to: '2027-01-31' } }, [/2027.*2026/]],
    [{ of: 'hours', period }, ['$332.200', 'Sunday 11 October', NOTE]],
    [{ of: 'benefits', year: 2026 }, ['Benefits for 2026', '$1.279.548', 'CST art. 306']],
    [
      { of: 'withholding', payments: prefilledPayments(job), deductions: NO_DEDUCTIONS },
      ['0 %', 'ET art. 386'],
    ],
    [{ of: 'settlement', answers }, ['dismissal without just cause', 'CST art. 64']],
    [{ of: 'scenario', id: scenario.id }, ['Escenario 0', 'As saved on']],
  ])('of $of has its amounts, working and notices', (source, expected) => {
    const text = textOf(statementDocument(printableOf(job, [scenario], source), NOBODY));
    for (const words of expected) expect(text).toMatch(words);
    expect(text).not.toMatch(/{{|undefined|NaN|\b(?:working|document|lines)\.\w/);
  });

  test("keeps the user's text as text", () => {
    const text = '<img src=x> & "$&" {{name}} $t(job.add)';
    const own = jobWith({ label: text }, [anItem('2026-10-30', 'deduction', 5000, { name: text })]);
    const author = { name: text, idNumber: text };
    const review = reviewOf(own, aCheck(month('2026-10'), { transport: 0 }));
    for (const document of [
      statementDocument(printableOf(own, [], { of: 'pay', period }), author),
      letterDocument(own, [review], author),
    ]) {
      expect(textOf(document).split(text).length - 1).toBeGreaterThanOrEqual(4);
      expect(htmlOf(document)).not.toMatch(/<img|<b>/);
    }
  });
});

describe('the letter', () => {
  const letterOf = (...checks) =>
    letterDocument(
      job,
      checks.map(([subject, paid]) => reviewOf(job, aCheck(subject, paid))),
      NOBODY,
    );

  test('is in Spanish in an English app, which stays English', () => {
    const text = textOf(letterOf([month('2026-10'), BY_240]));
    expect(text).toContain('5 de enero de 2027');
    expect(text).toContain('$2.310.000 ÷ 210 horas del mes × 12 h × 1,25 = $165.000');
    expect(text).not.toMatch(/October|Legal basis|overtime/i);
    expect(t('check.start')).toBe('Were you paid right?');
  });

  test('lists amounts that add up to what is owed, with no penalty and no private note', () => {
    const letter = letterOf([month('2026-11'), { transport: 0 }], [month('2026-10'), BY_240]);
    const total = letter.blocks.findIndex(({ kind }) => kind === 'figure');
    const rows = letter.blocks.slice(0, total).filter(({ kind, isTotal }) => kind === 'row' && !isTotal);
    const amounts = rows.map(({ value }) =>
      value.startsWith('−') ? -parsePesos(value.slice(1)) : parsePesos(value),
    );
    expect(amounts).toEqual([20_625, 20_900, -1661, -1661, 249_095]);
    expect(letter.blocks[total].value).toBe('$287.298');
    expect(textOf(letter)).not.toMatch(/sanci|morator|multa|art\. 65|Cerré caja/i);
    expect(letter.summary).toContain('Octubre de 2026: según mi cálculo faltan $38.203');
  });

  test('takes off money received that the lines leave out', () => {
    const text = textOf(
      letterOf([month('2026-10'), { ...BY_240, health: RIGHT.health, pension: RIGHT.pension }]),
    );
    expect(text).toContain('Recibido por redondeo u otros conceptos\n−$3.322');
    expect(text).toContain('Total que solicito\n$38.203');
  });

  test('only asks about interest that is not yet due', () => {
    const letter = letterOf([{ of: 'benefit', year: 2026, benefit: 'interest' }, { interest: 100_000 }]);
    expect(letter.title).toBe('Solicitud de información sobre mis pagos');
    expect(textOf(letter) + letter.summary).not.toMatch(/Total que solicito|faltan|reclamo/);
  });

  test('leaves out a line that a lawful way explains, and only asks about one in doubt', () => {
    const text = textOf(letterOf([month('2026-10'), { sunday: 79_200, transport: 0, withholding: 30_000 }]));
    expect(text).not.toContain('Dominical');
    expect(text).toContain('Total que solicito\n$249.095');
    expect(text).toMatch(/Les pido su desglose[^]*Retención en la fuente\s+En mi pago figura por \$30\.000/);
  });

  test('claims only the part that every lawful way leaves', () => {
    const text = textOf(letterOf([month('2026-10'), { sunday: 66_000 }]));
    expect(text).toContain('Total que solicito\n$13.200');
    expect(text).toContain('Solicito solo la parte');
  });

  test("names a settlement's net as an employer would", () => {
    const answers = { endDate: '2026-11-30', reason: 'resignation', vacationDaysTaken: 100 };
    const letter = letterOf([{ of: 'settlement', answers }, { toReceive: 1_000_000 }]);
    expect(textOf(letter)).toContain(
      'Liquidación del contrato (del 1 de enero de 2020 al 30 de noviembre de 2026)',
    );
    expect(letter.summary).toContain('el desglose de Neto de la liquidación');
  });

  test('claims nothing when nothing is short', () => {
    const letter = letterOf([month('2026-10'), { net: RIGHT.net - 38_203 }]);
    expect(textOf(letter)).toContain('Solicitud de información');
    expect(textOf(letter)).toContain('CST art. 162.2');
    expect(textOf(letter) + letter.summary).not.toMatch(/solicito|pendientes|reclamo|faltan|Anexo/);
  });
});
