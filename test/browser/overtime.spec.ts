import { datesOf, monthSpan } from '../../src/services/payroll/core/dates';
import { anAbsence, anEntry, aJob, aShift, aUsualShift, dataWith } from '../support/builders';
import { expect, test } from './app';

async function open(app, data = dataWith()) {
  await app.open(data);
  await app.tab('Extras');
}

const days = (app, mark) => app.byId('calendar').getByRole('button', { name: mark });

/** Counts the touches since it was last called. */
async function tapCounter(page) {
  await page.evaluate(() => {
    window.taps = [];
    addEventListener('pointerdown', () => window.taps.push(1), true);
  });
  return () => page.evaluate(() => window.taps.splice(0).length);
}

test('a guard logs a month of two-two-two within 15 taps, and the next within 4', async ({ app }) => {
  await app.open(dataWith());
  const taps = await tapCounter(app.page);
  await app.tab('Extras');
  await app.review('overtime-empty');
  await app.press('Rotación');
  await app.review('rota-choose');
  await app.choose('2 de día, 2 de noche, 2 libres');
  await app.press('El 1 de enero te toca', false);
  await app.choose('Noche (día 3 del ciclo)');
  await expect(app.byId('rota-count')).toHaveText(/Se agregan 21 turnos/);
  await app.review('rota');
  await app.press('Guardar');
  await expect(app.byId('question')).toBeVisible();
  await app.review('overtime-question');
  for (const answer of [
    '8 h',
    'Domingo',
    'Sí, me dan otro día',
    'Por día, o no sé',
    'Sí, vigilancia o salud',
  ])
    await app.choose(answer);
  await expect(app.byId('question')).toHaveCount(0);
  await expect(days(app, 'Turno de noche')).toHaveCount(11);
  await expect(days(app, 'Turno de día')).toHaveCount(10);
  expect(await taps()).toBe(11);
  await app.review('overtime-month');
  expect((await app.byId('day-2027-01-01').boundingBox()).width).toBeGreaterThanOrEqual(44);

  await app.press('Mes siguiente');
  await app.review('overtime-continue');
  await app.press('Seguir con tu rotación en febrero');
  await app.press('Guardar');
  await expect(app.byId('day-2027-02-01')).toHaveAccessibleName(/Turno de noche/);
  await expect(days(app, 'Turno de')).toHaveCount(18);
  expect(await taps()).toBe(3);

  await app.byId('line-night').scrollIntoViewIfNeeded();
  await app.page.mouse.wheel(0, 250);
  await app.review('overtime-kinds');
  await app.press('Quitar');
  await app.review('rota-clear');
  await app.press('Quitar 18 turnos');
  await expect(days(app, 'Turno de')).toHaveCount(0);
  await app.press('Deshacer');
  await expect(days(app, 'Turno de')).toHaveCount(18);
});

const HOURS_QUESTIONS = ['dailyMinutes', 'restDay', 'sundayPay', 'schedule', 'capExempt'];

for (const payPeriod of ['monthly', 'fortnightly', 'weekly'])
  test(`three weeks of a ${payPeriod} job are in sight under each question and a notice`, async ({ app }) => {
    const shifts = ['03', '04'].map((day) => aShift(`2027-01-${day}`));
    for (let count = 0; count <= HOURS_QUESTIONS.length; count++) {
      const job = aJob({ payPeriod, answered: HOURS_QUESTIONS.slice(0, count) });
      await open(app, dataWith(job, [], { shifts }));
      const asked = HOURS_QUESTIONS[count];
      await expect(asked ? app.byId('question') : app.text(/cifras oficiales/)).toBeInViewport({ ratio: 1 });
      await app.review(`overtime-${payPeriod}-${asked ?? 'notice'}`);
      await expect.soft(app.byId('day-2027-01-17'), asked).toBeInViewport({ ratio: 1, timeout: 500 });
    }
  });

test('a day opens by a touch on its number or by the keyboard, and a gap opens nothing', async ({ app }) => {
  await open(app);
  const { x, y } = await app.byId('day-2027-01-12').boundingBox();
  await app.page.touchscreen.tap(x + 10, y - 2 * 48 + 10);
  await expect(app.byId('sheet')).toHaveCount(0);
  await app.page.touchscreen.tap(x + 10, y + 10);
  await expect(app.byId('sheet')).toContainText('Martes 12 de enero');
  await app.escape();
  await app.byId('day-2027-01-12').focus();
  for (const [key, title] of [
    ['Enter', 'Miércoles 13'],
    ['Space', 'Jueves 14'],
  ]) {
    await app.page.keyboard.press('Tab');
    await app.page.keyboard.press(key);
    await expect(app.byId('sheet')).toContainText(title);
    await app.escape();
  }
});

