import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { ARTICLES } from '../../../config/app';
import { SPACE } from '../../../config/theme';
import { linesOf } from '../../../services/documents/document';
import { hasLetter } from '../../../services/documents/letter';
import type { Claim } from '../../../services/payroll/claim/claim';
import { byRight, goesToFund } from '../../../services/payroll/claim/statement';
import { subjectNow } from '../../../services/payroll/claim/verdict';
import { sumOf } from '../../../services/payroll/core/money';
import { holdsBack } from '../../../services/payroll/job/answered';
import type { Job } from '../../../services/payroll/job/model';
import { selectClaimView, type ClaimView } from '../../../services/store/results/claim';
import { selectActiveJob } from '../../../services/store/selectors';
import { describeAnswerDue, describeSubject } from '../../../services/wording/check';
import { formatMoney } from '../../../services/wording/format';
import { t } from '../../../services/wording/i18n';
import { StackScreen } from '../../navigation/frames';
import { useAppNavigation } from '../../navigation/routes';
import { useAppSelector } from '../../store';
import { Band } from '../../ui/Band';
import { Button } from '../../ui/Button';
import { Collapsible } from '../../ui/Collapsible';
import { Figure } from '../../ui/Hero';
import { LineRow } from '../../ui/LineRow';
import { NoticeChip } from '../../ui/NoticeChip';
import { Row } from '../../ui/Row';
import { Footnote, Section } from '../../ui/Section';
import { Text } from '../../ui/Text';
import { BandNote } from '../check/SubjectBand';
import { Notices } from '../shared/Notices';
import { QuestionGate } from '../shared/QuestionGate';
import { AfterLetter, DeliveredRow } from './Delivery';
import { RightRow } from './RightRow';

/** What a judge could add. It is never shown as money that is owed. */
function JudgeFold({ penalties: { lines, overdue } }: Pick<Claim, 'penalties'>): ReactElement | null {
  if (lines.length === 0 && !overdue) return null;
  const timing =
    overdue &&
    linesOf(
      t('claim.overdue', { days: overdue.days }),
      overdue.sueBy !== null && t('claim.sueBy', { date: overdue.sueBy }),
    );
  return (
    <Collapsible title={t('claim.judge')} hint={timing || t('claim.notInTotal')}>
      <Footnote>{t('claim.judgeHint')}</Footnote>
      {lines.map((each) => (
        <LineRow key={each.id} line={each} />
      ))}
      {overdue?.isPastLimit && (
        <Row label={t('lines.lateSettlement')} hint={t('claim.pastLimit', { days: overdue.maxDays })} />
      )}
    </Collapsible>
  );
}

function Expired({ claim }: { claim: Claim }): ReactElement {
  const rights = byRight(claim.books, claim.expired());
  return (
    <>
      {rights.map((owed) => (
        <RightRow key={owed.right} owed={owed} isExpired />
      ))}
      <Row testID="expired-total" strong label={t('claim.expiredTotal')} value={formatMoney(sumOf(rights))} />
    </>
  );
}

function Total({ view: { claim, next, deliveredOn } }: { view: ClaimView }): ReactElement {
  const { end, employment } = claim.books;
  const note = linesOf(
    deliveredOn !== null && describeAnswerDue(employment, deliveredOn),
    claim.owed > 0 &&
      next !== null &&
      t(deliveredOn ? 'claim.nextExpiryAfterLetter' : 'claim.nextExpiry', next),
    end === employment.today && claim.sums.every(({ dueOn }) => dueOn !== end) && t('claim.dueToday'),
  );
  return (
    <Band>
      <View style={styles.total}>
        <Text variant="label" tone="onBrandMuted">
          {t(claim.owed > 0 ? 'claim.owed' : 'claim.nothing')}
        </Text>
        <Figure testID="claim-total">{formatMoney(claim.owed)}</Figure>
        {note !== '' && <BandNote>{note}</BandNote>}
      </View>
    </Band>
  );
}

function ClaimOfJob({ job }: { job: Job }): ReactElement {
  const navigation = useAppNavigation();
  const view = useAppSelector((state) => selectClaimView(state, job));
  const { claim, rights, notices, questions, deliveredOn, hasAnswers } = view;
  const { contributions, onAccount } = claim;
  const waiting = claim.held.flatMap(({ checks }) => checks).find(({ isConfirmed }) => !isConfirmed);
  const toQuestions = (): void => navigation.navigate('Unpaid');
  const isShown = !holdsBack(questions);
  const footer = hasLetter(claim) ? (
    <Button
      icon="file-text"
      kind={deliveredOn ? 'tonal' : undefined}
      label={t(deliveredOn ? 'claim.reread' : 'claim.write')}
      onPress={() => navigation.navigate('Letter')}
    />
  ) : (
    <Button label={t('claim.questions')} onPress={toQuestions} />
  );
  return (
    <StackScreen title={t('claim.title')} footer={isShown ? footer : undefined}>
      <QuestionGate job={job} questions={questions} end={claim.books.end ?? undefined}>
        <Total view={view} />
        {waiting ? (
          <NoticeChip
            text={t('claim.waiting', { subject: describeSubject(waiting.subject) })}
            link={{
              label: t('claim.confirm'),
              onPress: () => navigation.push('Check', { subject: subjectNow(claim, waiting.subject) }),
            }}
          />
        ) : (
          questions.length === 0 && <Notices notices={notices} />
        )}
      </QuestionGate>
      {isShown && (
        <>
          {(rights.length > 0 || contributions) && (
            <Section>
              {rights.map((owed) => (
                <RightRow key={owed.right} owed={owed} />
              ))}
              {onAccount > 0 && (
                <Row testID="on-account" label={t('claim.onAccount')} value={formatMoney(-onAccount)} />
              )}
              {contributions && (
                <Row
                  testID="contributions"
                  label={t('claim.contributions', { count: contributions.months })}
                  hint={t('claim.contributionsHint')}
                />
              )}
              {rights.length > 0 && (
                <Footnote>{linesOf(t('claim.gross'), goesToFund(claim) && t('claim.toFund'))}</Footnote>
              )}
            </Section>
          )}
          {hasLetter(claim) && (
            <Section>
              <Row
                icon="edit-2"
                tone="primary"
                label={t(hasAnswers ? 'claim.change' : 'claim.anythingElse')}
                end="chevron-right"
                onPress={toQuestions}
              />
            </Section>
          )}
          <AfterLetter job={job} claim={claim} />
          {claim.hasExpired && (
            <Collapsible title={t('claim.expired')} hint={t('claim.expiredHint')}>
              <Expired claim={claim} />
            </Collapsible>
          )}
          <JudgeFold penalties={claim.penalties} />
          <Section>
            {hasLetter(claim) && <DeliveredRow job={job} claim={claim} />}
            <Row
              icon="book-open"
              label={t('claim.whereToClaim')}
              end="chevron-right"
              onPress={() => navigation.navigate('Article', { id: ARTICLES.claims })}
            />
          </Section>
        </>
      )}
    </StackScreen>
  );
}

export function ClaimScreen(): ReactElement | null {
  const job = useAppSelector(selectActiveJob);
  return job ? <ClaimOfJob job={job} /> : null;
}

const styles = StyleSheet.create({ total: { paddingHorizontal: SPACE.lg, paddingBottom: SPACE.sm } });
