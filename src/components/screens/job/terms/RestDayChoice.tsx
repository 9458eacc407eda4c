import { useState, type ReactElement } from 'react';
import { SUNDAY, WEEKDAYS, type Weekday } from '../../../../services/payroll/core/dates';
import { t } from '../../../../services/wording/i18n';
import { weekdayName } from '../../../../services/wording/job';
import { Chips, type ChoiceProps } from '../../../ui/Chips';
import { RadioList } from '../../../ui/RadioList';
import { Sheet } from '../../../ui/Sheet';

/** Sunday at one tap, and the other days in a sheet. */
export function RestDayChoice({
  label,
  value,
  onChange,
}: Omit<ChoiceProps<Weekday>, 'options'>): ReactElement {
  const [isPicking, setPicking] = useState(false);
  const days = WEEKDAYS.map((day) => ({ value: day, label: weekdayName(day) }));
  const shown = days.filter((day) => day.value === SUNDAY || day.value === value).reverse();
  const title = t('questions.restDay.otherTitle');
  function pick(day: Weekday): void {
    setPicking(false);
    onChange(day);
  }
  return (
    <>
      <Chips<Weekday | 'other'>
        label={label}
        options={[...shown, { value: 'other', label: t('questions.restDay.other') }]}
        value={value}
        onChange={(day) => (day === 'other' ? setPicking(true) : onChange(day))}
      />
      {isPicking && (
        <Sheet title={title} onClose={() => setPicking(false)}>
          <RadioList label={title} options={days} value={value} onChange={pick} />
        </Sheet>
      )}
    </>
  );
}
