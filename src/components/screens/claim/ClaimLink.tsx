import type { ReactElement } from 'react';
import { useStore } from 'react-redux';
import type { Job } from '../../../services/payroll/job/model';
import { selectClaim } from '../../../services/store/results/claim';
import type { RootState } from '../../../services/store/store';
import { t } from '../../../services/wording/i18n';
import { useAppNavigation } from '../../navigation/routes';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';

/** The way to the claim, which starts with its questions until something is known to be owed. */
export function ClaimLink({ job }: { job: Job }): ReactElement {
  const navigation = useAppNavigation();
  const store = useStore<RootState>();
  function open(): void {
    const { sums, held, hasExpired, books } = selectClaim(store.getState(), job);
    navigation.navigate(
      hasExpired || [sums, held, books.letters].some(({ length }) => length > 0) ? 'Claim' : 'Unpaid',
    );
  }
  return (
    <Section>
      <Row
        icon="alert-circle"
        strong
        label={t('claim.title')}
        hint={t('claim.titleHint')}
        end="chevron-right"
        onPress={open}
      />
    </Section>
  );
}
