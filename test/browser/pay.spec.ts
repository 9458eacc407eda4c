import { anAbsence, anEntry, anItem, aJob, aShift, dataWith } from '../support/builders';
import { expect, ON_ONE_PHONE, test } from './app';

async function add(app, kind, values) {
  await app.press('Agregar');
  await app.press(kind, false);
  await app.fill(values);
}

test('an empty app gives a figure in one tap, and the job in fewer taps than a whole form', async ({
  app,
}) => {
  await expect(app.text(/\$\d/)).toHaveCount(0);
  await app.review('welcome');
  await app.page.evaluate(() => {
    window.taps = 0;
    addEventListener('pointerdown', () => window.taps++, true);
  });
  await app.field('Tu salario al mes').click();
  await app.page.keyboard.type('2300000');
  await expect(app.byId('hero-net')).toHaveText('$2.365.095');
  await expect(app.byId('estimate-year')).toBeInViewport({ ratio: 1 });
  await app.review('welcome-figure');
  await app.press('Agrega tu empleo');
  await app.field('Fecha de ingreso').click();
  await app.fill({ 'Fecha de ingreso': '2025-03-10' });
  await app.press('Guardar');
  await expect(app.byId('month-picker')).toBeVisible();
  await expect(app.byId('hero-net')).toHaveText('$2.365.095');
  // Version 0.1.0 took five: the button, the employer, the salary, the date and Save.
  expect(await app.page.evaluate(() => window.taps)).toBe(4);
});

test('the first screen explains the year at the minimum', async ({ app }) => {
  await app.tick('Gano el mínimo');
  await app.byId('estimate-year').click();
  await app.reviewAt(app.byId('estimate-fortnight'), 'welcome-year');
});

test('a seller adds a commission, a loan and sick leave, and lowers the loan later', async ({ app }) => {
  await app.open(dataWith(aJob({ label: 'Calzado Rey', salary: 'minimum', startDate: '2026-11-01' })));
  await app.press('Agregar');
  await app.review('pay-add');
  await app.press('Comisión', false);
  await expect(app.field('Valor')).toBeFocused();
  await app.fill({
    Valor: '900.000',
    'Nombre (opcional)': 'Ventas de diciembre',
    'Fecha del pago': '2026-12-30',
  });
  await app.doubleTap(app.page.getByRole('button', { name: 'Guardar' }));
  await expect(app.byId('line-commission')).toHaveCount(1);

  await add(app, 'Descuento', { Valor: '0', 'Nombre (opcional)': 'Préstamo' });
  await app.choose('Cada mes');
  await app.review('item');
  await app.fill({ 'Hasta (opcional)': '2026-11-30' });
  await app.press('Guardar');
  await app.review('item-errors');
  await app.fill({ Valor: '120.000', 'Hasta (opcional)': '2027-06-30' });
  await app.press('Guardar');

  await add(app, 'Ausencia', { 'Primer día': '2027-01-12', 'Último día': '2027-01-15' });
  await app.choose('Incapacidad por enfermedad');
  await app.review('absence');
  await app.press('Guardar');
  await expect(app.byId('line-sick')).toContainText('$235.636');
  await app.review('pay-seller');
  await app.byId('line-otherDeductions').click();
  await app.reviewAt(app.byId('line-sick'), 'pay-seller-lines');
  await app.press('Editar o eliminar');
  await app.fill({ Valor: '80.000' });
  await app.press('Guardar');
  await app.review('item-scope');
  await app.press('Este y los siguientes', false);
  await expect(app.byId('line-otherDeductions')).toContainText('$80.000');
  await app.press('Mes anterior');
  await expect(app.byId('line-otherDeductions')).toContainText('$120.000');
  await app.byId('line-otherDeductions').click();
  await app.press('Editar o eliminar');
  await app.fill({ Desde: '2027-03-01' });
  await app.press('Guardar');
  await expect(app.text('Antes: $280.000 en 3 pagos')).toBeVisible();
  await app.review('item-loses');
  await app.press('Cancelar');
  await app.back();
  await app.press('Salir sin guardar');

  await add(app, 'Ausencia', { 'Primer día': '2027-01-14', 'Último día': '2027-01-30' });
  await app.choose('Vacaciones');
  await app.choose('Sí');
  await app.press('Guardar');
  await expect(app.text(/Se cruza con otra ausencia: Incapacidad/)).toBeInViewport();
  await app.review('absence-overlap');
});

test('at the minimum, the net, the notice and every line show without scrolling', async ({ app }) => {
  await app.open(dataWith(aJob({ label: 'Panadería La Espiga', salary: 'minimum' })));
  await expect(app.text(/Faltan las cifras.*recibirás más/)).toBeInViewport({ ratio: 1 });
  for (const id of ['hero-net', 'line-salary', 'line-transport', 'line-health', 'line-pension'])
    await expect(app.byId(id)).toBeInViewport({ ratio: 1 });
  await app.review('pay');
  await app.press(/^Más /);
  await app.reviewAt(app.text(/^Más$/), 'pay-more');
});

