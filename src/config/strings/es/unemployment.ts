export const unemployment = {
  title: 'Si te quedas sin empleo',
  check: '¿Tengo derecho al subsidio?',
  checkHint: 'Responde en un minuto y mira cuánto recibirías.',
  start: 'Revisar mis requisitos',
  guides: 'Guías',
  checklistTitle: 'Subsidio al desempleo',
  seeResult: 'Ver mi resultado',
  changeAnswers: 'Cambiar mis respuestas',
  steps: 'Dos pasos que debes dar',
  register: 'Inscríbete en el Servicio Público de Empleo',
  registerHint: 'Hazlo al pedir el subsidio en tu última caja, y sigue su ruta de búsqueda.',
  train: 'Haz la capacitación',
  trainHint: 'Te la asignan después de aprobar tu solicitud.',
  instructions: 'Marca lo que sea cierto en tu caso',
  lowSalary: 'Ganaba hasta {{limit, money}} al mes',
  lowSalaryHint: 'Solo decide si recibes pagos en dinero.',
  knownEnd: 'Tu último día: {{date, date}}.',
  knownSalary: 'Tu último salario: {{salary, money}}. Solo decide si recibes pagos en dinero.',
  eligible: 'Probablemente tienes derecho',
  notEligible: 'Con estas respuestas no tendrías derecho',
  missing: 'Lo que no marcaste',
  youGet: 'Lo que recibirías',
  benefits:
    'Aportes a salud y pensión sobre un salario mínimo hasta por {{months}} meses, capacitación y ayuda para buscar empleo.',
  noCash:
    'Los pagos en dinero son solo para quienes ganaban hasta {{limit, money}}. Si es tu caso, cambia tus respuestas.',
  payment: 'Mes {{number}}',
  whoDecides:
    'La decisión es de tu última caja de compensación, y el pago depende de que el fondo tenga recursos.',
};

export const conditions = {
  jobEnded: 'Mi empleo terminó, por cualquier motivo',
  contributed: 'Aporté a una caja de compensación 12 meses en los últimos 3 años (24 si era independiente)',
  noIncome: 'No tengo otro empleo ni actividad paga',
  noPension: 'No recibo ninguna pensión',
  notUsedLately: 'No he recibido este beneficio por 6 meses en los últimos 3 años',
};

export const unmetConditions = {
  jobEnded: 'Tu empleo debe haber terminado.',
  contributed: 'Necesitas 12 meses de aportes a una caja en los últimos 3 años (24 como independiente).',
  noIncome: 'No puedes tener otro empleo ni actividad paga.',
  noPension: 'No puedes estar recibiendo una pensión.',
  notUsedLately: 'No puedes haberlo recibido por 6 meses en los últimos 3 años.',
};
