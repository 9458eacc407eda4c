import { QUESTIONS } from '../../src/services/payroll/job/model';
import { aJob, aShift, dataWith, uuid } from '../support/builders';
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
  await expect(app.byId('toast')).toBeVisible();
  await expect(app.text('No sé')).toBeInViewport({ ratio: 1 });
  await app.review('guard-cut-off');
  await app.choose('Otro día');
  await app.review('guard-cut-off-days');
  await app.choose('10 y 25');
  await expect(app.byId('line-night')).toContainText('22 h');
  await app.byId('line-night').click();
  await expect(app.byId('working-night')).toContainText('del 26 de diciembre de 2026 al 10 de enero de 2027');
  await app.review('guard-paid');
  await app.tab('Extras');
  await expect(app.text(/cuenta las horas del 26.dic al 10.ene/)).toBeInViewport();
  await app.review('guard-hours');
});

test('an apprentice who types her pay says so beside it', async ({ app }) => {
  await app.fill({ 'Tu salario al mes': '1313179' });
  await app.press('Agrega tu empleo');
  await app.choose('Soy aprendiz');
  await app.choose('En etapa lectiva');
  await app.review('apprentice-typed');
  await app.fill({ 'Fecha de ingreso': '2026-10-01' });
  await app.press('Guardar');
  await expect(app.byId('hero-net')).toHaveText('$1.313.179');
});

test('a day worker is told of a shift on another day, and of what an absence takes', async ({ app }) => {
  const job = aJob({ salary: 80_000, workDays: [1, 3], startDate: '2027-01-01', answered: [...QUESTIONS] });
  const shifts = ['04', '06', '11'].map((day) => aShift(`2027-01-${day}`, '18:00', '06:00'));
  await app.open(dataWith(job, [], { shifts }));
  await app.press('Agregar');
  await app.press('Ausencia', false);
  await app.fill({ 'Último día': '2027-01-08' });
  await expect(app.byId('shifts-lost')).toContainText('1 turno deja de contar');
  await app.review('absence-shifts');
  await app.press('Guardar');
  await app.tab('Extras');
  await app.review('absence-calendar');
  await app.press('Registrar turno');
  await expect(app.text(/^No es uno de tus días/)).toBeInViewport({ ratio: 1 });
  await app.review('day-other-weekday');
});

test("with large text Pay's buttons keep to a row, and so do Overtime's tools", async ({ app }) => {
  await app.open(dataWith(aJob({ answered: [...QUESTIONS] }), [], { shifts: [aShift('2027-01-04')] }));
  await expect(app.byId('hero-net')).toBeVisible();
  await app.enlargeText();
  const topOf = async (name) => (await app.page.getByRole('button', { name }).last().boundingBox())?.y;
  await expect.poll(async () => (await topOf('¿Te pagaron bien?')) - (await topOf('Agregar'))).toBe(0);
  await app.review('large-pay-buttons');
  await app.tab('Extras');
  expect(await topOf('Quitar')).toBe(await topOf('Rotación'));
  await app.review('large-tools');
});

test('another job opens with its net in view', async ({ app }) => {
  const data = dataWith();
  await app.open({ ...data, jobs: [...data.jobs, aJob({ id: uuid(2), label: 'Alpina' })] });
  await app.text('Totales, bases, retención y ofertas').evaluate((node) => node.scrollIntoView());
  await expect(app.byId('month-picker')).not.toBeInViewport({ ratio: 1 });
  await app.press('Empleo: ', false);
  await app.choose('Alpina', false);
  await expect(app.byId('month-picker')).toBeInViewport({ ratio: 1 });
  await expect(app.byId('hero-net')).toBeInViewport({ ratio: 1 });
});
