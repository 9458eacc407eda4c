import { useState, type ReactElement } from 'react';
import { isSamePeriod, type Period } from '../../../services/payroll/job/calendar';
import { partInJob } from '../../../services/payroll/job/employment';
import type { Job } from '../../../services/payroll/job/model';
import { selectEmployment } from '../../../services/store/employment';
import { selectPeriod } from '../../../services/store/period';
import { selectPayView } from '../../../services/store/results/pay';
import { selectActiveJob } from '../../../services/store/selectors';
import { t } from '../../../services/wording/i18n';
import { TabScreen } from '../../navigation/frames';
import { useAppSelector } from '../../store';
import { Band } from '../../ui/Band';
import { BelowTheFold } from '../../ui/BelowTheFold';
import { EmptyState } from '../../ui/EmptyState';
import { Welcome } from '../estimate/Welcome';
import { JobPicker } from '../shared/JobPicker';
import { PeriodPicker } from '../shared/PeriodPicker';
import { BackupReminder } from './BackupReminder';
import { ComingBenefits } from './ComingBenefits';
import { PayFooter } from './PayFooter';
import { PayLinks } from './PayLinks';
import { Payslip } from './Payslip';
import { Strays } from './Strays';

function NoDays({ job: { startDate: start, endDate: end } }: { job: Job }): ReactElement {
  const body = end ? t('pay.noDaysBetween', { start, end }) : t('pay.noDaysSince', { start });
  return <EmptyState icon="calendar" title={t('pay.noDays')} body={body} />;
}

/** All that a save can change. */
function Figures({ job }: { job: Job }): ReactElement {
  const [shownInFull, setShownInFull] = useState<Period | null>(null);
  const view = useAppSelector((state) => {
    // It may be asked once more for a job that was just changed or deleted, before it hears of that.
    if (selectActiveJob(state) !== job) return null;
    const period = selectPeriod(state, job);
    return selectPayView(state, job, period, shownInFull !== null && isSamePeriod(shownInFull, period));
  });
  const shownView = view?.isHeld ? null : view;
  const employment = useAppSelector((state) => selectEmployment(state, job));
  return (
    <>
      {view ? (
        <Payslip job={job} view={view} onFull={(isFull) => setShownInFull(isFull ? view.pay.period : null)} />
      ) : (
        <NoDays job={job} />
      )}
      <BelowTheFold startsBelow={shownView !== null}>
        <ComingBenefits job={job} employment={employment} view={shownView} />
        <BackupReminder />
        <PayLinks job={job} view={shownView} />
        <Strays job={job} />
      </BelowTheFold>
    </>
  );
}

function PeriodPay({ job }: { job: Job }): ReactElement {
  const hasDays = useAppSelector((state) => partInJob(job, selectPeriod(state, job)) !== null);
  return (
    <TabScreen title={<JobPicker job={job} />} footer={hasDays ? <PayFooter job={job} /> : null}>
      <Band>
        <PeriodPicker job={job} />
      </Band>
      <Figures job={job} />
    </TabScreen>
  );
}

export function PayScreen(): ReactElement {
  const job = useAppSelector(selectActiveJob);
  return job ? <PeriodPay key={job.id} job={job} /> : <Welcome />;
}
