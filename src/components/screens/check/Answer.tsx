import { useState, type ReactElement } from 'react';
import { ARTICLES } from '../../../config/app';
import { LIMITS } from '../../../config/limits';
import { isForLetter, type Review } from '../../../services/payroll/claim/review';
import { saveCheck } from '../../../services/store/operations';
import { selectMayBeStale } from '../../../services/store/results/checks';
import { t } from '../../../services/wording/i18n';
import { StackScreen } from '../../navigation/frames';
import { useAppNavigation } from '../../navigation/routes';
import { useAppSelector, useAttempt } from '../../store';
import { Button } from '../../ui/Button';
import { NoticeChip } from '../../ui/NoticeChip';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { Notices } from '../shared/Notices';
import { Causes, Doubts, Explanation } from './Explanations';
import { FigureSheet, type Opened } from './FigureForm';
import { Findings } from './Findings';
import { VerdictBand } from './VerdictBand';

type Props = Opened & { review: Review; onDelete: () => void };

/** A kept check in plain words: the verdict, why, and what to do next. */
export function Answer({ job, subject, expected, review, onDelete }: Props): ReactElement {
  const navigation = useAppNavigation();
  const attempt = useAttempt();
  const mayBeStale = useAppSelector((state) => selectMayBeStale(state, job, review));
  const [isChanging, setChanging] = useState(false);
  const { status, hasLines, heldUntil, unbalancedTotal } = review;
  const received = review.final?.paid;
  const toLines = (): void => navigation.navigate('CheckLines', { subject: review.subject });
  const toLetter = (): void => navigation.navigate('Letter', { ids: [review.id] });
  const toChange = hasLines ? toLines : (): void => setChanging(true);

  const offersLines = !hasLines && subject.of !== 'benefit';
  const leadsToLines = offersLines && status === 'ask';
  const leadsToLetter = isForLetter(review) && !leadsToLines && !heldUntil;
  // A settlement can be opened again with other answers than it was checked with.
  const hasOtherAnswers = expected.result.headline.amount !== review.result.headline.amount;
  const footer = leadsToLines ? (
    <Button icon="list" label={t('check.toLines')} onPress={toLines} />
  ) : leadsToLetter ? (
    <Button icon="file-text" label={t('check.toLetter')} onPress={toLetter} />
  ) : (
    <Button label={t('common.done')} onPress={navigation.goBack} />
  );

  return (
    <StackScreen title={t('check.start')} footer={footer}>
      <VerdictBand review={review} />
      {heldUntil && <NoticeChip calm text={t('check.heldUntil', { date: heldUntil })} />}
      {mayBeStale && (
        <NoticeChip text={t('check.typedEarly')} link={{ label: t('check.update'), onPress: toChange }} />
      )}
      {hasOtherAnswers ? (
        <NoticeChip
          text={t('check.otherAnswers')}
          button={{
            label: t('check.useNewAnswers'),
            onPress: () => attempt(saveCheck(job.id, subject, review.paid)),
          }}
        />
      ) : unbalancedTotal !== null ? (
        <NoticeChip
          text={t('check.unbalanced', { total: unbalancedTotal, received: received ?? 0 })}
          link={{ label: t('check.fixLines'), onPress: toLines }}
        />
      ) : (
        <Notices notices={expected.notices} />
      )}
      <Causes job={job} review={review} />
      <Doubts job={job} review={review} />
      <Findings review={review} />
      <Section title={t('check.nextTitle')}>
        <Explanation
          text={t(`check.next.${heldUntil ? 'held' : status}`, { tolerance: LIMITS.checkTolerance })}
        />
        {isForLetter(review) && !leadsToLetter && (
          <Row icon="file-text" label={t('check.toLetter')} end="chevron-right" onPress={toLetter} />
        )}
        {offersLines && !leadsToLines && (
          <Row icon="list" label={t('check.toLines')} end="chevron-right" onPress={toLines} />
        )}
        {status === 'short' && (
          <Row
            icon="book-open"
            label={t('check.whereToClaim')}
            end="chevron-right"
            onPress={() => navigation.navigate('Article', { id: ARTICLES.claims })}
          />
        )}
      </Section>
      <Section>
        <Row icon="edit-2" label={t('check.change')} onPress={toChange} />
        <Row icon="trash-2" label={t('check.remove')} onPress={onDelete} />
      </Section>
      {isChanging && (
        <FigureSheet {...{ job, subject, expected, received }} onClose={() => setChanging(false)} />
      )}
    </StackScreen>
  );
}
