import * as fc from 'fast-check';
import { verdictsOn } from '../../../test/support/arithmetic';
import { SEEDED } from '../../../test/support/builders';
import { textOf } from '../../../test/support/documents';
import { anUnpaid, anyClaim, claimWith, HOURS, rightsOf } from '../../../test/support/payslips';
import { parsePesos } from '../forms/typing';
import { sum } from '../payroll/core/money';
import { formatMoney } from '../wording/format';
import { startI18n, t } from '../wording/i18n';
import { letterWriter } from './letter';

jest.mock('expo-localization', () => ({ getLocales: () => [{ languageCode: 'en' }] }));
beforeAll(startI18n);

const letterOf = (claim) => letterWriter(claim)({ name: '', idNumber: '' });
const letterText = (...inputs) => textOf(letterOf(claimWith(...inputs)));
const amountOf = ({ value }) => (value.startsWith('−') ? -1 : 1) * parsePesos(value.replace('−', ''));
const RUNS = { ...SEEDED, numRuns: 100 };
const ENDED = { endDate: '2026-12-18', endReason: 'unjust', vacationDaysBefore: 0 };

const forAnyLetter = (check) =>
  fc.assert(
    fc.property(anyClaim, (inputs) => {
      const claim = claimWith(...inputs);
      if (claim.owed > 0) check(claim, letterOf(claim));
    }),
    RUNS,
  );

test("its rows add up to the claim's total, which is the chat summary's too", () =>
  forAnyLetter((claim, { blocks, summary }) => {
    const rows = blocks
      .slice(
        0,
        blocks.findIndex(({ kind }) => kind === 'annex'),
      )
      .filter(({ kind }) => kind === 'row')
      .map(amountOf);
    expect([rows.at(-1), sum(rows.slice(0, -1))]).toEqual([claim.owed, claim.owed]);
    expect(summary).toContain(`Total: ${formatMoney(claim.owed)}.`);
  }));

test("in the annex, each right's periods add up to its subtotal and to its row in the letter", () =>
  forAnyLetter((claim, { blocks }) => {
    const rights = [];
    for (const block of blocks.slice(blocks.findIndex(({ kind }) => kind === 'annex'))) {
      if (block.kind === 'heading') rights.push([]);
      if (block.kind === 'row') rights.at(-1).push(block);
    }
    const totals = rights.map((rows) => sum(rows.filter(({ isTotal }) => !isTotal).map(amountOf)));
    expect(totals).toEqual(Object.values(rightsOf(claim)));
    expect(rights.map((rows) => amountOf(rows.at(-1)))).toEqual(totals);
  }));

test('it speaks as the worker, with working that adds up and no private note', () =>
  forAnyLetter((_claim, letter) => {
    const text = textOf(letter);
    expect(text).not.toMatch(/(^|[\s(])(tus?|te|ti|tú|\S+aste)[\s.,:)]|se discute|Cerré|\{\{|undefined/i);
    expect(text.split('\n').flatMap(verdictsOn)).not.toContain(false);
  }));

test('it is in Spanish in an English app, which stays English', () => {
  expect(letterText({}, { unpaid: [anUnpaid(['prima'])] })).toContain('Prima de servicios');
  expect(t('common.save')).toBe('Save');
});

test('cesantías go to the fund only while the job lasts', () => {
  const unpaid = [anUnpaid(['cesantias'])];
  const sentence = 'Las cesantías deben consignarse en mi fondo.';
  expect(letterText({}, { unpaid })).toContain(sentence);
  expect(letterText(ENDED, { unpaid })).not.toContain(sentence);
  expect(letterText({}, { unpaid: [anUnpaid(['prima'])] })).not.toContain(sentence);
});

test('it names no expired sum', () => {
  const text = letterText({}, { unpaid: [anUnpaid(['prima'])] });
  expect(text).toContain('1 de enero de 2024 al 31 de diciembre de 2026, en 6 periodos');
  expect(text).not.toContain('de 2023');
});

test('it cites the allowance in benefits, and asks for the overtime record, only where they are at stake', () => {
  const about = (job, right) => letterText(job, { unpaid: [anUnpaid([right])], entries: HOURS });
  const cited = (text) => [text.includes('Ley 1/1963 art. 7'), text.includes('registro de mis horas extra')];
  expect([about({}, 'prima'), about({ salary: 9_000_000 }, 'prima'), about({}, 'hours')].map(cited)).toEqual([
    [true, false],
    [false, false],
    [false, true],
  ]);
});

test('it demands the interest once more, and only reserves what a judge awards', () => {
  const claim = claimWith({ ...ENDED, startDate: '2026-01-01' }, { unpaid: [anUnpaid(['interest'])] });
  const text = textOf(letterOf(claim));
  expect(text).toContain(`Solicito además ${formatMoney(claim.owed)}`);
  expect(text).toContain('Me reservo el derecho');
  expect(text).not.toContain(formatMoney(claim.penalties.lines[0].amount));
});

test('with only contributions at stake, it demands their months and has no figure', () => {
  const text = letterText({ enrolled: false, startDate: '2026-10-01' });
  expect(text).toContain('por 3 meses');
  expect(text).not.toContain('$');
});
