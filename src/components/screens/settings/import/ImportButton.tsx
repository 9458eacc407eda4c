import type { ReactElement } from 'react';
import type { Thunk } from '../../../../services/store/store';
import { t } from '../../../../services/wording/i18n';
import { useAppNavigation, type TabRoutes } from '../../../navigation/routes';
import { useAppDispatch } from '../../../store';
import { Busy } from '../../../ui/Busy';
import { Button } from '../../../ui/Button';
import { ErrorText } from '../../../ui/ErrorText';
import { useTask } from '../../../ui/useTask';
import { Dock } from './parts';

type Props = {
  /** Null when there is nothing to import. */
  operation: Thunk | null;
  label?: string;
  /** Where the result shows. */
  tab: keyof TabRoutes;
  onClose: () => void;
};

export function ImportButton({ operation, label = t('imports.confirm'), tab, onClose }: Props): ReactElement {
  const navigation = useAppNavigation();
  const dispatch = useAppDispatch();
  const task = useTask();

  async function confirm(work: Thunk): Promise<void> {
    await dispatch(work);
    onClose();
    navigation.popTo('Tabs', { screen: tab });
  }

  return (
    <Dock>
      <ErrorText>{task.error}</ErrorText>
      {task.isBusy && <Busy />}
      {operation ? (
        <Button label={label} onPress={() => task.runSlow(() => confirm(operation))} />
      ) : (
        <Button kind="tonal" label={t('imports.leave')} onPress={onClose} />
      )}
    </Dock>
  );
}
