import type { ComponentProps, ReactElement } from 'react';
import type { Line } from '../../services/payroll/core/line';
import { rowsOf, type Section as Part } from '../../services/payroll/core/statement';
import { formatMoney } from '../../services/wording/format';
import { strings, t } from '../../services/wording/i18n';
import { Collapsible } from './Collapsible';
import { LineRow } from './LineRow';
import { Section } from './Section';

type Props = Pick<ComponentProps<typeof LineRow>, 'onEdit'> & {
  section: Part;
  /** Leaves the lines that come to nothing for an `IdleLines`. */
  foldsIdle?: boolean;
  /** Starts folded, showing only its title and total. */
  collapsed?: boolean;
  hint?: string;
};

export const keyOf = ({ id, record }: Line): string => `${id} ${record?.id} ${record?.date}`;

/** One section of a statement. */
export function StatementSection({
  section,
  foldsIdle,
  collapsed,
  hint,
  onEdit,
}: Props): ReactElement | null {
  const { applying, idle } = rowsOf(section);
  const { id, total } = section;
  const lines = foldsIdle ? applying : [...applying, ...idle];
  if (lines.length === 0 && !total) return null;
  const title = strings().sections[id];
  const rows = (
    <>
      {lines.map((line) => (
        <LineRow key={keyOf(line)} line={line} onEdit={onEdit} />
      ))}
      {total && <LineRow line={total} isTotal />}
    </>
  );
  return collapsed ? (
    <Collapsible title={title} hint={[total && formatMoney(total.amount), hint].filter(Boolean).join(' · ')}>
      {rows}
    </Collapsible>
  ) : (
    <Section title={title} hint={hint}>
      {rows}
    </Section>
  );
}

/** The lines that do not apply, under one row. Each still says why. */
export function IdleLines({ sections }: { sections: readonly Part[] }): ReactElement | null {
  const lines = sections.flatMap((section) => rowsOf(section).idle);
  if (lines.length === 0) return null;
  return (
    <Collapsible title={t('common.idleLines', { count: lines.length })}>
      {lines.map((line) => (
        <LineRow key={keyOf(line)} line={line} />
      ))}
    </Collapsible>
  );
}
