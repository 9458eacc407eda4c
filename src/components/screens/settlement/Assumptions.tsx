import { Fragment, type ReactElement } from 'react';
import { useFormContext } from 'react-hook-form';
import {
  amountQuestions,
  averageQuestions,
  yearQuestions,
} from '../../../services/forms/settlementAssumptions';
import { isPrimaDoubted, type SettlementText } from '../../../services/forms/settlementForm';
import type { Job } from '../../../services/payroll/job/model';
import type { Outlook } from '../../../services/payroll/settlement/outlook';
import { t } from '../../../services/wording/i18n';
import { Button } from '../../ui/Button';
import { Collapsible } from '../../ui/Collapsible';
import { CheckField, ChoiceField, MoneyField } from '../../ui/form/fields';
import { Select } from '../../ui/form/Select';
import { Section } from '../../ui/Section';
import { Text } from '../../ui/Text';
import { JobQuestion } from '../shared/JobQuestion';
import { Query } from './Query';

type Props = { outlook: Outlook; typed: SettlementText };

export function AlreadyPaid({ outlook, typed, isDeclared }: Props & { isDeclared: boolean }): ReactElement {
  const years = yearQuestions(outlook, typed);
  const amounts = amountQuestions(outlook, typed);
  return (
    <Section
      title={t('settlement.paid')}
      hint={t(isDeclared ? 'settlement.declaredHint' : 'settlement.paidHint')}
      padded
    >
      {years.map(({ name, assumed, options }) => (
        <ChoiceField
          key={name}
          name={name}
          label={t(`settlement.${name}`)}
          assumed={assumed}
          options={options}
          as={Select}
          inline
        />
      ))}
      {amounts.map(({ name, assumed, span }) => (
        <Fragment key={name}>
          <CheckField
            name={name}
            label={t(`settlement.${name}`)}
            hint={t('settlement.span', span)}
            assumed={assumed}
          />
          {name === 'primaPaid' && isPrimaDoubted(outlook, typed) && (
            <Query name="confirmsPrima" text={t('settlement.primaQuery')} />
          )}
        </Fragment>
      ))}
    </Section>
  );
}

export function Averages({ job, outlook, typed }: Props & { job: Job }): ReactElement {
  const { setValue } = useFormContext<SettlementText>();
  const averages = averageQuestions(outlook, typed);
  return (
    <Collapsible title={t('settlement.averages')} hint={averages.map(({ summary }) => summary).join('\n')}>
      {outlook.areAveragesOpen && <JobQuestion job={job} question="sameBeforeRecords" />}
      <Section padded>
        <Text variant="small" tone="muted">
          {t('settlement.averagesHint')}
        </Text>
        {averages.map(({ name, recorded, assumed, isTyped }) => (
          <Fragment key={name}>
            <MoneyField name={name} label={t(`lines.${name}`)} assumed={assumed} />
            {isTyped && (
              <Button
                kind="plain"
                icon="rotate-ccw"
                label={t('settlement.restore', { amount: recorded })}
                onPress={() => setValue(name, null)}
              />
            )}
          </Fragment>
        ))}
      </Section>
    </Collapsible>
  );
}
