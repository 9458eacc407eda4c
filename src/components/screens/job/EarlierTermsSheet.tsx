import { useState, type ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../../../config/theme';
import {
  earlierSchema,
  earlierSpan,
  earlierText,
  type EarlierSubject,
  type EarlierText,
} from '../../../services/forms/earlierTermsForm';
import { parametersUntil } from '../../../services/forms/termsForm';
import { yearOf, type Day } from '../../../services/payroll/core/dates';
import { DATED_QUESTIONS } from '../../../services/payroll/job/answered';
import { withHistory } from '../../../services/payroll/job/draft';
import { without, type History } from '../../../services/payroll/job/history';
import type { Job } from '../../../services/payroll/job/model';
import { selectJobContext } from '../../../services/store/results/job';
import { t } from '../../../services/wording/i18n';
import { useAppSelector } from '../../store';
import { Collapsible } from '../../ui/Collapsible';
import { DateField } from '../../ui/form/fields';
import { FormSheet } from '../../ui/form/FormSheet';
import { useSchemaForm, type SchemaForm } from '../../ui/form/useSchemaForm';
import { Section } from '../../ui/Section';
import { DeleteButton } from '../shared/DeleteButton';
import { JobChangeSheet } from './JobChangeSheet';
import { AnswerField } from './terms/AnswerField';
import { OtherPayFields, PayFields } from './terms/PayFields';
import { useSaveJob } from './useSaveJob';

type Props = { subject: EarlierSubject; onClose: () => void };

function useEarlierForm(subject: EarlierSubject): SchemaForm<EarlierText, History> {
  const context = useAppSelector(selectJobContext);
  const [defaultValues] = useState(() => earlierText(subject, context));
  return useSchemaForm(earlierSchema(subject, context), { defaultValues });
}

function EarlierFields({ subject }: Pick<Props, 'subject'>): ReactElement {
  const context = useAppSelector(selectJobContext);
  const until = useWatch<EarlierText, 'until'>({ name: 'until' });
  const [wasPartTime] = useState(() => earlierText(subject, context).workload === 'partTime');
  const pay = { parameters: parametersUntil(until, context), wasPartTime };
  const span = earlierSpan(subject, until);
  return (
    <>
      <DateField
        name="until"
        label={t('jobForm.earlierUntil')}
        hint={span !== null && t('jobForm.earlierSpan', span)}
      />
      <PayFields {...pay} isEarlier />
      <View style={styles.toEdges}>
        <Collapsible title={t('jobForm.earlierMore')}>
          <Section padded>
            <OtherPayFields {...pay} />
            {DATED_QUESTIONS.map((question) => (
              <AnswerField key={question} question={question} />
            ))}
          </Section>
        </Collapsible>
      </View>
    </>
  );
}

/** Adds, corrects or removes one set of earlier terms in the job form, which saves them. */
export function EarlierTermsSheet({
  subject,
  onAccept,
  onClose,
}: Props & { onAccept: (history: History) => void }): ReactElement {
  const form = useEarlierForm(subject);
  const { edited, history } = subject;

  function remove(from: string): void {
    onAccept(without(history, from));
    onClose();
  }

  return (
    <FormSheet
      title={t('jobForm.earlier')}
      form={form}
      saveLabel={t('jobForm.acceptEarlier')}
      onSave={onAccept}
      onClose={onClose}
    >
      <EarlierFields subject={subject} />
      {edited && <DeleteButton label={t('jobForm.removeEarlier')} onPress={() => remove(edited.from)} />}
    </FormSheet>
  );
}

/** Asks for a stored job's salary in the year that ends on `until`, and saves it. */
export function EarlierYearSheet({
  job,
  until,
  onClose,
}: {
  job: Job;
  until: Day;
  onClose: () => void;
}): ReactElement {
  const { terms: history, startDate, endDate, payPeriod } = job;
  const subject = { history, startDate, endDate, isWeekly: payPeriod === 'weekly', until };
  return (
    <JobChangeSheet
      title={t('questions.earlierSalary.otherTitle', { year: yearOf(until) })}
      form={useEarlierForm(subject)}
      stored={job}
      plan={(terms) => withHistory(job, terms)}
      onSave={useSaveJob()}
      onClose={onClose}
    >
      <EarlierFields subject={subject} />
    </JobChangeSheet>
  );
}

const styles = StyleSheet.create({ toEdges: { marginHorizontal: -SPACE.lg, marginBottom: -SPACE.lg } });
