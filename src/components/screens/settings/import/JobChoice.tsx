import { useMemo, type ReactElement } from 'react';
import type { Choice, Pair } from '../../../../services/files/backupPlan';
import { describeSide } from '../../../../services/wording/backup';
import { t } from '../../../../services/wording/i18n';
import { CheckRow } from '../../../ui/CheckRow';
import { RadioList } from '../../../ui/RadioList';
import { SheetRows } from '../../../ui/SheetRows';
import { Part } from './parts';

type Props = { pair: Pair; choice: Choice | null; onChoose: (choice: Choice) => void };

/** One job of a backup, beside the phone's if that differs. */
export function JobChoice({ pair: { file, phone, isSame }, choice, onChoose }: Props): ReactElement {
  const { label } = file.job;
  const [inFile, onPhone] = useMemo(
    () => [file, phone].map((side) => (side ? describeSide(side).join('\n') : '')),
    [file, phone],
  );
  if (isSame) return <Part title={label} hint={t('imports.same')} />;
  if (!phone)
    return (
      <SheetRows>
        <CheckRow
          label={t('imports.add', { label })}
          hint={inFile}
          value={choice === 'file'}
          onChange={(isTaken) => onChoose(isTaken ? 'file' : 'phone')}
        />
      </SheetRows>
    );
  const title = t(label === phone.job.label ? 'imports.differs' : 'imports.resembles', {
    label,
    own: phone.job.label,
  });
  return (
    <Part title={title}>
      <RadioList<Choice>
        label={title}
        options={[
          { value: 'file', label: t('imports.sides.file'), hint: inFile },
          { value: 'phone', label: t('imports.sides.phone'), hint: onPhone },
          { value: 'both', label: t('imports.sides.both'), hint: t('imports.bothHint') },
        ]}
        value={choice}
        onChange={onChoose}
      />
    </Part>
  );
}
