import { useMemo, type ReactElement } from 'react';
import { hasLetter, letterWriter } from '../../../services/documents/letter';
import type { Job } from '../../../services/payroll/job/model';
import { selectClaim } from '../../../services/store/results/claim';
import { selectActiveJob } from '../../../services/store/selectors';
import { language, t } from '../../../services/wording/i18n';
import { employerOf } from '../../../services/wording/job';
import { useAppNavigation } from '../../navigation/routes';
import { useAppSelector } from '../../store';
import { NoticeChip } from '../../ui/NoticeChip';
import { Section } from '../../ui/Section';
import { DocumentPreview } from '../check/DocumentPreview';
import { DeliveredRow } from './Delivery';

function Letter({ job }: { job: Job }): ReactElement {
  const navigation = useAppNavigation();
  const claim = useAppSelector((state) => selectClaim(state, job));
  const write = useMemo(() => (hasLetter(claim) ? letterWriter(claim) : () => null), [claim]);
  return (
    <DocumentPreview
      title={t('claim.letterTitle')}
      write={write}
      whenEmpty={{ title: t('claim.nothing'), body: t('claim.nothingBody') }}
    >
      {language() !== 'es' && <NoticeChip calm text={t('claim.letterLanguage')} />}
      {hasLetter(claim) && employerOf(job) === null && (
        <NoticeChip
          calm
          text={t('claim.unnamed')}
          link={{ label: t('claim.nameIt'), onPress: () => navigation.navigate('Job', { id: job.id }) }}
        />
      )}
      {hasLetter(claim) && (
        <Section>
          <DeliveredRow job={job} claim={claim} onSaved={navigation.goBack} />
        </Section>
      )}
    </DocumentPreview>
  );
}

export function LetterScreen(): ReactElement | null {
  const job = useAppSelector(selectActiveJob);
  return job ? <Letter job={job} /> : null;
}
