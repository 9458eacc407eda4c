import type { ReactElement } from 'react';
import { APP } from '../../../config/app';
import { Problem } from '../../../services/model/problem';
import type { LoadFailure } from '../../../services/store/userData';
import { describeError, t } from '../../../services/wording/i18n';
import { Title } from '../../navigation/frames';
import { EmptyState } from '../../ui/EmptyState';
import { Screen } from '../../ui/Screen';
import { DamageScreen } from './DamageScreen';
import { StartAfresh } from './StartAfresh';
import { WaysOut } from './WaysOut';

/** Shown in place of the app when the stored data does not load whole. */
export function RecoveryScreen({ failure }: { failure: LoadFailure }): ReactElement {
  const { code, details, remains } = failure;
  if (remains) return <DamageScreen failure={failure} remains={remains} />;
  return (
    <Screen header={<Title>{APP.name}</Title>}>
      <EmptyState
        icon="alert-triangle"
        title={t('recovery.title')}
        body={`${describeError(new Problem(code, details))} ${t('recovery.untouched')}`}
      />
      <WaysOut failure={failure} />
      <StartAfresh />
    </Screen>
  );
}
