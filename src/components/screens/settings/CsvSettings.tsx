import type { ReactElement } from 'react';
import type { Job } from '../../../services/payroll/job/model';
import { exportCsv, pickSheet } from '../../../services/store/transfers';
import { t } from '../../../services/wording/i18n';
import { useAppDispatch } from '../../store';
import { Section } from '../../ui/Section';
import { TaskRow } from '../../ui/TaskRow';
import { CsvImport } from './import/CsvImport';
import { ImportRow } from './import/ImportRow';

export function CsvSettings({ job }: { job: Job }): ReactElement {
  const dispatch = useAppDispatch();
  return (
    <Section title={t('settings.csv')}>
      <TaskRow
        icon="upload"
        label={t('settings.exportCsv')}
        hint={job.label}
        work={() => dispatch(exportCsv(job))}
      />
      <ImportRow label={t('settings.importCsv')} hint={t('settings.importCsvHint')} pick={pickSheet}>
        {(sheet, close) => <CsvImport sheet={sheet} activeId={job.id} onClose={close} />}
      </ImportRow>
    </Section>
  );
}
