import { anItem, aJob, dataWith } from '../support/builders';
import { expect, test } from './app';

const TAKEN = 'Días de vacaciones ya disfrutados';
const LAST_DAY = 'Último día de trabajo';

async function start(app, fields, others = {}) {
  await app.open(dataWith(aJob(fields), [], others));
  await expect(app.byId('month-picker')).toBeVisible();
}

test('an office worker is dismissed, compares it with resigning and checks their support', async ({
  app,
}) => {
  await start(app, { label: 'Contadores del Norte', salary: 3_000_000, startDate: '2022-01-06' });
  await app.tab('Liquidación');
  await app.review('settlement-form');
  await app.choose('Despido sin justa causa');
  await app.fill({ [TAKEN]: '60' });
  await app.reviewAt(app.text('¿Qué sabes de tus vacaciones?'), 'settlement-assumed');
  await app.doubleTap(app.text('Calcular liquidación'));
  await expect(app.byId('line-total')).toContainText('$16.229.313');
  await expect(app.byId('sheet')).toBeHidden();
  await expect(app.page.getByRole('button', { name: '¿Te pagaron bien?' })).toBeInViewport();
  await app.review('settlement');
  await app.choose('Sí, lo mismo');
  await app.byId('line-compensation').click();
  await app.reviewAt(app.byId('line-compensation'), 'settlement-working');
  await app.byId('line-cesantiasDue').click();
  await app.reviewAt(app.byId('line-cesantiasDue'), 'settlement-cesantias');
  await app.reviewAt(app.text('Guardar cálculo'), 'settlement-next');
  await app.press('Guardar cálculo');
  await app.review('scenario-name');
  await app.press('Guardar');

  await app.choose('Renuncia');
  await app.press('Calcular liquidación');
  await expect(app.byId('line-total')).toContainText('$5.229.313');
  await app.press('¿Te quedas sin empleo?', false);
  await expect(app.page.getByRole('checkbox').first()).toBeChecked();
  await app.review('settlement-checklist');
  await app.back();
  await app.press('Guardar cálculo');
  await app.press('Guardar');
  await expect(app.byId('toast')).toContainText('Cálculo guardado');

  await app.page.reload();
  await app.tab('Liquidación');
  await expect(app.field(LAST_DAY)).toBeInViewport();
  await expect(app.field(TAKEN)).toHaveValue('');
  await app.byId('scenarios').click();
  await expect(app.byId('scenario')).toHaveText([/Renuncia/, /Despido sin justa causa/]);
  await app.review('scenarios');
  await app.byId('scenario').last().click();
  await app.review('scenario');
  await app.doubleTap(app.text('Eliminar cálculo'));
  await expect(app.byId('scenario')).toHaveCount(1);
  await app.press('Deshacer');
  await expect(app.byId('scenario')).toHaveCount(2);
});

test('a seller on a fixed term has their doubtful answers queried', async ({ app }) => {
  const items = [anItem('2026-08-30', 'commission', 900_000, { repeat: 'month' })];
  await start(app, { contractType: 'fixed', startDate: '2025-07-01', endDate: '2027-06-30' }, { items });
  await app.tab('Liquidación');
  await app.choose('Fin del plazo o de la obra');
  await app.fill({ [TAKEN]: '150' });
  await app.press('Calcular liquidación');
  await expect(app.byId('confirmsExpiry')).toBeInViewport({ ratio: 1 });
  await app.review('settlement-queries');
  await app.choose('Despido sin justa causa');
  await app.choose('Los que me deben');
  await app.fill({ 'Días de vacaciones pendientes': '7,5' });
  await app.reviewAt(app.text('Lo que ya te pagaron'), 'settlement-paid');
  await app.press('Extras y comisiones al mes', false);
  await app.reviewAt(app.text('Extras y comisiones al mes'), 'settlement-averages');
  await app.choose('Más o menos igual');
  await app.fill({ 'Promedio de comisiones': '1.000.000' });
  await app.reviewAt(app.field('Promedio de comisiones'), 'settlement-typed');
  await app.press('Calcular liquidación');
  await expect(app.byId('line-vacation')).toContainText('$687.726');
  await app.review('settlement-seller');
});

test('a high earner looks at their year, gives their vacation and opens a month', async ({ app }) => {
  await start(app, { salary: 20_000_000, startDate: '2026-02-16', answered: ['earlierSalary'] });
  await app.press('Tu año', false);
  await app.press('Año siguiente');
  await app.review('year-forecast');
  await app.reviewAt(app.text('Lo que recibes cada mes'), 'year-forecast-bars');
  await app.press('Año anterior');
  await expect(app.byId('line-primaDecemberTax')).toContainText('$479.649');
  await app.review('year');
  await app.byId('line-interest').last().click();
  await app.reviewAt(app.byId('line-interest').last(), 'year-working');
  await app.reviewAt(app.text('Lo que recibes cada mes'), 'year-bars');
  expect((await app.byId('bar-2026-03').boundingBox()).width).toBeGreaterThanOrEqual(48);
  await app.press('¿Cuántos días te quedan?', false);
  await app.fill({ [TAKEN]: '5' });
  await app.review('year-vacation-form');
  await app.press('Guardar');
  await expect(app.byId('line-vacationDays')).toContainText('8,33 días');
  await app.reviewAt(app.text('Mes a mes, al peso'), 'year-vacation');
  await app.byId('bar-2026-03').click();
  await expect(app.byId('month-picker')).toContainText('Marzo de 2026');
});

test('a worker paid by the day reads their settlement and their year with large text', async ({ app }) => {
  await start(app, {
    salary: 80_000,
    workDays: [2, 5],
    startDate: '2026-01-01',
    answered: ['earlierSalary'],
  });
  await app.enlargeText();
  await app.tab('Liquidación');
  await app.fill({ [LAST_DAY]: '2026-12-15', [TAKEN]: '0' });
  await app.choose('Despido sin justa causa');
  await app.reviewAt(app.text('¿Qué sabes de tus vacaciones?'), 'large-settlement-form');
  await app.press('Calcular liquidación');
  await expect(app.byId('line-cesantiasDue')).toContainText('$663.933');
  await app.review('large-settlement');
  await app.back();
  await app.tab('Pago');
  await app.press('Tu año', false);
  await app.review('large-year');
  await app.reviewAt(app.text('Lo que recibes cada mes'), 'large-year-bars');
});
