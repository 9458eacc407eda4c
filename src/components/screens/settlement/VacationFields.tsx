import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { vacationView, type VacationText } from '../../../services/forms/vacationForm';
import { VACATION_COUNTS } from '../../../services/payroll/benefits/vacation';
import type { Day } from '../../../services/payroll/core/dates';
import type { Employment } from '../../../services/payroll/job/employment';
import { t } from '../../../services/wording/i18n';
import { ChoiceField, TextField } from '../../ui/form/fields';
import { Segmented } from '../../ui/Segmented';
import { Query } from './Query';

/** The vacation up to a day, as the days taken or as those pending. */
export function VacationFields({ employment, day }: { employment: Employment; day: Day }): ReactElement {
  const typed = useWatch() as VacationText;
  const count = typed.vacationCount;
  const { assumed, hint, query } = vacationView(employment, day, typed);
  return (
    <>
      <ChoiceField
        name="vacationCount"
        label={t('vacation.count')}
        options={VACATION_COUNTS.map((value) => ({ value, label: t(`vacation.${value}Option`) }))}
        as={Segmented}
      />
      <TextField
        key={count}
        name={count}
        label={t(`vacation.${count}`)}
        hint={hint}
        assumed={assumed}
        inputMode="decimal"
      />
      {query && <Query name="confirmsVacation" text={query} />}
    </>
  );
}
