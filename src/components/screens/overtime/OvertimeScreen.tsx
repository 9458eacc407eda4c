import { useCallback, useState, type ReactElement } from 'react';
import type { Job } from '../../../services/payroll/job/model';
import { selectActiveJob } from '../../../services/store/selectors';
import { t } from '../../../services/wording/i18n';
import { TabScreen } from '../../navigation/frames';
import { useAppNavigation } from '../../navigation/routes';
import { useAppSelector } from '../../store';
import { JobPicker } from '../shared/JobPicker';
import { ListBanner } from '../shared/ListBanner';
import { NoJob } from '../shared/NoJob';
import { AddButtons } from './AddButtons';
import { HoursList } from './HoursList';
import { PaintBar } from './usual/PaintBar';
import { useBrush } from './usual/useBrush';
import { UsualShiftsSheet } from './usual/UsualShiftsSheet';

function JobHours({ job }: { job: Job }): ReactElement {
  const navigation = useAppNavigation();
  const { brush, setBrush, paint } = useBrush(job);
  const [isPicking, setPicking] = useState(false);
  const pick = useCallback(() => setPicking(true), []);
  const add = useCallback((route: 'Entry' | 'Shift') => navigation.navigate(route), [navigation]);
  const footer = brush ? (
    <PaintBar brush={brush} onChange={pick} onDone={() => setBrush(null)} />
  ) : (
    <AddButtons onAdd={add} />
  );
  return (
    <TabScreen title={<JobPicker job={job} />} scrolls={false} footer={footer} banner={<ListBanner />}>
      <HoursList job={job} paint={brush && paint} onPickBrush={pick} />
      {isPicking && <UsualShiftsSheet job={job} onChoose={setBrush} onClose={() => setPicking(false)} />}
    </TabScreen>
  );
}

export function OvertimeScreen(): ReactElement {
  const job = useAppSelector(selectActiveJob);
  return job ? <JobHours key={job.id} job={job} /> : <NoJob title={t('overtime.title')} icon="clock" />;
}
