import { aJob, aShift, dataWith } from '../support/builders';
import { expect, test } from './app';

test('a cook paid by the week, with no social security, sees what she is handed', async ({ app }) => {
  await app.choose('Por semana');
  await app.fill({ 'Lo que te pagan por semana': '350.000' });
  await app.review('cook-welcome');
  await app.press('Agrega tu empleo');
  await app.review('cook-job');
  await app.fill({ 'Fecha de ingreso': '2024-01-08' });
  await app.reviewAt(app.text('¿Cada cuánto te pagan?'), 'cook-job-week');
  await app.press('Guardar');
  await expect(app.byId('line-salary')).toContainText('$350.000');
  await app.review('cook-pay');
  await app.choose('No me afiliaron');
  await expect(app.byId('hero-net')).toHaveText('$408.122');
  await app.press('Periodo anterior');
  await expect(app.byId('month-picker')).toContainText('27 dic – 2 ene 2027');
  await app.review('cook-not-enrolled');
  await app.byId('month-picker').click();
  await app.review('cook-weeks');
});

test('a day worker gets her figure on the first screen, and learns what a contract for services is', async ({
  app,
}) => {
  await app.choose('Por día');
  await app.fill({ 'Lo que te pagan por día': '80.000' });
  await app.review('day-welcome');
  await app.tick('Martes');
  await app.tick('Viernes');
  await expect(app.byId('hero-net')).toHaveText('$684.982');
  await app.press('Agrega tu empleo');
  await app.review('day-job');
  await app.press('Contrato', false);
  await app.choose('Prestación de servicios');
  await app.review('job-contractor');
});

test('an apprentice in the classroom has no deductions, and each zero says why', async ({ app }) => {
  await app.tick('Gano el mínimo');
  await app.press('Agrega tu empleo');
  await app.fill({ 'Fecha de ingreso': '2026-10-01' });
  await app.press('Medio tiempo o aprendiz', false);
  await app.choose('En etapa lectiva');
  await app.reviewAt(app.text('Medio tiempo o aprendiz'), 'apprentice-job');
  await app.press('Guardar');
  await expect(app.byId('hero-net')).toHaveText('$1.313.179');
  await app.review('apprentice-pay');
  await app.pressUnderMore('no aplican');
  await app.byId('line-health').click();
  await expect(app.byId('working-health')).toContainText('etapa lectiva');
});

test('a guard gives his cut-off and his three-week cycle beside the net', async ({ app }) => {
  const answered = ['dailyMinutes', 'restDay', 'sundayPay'];
  const shifts = ['04', '05', '12', '13'].map((day) => aShift(`2027-01-${day}`, '18:00', '06:00'));
  await app.open(
    dataWith(aJob({ salary: 'minimum', payPeriod: 'fortnightly', startDate: '2026-12-01', answered }), [], {
      shifts,
    }),
  );
  await expect(app.byId('question')).toBeVisible();
  await app.review('guard-schedule');
  await app.choose('Pacté otra forma');
  await app.review('guard-schedules');
  await app.choose('Cada tres semanas', false);
  await app.review('guard-block');
  await app.choose('Lunes 28 de diciembre');
  await expect(app.byId('line-night')).toContainText('44 h');
  await app.review('guard-cut-off');
  await app.choose('Otro día');
  await app.review('guard-cut-off-days');
  await app.choose('10 y 25');
  await expect(app.byId('line-night')).toContainText('22 h');
  await app.byId('line-night').click();
  await expect(app.byId('working-night')).toContainText('del 26 de diciembre de 2026 al 10 de enero de 2027');
  await app.review('guard-paid');
});
