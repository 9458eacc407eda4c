import { useState, type ReactElement } from 'react';
import { useController, useWatch } from 'react-hook-form';
import { ARTICLES } from '../../../config/app';
import { RISK_CLASSES } from '../../../config/law/rules';
import type { JobText } from '../../../services/forms/jobForm';
import { CONTRACT_TYPES } from '../../../services/payroll/job/model';
import { strings, t } from '../../../services/wording/i18n';
import { useAppNavigation } from '../../navigation/routes';
import { Chips } from '../../ui/Chips';
import { ConfirmSheet } from '../../ui/ConfirmSheet';
import { Field } from '../../ui/form/Field';
import { ChoiceField, DateField, TextField } from '../../ui/form/fields';
import { Select } from '../../ui/form/Select';
import { Section } from '../../ui/Section';
import { AnswerField } from './terms/AnswerField';

const CONTRACTOR = 'contractor';

/** A contract for services is offered because people look for it. It is never stored. */
function ContractType(): ReactElement {
  const navigation = useAppNavigation();
  const { value, onChange } = useController({ name: 'contractType' }).field;
  const [isContractor, setContractor] = useState(false);
  const label = t('jobForm.contractType');
  const options = ([...CONTRACT_TYPES, CONTRACTOR] as const).map((each) => ({
    value: each,
    label: t(`jobForm.${each}`),
  }));
  function read(): void {
    setContractor(false);
    navigation.navigate('Article', { id: ARTICLES.contractor });
  }
  return (
    <Field label={label}>
      <Chips
        label={label}
        options={options}
        value={value}
        onChange={(type) => (type === CONTRACTOR ? setContractor(true) : onChange(type))}
      />
      {isContractor && (
        <ConfirmSheet
          title={t('jobForm.contractorTitle')}
          body={t('jobForm.contractorBody')}
          confirmLabel={t('jobForm.contractorArticle')}
          cancelLabel={t('common.close')}
          onConfirm={read}
          onClose={() => setContractor(false)}
        />
      )}
    </Field>
  );
}

/** `hasEnded`: the user has said that the job ended, so its agreed end is a date of its own. */
export function ContractFields({ hasEnded }: { hasEnded: boolean }): ReactElement {
  const [contractType, endDate] = useWatch<JobText, ['contractType', 'endDate']>({
    name: ['contractType', 'endDate'],
  });
  const risks = RISK_CLASSES.map((value, index) => ({ value, label: strings().jobForm.risks[index] ?? '' }));
  return (
    <Section padded>
      <ContractType />
      <DateField
        name="endDate"
        label={t('jobForm.endDate')}
        hint={t(hasEnded ? 'jobForm.lastDayHint' : 'jobForm.endDateHint')}
        clearable
      />
      {hasEnded && endDate !== '' && contractType !== 'indefinite' && (
        <DateField name="agreedEndDate" label={t('settlement.agreedEndDate')} clearable />
      )}
      <AnswerField question="enrolled" />
      <ChoiceField
        name="riskClass"
        label={t('jobForm.riskClass')}
        hint={t('jobForm.riskHint')}
        options={risks}
        as={Select}
      />
      <TextField
        name="withholdingPct"
        label={t('jobForm.withholdingPct')}
        hint={t('jobForm.withholdingHint')}
        inputMode="decimal"
        placeholder="%"
      />
    </Section>
  );
}
