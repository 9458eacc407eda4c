import { useState, type ReactElement } from 'react';
import { changesNothing, choiceFor, planBackup, type Choices } from '../../../../services/files/backupPlan';
import { localDay } from '../../../../services/platform/clock';
import type { Backup } from '../../../../services/storage/document';
import { selectData } from '../../../../services/store/selectors';
import { importBackup } from '../../../../services/store/transfers';
import { t } from '../../../../services/wording/i18n';
import { useInitial } from '../../../store';
import { Sheet } from '../../../ui/Sheet';
import { ImportButton } from './ImportButton';
import { JobChoice } from './JobChoice';
import { Paged, Quiet } from './parts';

const FIRST_JOBS = 20;

export function BackupImport({ backup, onClose }: { backup: Backup; onClose: () => void }): ReactElement {
  const plan = useInitial((state) => planBackup(selectData(state), backup.data));
  const [choices, setChoices] = useState<Choices>({});
  const { pairs, others, years } = plan;
  const replaces = pairs.some((pair) => pair.phone && choiceFor(pair, choices) === 'file');
  return (
    <Sheet
      title={t('settings.importBackup')}
      onClose={onClose}
      footer={
        <ImportButton
          key={Object.values(choices).join()}
          operation={changesNothing(plan, choices) ? null : importBackup(plan, choices)}
          label={replaces ? t('imports.replace') : undefined}
          tab="Pay"
          onClose={onClose}
        />
      }
    >
      {backup.exportedAt && (
        <Quiet>{t('imports.madeOn', { date: localDay(new Date(backup.exportedAt)) })}</Quiet>
      )}
      {pairs.length === 0 && <Quiet>{t('imports.noJobs')}</Quiet>}
      <Paged items={pairs} first={FIRST_JOBS}>
        {(shown) =>
          shown.map((pair) => (
            <JobChoice
              key={pair.file.job.id}
              pair={pair}
              choice={choiceFor(pair, choices)}
              onChoose={(choice) => setChoices({ ...choices, [pair.file.job.id]: choice })}
            />
          ))
        }
      </Paged>
      {years.length > 0 && (
        <Quiet>{t('imports.years', { years: years.map(({ year }) => year).join(', ') })}</Quiet>
      )}
      {others.length > 0 && (
        <Quiet>{t('imports.others', { labels: others.map(({ label }) => label).join(', ') })}</Quiet>
      )}
    </Sheet>
  );
}
