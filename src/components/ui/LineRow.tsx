import { useReducer, type ReactElement, type ReactNode } from 'react';
import type { Line } from '../../services/payroll/core/line';
import { t } from '../../services/wording/i18n';
import { figureOf, hintOf, labelOf } from '../../services/wording/line';
import { Button } from './Button';
import { Row } from './Row';
import { Rule } from './Section';
import { Working } from './Working';

type Props = {
  line: Line;
  label?: string;
  /** In place of the amount. */
  figure?: string;
  /** In place of the line's own. */
  hint?: string | false;
  /** Ruled off and in bold. */
  isTotal?: boolean;
  /** Offered under the working of a line that the user recorded. */
  onEdit?: (record: NonNullable<Line['record']>) => void;
  /** Shown under the working. */
  children?: ReactNode;
};

/** An amount that shows its working on a tap. */
export function LineRow({ line, label, figure, hint, isTotal, onEdit, children }: Props): ReactElement {
  const [isOpen, toggle] = useReducer((was) => !was, false);
  const { record } = line;
  return (
    <>
      {isTotal && <Rule />}
      <Row
        testID={`line-${line.id}`}
        label={label ?? labelOf(line)}
        hint={hint ?? hintOf(line)}
        value={figure ?? figureOf(line)}
        strong={isTotal}
        end={isOpen ? 'chevron-up' : 'chevron-down'}
        aria-expanded={isOpen}
        onPress={toggle}
      />
      {isOpen && (
        <Working line={line}>
          {onEdit && record && (
            <Button label={t('common.edit')} icon="edit-2" kind="plain" onPress={() => onEdit(record)} />
          )}
          {children}
        </Working>
      )}
    </>
  );
}
