import type { ReactElement } from 'react';
import type { Notice } from '../../../services/payroll/advice/notices';
import type { Verdict } from '../../../services/payroll/advice/unemployment';
import { t } from '../../../services/wording/i18n';
import { Band } from '../../ui/Band';
import { LineRow } from '../../ui/LineRow';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { Text } from '../../ui/Text';
import { Notices } from '../shared/Notices';
import { Guides } from './Guides';

type Props = { verdict: Verdict; salaryLimit: number; notices: Notice[] };

/** What the verdict rests on: every unmet condition, or the benefits and the steps to get them. */
function Grounds({ verdict, salaryLimit, notices }: Props): ReactElement {
  if (!verdict.eligible) {
    return (
      <Section title={t('unemployment.missing')}>
        {verdict.reasons.map((reason) => (
          <Row key={reason} icon="info" label={t(`unmetConditions.${reason}`)} />
        ))}
      </Section>
    );
  }
  const { cash } = verdict;
  return (
    <>
      <Section title={t('unemployment.youGet')}>
        <Row icon="heart" label={t('unemployment.benefits', { months: verdict.coverMonths })} />
        {cash?.payments.map((payment, index) => (
          <LineRow key={index} line={payment} label={t('unemployment.payment', { number: index + 1 })} />
        ))}
        {cash ? (
          <LineRow line={cash.total} isTotal />
        ) : (
          <Row icon="info" label={t('unemployment.noCash', { limit: salaryLimit })} />
        )}
        <Notices notices={notices} />
      </Section>
      <Section title={t('unemployment.steps')}>
        <Row icon="user-plus" label={t('unemployment.register')} hint={t('unemployment.registerHint')} />
        <Row icon="book" label={t('unemployment.train')} hint={t('unemployment.trainHint')} />
      </Section>
    </>
  );
}

export function VerdictView(props: Props): ReactElement {
  return (
    <>
      <Band padded>
        <Text testID="verdict" variant="headline" tone="onBrand" role="heading" aria-level={2}>
          {t(props.verdict.eligible ? 'unemployment.eligible' : 'unemployment.notEligible')}
        </Text>
        <Text variant="small" tone="onBrandMuted">
          {t('unemployment.whoDecides')}
        </Text>
      </Band>
      <Grounds {...props} />
      <Guides />
    </>
  );
}
