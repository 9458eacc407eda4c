import { memo, useDeferredValue, type ReactElement } from 'react';
import { monthSpan, type Month } from '../../../services/payroll/core/dates';
import type { Job } from '../../../services/payroll/job/model';
import { showPeriod } from '../../../services/store/period';
import { selectYear } from '../../../services/store/results/year';
import { selectActiveJob } from '../../../services/store/selectors';
import { t } from '../../../services/wording/i18n';
import { StackScreen } from '../../navigation/frames';
import type { RouteProps } from '../../navigation/routes';
import { useAppDispatch, useAppSelector } from '../../store';
import { Band } from '../../ui/Band';
import { Hero } from '../../ui/Hero';
import { Section } from '../../ui/Section';
import { SharePdf } from '../check/SharePdf';
import { YearChecks } from '../check/YearChecks';
import { Notices } from '../shared/Notices';
import { QuestionGate } from '../shared/QuestionGate';
import { BenefitList } from './BenefitList';
import { MonthBars } from './MonthBars';
import { VacationBalance } from './VacationBalance';
import { YearStepper } from './YearStepper';

const Foot = memo(function Foot({ job, year }: { job: Job; year: number }): ReactElement {
  return (
    <>
      <YearChecks job={job} year={year} />
      <Section>
        <SharePdf source={{ of: 'benefits', year }} />
      </Section>
    </>
  );
});

export function YearScreen({ navigation, route }: RouteProps<'Year'>): ReactElement | null {
  const dispatch = useAppDispatch();
  const job = useAppSelector(selectActiveJob);
  const view = useAppSelector((state) => job && selectYear(state, job, route.params.year));
  // The checks lie more than a screen down, and each kept one is worked out many times over, so they follow.
  const footYear = useDeferredValue(view?.year ?? null, null);
  if (!job || !view) return null;
  const { year, previous, next, result, benefits, months, total, notices, questions, isHeld } = view;

  const openInPay = (month: Month): void => {
    void dispatch(showPeriod(job.id, monthSpan(month)));
    navigation.popTo('Tabs', { screen: 'Pay' });
  };

  return (
    <StackScreen title={t('year.title')}>
      <YearStepper
        year={year}
        previous={previous}
        next={next}
        onChange={(wanted) => navigation.setParams({ year: wanted })}
      />
      <QuestionGate job={job} questions={questions}>
        <Band>
          <Hero line={result.headline} label={t('year.benefits', { year })} />
        </Band>
        <Notices notices={notices} />
      </QuestionGate>
      {!isHeld && (
        <>
          <BenefitList year={year} benefits={benefits} />
          <MonthBars months={months} total={total} omitsOvertime={view.omitsOvertime} onOpen={openInPay} />
          <VacationBalance job={job} />
          {footYear !== null && <Foot job={job} year={footYear} />}
        </>
      )}
    </StackScreen>
  );
}
