import type { ComponentProps, ReactElement } from 'react';
import type { Subject } from '../../../services/payroll/claim/kept';
import { selectActiveJob, selectCheck } from '../../../services/store/selectors';
import { t } from '../../../services/wording/i18n';
import { useAppNavigation } from '../../navigation/routes';
import { useAppSelector } from '../../store';
import { Button } from '../../ui/Button';

type Props = Pick<ComponentProps<typeof Button>, 'kind'> & { subject: Subject };

/** Starts the check of a result of the job in use, or reopens the one that is kept. */
export function CheckButton({ subject, kind }: Props): ReactElement {
  const navigation = useAppNavigation();
  const isKept = useAppSelector((state) => {
    const job = selectActiveJob(state);
    return job !== undefined && selectCheck(state, job, subject) !== undefined;
  });
  return (
    <Button
      kind={kind}
      icon="check-circle"
      label={t(isKept ? 'check.reopen' : 'check.start')}
      onPress={() => navigation.navigate('Check', { subject })}
    />
  );
}
