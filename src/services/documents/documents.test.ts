import { anItem, recordsWith } from '../../../test/support/builders';
import { textOf } from '../../../test/support/documents';
import { anUnpaid, aWorker, HOURS, NOTE } from '../../../test/support/payslips';
import { aScenario } from '../../../test/support/samples';
import { BUNDLED } from '../content/content';
import { claimOf } from '../payroll/claim/claim';
import { NO_DEDUCTIONS } from '../payroll/job/model';
import { createLaw } from '../payroll/law/law';
import { prefilledPayments } from '../payroll/withholding/withholding';
import { startI18n } from '../wording/i18n';
import { htmlOf } from './html';
import { letterWriter } from './letter';
import { printableOf } from './printable';
import { statementDocument } from './statement';

jest.mock('expo-localization', () => ({ getLocales: () => [{ languageCode: 'en' }] }));
beforeAll(startI18n);

const NOBODY = { name: '', idNumber: '' };
const law = createLaw(BUNDLED.parameterYears);
const jobWith = (fields, items = []) => ({
  job: aWorker(fields),
  ...recordsWith({ entries: HOURS, items }),
  law,
  today: '2027-01-05',
});
const job = jobWith();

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
    const claim = claimOf(own, { checks: [], unpaid: [anUnpaid(['transport'])], letters: [] });
    for (const document of [
      statementDocument(printableOf(own, [], { of: 'pay', period }), author),
      letterWriter(claim)(author),
    ]) {
      expect(textOf(document).split(text).length - 1).toBeGreaterThanOrEqual(4);
      expect(htmlOf(document)).not.toMatch(/<img|<b>/);
    }
  });
});
