import { readFileSync } from 'node:fs';
import { FIRST_DAY } from '../../src/services/payroll/core/dates';
import { writeBackup } from '../../src/services/storage/document';
import { anEntry, aJob, aShift, dataWith, termsFrom, uuid } from '../support/builders';
import { expect, test } from './app';

const file = (text) => ({ name: 'archivo', mimeType: 'text/plain', buffer: Buffer.from(text) });
const entries = [5, 6, 9, 10, 11].map((day) =>
  anEntry(`2026-11-${String(day).padStart(2, '0')}`, 'daytimeOT', 2, 'cierre de caja'),
);
const shifts = [aShift('2026-11-14', '18:00', '06:00', { breakMinutes: 30 })];

async function pick(app, action, text) {
  await app.press('Ajustes');
  await app.upload(action, file(text));
  await expect(app.byId('sheet')).toBeVisible();
}

test.beforeEach(async ({ app }) => {
  await pick(app, 'Importar copia', writeBackup(dataWith(aJob(), entries, { shifts })));
  await app.review('import-backup');
  await app.press('Importar');
  await expect(app.byId('import-undo')).toContainText('Deshacer');
});

test('an exported CSV is edited and comes back', async ({ app }) => {
  await app.press('Ajustes');
  await app.download('Exportar copia');
  await app.review('backup-saved');
  await app.press('Sí, la guardé');
  await expect(app.text('Última copia: 5 de enero de 2027')).toBeVisible();
  await app.review('settings-files');
  const exported = readFileSync(await app.download('Exportar horas'), 'utf8');
  await app.upload('Importar horas', file(exported.replaceAll('diurna;2;', 'diurna;1,5;')));
  await expect(app.text('Ya tienes otras horas en esas fechas')).toBeVisible();
  await app.review('import-differences');
  await app.choose('Reemplazar del 5', false);
  await app.reviewAt(app.byId('import-day').first(), 'import-replacing');
  await app.press('Importar');
  await app.review('import-done');
  await app.tab('Pago');
  await app.press('Deshacer');
  await pick(app, 'Importar horas', exported);
  await expect(app.text('No agrega nada')).toBeVisible();
});

test('a sheet is asked about, one thing at a time', async ({ app }) => {
  await pick(
    app,
    'Importar horas',
    'Nombre;Cuándo;Qué;Cuánto\nAna Ruiz;12/5/26;Nocturna;2\nLuis Paz;12/5/26;HED;3\nTotal;;;5',
  );
  await app.review('import-columns');
  await app.press('Continuar');
  await app.choose('Ana Ruiz');
  await app.review('import-date-order');
  await app.choose('5 de diciembre de 2026');
  await app.review('import-kind');
  await app.choose('Recargo nocturno');
  await app.review('import-sheet');
  await app.doubleTap(app.page.getByRole('button', { name: 'Importar', exact: true }));
  await expect(app.byId('month-picker')).toContainText('Diciembre de 2026');
});

test("an employer's timesheet from Excel on Windows shows its days, and its rows to review", async ({
  app,
}) => {
  const lines = [
    'CONTROL DE HORARIO;;;;;',
    'Mes: Diciembre 2026;;;;;',
    'Día;Entrada;Salida;Total horas;HED;Novedad',
    '1;6:00;16:00;10;2;',
    '2;00:00;00:00;0:00;;Descanso',
    '3;22:00;6:00;8;;No almorzó, cubrió la portería',
    '4;2;10;8;;',
    '7;6:00;14:00;11;;',
    '9;6:00;;;;',
    'Total;;;37;2;',
  ];
  await pick(app, 'Importar horas', Buffer.from(lines.join('\r\n'), 'latin1'));
  await app.review('import-either');
  await app.choose('La entrada y la salida', false);
  await app.review('import-meridiem');
  await app.choose('2:00\u00a0p.', false);
  await app.review('import-rows');
  await app.tick('Línea 8');
  await expect(app.text(/No almorzó, cubrió la portería/)).toBeVisible();
  await app.reviewAt(app.byId('import-day').first(), 'import-days');
  await app.enlargeText();
  await app.reviewAt(app.byId('import-day').first(), 'import-days-large');
  await app.press('Importar sin 1 fila');
  await expect(app.byId('month-picker')).toContainText('Diciembre de 2026');
});

test('a backup of the same job under another id shows both sides', async ({ app }) => {
  const terms = [termsFrom(FIRST_DAY), termsFrom('2027-01-01', { salary: 2_000_000 })];
  const job = aJob({ id: uuid(2), terms, updatedAt: '2027-01-05T16:00:00.000Z' });
  await pick(app, 'Importar copia', writeBackup(dataWith(job, entries.slice(1))));
  await app.review('import-same-job');
  await app.enlargeText();
  await app.review('import-same-job-large');
  await app.choose('El de la copia', false);
  await app.press('Reemplazar e importar');
  await expect(app.text('$2.000.000').first()).toBeVisible();
});
