import { memo, type ReactElement } from 'react';
import { describeDifference } from '../../../../services/files/merge/describe';
import type { Difference, Side } from '../../../../services/files/merge/plan';
import { t } from '../../../../services/wording/i18n';
import { Chips, type Option } from '../../../ui/Chips';
import { Text } from '../../../ui/Text';
import { Panel } from './parts';

const MOST_LINES = 6;

export const sideOptions = (allowsBoth: boolean): Option<Side>[] =>
  (['file', 'phone', 'both'] as const)
    .filter((side) => allowsBoth || side !== 'both')
    .map((value) => ({ value, label: t(`imports.sides.${value}`) }));

function Version({ label, lines }: { label: string; lines: string[] }): ReactElement {
  const count = lines.length - MOST_LINES;
  const shown = [...lines.slice(0, MOST_LINES), ...(count > 0 ? [t('imports.andMore', { count })] : [])];
  return (
    <Text variant="small">
      <Text variant="small" tone="muted">{`${label}\n`}</Text>
      {shown.join('\n') || t('imports.nothing')}
    </Text>
  );
}

type Props = {
  difference: Difference;
  /** Named when the plan touches more than one. */
  job: string | undefined;
  side: Side | null;
  onChoose: (key: string, side: Side) => void;
};

export const DifferenceRow = memo(function DifferenceRow({
  difference,
  job,
  side,
  onChoose,
}: Props): ReactElement {
  const { title, phone, file } = describeDifference(difference);
  const label = job ? `${title} · ${job}` : title;
  return (
    <Panel>
      <Text variant="label">{label}</Text>
      <Version label={t('imports.inFile')} lines={file} />
      <Version label={t('imports.onPhone')} lines={phone} />
      <Chips
        columns={3}
        label={label}
        options={sideOptions(difference.allowsBoth)}
        value={side}
        onChange={(chosen) => onChoose(difference.key, chosen)}
      />
    </Panel>
  );
});