test('a rota is corrected with its result in sight', async ({ app }) => {
  await open(
    app,
    dataWith(aJob({ answered: HOURS_QUESTIONS }), [], {
      usualShifts: [aUsualShift('Tarde', '14:00', '22:00')],
    }),
  );
  for (const pattern of ['2 de día, 2 de noche, 2 libres', 'Los mismos días cada semana']) {
    await app.press('Rotación');
    await app.choose(pattern);
    await app.press('Guardar');
  }
  await expect(app.text('Ya tienes 21 turnos en estas fechas')).toBeInViewport();
  await app.review('rota-existing');
  await app.choose('Reemplazar', false);
  await app.tick('No trabajo festivos');
  await app.review('rota-replace');
  await app.reviewAt(app.text('Días que ya tenían turno'), 'rota-replace-days');
  await app.press('Jornada (J) 8:00', false);
  await app.choose('Tarde');
  await app.review('rota-own-shift');
  await app.press('Guardar');
  await expect(app.byId('rota-count')).toContainText('252\u00a0h → 152\u00a0h');
  await app.press('Guardar');
  await expect(days(app, 'Turno de')).toHaveCount(19);
});

test('a slip between a. m. and p. m. is queried', async ({ app }) => {
  await open(app);
  await app.press('Registrar turno');
  await app.fill({ Entrada: '08:00', Salida: '05:00' });
  await app.choose('No, incluye mi jornada', false);
  await app.press('Guardar');
  await expect(app.text(/Sí, el turno dura 21/)).toBeInViewport();
  await app.review('shift-long');
});

test('a long month draws few rows at first, scrolls to its last, and is offered as a PDF', async ({
  app,
}) => {
  const shifts = datesOf(monthSpan('2027-01')).map((date) => aShift(date));
  await open(app, dataWith(aJob(), [], { shifts }));
  await expect(app.byId('line-daytimeOT')).toBeVisible();
  expect(await app.byId('shift').count()).toBeLessThan(10);
  await app.page.mouse.move(180, 300);
  await expect(async () => {
    await app.page.mouse.wheel(0, 800);
    await expect(app.text('Viernes 1 de enero · festivo')).toBeInViewport({ timeout: 300 });
  }).toPass({ intervals: [0] });
  await app.review('overtime-list');
  await app.press('PDF', false);
  await expect(app.text('Hora extra diurna').first()).toBeVisible();
  await expect(app.byId('calendar')).toHaveCount(0);
});

test('a shop worker logs the two hours that they stayed late', async ({ app }) => {
  await open(app);
  await app.press('Registrar turno');
  await app.review('shift-new');
  await app.fill({ Entrada: '18:00', Salida: '20:00' });
  await app.choose('Sí, todo fue extra', false);
  await expect(app.byId('line-daytimeOT')).toHaveText(/1\sh.*\$10\.422/);
  await app.byId('line-nightOT').click();
  await app.byId('working-nightOT').scrollIntoViewIfNeeded();
  await app.review('shift-split');
  await app.doubleTap(app.page.getByRole('button', { name: 'Guardar' }));
  await expect(app.byId('hero-overtime')).toHaveText('$25.013');
  await app.review('overtime-one-shift');
  await app.byId('day-2027-01-05').click();
  await expect(app.byId('sheet').getByTestId('shift')).toHaveCount(1);
  await app.review('overtime-day');
});

test('days are painted in a quick run, and hold still while a question arrives', async ({ app }) => {
  await open(app);
  await app.press('Marcar días');
  await app.press('Nuevo turno habitual');
  await app.fill({ 'Nombre del turno': 'Noche', Entrada: '18:00', Salida: '06:00' });
  await app.review('usual-new');
  await app.press('Guardar');
  await expect(app.byId('brush')).toBeVisible();
  await app.byId('day-2027-01-04').scrollIntoViewIfNeeded();
  const before = await app.byId('day-2027-01-04').boundingBox();
  for (const day of ['04', '05', '06', '07']) await app.byId(`day-2027-01-${day}`).click();
  await app.doubleTap(app.byId('day-2027-01-08'));
  await expect(days(app, 'Turno de noche')).toHaveCount(5);
  expect(await app.byId('day-2027-01-04').boundingBox()).toEqual(before);
  await expect(app.byId('toast')).toContainText('Deshacer');
  await expect(app.byId('day-2027-01-31')).toBeInViewport({ ratio: 1 });
  await app.review('overtime-painting');
  await app.byId('brush').click();
  await app.review('usual-list');
  await app.press('Cerrar');
  await app.press('Listo');
  await expect(app.byId('question')).toBeInViewport();
});

