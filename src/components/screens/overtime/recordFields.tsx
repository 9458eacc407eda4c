import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { isDay } from '../../../services/payroll/core/dates';
import type { Draft } from '../../../services/payroll/hours/drafts';
import { dayKindOf } from '../../../services/payroll/hours/fit';
import { isInJob, type Employment } from '../../../services/payroll/job/employment';
import { describeDuration, t } from '../../../services/wording/i18n';
import { describeDay } from '../../../services/wording/shift';
import { CheckField, DateField } from '../../ui/form/fields';
import { NoticeChip } from '../../ui/NoticeChip';

// Fields that an entry's form and a shift's both have.

/** The date, named if it is a holiday or the rest day, and queried if it is outside the job. */
export function WorkDateField({ employment }: { employment: Employment }): ReactElement {
  const date = useWatch<{ date: string }, 'date'>({ name: 'date' });
  const kind = isDay(date) ? dayKindOf(employment, date) : 'ordinary';
  return (
    <>
      <DateField
        name="date"
        label={t('overtime.date')}
        hint={kind !== 'ordinary' && describeDay(date, kind)}
      />
      {isDay(date) && !isInJob(employment.job, date) && <NoticeChip text={t('overtime.outsideJob')} />}
    </>
  );
}

export function OverfullField({ draft }: { draft: Draft | null }): ReactElement | null {
  if (!draft?.overfullMinutes) return null;
  const label = t('overtime.overfull', { length: describeDuration(draft.overfullMinutes) });
  return <CheckField name="isOverfull" label={label} hint={t('overtime.overfullHint')} />;
}
