import type { ReactElement } from 'react';
import type { Reading } from '../../../../services/files/csv/read';
import type { Mode, SheetChoices, SheetPlans } from '../../../../services/files/sheetPlan';
import type { Job } from '../../../../services/payroll/job/model';
import { t } from '../../../../services/wording/i18n';
import { describeChange, describeMode, describeRow, describeWorth } from '../../../../services/wording/sheet';
import { Field } from '../../../ui/form/Field';
import { Select } from '../../../ui/form/Select';
import { RadioList } from '../../../ui/RadioList';
import { Segmented } from '../../../ui/Segmented';
import { Days } from './Days';
import { Paged, Part, Quiet } from './parts';
import { RowsToReview } from './RowsToReview';

const FIRST_SKIPPED = 10;

export type Choices = Required<SheetChoices> & { jobId: string };

type Props = {
  reading: Reading;
  planned: SheetPlans;
  jobs: Job[];
  choices: Choices;
  mode: Mode | null;
  onChoose: (choices: Partial<Choices>) => void;
  onMode: (mode: Mode) => void;
};

export function SheetPreview({
  reading,
  planned,
  jobs,
  choices,
  mode,
  onChoose,
  onMode,
}: Props): ReactElement {
  const { rows, ignored } = reading;
  const { plans, span } = planned;
  const shown = plans.find((plan) => plan.mode === (mode ?? 'dates'));
  const skipped = rows.filter(({ date, problem }) => !date && !problem);
  const hasPlainShifts = rows.some(({ records }) => records.some((it) => 'extra' in it && it.extra === null));
  return (
    <>
      {shown && plans.length === 1 && <Part title={describeChange(shown)} hint={describeWorth(shown)} />}
      {jobs.length > 1 && (
        <Field label={t('sheet.job')}>
          <Select
            label={t('sheet.job')}
            options={jobs.map(({ id, label }) => ({ value: id, label }))}
            value={choices.jobId}
            onChange={(jobId) => onChoose({ jobId })}
          />
        </Field>
      )}
      {plans.length > 1 && (
        <Part title={t(planned.preset ? 'sheet.otherDays' : 'sheet.differs')}>
          <RadioList
            label={t('sheet.mode')}
            options={plans.map((plan) => ({
              value: plan.mode,
              label: describeMode(plan.mode, span),
              hint: `${describeChange(plan)}. ${describeWorth(plan)}`,
            }))}
            value={mode}
            onChange={onMode}
          />
        </Part>
      )}
      <RowsToReview rows={rows} vouched={choices.vouched} onVouch={(vouched) => onChoose({ vouched })} />
      {hasPlainShifts && (
        <Field label={t('sheet.extra')}>
          <Segmented
            label={t('sheet.extra')}
            options={[
              { value: false, label: t('sheet.usualShifts') },
              { value: true, label: t('sheet.extraShifts') },
            ]}
            value={choices.areExtra}
            onChange={(areExtra) => onChoose({ areExtra })}
          />
        </Field>
      )}
      {shown && <Days days={shown.days} isChosen={mode !== null} />}
      {skipped.length > 0 && (
        <Part title={t('sheet.skipped', { count: skipped.length })}>
          <Paged items={skipped} first={FIRST_SKIPPED}>
            {(some) => some.map((it) => <Quiet key={it.row.line}>{describeRow(it)}</Quiet>)}
          </Paged>
        </Part>
      )}
      {ignored.length > 0 && (
        <Quiet>{t('sheet.ignored', { count: ignored.length, names: ignored.join(', ') })}</Quiet>
      )}
    </>
  );
}
