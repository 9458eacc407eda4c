import { STORAGE_KEYS } from '../../src/config/app';
import { writeBackup } from '../../src/services/storage/document';
import { everyKind } from '../support/samples';
import { storedValues } from '../support/storage';
import { expect, test } from './app';

test('damage costs its own month, the rest opens, and the raw export imports', async ({ app, page }) => {
  const harmed = storedValues(everyKind()).map(([key, text]) => [
    key,
    text.replace('"night",90', '"nig').replace('50000,"repeat"', '90000,"repeat"'),
  ]);
  await app.open(new Map([...harmed, [STORAGE_KEYS.setAside, writeBackup(everyKind())]]));
  await expect(app.text('Noviembre de 2026 · La Espiga')).toBeInViewport();
  await app.review('damage');
  await app.reviewAt(app.text('Otras opciones'), 'damage-options');
  await app.press('Usar la copia automática', false);
  await app.review('damage-copy');
  await app.press('Cancelar');
  const raw = await app.download('Exportar los datos como están');
  await app.press('Abrir lo demás');
  await expect(app.byId('month-picker')).toBeVisible();
  await page.reload();
  await app.press('Ajustes');
  await app.reviewAt(app.text('Exportar los datos dañados'), 'damage-settings');
  await app.clearAll();

  await app.press('Tengo una copia de seguridad');
  await app.upload('Importar copia', raw);
  await app.press('Importar');
  await expect(app.text('La Espiga').first()).toBeVisible();
});

test('a damaged root is mended from its twin, and the app says so', async ({ app }) => {
  await app.open(new Map([...storedValues(everyKind()), [STORAGE_KEYS.document, '{']]));
  await expect(app.text('Reparamos tus datos')).toBeVisible();
  await app.review('damage-mended');
  await app.press('Continuar');
  await expect(app.byId('month-picker')).toBeVisible();
});
