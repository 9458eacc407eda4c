import type { ComponentProps, ReactElement } from 'react';
import { Busy } from './Busy';
import { Row } from './Row';
import { useToast } from './Toast';
import { useTask } from './useTask';

type Props = Pick<ComponentProps<typeof Row>, 'icon' | 'label' | 'hint' | 'testID'> & {
  work: () => Promise<unknown>;
  /** Where a failure is shown, if not in a toast. */
  onError?: (message: string) => void;
};

/** A row that starts slow work, and shows a spinner until it ends. */
export function TaskRow({ work, onError, ...row }: Props): ReactElement {
  const toast = useToast();
  const task = useTask(onError ?? ((message) => toast(message, { isError: true })));
  return <Row {...row} end={task.isBusy ? <Busy /> : undefined} onPress={() => task.runSlow(work)} />;
}
