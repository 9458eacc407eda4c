import { test as base, expect } from '@playwright/test';
import axe from 'axe-core';
import { serve } from '../../scripts/browser';
import { storedValues } from '../support/storage';

export { expect };

/** For a test that reviews no screen, and so need not run at every size and in both themes. */
export const ON_ONE_PHONE = { tag: '@one-phone' };

/**
 * A script clicks faster than a person can, which the app would take for double taps. This dates each touch a
 * second after the last, or 150 ms during `doubleTap`, whatever the machine's speed.
 */
function paceTaps() {
  let now = 0;
  addEventListener('pointerdown', () => (now += window.isDoubleTapping ? 150 : 1000), true);
  for (const type of ['mousedown', 'click'])
    addEventListener(type, (event) => Object.defineProperty(event, 'timeStamp', { value: now }), true);
}

/** The app as a user drives it. Every locator looks only at what is on screen. */
function drive(page, testInfo) {
  const shown = (locator) =>
    locator.filter({ visible: true }).and(page.locator(':not([aria-hidden=true] *)'));
  const tap = (role, name, exact = true) => page.getByRole(role, { name, exact }).last().click();
  const app = {
    page,
    text: (text) => shown(page.getByText(text)),
    byId: (id) => shown(page.getByTestId(id)),
    field: (label) => shown(page.locator(`input[aria-label="${label}"]`)),
    press: (name, exact) => tap('button', name, exact),
    choose: (name, exact) => tap('radio', name, exact),
    tick: (name) => tap('checkbox', name, false),
    tab: (name) => tap('tab', name),
    back: () => app.press('Volver'),

    /** A sheet takes the keyboard a frame after it shows, and is a dialog from then on. */
    async escape() {
      await page.getByRole('dialog').waitFor();
      await page.keyboard.press('Escape');
    },

    /** Presses a row of Pay, opening "Más" if it is folded there. */
    async pressUnderMore(name) {
      const more = page.getByRole('button', { name: /^Más( |$)/ }).last();
      if ((await more.getAttribute('aria-expanded')) === 'false') await more.click();
      await app.press(name, false);
    },

    /** Two touches on one spot. The second lands on whatever the first has put there. */
    async doubleTap(locator) {
      await locator.scrollIntoViewIfNeeded();
      const { x, y, width, height } = await locator.boundingBox();
      for (const isFirst of [true, false]) {
        await page.touchscreen.tap(x + width / 2, y + height / 2);
        await page.waitForTimeout(150);
        await page.evaluate((next) => (window.isDoubleTapping = next), isFirst);
      }
    },

    /** Starts the app again on this data. */
    async open(data) {
      await page.evaluate(
        (values) => values.forEach(([key, value]) => localStorage.setItem(key, value)),
        storedValues(data),
      );
      await page.reload();
    },

    async fill(values) {
      for (const [label, value] of Object.entries(values)) await app.field(label).fill(value);
    },

    async addJob(label, salary, startDate) {
      await app.press('Agrega tu empleo');
      await app.fill({
        'Empresa o empleador': label,
        'Salario mensual': salary,
        'Fecha de ingreso': startDate,
      });
      await app.press('Guardar');
      await expect(app.byId('month-picker')).toBeVisible();
    },

    async goToMonth(name, yearsBack) {
      await app.byId('month-picker').click();
      for (let i = 0; i < yearsBack; i++) await app.press('Año anterior');
      await app.choose(name);
    },

    async logHours(kind, hours, date, note) {
      await app.press('Registrar horas');
      if (date) await app.fill({ Fecha: date });
      await app.choose(`${kind},`, false);
      await app.choose(`${hours} h`);
      if (note) await app.fill({ 'Nota (opcional)': note });
      await app.press('Guardar');
      await expect(app.byId('month-picker')).toBeVisible();
    },

    /** Presses a row that exports, and gives the path of the saved file. */
    async download(name) {
      const [download] = await Promise.all([page.waitForEvent('download'), app.press(name, false)]);
      const path = testInfo.outputPath(download.suggestedFilename());
      await download.saveAs(path);
      return path;
    },

    async upload(name, file) {
      const [chooser] = await Promise.all([page.waitForEvent('filechooser'), app.press(name, false)]);
      await chooser.setFiles(file);
    },

    async clearAll() {
      await app.press('Borrar todos los datos');
      await app.fill({ 'Escribe BORRAR': 'BORRAR' });
      await app.press('Borrar todo');
      await expect(app.text('Agrega tu empleo')).toBeVisible();
    },

    /** Text half as large again: a browser does not scale pixel sizes as a phone does. */
    enlargeText: () =>
      page.evaluate(() => {
        const { sheet } = document.getElementById('react-native-stylesheet');
        const rules = [...sheet.cssRules];
        const icon = rules.find(({ style }) => style?.fontFamily.includes('feather')).selectorText;
        for (const { style, selectorText } of rules) {
          // An icon stays as large as its box, as on a phone.
          if (selectorText?.startsWith('.r-') && style.width.endsWith('px'))
            sheet.insertRule(`${icon}${selectorText} { font-size: ${style.width} }`, sheet.cssRules.length);
          for (const property of ['fontSize', 'lineHeight']) {
            const size = parseFloat(style?.[property]);
            if (size > 12) style[property] = `${size * (size < 40 ? 1.5 : 1.2)}px`;
          }
        }
      }),

    /** Saves a screenshot, and checks that axe finds nothing serious and that no text runs off the screen. */
    async review(name) {
      await page.evaluate(() => document.fonts.ready);
      await page.screenshot({
        path: `test-results/screens/${testInfo.project.name}/${name}.png`,
        caret: 'initial',
      });
      if (!(await page.evaluate(() => 'axe' in window))) await page.evaluate(axe.source);
      const { violations } = await page.evaluate(() => window.axe.run({ resultTypes: ['violations'] }));
      const serious = violations.filter(({ impact }) => impact === 'serious' || impact === 'critical');
      expect
        .soft(serious.map(({ id, nodes }) => `${name}: ${id}: ${nodes[0].html.slice(0, 300)}`))
        .toEqual([]);
      const cutOff = await page.evaluate(() =>
        [...document.querySelectorAll('#root [dir=auto], [role=dialog] [dir=auto], input')]
          .filter((node) => node.checkVisibility() && !node.closest('[aria-hidden=true]'))
          .filter(
            (node) =>
              node.getBoundingClientRect().right > innerWidth + 1 || node.scrollWidth > node.clientWidth + 1,
          )
          .map((node) => node.textContent || node.ariaLabel),
      );
      expect.soft(cutOff, `${name}: text cut off`).toEqual([]);
    },

    /** A review with this at the top of the screen. */
    async reviewAt(locator, name) {
      await locator.evaluate((node) => node.scrollIntoView());
      await app.review(name);
    },
  };
  return app;
}

export const test = base.extend({
  /** The built app, or the one at APP_URL, such as a running `npm start`. */
  address: [
    async ({ browserName: _browser }, provide) => {
      const server = process.env.APP_URL ? null : await serve();
      await provide(server?.url ?? process.env.APP_URL);
      server?.close();
    },
    { scope: 'worker' },
  ],

  /** An empty app on 5 January 2027. The test fails on a script error or a request to another host. */
  app: async ({ page, address }, provide, testInfo) => {
    const faults = [];
    page.on('pageerror', (error) => faults.push(error.message));
    page.on('console', (message) => message.type() === 'error' && faults.push(message.text()));
    page.on('request', (request) => {
      if (/^http/.test(request.url()) && !request.url().startsWith(address)) faults.push(request.url());
    });
    await page.addInitScript(paceTaps);
    await page.clock.setSystemTime(new Date('2027-01-05T10:00:00-05:00'));
    await page.goto(address);
    await provide(drive(page, testInfo));
    expect(faults).toEqual([]);
  },
});
