import { useMemo, useState, type ReactElement } from 'react';
import { letterWriter } from '../../../services/documents/letter';
import type { Job } from '../../../services/payroll/job/model';
import { selectEmployment } from '../../../services/store/employment';
import { selectLetterReviews, selectMayBeStale } from '../../../services/store/results/checks';
import { selectActiveJob } from '../../../services/store/selectors';
import { describeSubject } from '../../../services/wording/check';
import { language, t } from '../../../services/wording/i18n';
import { useAppNavigation, type RouteProps } from '../../navigation/routes';
import { useAppSelector } from '../../store';
import { NoticeChip } from '../../ui/NoticeChip';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { ChooseChecks } from './ChooseChecks';
import { DocumentPreview } from './DocumentPreview';

function Letter({ job, firstIds }: { job: Job; firstIds: string[] }): ReactElement {
  const navigation = useAppNavigation();
  const [ids, setIds] = useState(firstIds);
  const [isChoosing, setChoosing] = useState(false);
  const employment = useAppSelector((state) => selectEmployment(state, job));
  const reviews = useAppSelector((state) => selectLetterReviews(state, job, ids));
  const write = useMemo(
    () => (reviews.length > 0 ? letterWriter(employment, reviews) : () => null),
    [employment, reviews],
  );
  const stale = useAppSelector((state) =>
    reviews.find((each) => selectMayBeStale(state, job, each)),
  )?.subject;
  const unbalanced = reviews.find(({ unbalancedTotal }) => unbalancedTotal !== null)?.subject;
  return (
    <>
      <DocumentPreview
        title={t('check.letterTitle')}
        write={write}
        whenEmpty={{ title: t('check.letterEmptyTitle'), body: t('check.letterEmptyBody') }}
      >
        {stale && (
          <NoticeChip
            text={`${describeSubject(stale)}. ${t('check.typedEarly')}`}
            link={{
              label: t('check.reopen'),
              onPress: () => navigation.navigate('Check', { subject: stale }),
            }}
          />
        )}
        {unbalanced && (
          <NoticeChip
            text={t('check.letterUnbalanced', { subject: describeSubject(unbalanced) })}
            link={{
              label: t('check.fixLines'),
              onPress: () => navigation.navigate('CheckLines', { subject: unbalanced }),
            }}
          />
        )}
        {language() !== 'es' && <NoticeChip calm text={t('check.letterLanguage')} />}
        <Section>
          <Row
            label={t('check.letterCovers', { count: reviews.length })}
            hint={t('check.letterCoversHint')}
            end="chevron-right"
            onPress={() => setChoosing(true)}
          />
        </Section>
      </DocumentPreview>
      {isChoosing && (
        <ChooseChecks job={job} ids={ids} onChange={setIds} onClose={() => setChoosing(false)} />
      )}
    </>
  );
}

export function LetterScreen({ route }: RouteProps<'Letter'>): ReactElement | null {
  const job = useAppSelector(selectActiveJob);
  return job ? <Letter job={job} firstIds={route.params.ids} /> : null;
}
