import { memo, type ReactElement } from 'react';
import { useController, useFormContext, useWatch } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../../../config/theme';
import {
  asksEnding,
  asksVacation,
  contradiction,
  countedByChecks,
  INFORMAL_TOPICS,
  isDated,
  isEnded,
  laterExcess,
  periodOfTopic,
  TOPICS,
  typedLastDay,
  unpaidSchema,
  unpaidText,
  type Topic,
  type UnpaidContext,
  type UnpaidText,
} from '../../../services/forms/unpaidForm';
import { filledMonths } from '../../../services/payroll/core/byMonth';
import { conceptOfItem, isHours } from '../../../services/payroll/core/concepts';
import { isDay } from '../../../services/payroll/core/dates';
import type { Job } from '../../../services/payroll/job/model';
import { asksAgreedEnd, reasonsFor } from '../../../services/payroll/settlement/termination';
import { saveUnpaid } from '../../../services/store/claims';
import { selectEmployment } from '../../../services/store/employment';
import { selectClaim } from '../../../services/store/results/claim';
import { selectRecords } from '../../../services/store/selectors';
import { describeSpan, describeSubject } from '../../../services/wording/check';
import { formatPesosField } from '../../../services/wording/format';
import { t } from '../../../services/wording/i18n';
import { FormScreen } from '../../navigation/FormScreen';
import { useFormExit } from '../../navigation/LeaveGuard';
import { useAppNavigation } from '../../navigation/routes';
import { useAppDispatch, useInitial } from '../../store';
import { Button } from '../../ui/Button';
import { CheckRow } from '../../ui/CheckRow';
import { CheckField, ChoiceField, DateField, MoneyField } from '../../ui/form/fields';
import { useSchemaForm } from '../../ui/form/useSchemaForm';
import { NoticeChip } from '../../ui/NoticeChip';
import { RadioList } from '../../ui/RadioList';
import { Row } from '../../ui/Row';
import { Rule, Section } from '../../ui/Section';
import { Segmented } from '../../ui/Segmented';
import { Query } from '../settlement/Query';
import { VacationFields } from '../settlement/VacationFields';
import { formOfJob, type JobFormProps } from '../shared/formOfJob';

const TopicField = memo(function TopicField({
  job,
  topic,
  hasHours,
}: {
  job: Job;
  topic: Topic;
  hasHours: boolean;
}): ReactElement {
  const isTicked = useWatch({ name: topic }) as boolean;
  const { value: isNever, onChange } = useController({ name: `${topic}Never` }).field;
  const [from, until] = useWatch({ name: [`${topic}From`, `${topic}Until`] }) as [string, string];
  const counted = (end: 'first' | 'last', day: string): string | false =>
    isDay(day) &&
    t(`claim.counts.${end}`, { period: describeSpan(periodOfTopic(job, topic, day)).toLowerCase() });
  const name = t(`claim.topics.${topic}`);
  const words = topic === 'contributions' || topic === 'vacation' ? topic : 'usual';
  const options = [true, false].map((value) => ({
    value,
    label: t(`claim.when.${words}.${value ? 'never' : 'since'}`),
  }));
  return (
    <>
      <CheckField
        name={topic}
        label={name}
        hint={isTicked && t(topic === 'hours' && !hasHours ? 'claim.noHours' : `claim.topicHints.${topic}`)}
      />
      {isTicked && topic !== 'settlement' && (
        <View style={styles.when}>
          <Segmented label={name} options={options} value={isNever} onChange={onChange} />
          {!isNever && isDated(topic) && (
            <>
              <DateField name={`${topic}From`} label={t('claim.from')} hint={counted('first', from)} />
              <DateField
                name={`${topic}Until`}
                label={t('claim.until')}
                hint={counted('last', until)}
                clearable
              />
            </>
          )}
        </View>
      )}
    </>
  );
});

/** An unpaid settlement says so too. */
function HasEnded(): ReactElement {
  const { setValue } = useFormContext<UnpaidText>();
  const [hasEnded, settlement] = useWatch({ name: ['hasEnded', 'settlement'] }) as boolean[];
  function change(value: boolean): void {
    setValue('hasEnded', value, { shouldDirty: true });
    if (!value) setValue('settlement', false, { shouldDirty: true });
  }
  return (
    <Section>
      <CheckRow label={t('claim.hasEnded')} value={Boolean(hasEnded || settlement)} onChange={change} />
    </Section>
  );
}

