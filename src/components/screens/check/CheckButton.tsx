import type { ComponentProps, ReactElement } from 'react';
import { useStore } from 'react-redux';
import type { Subject } from '../../../services/payroll/claim/kept';
import { saveCheck } from '../../../services/store/claims';
import { selectOutdatedCheck } from '../../../services/store/results/claim';
import { selectActiveJob, selectCheck } from '../../../services/store/selectors';
import type { RootState } from '../../../services/store/store';
import { t } from '../../../services/wording/i18n';
import { useAppNavigation } from '../../navigation/routes';
import { useAppSelector, useUndoable } from '../../store';
import { Button } from '../../ui/Button';

type Props = Pick<ComponentProps<typeof Button>, 'kind'> & { subject: Subject };

/** Starts the check of a result of the job in use, or reopens the one that is kept. */
export function CheckButton({ subject, kind }: Props): ReactElement {
  const navigation = useAppNavigation();
  const store = useStore<RootState>();
  const undoable = useUndoable();
  const job = useAppSelector(selectActiveJob);
  const isKept = useAppSelector(
    (state) => job !== undefined && selectCheck(state, job, subject) !== undefined,
  );
  async function open(): Promise<void> {
    // A settlement's check follows the answers of the result that it is opened from.
    const outdated = job && isKept && selectOutdatedCheck(store.getState(), job, subject);
    if (!outdated || (await undoable(saveCheck(job, subject, outdated), t('check.followed'))))
      navigation.navigate('Check', { subject });
  }
  return (
    <Button
      kind={kind}
      icon="check-circle"
      label={t(isKept ? 'check.reopen' : 'check.start')}
      onPress={open}
    />
  );
}
