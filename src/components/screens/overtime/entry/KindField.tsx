import { memo, type ReactElement } from 'react';
import type { HourType } from '../../../../config/law/concepts';
import { assumedKind, kindChoices, type KindChoice } from '../../../../services/forms/entryForm';
import type { Employment } from '../../../../services/payroll/job/employment';
import { strings, t } from '../../../../services/wording/i18n';
import type { Option } from '../../../ui/Chips';
import { ChoiceField } from '../../../ui/form/fields';
import { KindGrid } from '../../shared/KindGrid';

type Props = { employment: Employment; date: string };

function optionOf({ type, factor }: KindChoice): Option<HourType> {
  const [label, hint] = [strings().lines[type], t('overtime.rate', { factor })];
  return { value: type, label, hint, fullLabel: `${label}, ${hint}` };
}

/** The seven kinds with their rates, those that fit the date first. */
export const KindField = memo(function KindField({ employment, date }: Props): ReactElement {
  const { fitting, others, isRestDay } = kindChoices(employment, date);
  const field = { name: 'type', assumed: assumedKind(employment, date), as: KindGrid<HourType> };
  return (
    <>
      <ChoiceField {...field} label={t('overtime.type')} options={fitting.map(optionOf)} />
      <ChoiceField
        {...field}
        label={t(isRestDay ? 'overtime.ordinaryKinds' : 'overtime.restKinds')}
        options={others.map(optionOf)}
      />
    </>
  );
});
