import type { ReactElement } from 'react';
import type { Day } from '../../../services/payroll/core/dates';
import { t } from '../../../services/wording/i18n';
import { ErrorText } from '../../ui/ErrorText';
import { Row } from '../../ui/Row';
import { Sheet } from '../../ui/Sheet';
import { SheetRows } from '../../ui/SheetRows';
import { useTask } from '../../ui/useTask';

export type ScopeQuestion = {
  of: 'change' | 'delete';
  /** From one payment on, or with none for all. */
  apply: (from?: Day) => Promise<void>;
};

type Props = ScopeQuestion & { first: Day; tapped: Day; onClose: () => void };

/** Asks which payments of a repeating item a change or a deletion is for. */
export function ScopeSheet({ of, apply, first, tapped, onClose }: Props): ReactElement {
  const task = useTask();
  const answer = (from?: Day): Promise<void> => task.run(() => apply(from).then(onClose));
  return (
    <Sheet title={t(`item.scope.${of}`)} onClose={onClose}>
      <SheetRows>
        <Row
          label={t('item.fromNow')}
          hint={t('item.fromNowHint', { date: tapped })}
          strong
          end="chevron-right"
          onPress={() => answer(tapped)}
        />
        <Row
          label={t('item.all')}
          hint={t('item.allHint', { date: first })}
          strong
          end="chevron-right"
          onPress={() => answer()}
        />
      </SheetRows>
      <ErrorText>{task.error}</ErrorText>
    </Sheet>
  );
}