test('a guard paid by fortnights sees both totals and the question without scrolling', async ({ app }) => {
  const job = aJob({ label: 'Seguridad Andina', salary: 'minimum', payPeriod: 'fortnightly' });
  const shifts = ['02', '03', '04'].map((day) => aShift(`2027-01-${day}`, '18:00', '06:00'));
  const data = dataWith(job, [anEntry('2026-12-20')], { shifts });
  await app.open({ ...data, settings: { ...data.settings, firstChangeAt: '2026-11-01T15:00:00.000Z' } });
  for (const shown of [
    app.text(/^Ganas \$.* − te descuentan \$/),
    app.byId('question').first().getByRole('heading'),
  ])
    await expect(shown).toBeInViewport({ ratio: 1 });
  await app.review('pay-guard');
  await app.reviewAt(app.text('Lo que viene'), 'pay-guard-question');
  await app.choose(/más o menos/i);
  await expect(app.byId('line-cesantias')).toBeVisible();
  await app.reviewAt(app.text('Lo que viene'), 'pay-guard-coming');
  await app.reviewAt(app.text('Guarda una copia de tus datos'), 'pay-links');
});

test('a domestic worker paid by the day misses one, in her first month', async ({ app }) => {
  await app.open(
    dataWith(aJob({ label: 'Casa de Marta', salary: 70_000, workDays: [2, 5], startDate: '2027-01-04' })),
  );
  await app.review('pay-by-day');
  await add(app, 'Ausencia', { 'Primer día': '2027-01-08' });
  await app.review('absence-by-day');
  await app.press('Guardar');
  await expect(app.text(/^Ganas \$490\.000 /)).toHaveCount(1);
  await app.reviewAt(app.byId('line-salary'), 'pay-by-day-lines');
  await app.press('Mes anterior');
  await app.review('pay-no-days');
});

test('a high earner weighs an offer, also in large text', async ({ app }) => {
  const items = [anItem('2027-01-15', 'deduction', 1_500_000), anItem('2019-01-15')];
  const absences = [anAbsence('2019-02-04', '2019-02-08')];
  await app.open(
    dataWith(aJob({ label: 'Banco del Sur', salary: 28_000_000, payPeriod: 'fortnightly' }), [], {
      items,
      absences,
    }),
  );
  await expect(app.text(/Faltan las cifras/)).toBeInViewport({ ratio: 1 });
  await app.byId('month-picker').click();
  await app.choose('Todo el mes');
  await app.review('pay-high');
  await app.press('Fuera de las fechas', false);
  await app.reviewAt(app.text('Lo que viene'), 'pay-high-coming');
  await app.pressUnderMore('Comparar una oferta');
  await app.review('estimate-empty');
  await app.fill({ 'Salario ofrecido al mes': '34.000.000' });
  await app.tick('Es un salario integral');
  await app.review('estimate');
  await app.enlargeText();
  await app.reviewAt(app.byId('difference-month'), 'large-estimate');
  await app.back();
  await app.reviewAt(app.byId('month-picker'), 'large-pay');
});

test("a part month offers the full one, and opens its working and the employer's costs", async ({ app }) => {
  await app.open(dataWith(aJob({ salary: 'minimum', startDate: '2025-03-10' })));
  await app.byId('month-picker').click();
  await app.review('month-picker');
  await app.press('Cerrar');
  await app.goToMonth('Marzo', 2);
  await expect(app.text(/21 días/).first()).toBeVisible();
  await app.review('pay-part-month');
  await app.choose('Mes completo');
  await expect(app.byId('hero-net')).toHaveText('$1.509.620');
  await app.byId('line-health').click();
  await expect(app.byId('working-health')).toContainText('$1.423.500 × 4 % = $56.940');
  await app.reviewAt(app.byId('line-health'), 'pay-working');
  await app.pressUnderMore('Lo que paga tu empleador');
  await app.reviewAt(app.byId('line-sena'), 'pay-employer');
});

test('a past vacation is queried against the days already given', async ({ app }) => {
  await app.open(
    dataWith(
      aJob({ salary: 'minimum', startDate: '2025-01-06', vacationDaysBefore: 15, worksSaturdays: false }),
    ),
  );
  await add(app, 'Ausencia', { 'Primer día': '2026-10-05', 'Último día': '2026-10-09' });
  await app.choose('Vacaciones');
  await app.press('Guardar');
  await expect(app.text('Días que te quedan: 10')).toBeInViewport();
  await app.review('absence-counted');
});

test('a slow phone draws all of Pay before it draws another tab', ON_ONE_PHONE, async ({ app }) => {
  const cdp = await app.page.context().newCDPSession(app.page);
  await cdp.send('Emulation.setCPUThrottlingRate', { rate: 4 });
  await app.page.addInitScript(() => {
    window.drawn = new Set();
    new MutationObserver(() => {
      if (document.querySelector('[data-testid=hero-overtime]')) window.drawn.add('Overtime');
      if (document.body?.textContent.includes('Lo que viene')) window.drawn.add('the foot of Pay');
    }).observe(document, { childList: true, subtree: true });
  });
  await app.open(dataWith(aJob({ salary: 8_500_000, payPeriod: 'fortnightly', startDate: '2025-12-01' })));
  await expect
    .poll(() => app.page.evaluate(() => [...window.drawn]))
    .toEqual(['the foot of Pay', 'Overtime']);
});
