import type { ReactElement } from 'react';
import { useController, useFormContext } from 'react-hook-form';
import {
  sourcesOf,
  startedFrom,
  type RotaSource,
  type RotaStart,
  type RotaText,
} from '../../../../services/forms/rotaForm';
import { startChoices, type EditedPattern } from '../../../../services/forms/rotaPattern';
import { isDay, type Day } from '../../../../services/payroll/core/dates';
import { formatDayMonth } from '../../../../services/wording/format';
import { strings, t } from '../../../../services/wording/i18n';
import { describeDays } from '../../../../services/wording/shift';
import { Field } from '../../../ui/form/Field';
import { CheckField, ChoiceField } from '../../../ui/form/fields';
import { Select } from '../../../ui/form/Select';
import { RadioList } from '../../../ui/RadioList';

/** The patterns to start from: all in view at first, and folded once one is chosen. */
export function SourceField({ known }: { known: RotaStart }): ReactElement {
  const { reset, getValues } = useFormContext<RotaText>();
  const { field, fieldState } = useController<RotaText, 'source'>({ name: 'source' });
  const label = t('rota.source');
  const options = sourcesOf(known).map((value) => ({ value, label: strings().rota.sources[value] }));

  function choose(source: RotaSource): void {
    if (source === field.value) return;
    // The first choice is no typing, so leaving after it asks nothing.
    reset(startedFrom(source, known, getValues()), { keepDefaultValues: field.value !== null });
  }

  const Control = field.value === null ? RadioList : Select;
  return (
    <Field label={label} error={fieldState.error?.message}>
      <Control label={label} options={options} value={field.value} onChange={choose} />
    </Field>
  );
}

/** Where in the cycle the first day falls. */
export function StartField({ pattern, from }: { pattern: EditedPattern; from: string }): ReactElement | null {
  const { field } = useController<RotaText, 'start'>({ name: 'start' });
  if (!isDay(from)) return null;
  const { names, chosen } = startChoices(pattern, from, field.value);
  if (names.length < 2) return null;
  const label = t('rota.startDay', { date: formatDayMonth(from, strings().locale) });
  const options = names.map((name, value) => ({
    value,
    label: t(pattern.isWeekly ? 'rota.weekStep' : 'rota.step', { name, number: value + 1 }),
  }));
  return (
    <Field label={label}>
      <Select label={label} options={options} value={chosen} onChange={field.onChange} />
    </Field>
  );
}

export function HolidaysField({ days }: { days: readonly Day[] }): ReactElement {
  const hint = days.length > 0 && t('rota.holidays', { dates: describeDays(days) });
  return <CheckField name="skipsHolidays" label={t('rota.skipsHolidays')} hint={hint} />;
}

/** A correction and a second rota look alike, so neither is assumed. */
export function ExistingField({ count }: { count: number }): ReactElement | null {
  if (count === 0) return null;
  const options = [
    { value: true, label: t('rota.replace'), hint: t('rota.replaceHint') },
    { value: false, label: t('rota.keep'), hint: t('rota.keepHint') },
  ];
  return (
    <ChoiceField name="replaces" label={t('rota.existing', { count })} options={options} as={RadioList} />
  );
}
