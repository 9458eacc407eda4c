import { useEffect, useRef, type ReactElement } from 'react';
import { movesOf, type Choices, type Plan } from '../../../../services/files/merge/plan';
import { importPlan } from '../../../../services/store/transfers';
import { t } from '../../../../services/wording/i18n';
import { useAppNavigation, type TabRoutes } from '../../../navigation/routes';
import { useSave } from '../../../store';
import { Busy } from '../../../ui/Busy';
import { Button } from '../../../ui/Button';
import { ErrorText } from '../../../ui/ErrorText';
import { afterPaint, useTask } from '../../../ui/useTask';
import { Dock } from './parts';

type Props = {
  plan: Plan;
  choices: Choices;
  /** Where the result shows. */
  tab: keyof TabRoutes;
  onClose: () => void;
};

export function ImportButton({ plan, choices, tab, onClose }: Props): ReactElement {
  const navigation = useAppNavigation();
  const save = useSave();
  const task = useTask();
  const { arriving, leaving, open } = movesOf(plan, choices);
  const erases = Boolean(plan.replacement) && plan.own.length > 0;

  const onGone = useRef<() => void>(null);
  const isGone = useRef(false);
  useEffect(
    () => () => {
      isGone.current = true;
      onGone.current?.();
    },
    [],
  );

  // The toast waits until the tab has redrawn: one raised sooner leaves with the empty screen that it replaces.
  const leave = (): Promise<void> =>
    new Promise((resolve) => {
      // The user may have closed the sheet during the write.
      if (isGone.current) resolve();
      onGone.current = resolve;
      onClose();
      navigation.popTo('Tabs', { screen: tab });
    });

  async function confirm(): Promise<void> {
    await afterPaint();
    await save(async (dispatch) => {
      const undo = await dispatch(importPlan(plan, choices));
      await leave();
      return undo;
    }, t('imports.done'));
  }

  if (!erases && arriving.length + leaving.length + open === 0)
    return (
      <Dock>
        <Button label={t('common.done')} onPress={onClose} />
      </Dock>
    );
  return (
    <Dock>
      <ErrorText>{task.error}</ErrorText>
      {task.isBusy && <Busy />}
      <Button
        label={t(erases ? 'imports.replaceConfirm' : 'imports.confirm')}
        kind={erases ? 'danger' : 'main'}
        onPress={() => task.run(confirm)}
      />
    </Dock>
  );
}
