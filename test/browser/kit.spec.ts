import { expect, ON_ONE_PHONE, test } from './app';

// What only a real layout and a real cursor can show.

const salary = (app) => app.field('Salario mensual');
const select = (input, from, to) =>
  input.evaluate((node, range) => node.setSelectionRange(...range), [from, to]);
const cursor = (input) => input.evaluate((node) => node.selectionStart);

test('an amount edited in the middle keeps its text and its cursor', async ({ app }) => {
  await app.press('Agrega tu empleo');
  const input = salary(app);
  await input.pressSequentially('3000000');
  await expect(input).toHaveValue('3000000');
  await expect(app.text('$3.000.000')).toBeVisible();
  await input.blur();
  await expect(input).toHaveValue('3.000.000');

  await input.focus();
  await select(input, 1, 1);
  await app.page.keyboard.press('Backspace');
  await app.page.keyboard.type('4');
  await expect(input).toHaveValue('4.000.000');
  expect(await cursor(input)).toBe(1);

  await select(input, 3, 3);
  await app.page.keyboard.type('5');
  await expect(input).toHaveValue('4.0500.000');
  expect(await cursor(input)).toBe(4);
  await expect(app.text('$40.500.000')).toBeVisible();
  await app.review('money-being-edited');

  await input.selectText();
  await app.page.keyboard.insertText('1.750.905,00');
  await input.blur();
  await expect(input).toHaveValue('1.750.905');
});

test('a double tap opens a screen or a sheet and does nothing in it', ON_ONE_PHONE, async ({ app }) => {
  const button = (name) => app.page.getByRole('button', { name, exact: true });
  await app.doubleTap(button('Agrega tu empleo'));
  await expect(salary(app)).toBeVisible();
  await expect(app.page.getByRole('alert')).toHaveCount(0);
  await expect(app.page.locator('input:focus')).toHaveCount(0);

  await salary(app).fill('3000000');
  await app.doubleTap(button('Volver'));
  await expect(app.text('¿Salir sin guardar?')).toBeVisible();
  await app.doubleTap(button('Seguir aquí'));
  await expect(app.byId('sheet')).toHaveCount(0);
  await expect(app.page.getByRole('alert')).toHaveCount(0);
  await expect(salary(app)).toHaveValue('3.000.000');
});

test('a double tap on a stepper steps twice', ON_ONE_PHONE, async ({ app }) => {
  await app.addJob('La Espiga', '3000000', '2020-01-01');
  await app.byId('month-picker').click();
  await app.doubleTap(app.page.getByRole('button', { name: 'Año anterior' }));
  await expect(app.byId('sheet')).toContainText('2025');
});

test('a refused form scrolls to its first error', ON_ONE_PHONE, async ({ app }) => {
  await app.page.setViewportSize({ width: 360, height: 270 });
  await app.press('Agrega tu empleo');
  await salary(app).fill('1,5');
  await app.field('Fecha de ingreso').scrollIntoViewIfNeeded();
  await app.press('Guardar');
  await expect(app.text('Escribe pesos sin centavos')).toBeInViewport({ ratio: 1 });
});

test(
  'a toast lies between the content and the tab bar, and leaves with its screen',
  ON_ONE_PHONE,
  async ({ app }) => {
    await app.addJob('La Espiga', '3000000', '2020-01-01');
    const edges = await app.byId('toast').evaluate((toast) => ({
      content: toast.previousElementSibling.getBoundingClientRect().bottom,
      tabs: document.querySelector('[role=tablist]').getBoundingClientRect().top,
      ...toast.getBoundingClientRect().toJSON(),
    }));
    expect(edges.top).toBeGreaterThanOrEqual(edges.content);
    expect(edges.bottom).toBeLessThanOrEqual(edges.tabs);
    await app.tab('Derechos');
    expect(await app.byId('toast').count()).toBe(0);
  },
);

test('the checklist gives its result on request, and a double tap does not skip it', async ({ app }) => {
  await app.tab('Desempleo');
  await app.press('Revisar mis requisitos');
  await app.review('checklist');
  await app.doubleTap(app.page.getByRole('button', { name: 'Ver mi resultado' }));
  await expect(app.byId('verdict')).toContainText('no tendrías derecho');
  await app.review('checklist-not-eligible');
  await app.press('Cambiar mis respuestas');
  for (const box of await app.page.getByRole('checkbox').all()) await box.click();
  await app.press('Ver mi resultado');
  await expect(app.byId('verdict')).toHaveText('Probablemente tienes derecho');
  await app.review('checklist-eligible');
});

test('a sheet over a sheet takes the keys, and gives back what was typed', async ({ app }) => {
  await app.addJob('La Espiga', '3000000', '2020-01-01');
  await app.tab('Extras');
  await app.press('Marcar días');
  await app.press('Nuevo turno habitual');
  await app.fill({ 'Nombre del turno': 'Noche' });
  await app.escape();
  await expect(app.page.getByRole('dialog')).toHaveAccessibleName('¿Salir sin guardar?');
  await app.review('sheet-over-sheet');
  await app.page.keyboard.type('x');
  await app.page.keyboard.press('Tab');
  await expect(app.byId('sheet').locator(':focus')).toHaveCount(1);
  await app.escape();
  await expect(app.field('Nombre del turno')).toHaveValue('Noche');
});

test("a prompt's text, which lives outside its sheet, keeps its cursor", ON_ONE_PHONE, async ({ app }) => {
  await app.press('Ajustes');
  await app.press('Borrar todos los datos');
  const input = app.field('Escribe BORRAR');
  await input.focus();
  // The field selects its text a tick after taking the focus, which is sooner than any person types.
  await app.page.evaluate(() => new Promise((resolve) => setTimeout(resolve)));
  await input.pressSequentially('BAR', { delay: 20 });
  await select(input, 1, 1);
  await app.page.keyboard.type('ORR');
  await expect(input).toHaveValue('BORRAR');
});

test('a pressed control is tinted over its fill, so that its text stays readable', async ({ app }) => {
  const chosen = app.page.getByRole('radio', { name: 'Al mes' });
  const fill = await chosen.evaluate((node) => getComputedStyle(node).backgroundColor);
  await chosen.hover();
  await app.page.mouse.down();
  await expect(chosen.getByTestId('tint')).toBeVisible();
  await expect(chosen).toHaveCSS('background-color', fill);
  await app.review('pressed');
  await app.page.mouse.up();
  await expect(app.byId('tint')).toHaveCount(0);
});
