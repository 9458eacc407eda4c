import { useMemo, type ReactElement } from 'react';
import { differencesOf, estimateJob, type Estimate } from '../../../services/payroll/advice/estimate';
import type { Job } from '../../../services/payroll/job/model';
import { selectEmployment } from '../../../services/store/employment';
import { signedMoney } from '../../../services/wording/format';
import { t } from '../../../services/wording/i18n';
import { useAppSelector } from '../../store';
import { Row } from '../../ui/Row';
import { Footnote, Section } from '../../ui/Section';

export function Comparison({ job, offer }: { job: Job; offer: Estimate }): ReactElement {
  const employment = useAppSelector((state) => selectEmployment(state, job));
  const current = useMemo(() => estimateJob(employment, employment.job), [employment]);
  return (
    <Section title={t('estimate.against', { label: job.label })}>
      {differencesOf(offer, current).map((each) => (
        <Row
          key={each.of}
          testID={`difference-${each.of}`}
          label={t(`estimate.differences.${each.of}`)}
          hint={t('estimate.difference', each)}
          value={signedMoney(each.difference)}
          strong
        />
      ))}
      <Footnote>{t('estimate.fixedPayOnly')}</Footnote>
    </Section>
  );
}
