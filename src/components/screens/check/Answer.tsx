import { useMemo, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../../../config/theme';
import { linesOf } from '../../../services/documents/document';
import { differing, type Finding } from '../../../services/payroll/claim/findings';
import { agree } from '../../../services/payroll/claim/kept';
import { likeliestCause, nextStepOf, unloggedHours } from '../../../services/payroll/claim/nextStep';
import type { Verdict } from '../../../services/payroll/claim/verdict';
import { isSamePeriod } from '../../../services/payroll/job/calendar';
import { selectClaim } from '../../../services/store/results/claim';
import { describeCause, describeNextStep, describeSpan, payslipName } from '../../../services/wording/check';
import { capitalised, formatMoney, signedMoney } from '../../../services/wording/format';
import { t } from '../../../services/wording/i18n';
import { StackScreen } from '../../navigation/frames';
import { useAppNavigation } from '../../navigation/routes';
import { useAppSelector } from '../../store';
import { Collapsible } from '../../ui/Collapsible';
import { Figure } from '../../ui/Hero';
import { Icon } from '../../ui/Icon';
import { LineRow } from '../../ui/LineRow';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { Text } from '../../ui/Text';
import { NextButtons } from './NextButtons';
import { STATUS_LOOKS } from './status';
import { BandNote, SubjectBand, type Opened } from './SubjectBand';

export type AnswerProps = Pick<Opened, 'job' | 'subject'> & {
  verdict: Verdict;
  edits: ReactNode;
  onChange: () => void;
};

function Paragraph({ title, text, note }: { title: string; text: string; note?: string }): ReactElement {
  return (
    <View style={styles.paragraph}>
      <Text variant="label" tone="primary" role="heading" aria-level={2}>
        {title}
      </Text>
      <Text>{text}</Text>
      {note && (
        <Text variant="small" tone="muted">
          {note}
        </Text>
      )}
    </View>
  );
}

/** Less for the worker is negative on every line, a deduction too. */
function FindingRow({ finding: { line, paid, effect, standing } }: { finding: Finding }): ReactElement {
  const hint = linesOf(
    t('check.compared', { paid, ours: line.amount }),
    standing === 'together' && t('check.together'),
  );
  return (
    <LineRow
      line={line}
      label={payslipName(line)}
      hint={hint}
      figure={standing === 'agrees' ? t('check.statuses.agrees') : signedMoney(effect)}
    />
  );
}

/** The rights that are short and, where they reach beyond what was checked, their days. */
function shortCaption({ sums, result, check }: Verdict): string {
  const rights = capitalised(
    [...new Set(sums.map(({ right }) => t(`claim.rights.${right}`).toLowerCase()))].join(', '),
  );
  const wider = check.subject.of === 'pay' && sums.find(({ span }) => !isSamePeriod(span, result.span));
  return t('check.shortOf', { rights: wider ? `${rights}. ${describeSpan(wider.span)}` : rights });
}

/** One answer, its likeliest cause and the one next step. The rest folds. */
export function Answer({ job, subject, verdict, edits }: AnswerProps): ReactElement {
  const claim = useAppSelector((state) => selectClaim(state, job));
  const { status, amount, check, result, findings } = verdict;
  const next = useMemo(() => nextStepOf(claim, verdict), [claim, verdict]);
  const cause = likeliestCause(verdict, next);
  const received = check.paid[result.headline.id];
  const isShort = status === 'short';
  const unlogged = unloggedHours(verdict);
  const navigation = useAppNavigation();
  const listed = findings.filter(({ paid, standing }) => paid !== 0 || standing === 'differs');
  return (
    <StackScreen title={t('check.start')} footer={<NextButtons {...{ job, subject, verdict, next }} />}>
      <SubjectBand job={job} subject={subject}>
        <View style={styles.verdict}>
          <Icon name={STATUS_LOOKS[status].icon} tone="accent" size={isShort ? 20 : 28} />
          <Text
            variant={isShort ? 'strong' : 'headline'}
            tone="onBrand"
            role="heading"
            aria-level={2}
            aria-live="polite"
            style={styles.grow}
            testID="verdict"
          >
            {t(`check.headlines.${status}`)}
          </Text>
        </View>
        {isShort && <Figure testID="owed">{formatMoney(amount)}</Figure>}
        {isShort ? (
          <BandNote>{shortCaption(verdict)}</BandNote>
        ) : (
          received !== undefined && (
            <BandNote>
              {t(
                status === 'agrees' && !agree(received, result.headline.amount)
                  ? 'check.receivedAlone'
                  : 'check.received',
                { paid: received, ours: result.headline.amount },
              )}
            </BandNote>
          )
        )}
      </SubjectBand>
      <Section>
        {cause && (
          <Paragraph
            title={t('check.causeTitle')}
            text={describeCause(cause, job)}
            note={t('common.legalBasis', { citation: cause.citation })}
          />
        )}
        <Paragraph
          title={t('check.nextTitle')}
          text={next.id === 'claim' && !isShort ? t('check.next.otherMonth') : describeNextStep(next)}
        />
      </Section>
      {isShort && unlogged > 0 && (
        <Section>
          <Row
            icon="plus"
            label={t('check.next.recordHours', { amount: unlogged })}
            end="chevron-right"
            onPress={() =>
              navigation.navigate('Item', { kind: 'hoursPay', amount: unlogged, date: result.span.to })
            }
          />
        </Section>
      )}
      <Collapsible title={t('check.details')}>
        {[...differing(listed), ...listed.filter(({ standing }) => standing !== 'differs')].map((finding) => (
          <FindingRow key={finding.line.id} finding={finding} />
        ))}
        {edits}
      </Collapsible>
    </StackScreen>
  );
}

const styles = StyleSheet.create({
  verdict: { flexDirection: 'row', alignItems: 'center', gap: SPACE.sm },
  grow: { flex: 1 },
  paragraph: { gap: 2, paddingHorizontal: SPACE.lg, paddingVertical: SPACE.sm },
});
