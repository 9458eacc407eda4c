import { memo, type ReactElement } from 'react';
import { useController } from 'react-hook-form';
import type { HourType } from '../../../../config/law/concepts';
import {
  assumedKind,
  kindChoices,
  type EntryText,
  type KindChoice,
} from '../../../../services/forms/entryForm';
import type { Employment } from '../../../../services/payroll/job/employment';
import { strings, t } from '../../../../services/wording/i18n';
import type { Option } from '../../../ui/Chips';
import { Field } from '../../../ui/form/Field';
import { KindGrid } from '../../shared/KindGrid';

type Props = { employment: Employment; date: string };

function optionOf({ type, factor }: KindChoice): Option<HourType> {
  const [label, hint] = [strings().lines[type], t('overtime.rate', { factor })];
  return { value: type, label, hint, fullLabel: `${label}, ${hint}` };
}

/** The seven kinds with their rates, those that fit the date first. */
export const KindField = memo(function KindField({ employment, date }: Props): ReactElement {
  const { fitting, others, isRestDay } = kindChoices(employment, date);
  const { field, fieldState } = useController<EntryText, 'type'>({ name: 'type' });
  const grid = (label: string, kinds: KindChoice[], error?: string): ReactElement => (
    <Field label={label} error={error}>
      <KindGrid
        label={label}
        options={kinds.map(optionOf)}
        value={field.value ?? assumedKind(employment, date)}
        onChange={field.onChange}
      />
    </Field>
  );
  return (
    <>
      {grid(t('overtime.type'), fitting, fieldState.error?.message)}
      {grid(t(isRestDay ? 'overtime.ordinaryKinds' : 'overtime.restKinds'), others)}
    </>
  );
});