test('a swipe by finger or mouse deletes a row, and undo brings it back', async ({ app }) => {
  const { page } = app;
  await open(app, dataWith(aJob(), [anEntry('2027-01-04')]));
  const cdp = await page.context().newCDPSession(page);
  const touch = (type, x, y) =>
    cdp.send('Input.dispatchTouchEvent', { type, touchPoints: x ? [{ x, y }] : [] });
  const swipes = {
    async finger(y) {
      await touch('touchStart', 320, y);
      for (let x = 300; x > 40; x -= 20) await touch('touchMove', x, y);
      await touch('touchEnd');
    },
    async mouse(y) {
      await page.mouse.move(320, y);
      await page.mouse.down();
      await page.mouse.move(60, y, { steps: 12 });
      await page.mouse.up();
    },
  };
  for (const swipe of Object.values(swipes)) {
    await app.byId('entry').scrollIntoViewIfNeeded();
    await swipe((await app.byId('entry').boundingBox()).y + 20);
    await expect(app.text('No hay horas registradas este mes')).toBeVisible();
    await app.review('overtime-undo');
    await app.press('Deshacer');
  }
  await expect(app.byId('entry')).toHaveCount(1);
});

for (const size of ['normal', 'large'])
  test(`a busy fortnight fits with ${size} text`, async ({ app }) => {
    const job = aJob({
      payPeriod: 'fortnightly',
      answered: HOURS_QUESTIONS,
    });
    const entries = [
      anEntry('2027-01-01', 'daytimeOT', 4),
      anEntry('2027-01-07', 'nightOT', 10.5, 'Inventario'),
    ];
    await open(
      app,
      dataWith(job, entries, {
        shifts: [aShift('2027-01-04'), aShift('2027-01-09', '18:00', '06:00'), aShift('2027-01-20')],
        absences: [anAbsence('2027-01-12', '2027-01-14')],
        usualShifts: [aUsualShift()],
      }),
    );
    await expect(app.byId('calendar')).toBeVisible();
    if (size === 'large') await app.enlargeText();
    await app.review(`${size}-overtime`);
    await app.byId('day-2027-01-31').scrollIntoViewIfNeeded();
    await app.review(`${size}-overtime-calendar`);
    await app.press('Revisar', false);
    await app.review(`${size}-overtime-misfit`);
    await app.press('Registrar horas');
    await app.review(`${size}-entry`);
    await app.choose('Hora extra diurna,', false);
    await app.review(`${size}-entry-misfit`);
    await app.press('Guardar');
    await app.press('Registrar turno');
    await app.fill({ Fecha: '2027-01-10', Entrada: '05:00', Salida: '13:00' });
    await expect(app.text(/Se cruza con tu turno del sábado 9 de enero/)).toBeVisible();
    await app.review(`${size}-shift-overlap`);
    await app.back();
    await app.press('Salir sin guardar');
    await app.press('Rotación');
    await app.choose('Mañana, tarde y noche, por semanas');
    await app.review(`${size}-rota`);
    await app.text(/Se repite cada/).scrollIntoViewIfNeeded();
    await app.review(`${size}-rota-cycle`);
  });

test('the period scrolls away with the calendar, and a new question brings the top back', async ({ app }) => {
  await open(app, dataWith(aJob(), [anEntry('2027-01-04', 'daytimeOT', 1)]));
  await app.text('Compartir en PDF').evaluate((node) => node.scrollIntoView());
  await expect(app.byId('month-picker')).not.toBeInViewport();
  await app.press('Registrar turno');
  await app.fill({ Entrada: '08:00', Salida: '17:00' });
  await app.choose('No, incluye mi jornada', false);
  await app.press('Guardar');
  await expect(app.byId('month-picker')).toBeInViewport();
  await expect(app.byId('question')).toBeInViewport({ ratio: 1 });
});
