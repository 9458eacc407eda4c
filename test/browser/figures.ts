import { expect } from '@playwright/test';

// A view is a job, a screen, and the month, fortnight or answers that it shows.

const MONTHS =
  'Enero Febrero Marzo Abril Mayo Junio Julio Agosto Septiembre Octubre Noviembre Diciembre'.split(' ');

export async function switchJob(app, from, to) {
  if (from === to) return;
  await app.tab('Pago');
  await app.press(`Empleo: ${from}`, false);
  await app.page.getByRole('dialog').getByText(to).click();
  await expect(app.page.getByRole('dialog')).toHaveCount(0);
}

/** From a fresh launch on 5 January 2027. */
export async function show(app, { screen, month, half, scenario, reason }) {
  if (month) {
    await app.goToMonth(MONTHS[Number(month.slice(5)) - 1], 2027 - Number(month.slice(0, 4)));
  }
  if (half) {
    await app.byId('month-picker').click();
    await app.choose(half === 'Mes' ? 'Todo el mes' : half, false);
  }
  if (screen === 'pay') await app.press(/^Más /);
  if (screen === 'overtime') await app.tab('Extras');
  if (screen === 'year') await app.press('Tu año 2026', false);
  if (screen === 'settlement') {
    await app.tab('Liquidación');
    await app.choose(reason, false);
    await app.press('Calcular liquidación');
    await app.byId('line-cesantiasDue').click();
  }
  if (screen === 'scenario') {
    await app.tab('Liquidación');
    await app.byId('scenarios').click();
    await app.byId('scenario').filter({ hasText: scenario }).click();
  }
}

/** The last amount of each large figure, line and month on the screen, by test id. */
export async function figuresShown(app) {
  const rows = await app
    .byId(/^(hero-|line-|month-\d|working-cesantiasDue)/)
    .evaluateAll((nodes) => nodes.map((node) => [node.dataset.testid, node.innerText]));
  const figures = {};
  for (const [id, text] of rows) {
    const amount = text.match(/\$[\d.]*\d/g)?.at(-1);
    if (amount) figures[id] = [figures[id], amount].filter(Boolean).join(' ');
  }
  // A settlement gives the whole contract's cesantías at the end of the working of those that are due.
  const { 'working-cesantiasDue': whole, ...others } = figures;
  return whole ? { ...others, 'line-cesantias': whole } : others;
}
