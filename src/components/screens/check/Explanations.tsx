import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../../../config/theme';
import { linesOf } from '../../../services/documents/document';
import type { Doubt } from '../../../services/payroll/claim/doubts';
import { causesOf, doubtsOf } from '../../../services/payroll/claim/grouping';
import { jobFollowing, missingYearOf, type Review } from '../../../services/payroll/claim/review';
import type { Line } from '../../../services/payroll/core/line';
import { QUESTIONS, type Job, type Question } from '../../../services/payroll/job/model';
import { jobPatched } from '../../../services/store/changes';
import { commit } from '../../../services/store/userData';
import { describeCause } from '../../../services/wording/check';
import { t } from '../../../services/wording/i18n';
import { labelOf } from '../../../services/wording/line';
import { useAppNavigation } from '../../navigation/routes';
import { useUndoable } from '../../store';
import { Button } from '../../ui/Button';
import { Section } from '../../ui/Section';
import { Text } from '../../ui/Text';
import { JobQuestion } from '../shared/JobQuestion';

type Props = { job: Job; review: Review };

export function Explanation(props: {
  text: string;
  note?: string | false;
  children?: ReactNode;
}): ReactElement {
  return (
    <View style={styles.explanation}>
      <Text>{props.text}</Text>
      {props.note ? (
        <Text variant="small" tone="muted">
          {props.note}
        </Text>
      ) : null}
      {props.children}
    </View>
  );
}

const named = (lines: Line[]): { lines: string } => ({ lines: lines.map(labelOf).join(', ') });

export function Causes({ job, review }: Props): ReactElement | null {
  const undoable = useUndoable();
  const causes = causesOf(review.findings);
  if (causes.length === 0) return null;
  return (
    <Section title={t(causes.length > 1 ? 'check.severalCauses' : 'check.causesTitle')}>
      {causes.map(({ key: cause, lines }, index) => {
        const following = jobFollowing(job, cause.id);
        const note = linesOf(
          review.hasLines && t('check.explains', named(lines)),
          t('common.legalBasis', { citation: cause.citation }),
        );
        return (
          <Explanation key={index} text={describeCause(cause, job)} note={note}>
            {following && (
              <Button
                kind="tonal"
                label={t(`check.adopt.${following.question}`)}
                onPress={() => undoable(commit(jobPatched(job.id, following.patch)), t('check.adopted'))}
              />
            )}
          </Explanation>
        );
      })}
    </Section>
  );
}

const isQuestion = (doubt: Doubt): doubt is Doubt & Question => QUESTIONS.some((each) => each === doubt);

/** Why a verdict is held back, each with the way to settle it where the app has one. */
export function Doubts({ job, review }: Props): ReactElement | null {
  const navigation = useAppNavigation();
  // Once there are lines, the notice that they do not add up speaks for the final figure.
  const doubts = doubtsOf(review.findings).filter(({ key }) => key !== 'finalFigure' || !review.hasLines);
  if (doubts.length === 0) return null;
  const year = missingYearOf(review);
  const remedies = {
    tax: () => navigation.navigate('Withholding'),
    otherDeductions: () => navigation.navigate('Item', { kind: 'deduction', date: review.result.span.to }),
    missingYear: () => navigation.navigate('Settings', { year }),
    chosenYear: () => navigation.navigate('Settings'),
  };
  const hasRemedy = (doubt: Doubt): doubt is keyof typeof remedies => doubt in remedies;
  return (
    <Section title={t('check.doubtsTitle')}>
      {doubts.map(({ key: doubt, lines }) => {
        const note = review.hasLines && t('check.affects', named(lines));
        return isQuestion(doubt) ? (
          <View key={doubt}>
            <Explanation text={t('check.question')} note={note} />
            <JobQuestion job={job} question={doubt} />
          </View>
        ) : (
          <Explanation key={doubt} text={t(`check.doubts.${doubt}`, { year })} note={note}>
            {hasRemedy(doubt) && (
              <Button kind="tonal" label={t(`check.remedies.${doubt}`, { year })} onPress={remedies[doubt]} />
            )}
          </Explanation>
        );
      })}
    </Section>
  );
}

const styles = StyleSheet.create({
  explanation: { gap: SPACE.sm, paddingHorizontal: SPACE.lg, paddingTop: SPACE.xs, paddingBottom: SPACE.md },
});
