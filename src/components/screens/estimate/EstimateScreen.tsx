import type { ReactElement } from 'react';
import { selectActiveJob } from '../../../services/store/selectors';
import { t } from '../../../services/wording/i18n';
import { StackScreen } from '../../navigation/frames';
import { useAppSelector } from '../../store';
import { BelowTheFold } from '../../ui/BelowTheFold';
import { CheckRow } from '../../ui/CheckRow';
import { Section } from '../../ui/Section';
import { Comparison } from './Comparison';
import { EstimateLines } from './EstimateLines';
import { Lead } from './Lead';
import { SalaryField } from './SalaryField';
import { useOffer } from './useOffer';

/** An offer, weighed against the current job. */
export function EstimateScreen(): ReactElement {
  const job = useAppSelector(selectActiveJob);
  const offer = useOffer(job);
  const { estimate, mayBeIntegral, typed, change } = offer;
  return (
    <StackScreen title={t('estimate.title')}>
      <Lead estimate={estimate} title={t('estimate.offer')} body={t('estimate.offerBody')} />
      <Section padded>
        <SalaryField offer={offer} isOffered />
      </Section>
      {mayBeIntegral && (
        <Section>
          <CheckRow
            label={t('estimate.integral')}
            value={typed.integral}
            onChange={(integral) => change({ integral })}
          />
        </Section>
      )}
      {estimate && job && <Comparison job={job} offer={estimate} />}
      {estimate && (
        <BelowTheFold startsBelow={job ? undefined : false}>
          <EstimateLines estimate={estimate} />
        </BelowTheFold>
      )}
    </StackScreen>
  );
}
