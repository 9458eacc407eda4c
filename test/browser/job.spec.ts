import { expect, test } from './app';

const button = (app, name) => app.page.getByRole('button', { name, exact: true });

test('a part-timer adds her job and its history, and records a raise', async ({ app }) => {
  await app.press('Agrega tu empleo');
  await app.review('job-new');
  await app.fill({ 'Salario mensual': '900.000', 'Fecha de ingreso': '2025-03-10' });
  await app.choose('Por día');
  await app.tick('Lunes');
  await app.review('job-by-day');
  await app.choose('Al mes');
  await app.choose('Medio tiempo');
  await expect(app.field('Salario mensual')).toHaveValue('900.000');
  await app.fill({ 'Horas a la semana': '21' });
  await expect(app.text('$875.453')).toBeVisible();
  await app.review('job-part-time');

  await app.press('Salarios anteriores');
  await app.press('Agregar salario anterior');
  await app.fill({ 'Salario de entonces': '750.000', 'Último día con ese salario': '2025-12-31' });
  await app.review('job-earlier');
  await app.press('Aceptar');
  await expect(app.byId('earlier-terms')).toContainText('$750.000 por 21 h semanales');
  await app.review('job-history');
  await app.press('Guardar');
  await expect(app.byId('line-salary')).toContainText('$900.000');

  await app.press('Editar empleo');
  await app.fill({ 'Salario mensual': '950.000' });
  for (const [fold, name, last] of [
    ['Medio tiempo o aprendiz', 'job-other-pay', 'Solo si tu contrato lo dice'],
    ['Contrato', 'job-contract', 'Rige desde este semestre'],
    ['Jornada y horas extra', 'job-questions', 'Esos trabajos no tienen tope'],
  ]) {
    await app.page.getByRole('button', { name: new RegExp(`^${fold}`) }).click();
    await app.text(last).last().scrollIntoViewIfNeeded();
    await app.review(name);
  }
  await app.press('Guardar');
  await app.choose('Cambió desde una fecha', false);
  await expect(app.byId('pay-change')).toContainText('Cambia el neto de enero de 2027');
  await app.review('job-change');
  await app.choose('Es una corrección', false);
  await expect(app.byId('pay-change')).toContainText('13 meses');
  await app.review('job-correction');
  await app.choose('Cambió desde una fecha', false);
  await app.press('Guardar');
  await expect(app.byId('line-salary')).toContainText('$950.000');
  await app.press('Mes anterior');
  await expect(app.byId('line-salary')).toContainText('$900.000');
  await app.press('Empleo: Mi empleo. Cambiar');
  await app.review('job-picker');
});

test('a salary under the minimum is explained from its notice', async ({ app }) => {
  await app.addJob('Aseo Total', '1.423.500', '2025-03-10');
  await app.press('¿Por qué?', false);
  await app.review('job-below-minimum');
  await app.choose('Tiempo completo', false);
  await expect(app.byId('pay-change')).toContainText('13 meses');
  await app.review('job-below-minimum-change');
  await app.press('Guardar');
  await expect(app.byId('line-salary')).toContainText('$1.750.905');
});

test('a double tap on "Eliminar empleo" deletes nothing, and a deletion can be undone', async ({ app }) => {
  await app.addJob('Aseo Total', '2.310.000', '2025-03-10');
  await app.press('Editar empleo');
  await button(app, 'Eliminar empleo').scrollIntoViewIfNeeded();
  const tapped = await button(app, 'Eliminar empleo').boundingBox();
  await app.doubleTap(button(app, 'Eliminar empleo'));
  await expect(app.text('¿Eliminar «Aseo Total»?')).toBeVisible();
  // The second tap did land on the confirmation.
  const confirmation = await button(app, 'Eliminar').boundingBox();
  expect(Math.abs(confirmation.y - tapped.y)).toBeLessThan(confirmation.height / 2);
  await app.review('job-delete');
  await app.page.reload();

  await app.press('Editar empleo');
  await app.press('Eliminar empleo');
  await app.press('Eliminar');
  await expect(app.text('Agrega tu empleo')).toBeVisible();
  await app.press('Deshacer');
  await expect(button(app, 'Empleo: Aseo Total. Cambiar')).toBeVisible();
});

test('the job form shows its errors and asks before losing text', async ({ app }) => {
  await app.press('Agrega tu empleo');
  await app.fill({ 'Salario mensual': '1,5' });
  await app.press('Guardar');
  await expect(app.text('Escribe pesos sin centavos')).toBeVisible();
  await app.review('job-errors');
  await app.page.getByRole('button', { name: /^Contrato/ }).click();
  await app.press('Clase de riesgo de la ARL', false);
  await app.review('job-risk');
  await app.press('Cerrar');
  await app.back();
  await app.review('job-discard');
  await app.press('Seguir aquí');
  await expect(app.field('Salario mensual')).toHaveValue('1,5');
});

test('the job form and its questions fit with large text', async ({ app }) => {
  await app.press('Agrega tu empleo');
  await app.enlargeText();
  await app.fill({ 'Salario mensual': '80.000' });
  await app.choose('Por día');
  await app.review('large-job');
  await app.press('Jornada y horas extra', false);
  await app.choose('Otra');
  await app.review('large-job-day-length');
  await app.press('Cerrar');
  await app.choose('No tenía');
  await app.review('large-job-questions');
});
