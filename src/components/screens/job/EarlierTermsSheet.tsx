import { useState, type ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../../../config/theme';
import {
  earlierSchema,
  earlierSpan,
  earlierText,
  type EarlierSubject,
} from '../../../services/forms/earlierTermsForm';
import { parametersUntil } from '../../../services/forms/termsForm';
import { DATED_QUESTIONS } from '../../../services/payroll/job/answered';
import { without, type History } from '../../../services/payroll/job/history';
import { selectJobContext } from '../../../services/store/results/job';
import { t } from '../../../services/wording/i18n';
import { useAppSelector } from '../../store';
import { Collapsible } from '../../ui/Collapsible';
import { DateField } from '../../ui/form/fields';
import { FormSheet } from '../../ui/form/FormSheet';
import { useSchemaForm } from '../../ui/form/useSchemaForm';
import { Section } from '../../ui/Section';
import { DeleteButton } from '../shared/DeleteButton';
import { AnswerField } from './terms/AnswerField';
import { OtherPayFields, PayFields } from './terms/PayFields';

type Props = {
  subject: EarlierSubject;
  saveLabel?: string;
  onSave: (history: History) => unknown;
  onClose: () => void;
};

/** Adds, corrects or removes one set of earlier terms. */
export function EarlierTermsSheet({ subject, ...sheet }: Props): ReactElement {
  const context = useAppSelector(selectJobContext);
  const [defaultValues] = useState(() => earlierText(subject, context));
  const form = useSchemaForm(earlierSchema(subject, context), { defaultValues });
  const until = useWatch({ control: form.methods.control, name: 'until' });
  const pay = {
    parameters: parametersUntil(until, context),
    wasPartTime: defaultValues.workload === 'partTime',
  };
  const { edited, history } = subject;
  const span = earlierSpan(subject, until);

  function remove(from: string): void {
    sheet.onSave(without(history, from));
    sheet.onClose();
  }

  return (
    <FormSheet {...sheet} title={t('jobForm.earlier')} form={form}>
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
      {edited && <DeleteButton label={t('jobForm.removeEarlier')} onPress={() => remove(edited.from)} />}
    </FormSheet>
  );
}

const styles = StyleSheet.create({ toEdges: { marginHorizontal: -SPACE.lg, marginBottom: -SPACE.lg } });
