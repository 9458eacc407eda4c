import { useMemo, useState, type ReactElement } from 'react';
import { columnsOf, readSheet, type Answers } from '../../../../services/files/csv/read';
import type { Sheet as Spreadsheet, Table } from '../../../../services/files/csv/sheet';
import { planSheet, type Mode } from '../../../../services/files/sheetPlan';
import type { Job } from '../../../../services/payroll/job/model';
import { selectEmployment } from '../../../../services/store/employment';
import { selectJobs } from '../../../../services/store/selectors';
import { importSheet } from '../../../../services/store/transfers';
import { t } from '../../../../services/wording/i18n';
import { useInitial } from '../../../store';
import { Busy } from '../../../ui/Busy';
import { Button } from '../../../ui/Button';
import { Sheet } from '../../../ui/Sheet';
import { Text } from '../../../ui/Text';
import { useTask } from '../../../ui/useTask';
import { ColumnsQuestion } from './ColumnsQuestion';
import { ImportButton } from './ImportButton';
import { Dock, Links } from './parts';
import { SheetPreview, type Choices } from './SheetPreview';
import { SheetQuestion } from './SheetQuestion';

/** What the user has said so far. Each answer is a new step, so that it can be taken back. */
type Step = { answers: Answers; edits?: Table[]; before?: Step };

type Props = { sheet: Spreadsheet; activeId: string; onClose: () => void };

export function CsvImport({ sheet, activeId, onClose }: Props): ReactElement {
  const state = useInitial((all) => all);
  const jobs = selectJobs(state);
  const [step, setStep] = useState<Step>({ answers: {} });
  const [choices, setChoices] = useState<Choices>({ jobId: activeId, areExtra: false, vouched: new Set() });
  const [chosen, setMode] = useState<Mode | null>(null);
  const { answers, edits = [], before } = step;

  const reading = useMemo(() => readSheet(sheet, answers), [sheet, answers]);
  const isReady = edits.length === 0 && Object.keys(reading.asks).length === 0;
  const planned = useMemo(() => {
    const job = selectJobs(state).find(({ id }) => id === choices.jobId) as Job;
    return isReady ? planSheet(selectEmployment(state, job), reading.rows, choices) : null;
  }, [isReady, state, reading, choices]);
  const mode = planned?.plans.some((plan) => plan.mode === chosen) ? chosen : (planned?.preset ?? null);
  const plan = planned?.plans.find((each) => each.mode === mode);

  // A change reads or plans the whole sheet again, which takes a while if it is large.
  const task = useTask();
  const rework = (change: () => void): void => void task.runSlow(change);
  const goTo = (next: Step): void =>
    rework(() => {
      setStep(next);
      setChoices({ ...choices, vouched: new Set() });
    });
  const answer = (more: Answers): void =>
    goTo({ answers: { ...answers, ...more }, edits: edits.slice(1), before: step });

  const table = edits[0] ?? reading.asks.columns;
  const isIdle = mode !== null && !plan?.added.length && !plan?.removed.length;
  const footer = task.isBusy ? (
    <Dock>
      <Busy />
    </Dock>
  ) : (
    planned && (
      <ImportButton
        key={mode}
        operation={isIdle ? null : importSheet(choices.jobId, plan)}
        label={planned.leftOut > 0 ? t('sheet.confirmWithout', { count: planned.leftOut }) : undefined}
        tab="Overtime"
        onClose={onClose}
      />
    )
  );

  return (
    <Sheet title={t('settings.importCsv')} onClose={onClose} footer={footer}>
      {table ? (
        <ColumnsQuestion
          key={`${sheet.tables.indexOf(table)} ${edits.length}`}
          table={table}
          columns={{ ...columnsOf(table, answers), ...(edits.length > 0 && { either: undefined }) }}
          onAnswer={(roles) => answer({ columns: new Map(answers.columns).set(table, roles) })}
        />
      ) : (
        <SheetQuestion asks={reading.asks} answers={answers} onAnswer={answer} />
      )}
      {planned?.plans.length === 0 && planned.leftOut === 0 && <Text role="alert">{t('sheet.empty')}</Text>}
      {planned && (
        <SheetPreview
          {...{ reading, planned, jobs, choices, mode }}
          onChoose={(more) => rework(() => setChoices({ ...choices, ...more }))}
          onMode={setMode}
        />
      )}
      <Links>
        {before && <Button kind="plain" label={t('sheet.back')} onPress={() => goTo(before)} />}
        {!table && (
          <Button
            kind="plain"
            label={t('sheet.changeColumns')}
            onPress={() => goTo({ answers, edits: sheet.tables, before: step })}
          />
        )}
      </Links>
    </Sheet>
  );
}
