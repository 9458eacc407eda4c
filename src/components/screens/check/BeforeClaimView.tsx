import { useMemo, type ReactElement } from 'react';
import { beforeClaim, type Doubt } from '../../../services/payroll/claim/confirming';
import { confirmChecks } from '../../../services/store/claims';
import { showDate } from '../../../services/store/period';
import { selectClaim } from '../../../services/store/results/claim';
import { t } from '../../../services/wording/i18n';
import { StackScreen } from '../../navigation/frames';
import { useAppNavigation } from '../../navigation/routes';
import { useAppSelector, useAttempt } from '../../store';
import { Button } from '../../ui/Button';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { Text } from '../../ui/Text';
import { JobQuestion } from '../shared/JobQuestion';
import type { AnswerProps } from './Answer';
import { BandNote, SubjectBand } from './SubjectBand';

/** Holds a shortfall back until the user has said that nothing unrecorded explains it. */
export function BeforeClaimView({ job, subject, verdict, edits, onChange }: AnswerProps): ReactElement {
  const navigation = useAppNavigation();
  const attempt = useAttempt();
  const claim = useAppSelector((state) => selectClaim(state, job));
  const { checks, doubts, questions } = useMemo(() => beforeClaim(claim, verdict), [claim, verdict]);
  const date = verdict.result.span.to;
  const toJob = (): void => navigation.navigate('Job', { id: job.id });
  const toDeduction = (): void => navigation.navigate('Item', { kind: 'deduction', date });
  const toFigures = (): void => navigation.navigate('CheckLines', { subject });
  const remedies: Record<Doubt, () => void> = {
    absences: () => void attempt(showDate(job.id, date)).then(() => navigation.navigate('Absence')),
    apprentice: toJob,
    schedule: toJob,
    inKind: toDeduction,
    loan: { pay: toDeduction, settlement: toFigures, benefit: onChange }[subject.of],
    partPayment: onChange,
  };
  const footer = questions.length === 0 && (
    <Button label={t('check.confirm')} onPress={() => attempt(confirmChecks(job.id, checks))} />
  );
  return (
    <StackScreen title={t('check.start')} footer={footer || undefined}>
      <SubjectBand job={job} subject={subject}>
        <Text variant="title" tone="onBrand" role="heading" aria-level={2} testID="verdict">
          {t('check.headlines.held')}
        </Text>
        <BandNote>{t(questions.length ? 'check.heldQuestions' : 'check.heldHint')}</BandNote>
      </SubjectBand>
      {questions.map((question) => (
        <JobQuestion key={question} job={job} question={question} />
      ))}
      <Section>
        {doubts.map((doubt) => (
          <Row
            key={doubt}
            label={t(`check.doubts.${doubt}`)}
            hint={remedies[doubt] === onChange && t('check.addItUp')}
            end="chevron-right"
            onPress={remedies[doubt]}
          />
        ))}
      </Section>
      <Section>{edits}</Section>
    </StackScreen>
  );
}