function EndingFields({ context }: { context: UnpaidContext }): ReactElement {
  const { setValue } = useFormContext<UnpaidText>();
  const typed = useWatch() as UnpaidText;
  const { employment } = context;
  const { job } = employment;
  const { received, hasEnding } = countedByChecks(context);
  const clash = contradiction(context, typed);
  const excess = laterExcess(context, typed);
  return (
    <Section padded>
      {isEnded(typed) && <DateField name="endDate" label={t('settlement.endDate')} />}
      {asksEnding(typed) && (
        <ChoiceField
          name="reason"
          label={t('settlement.reason')}
          options={reasonsFor(job).map((value) => ({ value, label: t(`settlement.${value}`) }))}
          as={RadioList}
        />
      )}
      {asksEnding(typed) && typed.reason === 'unjust' && !typed.settlement && !hasEnding && (
        <Button
          kind="tonal"
          label={t('claim.addCompensation')}
          onPress={() => setValue('settlement', true, { shouldDirty: true })}
        />
      )}
      {asksEnding(typed) && asksAgreedEnd(job, typed.reason) && (
        <DateField name="agreedEndDate" label={t('settlement.agreedEndDate')} clearable />
      )}
      {asksVacation(employment, typed) && (
        <VacationFields employment={employment} day={typedLastDay(employment, typed)} />
      )}
      <MoneyField
        name="onAccount"
        label={t('claim.onAccountField')}
        hint={received ? t('claim.receivedAlready', { amount: received }) : t('claim.onAccountHint')}
      />
      {excess > 0 && !typed.onAccount && (
        <Button
          kind="tonal"
          label={t('claim.useExcess', { amount: excess })}
          onPress={() => setValue('onAccount', formatPesosField(excess), { shouldDirty: true })}
        />
      )}
      {clash && (
        <Query
          name="confirmsChecks"
          text={t('claim.contradiction', {
            subject: describeSubject(clash.subject),
            topic: t(`claim.topics.${clash.topic}`),
          })}
        />
      )}
    </Section>
  );
}

function UnpaidForm({ job, target }: JobFormProps<'Unpaid'>): ReactElement {
  const dispatch = useAppDispatch();
  const navigation = useAppNavigation();
  const context = useInitial((state) => ({
    employment: selectEmployment(state, job),
    claim: selectClaim(state, job),
  }));
  const defaultValues = useInitial((state) => unpaidText(context, selectRecords(state, job).unpaid, target));
  const form = useSchemaForm(unpaidSchema(context), { defaultValues });
  const exit = useFormExit(() => navigation.popTo('Claim'));
  const { entries, shifts, items } = context.employment;
  const hasHours =
    filledMonths(entries, shifts).length > 0 || items.some(({ kind }) => isHours(conceptOfItem(kind)));
  const { owed, hasEnding } = countedByChecks(context);
  function tickBenefits(): void {
    for (const topic of INFORMAL_TOPICS) form.methods.setValue(topic, true, { shouldDirty: true });
  }
  return (
    <FormScreen
      title={t('claim.questions')}
      form={form}
      exit={exit}
      saveLabel={t('claim.see')}
      onSave={(answers) => dispatch(saveUnpaid(job, answers))}
    >
      {owed > 0 && <NoticeChip calm text={t('claim.countedAlready', { amount: owed })} />}
      {!hasEnding && <HasEnded />}
      <Section>
        <Row
          icon="plus-circle"
          tone="primary"
          strong
          label={t('claim.noBenefits')}
          hint={t('claim.noBenefitsHint')}
          onPress={tickBenefits}
        />
        <Rule />
        <View style={styles.topics}>
          {TOPICS.map((topic) => (
            <TopicField key={topic} job={job} topic={topic} hasHours={hasHours} />
          ))}
        </View>
      </Section>
      <EndingFields context={context} />
    </FormScreen>
  );
}

export const UnpaidScreen = formOfJob<'Unpaid'>(UnpaidForm);

const styles = StyleSheet.create({
  topics: { gap: SPACE.lg, paddingHorizontal: SPACE.lg, paddingVertical: SPACE.md },
  when: { gap: SPACE.md, paddingLeft: SPACE.xl + SPACE.md },
});
