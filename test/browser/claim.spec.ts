import { anUnpaid, workerWith } from '../support/payslips';
import { expect, ON_ONE_PHONE, test } from './app';
import { savePdf } from './pdf';

const countTaps = (page) =>
  page.evaluate(() => {
    window.taps = 0;
    addEventListener('pointerdown', () => window.taps++, true);
  });

/** A phone's date dialog takes a tap to open, one on the day and one to accept, and two more for another year. */
const DATE_TAPS = { thisMonth: 3, otherYear: 5 };

test('a cook paid weekly in cash for three years reaches her total in 20 taps, and the letter in 2 more', async ({
  app,
  page,
}) => {
  await countTaps(page);
  await app.choose('Por semana');
  await app.field('Lo que te pagan por semana').click();
  await page.keyboard.type('380000');
  await app.press('Agrega tu empleo');
  await app.fill({ 'Fecha de ingreso': '2024-01-08' });
  await app.press('Guardar');
  await app.tab('Liquidación');
  await app.review('settlement-claim-row');
  await app.press('Lo que me deben', false);
  await app.review('unpaid-empty');
  await app.press('Nunca me han pagado prestaciones', false);
  await app.tick('El mínimo completo');
  await app.tick('La liquidación');
  await app.choose('Despido sin justa causa', false);
  await app.fill({ 'Último día de trabajo': '2027-01-03' });
  await app.reviewAt(app.text('Las vacaciones'), 'unpaid');
  await app.press('Ver lo que me deben');

  await expect(app.byId('claim-total')).toHaveText(/^\$\d\d\.\d{3}\.\d{3}$/);
  const taps = (await page.evaluate(() => window.taps)) + DATE_TAPS.otherYear + DATE_TAPS.thisMonth;
  expect(taps).toBeLessThanOrEqual(20);
  await app.review('claim');
  const total = await app.byId('claim-total').textContent();

  await app.press('Escribir la carta');
  await app.review('letter');
  const [letter] = await savePdf(app, 'cook');
  expect(letter).toContain(`Total que solicito ${total}`);
  expect(letter).toContain('Recibido por el empleador');

  await app.press('Ya la entregué');
  await app.press('Guardar');
  await app.reviewAt(app.byId('delivery'), 'claim-after-letter');
  await app.byId('right-transport').click();
  await app.byId('claim-period').nth(1).click();
  await app.reviewAt(app.byId('right-transport'), 'claim-working');
  await app.press('Lo que un juez podría sumar', false);
  await app.reviewAt(app.text('Lo que un juez podría sumar'), 'claim-judge');
});

test(
  'ten years of six rights fit on one page with the signatures, and users’ text stays text',
  ON_ONE_PHONE,
  async ({ app }) => {
    const label = 'Peña & Cía <b>S.A.S.</b> de Vigilancia';
    const unpaid = [anUnpaid(['salary', 'transport', 'hours', 'prima', 'cesantias', 'interest'])];
    await app.open(
      workerWith([], { label, startDate: '2017-01-10', enrolled: false, onAccount: 2_000_000 }, { unpaid }),
    );
    await app.tab('Liquidación');
    await app.press('Lo que me deben', false);
    await app.press('Escribir la carta');
    await app.press('Poner tu nombre', false);
    await app.fill({
      'Nombre completo': 'María de los Ángeles Ñáñez Rodríguez',
      'Número de cédula o documento': '1020304050',
    });
    const [letter, annex] = await savePdf(app, 'ten-years');
    expect(letter).toContain(label);
    expect(letter).toContain('Fecha de recibido');
    expect(annex).toMatch(/^ ?Anexo/);
  },
);
