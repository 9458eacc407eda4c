import { useState, type ReactElement } from 'react';
import type { CutOff } from '../../../../services/payroll/job/answered';
import {
  cutOffDays,
  NO_CUT_OFF,
  paidNextPeriod,
  UNKNOWN_CUT_OFF,
  type PayCalendar,
} from '../../../../services/payroll/job/cutOffs';
import { isSameTerm } from '../../../../services/payroll/job/history';
import { describeCutOff, nameOfCutOff } from '../../../../services/wording/cutOff';
import { strings, t } from '../../../../services/wording/i18n';
import { Chips, type ChoiceProps } from '../../../ui/Chips';
import { Field } from '../../../ui/form/Field';
import { Segmented } from '../../../ui/Segmented';
import { Sheet } from '../../../ui/Sheet';

type Props = Omit<ChoiceProps<CutOff>, 'options'> & { calendar: PayCalendar };

const BOTH = 0;
const COLUMNS = { monthly: 5, fortnightly: 4, weekly: 3 };

function CutOffSheet({
  calendar,
  value,
  onChange,
  onClose,
}: Omit<Props, 'label'> & { onClose: () => void }): ReactElement {
  const isFortnightly = calendar.payPeriod === 'fortnightly';
  const [hoursIn, setHoursIn] = useState(isFortnightly ? (value?.hoursIn ?? null) : null);
  const which = t('questions.hoursLag.which');
  const label = t('questions.hoursLag.day');
  const days = cutOffDays(calendar, hoursIn).map((each) => ({
    value: each,
    label: nameOfCutOff(calendar, each),
  }));
  const late = paidNextPeriod(calendar);
  return (
    <Sheet title={t('questions.hoursLag.otherTitle')} onClose={onClose}>
      <Chips
        label={t('questions.hoursLag.late')}
        options={[{ value: late, label: describeCutOff(calendar, late) }]}
        value={isSameTerm(late, value) ? late : null}
        onChange={onChange}
      />
      {isFortnightly && (
        <Field label={which}>
          <Segmented<typeof BOTH | 1 | 2>
            label={which}
            options={([BOTH, 1, 2] as const).map((each) => ({
              value: each,
              label: strings().questions.hoursLag.fortnights[each] ?? '',
            }))}
            value={hoursIn ?? BOTH}
            onChange={(each) => setHoursIn(each || null)}
          />
        </Field>
      )}
      <Field label={label}>
        <Chips
          label={label}
          options={days}
          columns={COLUMNS[calendar.payPeriod]}
          value={days.find((each) => isSameTerm(each.value, value))?.value ?? null}
          onChange={onChange}
        />
      </Field>
    </Sheet>
  );
}

/** The usual answers at one tap, and any other in a sheet. */
export function CutOffChoice({ label, value, onChange, calendar }: Props): ReactElement {
  const [isPicking, setPicking] = useState(false);
  const usual = [NO_CUT_OFF, UNKNOWN_CUT_OFF];
  const chosen = usual.find((each) => isSameTerm(each, value)) ?? value;
  const options = [...new Set([...usual, chosen ?? NO_CUT_OFF])].map((each) => ({
    value: each,
    label: describeCutOff(calendar, each),
  }));
  function pick(cutOff: CutOff): void {
    setPicking(false);
    onChange(cutOff);
  }
  return (
    <>
      <Chips<CutOff | 'other'>
        label={label}
        options={[
          ...options.slice(0, 1),
          { value: 'other', label: t('questions.hoursLag.other') },
          ...options.slice(1),
        ]}
        value={chosen}
        onChange={(each) => (each === 'other' ? setPicking(true) : onChange(each))}
      />
      {isPicking && (
        <CutOffSheet calendar={calendar} value={value} onChange={pick} onClose={() => setPicking(false)} />
      )}
    </>
  );
}
