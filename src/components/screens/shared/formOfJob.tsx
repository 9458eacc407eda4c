import type { ComponentType, ReactElement } from 'react';
import type { Job } from '../../../services/payroll/job/model';
import { selectActiveJob, selectJob } from '../../../services/store/selectors';
import type { RouteProps, Routes } from '../../navigation/routes';
import { useAppSelector, useInitial } from '../../store';

export type JobFormProps<R extends keyof Routes> = {
  job: Job;
  target: RouteProps<R>['route']['params'];
};

/** A screen for a form that stays with the job in use when it opened, even if another is put in use meanwhile. */
export function formOfJob<R extends keyof Routes>(
  Form: ComponentType<JobFormProps<R>>,
): (props: RouteProps<R>) => ReactElement | null {
  return function JobForm({ route }) {
    const id = useInitial(selectActiveJob)?.id;
    const job = useAppSelector((state) => selectJob(state, id));
    return job ? <Form job={job} target={route.params} /> : null;
  };
}
