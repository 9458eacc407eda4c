import type { ReactElement } from 'react';
import { yearOf } from '../../../services/payroll/core/dates';
import { holdsBack } from '../../../services/payroll/job/answered';
import { nearestDayInJob, type Employment } from '../../../services/payroll/job/employment';
import type { Job } from '../../../services/payroll/job/model';
import { comingBenefitsOf, type PayView } from '../../../services/store/results/pay';
import { t } from '../../../services/wording/i18n';
import { labelOf } from '../../../services/wording/line';
import { useAppNavigation } from '../../navigation/routes';
import { LineRow } from '../../ui/LineRow';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { Notices } from '../shared/Notices';
import { QuestionGate } from '../shared/QuestionGate';

/** It takes the employment, where a selector would make every save wait for a year of averages. */
type Props = { job: Job; employment: Employment; view: PayView | null };

/** The benefits to fall due next, and the way to their year. It adds no notice or question to one that the pay shows. */
export function ComingBenefits({ job, employment, view }: Props): ReactElement {
  const navigation = useAppNavigation();
  const { coming, notices, questions } = comingBenefitsOf(employment);
  const year = coming[0]?.due.year ?? yearOf(nearestDayInJob(job, employment.today));
  const link = (
    <Row
      icon="bar-chart-2"
      label={t('pay.toYear', { year })}
      hint={t('pay.toYearHint')}
      end="chevron-right"
      onPress={() => navigation.navigate('Year', { year })}
    />
  );
  if (!view || coming.length === 0) return <Section>{link}</Section>;
  // While the pay has a question open, only one that holds these figures back is asked too.
  const asked = questions.filter((each) => view.questions.length === 0 || holdsBack([each]));
  return (
    <Section title={t('pay.coming')} hint={t('pay.comingHint')}>
      <QuestionGate job={job} questions={asked}>
        {view.notices.length === 0 && <Notices notices={notices} />}
        {coming.map(({ due, result: { headline } }) => (
          <LineRow
            key={`${due.benefit} ${due.year}`}
            line={headline}
            label={t(due.isForecast ? 'pay.forecastOf' : 'pay.benefitOf', {
              name: labelOf(headline),
              year: due.year,
            })}
          />
        ))}
      </QuestionGate>
      {link}
    </Section>
  );
}
