import { useState, type ReactElement } from 'react';
import { useFormContext, useWatch } from 'react-hook-form';
import type { EarlierSubject } from '../../../services/forms/earlierTermsForm';
import { typedHistory, typedPayPeriod, type JobContext, type JobText } from '../../../services/forms/jobForm';
import { parametersUntil, termsText } from '../../../services/forms/termsForm';
import { DATED_QUESTIONS } from '../../../services/payroll/job/answered';
import { latestOf, untilOf, without, type History } from '../../../services/payroll/job/history';
import { t } from '../../../services/wording/i18n';
import { describePay, describeTerms } from '../../../services/wording/job';
import { Button } from '../../ui/Button';
import { Row } from '../../ui/Row';
import { Footnote, Section } from '../../ui/Section';
import { EarlierTermsSheet } from './EarlierTermsSheet';

const FIRST_ROWS = 4;
const MORE_ROWS = 12;

/** The earlier terms, latest first and a few at a time. Edits wait in the form until it is saved. */
export function SalaryHistory({ context }: { context: JobContext }): ReactElement {
  const { getValues, setValue, reset } = useFormContext<JobText>();
  const history = useWatch<JobText, 'history'>({ name: 'history' }) as History;
  const [count, setCount] = useState(FIRST_ROWS);
  const [subject, setSubject] = useState<EarlierSubject | null>(null);
  const earlier = history.slice(0, -1).reverse();
  const { from } = latestOf(history);

  function open(edited?: EarlierSubject['edited']): void {
    const typed = getValues();
    setSubject({
      history: typedHistory(typed, context),
      startDate: typed.startDate,
      endDate: typed.endDate,
      edited,
      isWeekly: typedPayPeriod(typed) === 'weekly',
    });
  }

  function dropLatest(): void {
    const typed = getValues();
    const rest = without(history, from);
    const terms = termsText(
      latestOf(rest).value,
      parametersUntil(typed.endDate, context),
      typedPayPeriod(typed) === 'weekly',
    );
    const open = DATED_QUESTIONS.filter((question) => typed[question] === null);
    reset(
      {
        ...typed,
        ...terms,
        ...Object.fromEntries(open.map((question) => [question, null])),
        history: rest,
      },
      { keepDefaultValues: true },
    );
  }

  return (
    <>
      {earlier.length === 0 && <Footnote>{t('jobForm.historyHint')}</Footnote>}
      {earlier.slice(0, count).map((each, index) => (
        <Row
          key={each.from}
          testID="earlier-terms"
          label={describePay(each.value, context.existing?.payPeriod === 'weekly')}
          hint={describeTerms(
            each.value,
            (earlier[index - 1] ?? latestOf(history)).value,
            untilOf(history, each.from) ?? from,
          )}
          end="edit-2"
          onPress={() => open(each)}
        />
      ))}
      {earlier.length > count && (
        <Row
          label={t('jobForm.showMore', { count: earlier.length - count })}
          tone="primary"
          end="chevron-down"
          onPress={() => setCount(count + MORE_ROWS)}
        />
      )}
      <Section padded>
        <Button label={t('jobForm.addEarlier')} kind="tonal" icon="plus" onPress={() => open()} />
        {context.existing && earlier.length > 0 && (
          <Button label={t('jobForm.dropLatest', { date: from })} kind="plain" onPress={dropLatest} />
        )}
      </Section>
      {subject && (
        <EarlierTermsSheet
          subject={subject}
          onAccept={(next) => setValue('history', next, { shouldDirty: true })}
          onClose={() => setSubject(null)}
        />
      )}
    </>
  );
}
