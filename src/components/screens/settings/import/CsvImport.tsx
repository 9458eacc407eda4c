import { useMemo, useState, type ReactElement } from 'react';
import { attemptSheet } from '../../../../services/files/csv/attempt';
import type { Answers } from '../../../../services/files/csv/read';
import type { Sheet as Spreadsheet } from '../../../../services/files/csv/sheet';
import { planHours } from '../../../../services/files/merge/hours';
import type { Choices } from '../../../../services/files/merge/plan';
import { Problem } from '../../../../services/model/problem';
import { recordsOf } from '../../../../services/model/records';
import { selectData } from '../../../../services/store/selectors';
import { describeError, t } from '../../../../services/wording/i18n';
import { useInitial } from '../../../store';
import { Busy } from '../../../ui/Busy';
import { Button } from '../../../ui/Button';
import { Field } from '../../../ui/form/Field';
import { Select } from '../../../ui/form/Select';
import { Segmented } from '../../../ui/Segmented';
import { Sheet } from '../../../ui/Sheet';
import { Text } from '../../../ui/Text';
import { afterPaint, useTask } from '../../../ui/useTask';
import { ColumnsQuestion } from './ColumnsQuestion';
import { ImportButton } from './ImportButton';
import { LeftOut } from './LeftOut';
import { Dock, Links } from './parts';
import { PlanView } from './PlanView';
import { SheetQuestion } from './SheetQuestion';

/** What the user has said so far. Each answer is a new step, so that it can be taken back. */
type Step = { answers: Answers; editsColumns?: boolean; before?: Step };

type Props = { sheet: Spreadsheet; activeId: string; onClose: () => void };

export function CsvImport({ sheet, activeId, onClose }: Props): ReactElement {
  const data = useInitial(selectData);
  const [step, setStep] = useState<Step>({ answers: {} });
  const [jobId, setJobId] = useState(activeId);
  const [areExtra, setExtra] = useState(false);
  const [preferred, setPreferred] = useState<number[]>([]);
  const [choices, setChoices] = useState<Choices>({});
  const { answers, before } = step;

  const outcome = useMemo(() => attemptSheet(sheet, answers), [sheet, answers]);
  const reading = outcome instanceof Problem ? null : outcome;
  const asksColumns = step.editsColumns ?? reading?.asks.columns;
  const ready = reading && !asksColumns && Object.keys(reading.asks).length === 0 ? reading : null;
  const plan = useMemo(
    () => ready && planHours(recordsOf(data, jobId), jobId, ready, { areExtra, preferred }),
    [ready, data, jobId, areExtra, preferred],
  );

  // Any change reads or plans the whole sheet again, which takes a while if it is large.
  const task = useTask();
  const rework = (change: () => void): void => void task.run(() => afterPaint().then(change));
  const goTo = (next: Step): void =>
    rework(() => {
      setStep(next);
      setPreferred([]);
    });

  const isRefused = !reading && !asksColumns;
  const footer = task.isBusy ? (
    <Dock>
      <Busy />
    </Dock>
  ) : plan ? (
    <ImportButton plan={plan} choices={choices} tab="Overtime" onClose={onClose} />
  ) : (
    isRefused && <Button label={t('common.done')} onPress={onClose} />
  );

  // One sheet holds every step, as iOS cannot open a modal while another closes.
  return (
    <Sheet title={t(isRefused ? 'imports.failed' : 'settings.importCsv')} onClose={onClose} footer={footer}>
      {isRefused && <Text role="alert">{describeError(outcome)}</Text>}
      {asksColumns ? (
        <ColumnsQuestion
          sheet={sheet}
          given={answers.columns}
          onAnswer={(columns) =>
            goTo({ answers: { columns }, before: { answers: { columns }, editsColumns: true, before } })
          }
        />
      ) : (
        reading && (
          <SheetQuestion
            asks={reading.asks}
            answers={answers}
            onAnswer={(answer) => goTo({ answers: { ...answers, ...answer }, before: step })}
          />
        )
      )}
      {ready && plan && (
        <>
          {data.jobs.length > 1 && (
            <Field label={t('sheet.job')}>
              <Select
                label={t('sheet.job')}
                options={data.jobs.map(({ id, label }) => ({ value: id, label }))}
                value={jobId}
                onChange={(id) => rework(() => setJobId(id))}
              />
            </Field>
          )}
          {ready.hasPlainShifts && (
            <Field label={t('sheet.extra')}>
              <Segmented
                label={t('sheet.extra')}
                options={[
                  { value: false, label: t('sheet.usualShifts') },
                  { value: true, label: t('sheet.extraShifts') },
                ]}
                value={areExtra}
                onChange={(value) => rework(() => setExtra(value))}
              />
            </Field>
          )}
          <PlanView plan={plan} choices={choices} onChange={setChoices} />
          <LeftOut
            skipped={ready.skipped}
            clashes={plan.clashes}
            onPrefer={(index) => rework(() => setPreferred([...preferred, index]))}
          />
        </>
      )}
      <Links>
        {before && <Button kind="plain" label={t('sheet.back')} onPress={() => goTo(before)} />}
        {!asksColumns && !before?.editsColumns && (
          <Button
            kind="plain"
            label={t('sheet.changeColumns')}
            onPress={() => goTo({ answers, editsColumns: true, before: step })}
          />
        )}
      </Links>
    </Sheet>
  );
}
