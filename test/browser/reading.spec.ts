import { aJob, dataWith } from '../support/builders';
import { expect, test } from './app';

test('rights can be filtered and read with no signal', async ({ app }) => {
  await app.tab('Derechos');
  await app.page.evaluate(() => document.fonts.ready);
  await app.page.context().setOffline(true);
  await expect(app.byId('article').nth(3)).toBeInViewport({ ratio: 1 });
  await app.review('info');
  await app.fill({ Buscar: 'criptomonedas' });
  await expect(app.text('No encontramos nada')).toBeVisible();
  await app.review('info-empty');
  await app.press('Borrar la búsqueda');
  await app.press('Temas: Todos');
  await app.choose('Reclamos');
  await expect(app.byId('article')).toHaveCount(2);
  await app.review('info-filtered');
  await app.press('Dónde reclamar');
  await expect(app.text(/01 8000 112518/).last()).toBeVisible();
  await app.review('article');
  await app.back();
  await app.tab('Desempleo');
  await app.review('unemployment');
  await app.tab('Liquidación');
  await app.review('no-job');
  await app.press('Ajustes');
  await app.review('settings');
  await app.press('Actualizar contenido', false);
  await expect(app.byId('toast')).toContainText('Sigues con el contenido');
  await app.reviewAt(app.text(/no asesoría legal/), 'settings-about');
  await app.press('Política de privacidad');
  await app.review('privacy');
});

test('withholding, rights, support and settings fit with large text', async ({ app }) => {
  await app.open(dataWith(aJob({ salary: 12_000_000 })));
  await expect(app.byId('month-picker')).toBeVisible();
  await app.enlargeText();
  await app.pressUnderMore('Calcular mi retención');
  await app.press('Lo que ganaste en doce meses', false);
  await app.reviewAt(app.field('Noviembre de 2026'), 'large-withholding');
  await app.back();
  await app.tab('Derechos');
  await app.press('Temas: Todos');
  await app.choose('Prestaciones');
  await app.review('large-info');
  await app.tab('Desempleo');
  await app.review('large-unemployment');
  await app.press('Ajustes');
  await app.review('large-settings');
});

test.describe('on an English phone', () => {
  test.use({ locale: 'en-US' });

  test('every tab is in English and fits', async ({ app }) => {
    await app.press('Add your job');
    await app.fill({ Employer: 'Acme', 'Monthly base salary': '2,300,000', 'Start date': '2024-01-01' });
    await app.press('Save');
    await expect(app.text('You should receive (net)')).toBeVisible();
    for (const tab of ['Pay', 'Overtime', 'Settlement', 'Info', 'Unemployment']) {
      await app.tab(tab);
      await app.review(`english-${tab.toLowerCase()}`);
    }
  });
});
