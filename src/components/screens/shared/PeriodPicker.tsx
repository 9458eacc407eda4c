import { memo, useCallback, useState, type ReactElement } from 'react';
import {
  addMonths,
  isDay,
  monthOf,
  monthSpan,
  yearOf,
  type Month,
} from '../../../services/payroll/core/dates';
import {
  isPayPeriod,
  isSamePeriod,
  kindOfPeriod,
  periodAfter,
  periodBefore,
  periodsEndingIn,
  type Period,
} from '../../../services/payroll/job/calendar';
import type { Job } from '../../../services/payroll/job/model';
import { selectPeriod, showPeriod } from '../../../services/store/period';
import { t } from '../../../services/wording/i18n';
import { describePeriod, shortPeriod } from '../../../services/wording/line';
import { useAppDispatch, useAppSelector } from '../../store';
import { Chips } from '../../ui/Chips';
import { MonthSheet, PeriodStepper } from '../../ui/PeriodStepper';

type Props = {
  job: Job;
  period: Period;
  onChange: (period: Period) => void;
  /** A whole month cannot be chosen where it is paid in parts. */
  paidOnly?: boolean;
};

/** Steps through a job's pay periods, or through its months. It goes in a Band. */
export const PeriodChoice = memo(function PeriodChoice({
  job,
  period,
  onChange,
  paidOnly,
}: Props): ReactElement {
  const [isOpen, setOpen] = useState(false);
  const month = monthOf(period.to);
  const isMonthly = kindOfPeriod(period) === 'month';
  const isSummary = !isPayPeriod(job, period);
  const parts = periodsEndingIn(job, month);
  const position = parts.findIndex((each) => isSamePeriod(each, period));
  function choose(next: Period): void {
    setOpen(false);
    if (isDay(next.from) && isDay(next.to)) onChange(next);
  }
  function step(direction: 1 | -1): void {
    choose(
      isSummary
        ? monthSpan(addMonths(month, direction))
        : (direction > 0 ? periodAfter : periodBefore)(job, period),
    );
  }
  function chooseMonth(next: Month): void {
    const periods = periodsEndingIn(job, next);
    choose(isSummary ? monthSpan(next) : (periods[position] ?? (periods.at(-1) as Period)));
  }
  const options = [
    ...parts.map((each, value) => ({ value, label: shortPeriod(each), fullLabel: describePeriod(each) })),
    ...(paidOnly ? [] : [{ value: -1, label: t('common.wholeMonth') }]),
  ];
  return (
    <>
      <PeriodStepper
        name={isMonthly ? describePeriod(period) : `${shortPeriod(period)} ${yearOf(month)}`}
        isMonthly={isMonthly}
        onOpen={() => setOpen(true)}
        onStep={step}
      />
      {isOpen && (
        <MonthSheet month={month} onChange={chooseMonth} onClose={() => setOpen(false)}>
          {parts.length > 1 && (
            <Chips
              label={t('common.period')}
              options={options}
              value={position}
              onChange={(index) => choose(parts[index] ?? monthSpan(month))}
              columns={3}
            />
          )}
        </MonthSheet>
      )}
    </>
  );
});

/** The period that Pay and Overtime both show. */
export function PeriodPicker({ job }: { job: Job }): ReactElement {
  const dispatch = useAppDispatch();
  const period = useAppSelector((state) => selectPeriod(state, job));
  const show = useCallback((next: Period) => void dispatch(showPeriod(job.id, next)), [dispatch, job.id]);
  return <PeriodChoice job={job} period={period} onChange={show} />;
}
