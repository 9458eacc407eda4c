import { readFileSync } from 'node:fs';
import { STORAGE_KEYS } from '../../src/config/app';
import { expect, test } from './app';

test("someone types this year's figures, backs up, clears everything and restores", async ({ app }) => {
  await app.addJob('Tienda Doña Rosa', '2.000.000', '2027-01-01');
  await app.tab('Extras');
  await app.logHours('Hora extra diurna', 2, '2027-01-02', 'Inventario de año nuevo');
  await app.press('Faltan las cifras', false);
  // Test values: the official ones are not known.
  await app.fill({
    'Salario mínimo': '190.000',
    'Auxilio de transporte': '270.000',
    'UVT (opcional, solo para la retención)': '55.000',
  });
  await app.press('Guardar cifras');
  await expect(app.text(/debería estar entre \$1\.750\.905 y/)).toBeVisible();
  await app.review('settings-figures');
  await app.fill({ 'Salario mínimo': '1.900.000' });
  await app.press('Guardar cifras');
  await expect(app.text('Quitar mis cifras')).toBeVisible();
  const backup = await app.download('Exportar copia');
  await app.press('Sí, la guardé');
  await app.press('Borrar todos los datos');
  await app.review('settings-clear');
  await app.press('Cancelar');
  await app.clearAll();

  await app.press('Tengo una copia de seguridad');
  await app.upload('Importar copia', backup);
  await app.press('Importar');
  await expect(app.byId('month-picker')).toBeVisible();
  await app.page.reload();
  await expect(app.byId('line-transport')).toContainText('$270.000');
  await expect(app.byId('line-daytimeOT')).toContainText('$23.810');
  await expect(app.text(/cifras de 2027 que tú escribiste/)).toBeVisible();
});

test('unreadable data is left alone, exported as it is, and replaced only on request', async ({ app }) => {
  const damaged = '{"app":"sueldo-al-peso","version":1,"profiles":[{"id"';
  await app.page.evaluate(
    ([key, value]) => localStorage.setItem(key, value),
    [STORAGE_KEYS.document, damaged],
  );
  await app.page.reload();
  await expect(app.text('No pudimos abrir tus datos')).toBeVisible();
  await app.review('recovery');
  expect(readFileSync(await app.download('Exportar los datos como están'), 'utf8')).toBe(damaged);
  await app.upload('Reemplazar con una copia', 'test/fixtures/format-1-backup.json');
  await app.review('recovery-replace');
  expect(await app.page.evaluate((key) => localStorage.getItem(key), STORAGE_KEYS.document)).toBe(damaged);
  await app.press('Reemplazar');
  await expect(app.byId('month-picker')).toBeVisible();
});
