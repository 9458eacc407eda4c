import { fixture, storedFixture } from '../support/samples';
import { expect, ON_ONE_PHONE, test } from './app';
import { figuresShown, show, switchJob } from './figures';

// Every expected figure was read from the screens of the earlier release, with the same data, on the same day.

async function shows(app, figures) {
  for (const [id, amount] of Object.entries(figures))
    await expect(app.byId(id), id).toHaveText(new RegExp(`${amount.replace(/[$.]/g, '\\$&')}(?!\\.?\\d)`));
}

const WHOLE_CESANTIAS = '$5.747.559';
const DISMISSAL = {
  'line-cesantiasDue': '$2.046.692',
  'line-interest': '$242.286',
  'line-vacation': '$1.618.952',
  'line-compensation': '$3.948.740',
};

async function importFirstRelease(app) {
  await app.press('Tengo una copia de seguridad');
  await app.upload('Importar copia', 'test/fixtures/format-1-backup.json');
  await app.press('Importar');
  await expect(app.byId('month-picker')).toBeVisible();
  await app.page.reload();
}

test('a backup of 0.1.0 gives the same pay and hours', ON_ONE_PHONE, async ({ app }) => {
  await importFirstRelease(app);
  await shows(app, { 'hero-net': '$1.859.928' });
  await app.press('Mes anterior');
  await app.pressUnderMore('Lo que paga tu empleador');
  await shows(app, {
    'hero-net': '$2.003.177',
    'line-salary': '$1.750.905',
    'line-transport': '$249.095',
    'line-gross': '$2.155.705',
    'line-health': '$76.264',
    'line-pension': '$76.264',
    'line-employerPension': '$228.793',
    'line-arl': '$82.938',
    'line-caja': '$76.264',
    'line-cesantiasProvision': '$179.642',
    'line-interestProvision': '$21.557',
    'line-primaProvision': '$179.642',
    'line-vacationProvision': '$72.954',
  });
  await app.tab('Extras');
  await shows(app, {
    'hero-overtime': '$155.705',
    'line-sunday': '$126.732',
    'line-sundayDayOT': '$17.926',
    'line-sundayNightOT': '$11.047',
  });
  await app.tab('Pago');
  await app.goToMonth('Noviembre', 1);
  await shows(app, { 'hero-net': '$1.509.620' });
  await app.goToMonth('Marzo', 1);
  await shows(app, { 'hero-net': '$1.358.000' });
});

test(
  'its scenario is unchanged, and worked out again only the prima differs',
  ON_ONE_PHONE,
  async ({ app }) => {
    await importFirstRelease(app);
    await app.tab('Liquidación');
    await app.byId('scenarios').click();
    await app.byId('scenario').click();
    await shows(app, {
      ...DISMISSAL,
      'line-cesantias': WHOLE_CESANTIAS,
      'line-prima': '$28.037',
      'hero-total': '$7.884.707',
    });

    await app.page.reload();
    await app.tab('Liquidación');
    await app.choose('Despido sin justa causa');
    await app.fill({ 'Días de vacaciones ya disfrutados': '15' });
    await app.press('Calcular liquidación');
    await app.choose('No tenía');
    // 0.1.0 averaged twelve months of hours. This half-year has none: 2.000.000 × 5 ÷ 360.
    await shows(app, { ...DISMISSAL, 'line-prima': '$27.778', 'line-total': '$7.884.448' });
    await app.byId('line-cesantiasDue').click();
    await shows(app, { 'working-cesantiasDue': WHOLE_CESANTIAS });
  },
);

const VIEWS = JSON.parse(fixture('release-0.2.0-figures'));
const JOBS = [...new Set(VIEWS.map(({ job }) => job))];

for (const job of JOBS) {
  test(
    `a store of 0.2.0 shows the same figures after an edit and a restart: ${job}`,
    ON_ONE_PHONE,
    async ({ app, page }) => {
      await app.open(storedFixture('release-0.2.0-stored'));
      await switchJob(app, JOBS[0], job);
      await app.press('Editar empleo');
      await app.fill({ 'Empresa o empleador': `${job} SAS` });
      await app.press('Guardar');
      await expect(app.byId('month-picker')).toBeVisible();
      for (const { figures, ...view } of VIEWS.filter((each) => each.job === job)) {
        await page.reload();
        await expect(app.text(`${job} SAS`)).toBeVisible();
        await show(app, view);
        await expect
          .configure({ soft: true })
          .poll(() => figuresShown(app), { message: Object.values(view).join(' '), timeout: 5000 })
          .toMatchObject(figures);
      }
    },
  );
}
