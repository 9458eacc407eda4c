import { memo, type ReactElement } from 'react';
import type { Day } from '../../../services/payroll/core/dates';
import { hoursSpanOf } from '../../../services/payroll/job/calendar';
import { partInJob } from '../../../services/payroll/job/employment';
import type { Job } from '../../../services/payroll/job/model';
import { selectRotaGap, type Overtime } from '../../../services/store/results/overtime';
import { selectToday } from '../../../services/store/selectors';
import { describeHoursPaid } from '../../../services/wording/cutOff';
import { monthName } from '../../../services/wording/format';
import { strings, t } from '../../../services/wording/i18n';
import { useAppNavigation } from '../../navigation/routes';
import { useAppSelector } from '../../store';
import { Band } from '../../ui/Band';
import { Calendar } from '../../ui/Calendar';
import { Hero } from '../../ui/Hero';
import { NoticeChip } from '../../ui/NoticeChip';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { JobQuestion } from '../shared/JobQuestion';
import { Notices } from '../shared/Notices';
import { PeriodPicker } from '../shared/PeriodPicker';
import { Tools } from './Tools';

type Props = {
  job: Job;
  overtime: Overtime;
  isPainting: boolean;
  onDay: (day: Day) => void;
  onReview: (day: Day) => void;
  onPickBrush: () => void;
  onClear: () => void;
};

/** The top of the tab: the period, its total, the one thing that most needs the user, and the calendar. */
export const Summary = memo(function Summary({
  job,
  overtime,
  isPainting,
  onDay,
  onReview,
  onPickBrush,
  onClear,
}: Props): ReactElement {
  const navigation = useAppNavigation();
  const today = useAppSelector(selectToday);
  const gap = useAppSelector((state) => selectRotaGap(state, job));
  const { total, length, span, days, items, hasShifts, questions, misfits, notices } = overtime;
  const [misfit] = misfits;
  const [question] = questions;

  const asked = question && (
    <JobQuestion key={question} job={job} question={question} left={questions.length} />
  );
  const offer = gap && (
    <Section key="gap">
      <Row
        icon="repeat"
        tone="primary"
        strong
        label={t('rota.continue', { month: monthName(gap.from, strings().locale) })}
        end="chevron-right"
        onPress={() => navigation.navigate('Rota', { from: gap.from })}
      />
    </Section>
  );
  const prompts = [
    // A question can change no figure in an empty period.
    ...(items.length > 0 ? [asked, offer] : [offer, asked]),
    misfit && (
      <NoticeChip
        key="misfits"
        text={t('overtime.misfits', { count: misfits.length })}
        link={{ label: t('overtime.review'), onPress: () => onReview(misfit) }}
      />
    ),
    <Notices key="notices" notices={notices} />,
  ].filter(Boolean);
  // One stands above the calendar, and none while it is painted, so that the days never move under the finger.
  const above = isPainting ? 0 : 1;
  // A question takes the room of the tools, which leaves three weeks in sight on a small phone.
  const isAsking = prompts[0] === asked;
  const tools = !isPainting && <Tools onPickBrush={onPickBrush} onClear={hasShifts ? onClear : undefined} />;

  return (
    <>
      <Band>
        <PeriodPicker job={job} />
        <Hero
          line={total}
          label={t(`overtime.total.${length}`)}
          caption={describeHoursPaid(partInJob(job, span), hoursSpanOf(job, span))}
        />
      </Band>
      {prompts.slice(0, above)}
      <Section>
        {!isAsking && tools}
        <Calendar days={days} span={span} today={today} repeats={isPainting} onPress={onDay} />
        {isAsking && tools}
      </Section>
      {prompts.slice(above)}
    </>
  );
});
