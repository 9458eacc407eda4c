import { useMemo, useState, type ReactElement } from 'react';
import { planBackup, planReplacement } from '../../../../services/files/merge/backup';
import type { Pairings } from '../../../../services/files/merge/jobs';
import type { Choices } from '../../../../services/files/merge/plan';
import { localDay } from '../../../../services/platform/clock';
import type { Backup } from '../../../../services/storage/document';
import { selectData } from '../../../../services/store/selectors';
import { importPlan } from '../../../../services/store/transfers';
import { t } from '../../../../services/wording/i18n';
import { useInitial } from '../../../store';
import { RadioList } from '../../../ui/RadioList';
import { Segmented } from '../../../ui/Segmented';
import { Sheet } from '../../../ui/Sheet';
import { ImportButton } from './ImportButton';
import { Part, Quiet } from './parts';
import { PlanView } from './PlanView';

const NO_CHOICES: Choices = {};

export function BackupImport({ backup, onClose }: { backup: Backup; onClose: () => void }): ReactElement {
  const data = useInitial(selectData);
  const [pairings, setPairings] = useState<Pairings>({});
  const [replaces, setReplaces] = useState(false);
  const [choices, setChoices] = useState(NO_CHOICES);
  const combined = useMemo(() => planBackup(data, backup, pairings), [data, backup, pairings]);
  const plan = useMemo(
    () => (replaces ? planReplacement(data, backup) : combined),
    [replaces, data, backup, combined],
  );
  const shown = { plan, choices: replaces ? NO_CHOICES : choices };

  return (
    <Sheet
      title={t('settings.importBackup')}
      onClose={onClose}
      footer={
        <ImportButton
          key={String(replaces)}
          operation={importPlan(shown.plan, shown.choices)}
          tab="Pay"
          onClose={onClose}
        />
      }
    >
      {backup.exportedAt && (
        <Quiet>{t('imports.madeOn', { date: localDay(new Date(backup.exportedAt)) })}</Quiet>
      )}
      {data.jobs.length > 0 && (
        <Segmented
          label={t('imports.mode')}
          options={[
            { value: false, label: t('imports.combine') },
            { value: true, label: t('imports.replace') },
          ]}
          value={replaces}
          onChange={setReplaces}
        />
      )}
      {!replaces &&
        combined.lookalikes.map(({ job, candidates, sameAs }) => (
          <Part key={job.id} title={t('imports.sameJob', { label: job.label })}>
            <RadioList
              label={t('imports.sameJob', { label: job.label })}
              options={[
                ...candidates.map(({ id, label, startDate }) => ({
                  value: id,
                  label: t('imports.sameAs', { label }),
                  hint: t('imports.started', { date: startDate }),
                })),
                { value: null, label: t('imports.otherJob') },
              ]}
              value={sameAs}
              onChange={(id) => setPairings({ ...pairings, [job.id]: id })}
            />
          </Part>
        ))}
      <PlanView key={String(replaces)} {...shown} onChange={setChoices} />
    </Sheet>
  );
}
