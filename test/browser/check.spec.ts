import { addDays } from '../../src/services/payroll/core/dates';
import { aShift } from '../support/builders';
import { BY_240, month, NOTE, QUANTITIES, RIGHT, workerWith } from '../support/payslips';
import { expect, test } from './app';
import { savePdf } from './pdf';
test('from Pay, one tap, one number and one more tap say that a payslip agrees', async ({ app, page }) => {
  await app.open(workerWith());
  await app.goToMonth('Octubre', 1);
  await page.evaluate(() => {
    window.taps = 0;
    addEventListener('pointerdown', () => window.taps++, true);
  });
  await app.press('¿Te pagaron bien?');
  await expect(app.field('¿Cuánto recibiste?')).toBeFocused();
  await page.keyboard.type('2680000');
  await app.review('check-figure');
  await app.press('Comparar');
  await expect(app.byId('verdict')).toHaveText('Coincide');
  expect(await page.evaluate(() => window.taps)).toBe(2);
  await app.review('check-agrees');
});

/** The whole answer is in sight, with no scrolling. */
async function expectOneScreenful(app) {
  await expect(app.text('Ver el detalle')).toBeInViewport({ ratio: 1 });
}

test('a short payslip goes from its total to its lines, its cause and the claim', async ({ app }) => {
  await app.open(workerWith());
  await app.goToMonth('Octubre', 1);
  await app.press('¿Te pagaron bien?');
  await app.fill({ '¿Cuánto recibiste?': String(BY_240.net) });
  await app.press('Comparar');
  await expect(app.byId('verdict')).toHaveText('Hay algo por aclarar');
  await app.review('check-ask');

  await app.press('Comparar línea por línea');
  await app.fill({
    'Hora extra diurna (HED)': '144375',
    'Cantidad de horas (HED)': '12',
    'Dominical o festivo (HRDDF)': '146300',
    'Cantidad de horas (HRDDF)': '8',
    Salud: '104027',
    Pensión: '104027',
  });
  await app.reviewAt(app.field('Salario'), 'check-lines');
  await app.press('Comparar');
  await app.review('check-held');
  await app.doubleTap(app.text('Nada de esto aplica'));
  await expect(app.byId('owed')).toHaveText('$41.525');
  await expectOneScreenful(app);
  await app.review('check-short');
  await app.press('Ver el detalle');
  await app.reviewAt(app.text('Ver el detalle'), 'check-details');
  await app.press('Ver lo que me deben');
  await expect(app.byId('claim-total')).toHaveText('$41.525');
  await app.press('Escribir la carta');
  const [letter, annex] = await savePdf(app, 'one-month');
  expect(letter).toMatch(/Total que solicito \$41\.525.*Recibido por el empleador/);
  expect(annex).toContain('Hora extra diurna: 12 × $13.750 ≈ $165.000. Pagado: $144.375.');
});

test('a statement prints its working and every shift, over several pages', async ({ app, page, context }) => {
  const shifts = Array.from({ length: 16 }, (_, index) =>
    aShift(addDays('2026-10-16', index), '18:00', '06:00', { breakMinutes: 60 }),
  );
  await app.open(workerWith([], {}, { shifts }));
  await app.goToMonth('Octubre', 1);
  const net = await app.byId('hero-net').textContent();
  await app.press('Compartir en PDF', false);
  await app.review('statement');
  const pages = await savePdf(app, 'statement');
  expect(pages.length).toBeGreaterThan(1);
  const text = pages.join(' ');
  for (const words of [
    'Cálculo de pago: Octubre de 2026',
    `Neto a pagar ${net}`,
    'Salario $2.310.000',
    'Pensión',
    `Nota: ${NOTE}`,
  ])
    expect(text).toContain(words);
  expect(text.match(/de 6:00 p\. m\. a 6:00 a\. m\./g)).toHaveLength(shifts.length);

  await context.grantPermissions(['clipboard-read', 'clipboard-write']);
  await app.press('Enviar resumen a un chat');
  await expect(app.text('Resumen copiado')).toBeVisible();
  expect(await page.evaluate(() => navigator.clipboard.readText())).toContain(`Neto a pagar: ${net}`);
});

test('the year marks each period, and a verdict holds in large text', async ({ app }) => {
  await app.open(
    workerWith([
      [month('2026-10'), BY_240, QUANTITIES],
      [month('2026-11'), RIGHT],
      [month('2026-06'), { net: 2_000_000 }],
    ]),
  );
  await app.press('Tu año 2026', false);
  await expect(app.byId('year-owed')).toContainText('$41.525');
  await app.reviewAt(app.byId('year-owed'), 'year-checks');
  await app.enlargeText();
  await app.press('Oct Falta', false);
  await app.review('check-short-large');
});
