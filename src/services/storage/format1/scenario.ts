import type { Scenario1 } from './schema';

type Settlement1 = Scenario1['settlement'];

function fundNote(years: Settlement1['yearsInFund']): object {
  if (!years) return { formula: 'notAdded', values: {} };
  return { formula: years.first === years.last ? 'inFundYear' : 'inFundYears', values: years };
}

/** Every line keeps its amount and working, and what 0.1.0 wrote beside it becomes its remark. */
function statementOf({ lines, termination, startDate, yearsInFund, figures }: Settlement1): object {
  const { total, cesantiasDue, interest, prima, vacation, compensation, cesantias } = lines;
  const primaNote = termination.primaPaid &&
    prima.amount > 0 && { remark: { formula: 'alreadyPaid', values: {} } };
  return {
    span: { from: startDate, to: termination.endDate },
    headline: { ...total, remark: { formula: 'beforeTax', values: {} } },
    sections: [
      { id: 'owed', lines: [cesantiasDue, interest, { ...prima, ...primaNote }, vacation, compensation] },
      { id: 'reference', lines: [{ ...cesantias, remark: fundNote(yearsInFund) }] },
    ],
    figures,
  };
}

/** Format 1 stored both averages. Now only one that the user typed is an answer, and the working tells which. */
function answersOf({ lines, termination }: Settlement1): object {
  const { averageOvertime, averageNight, ...answers } = termination;
  const steps = Object.values(lines).flatMap((line) => line.steps);
  const typed = Object.entries({ averageOvertime, averageNight }).filter(([name]) =>
    steps.some(({ formula, values }) => formula === 'typedAverage' && values.name === name),
  );
  return { ...answers, ...Object.fromEntries(typed) };
}

export const migrateScenario = ({ id, createdAt, name, settlement }: Scenario1): object => ({
  id,
  createdAt,
  name,
  answers: answersOf(settlement),
  days: settlement.days,
  statement: statementOf(settlement),
});
