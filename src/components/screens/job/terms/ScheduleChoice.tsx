import { useState, type ReactElement } from 'react';
import type { Schedule } from '../../../../services/payroll/job/model';
import { blockOf, blockStartsAt } from '../../../../services/payroll/time/classify';
import { selectToday } from '../../../../services/store/selectors';
import { capitalised, formatWeekday } from '../../../../services/wording/format';
import { strings, t } from '../../../../services/wording/i18n';
import { useAppSelector } from '../../../store';
import { Chips, type ChoiceProps } from '../../../ui/Chips';
import { RadioList } from '../../../ui/RadioList';
import { Sheet } from '../../../ui/Sheet';

const OTHERS = ['weekly', 'threeWeeks', 'trust', 'shift36'] as const;

function ScheduleSheet({
  value,
  onChange,
  onClose,
}: Omit<ChoiceProps<Schedule>, 'options' | 'label'> & { onClose: () => void }): ReactElement {
  const today = useAppSelector(selectToday);
  const [asksBlock, setAsksBlock] = useState(false);
  const title = t(asksBlock ? 'questions.schedule.blockTitle' : 'questions.schedule.otherTitle');
  return (
    <Sheet title={title} onClose={onClose}>
      {asksBlock ? (
        <RadioList
          label={title}
          options={blockStartsAt(today).map((day) => ({
            value: day,
            label: capitalised(formatWeekday(day, strings().locale)),
          }))}
          value={value?.of === 'threeWeeks' ? blockOf(today, value.blockStart).from : null}
          onChange={(blockStart) => onChange({ of: 'threeWeeks', blockStart })}
        />
      ) : (
        <RadioList<Schedule['of']>
          label={title}
          options={OTHERS.map((of) => ({
            value: of,
            label: t(`questions.schedule.names.${of}`),
            hint: t(`questions.schedule.hints.${of}`),
          }))}
          value={value?.of ?? null}
          onChange={(of) => (of === 'threeWeeks' ? setAsksBlock(true) : onChange({ of }))}
        />
      )}
    </Sheet>
  );
}

/** Counting by the day at one tap, and the agreed ways in a sheet. */
export function ScheduleChoice({
  label,
  value,
  onChange,
}: Omit<ChoiceProps<Schedule>, 'options'>): ReactElement {
  const [isPicking, setPicking] = useState(false);
  const shown = [...new Set(['ordinary' as const, value?.of ?? 'ordinary'])].map((of) => ({
    value: of,
    label: t(`questions.schedule.names.${of}`),
  }));
  function pick(schedule: Schedule): void {
    setPicking(false);
    onChange(schedule);
  }
  return (
    <>
      <Chips<Schedule['of'] | 'other'>
        label={label}
        options={[...shown, { value: 'other', label: t('questions.schedule.other') }]}
        value={value?.of ?? null}
        onChange={(of) => (of === 'ordinary' ? onChange({ of }) : setPicking(true))}
      />
      {isPicking && <ScheduleSheet value={value} onChange={pick} onClose={() => setPicking(false)} />}
    </>
  );
}
