import type { ReactElement } from 'react';
import type { Job } from '../../../services/payroll/job/model';
import { percentageInForce } from '../../../services/payroll/job/tax';
import type { WithholdingView } from '../../../services/store/results/withholding';
import { selectToday } from '../../../services/store/selectors';
import { dropPercentage } from '../../../services/store/withholding';
import { t } from '../../../services/wording/i18n';
import { useAppSelector, useUndoable } from '../../store';
import { Band } from '../../ui/Band';
import { Hero } from '../../ui/Hero';
import { LineRow } from '../../ui/LineRow';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { Notices } from '../shared/Notices';

type Props = { job: Job; view: WithholdingView; isCurrent: boolean };

/** While a field is wrong, dashes stand in for the figures, so that the fields below do not jump. */
export function WithholdingResult({ job, view, isCurrent }: Props): ReactElement {
  const undoable = useUndoable();
  const today = useAppSelector(selectToday);
  const stored = percentageInForce(job, today);
  const { lines } = view.result;
  const figure = isCurrent ? undefined : '—';
  return (
    <>
      <Band>
        <Hero
          line={lines.pct}
          label={t('withholding.newPct')}
          figure={figure}
          caption={stored ? t('withholding.stored', stored) : t('withholding.noneStored')}
        />
      </Band>
      <Notices notices={view.notices} />
      <Section>
        <LineRow line={lines.averageBase} figure={figure} />
        <LineRow line={lines.taxableBase} figure={figure} />
        <LineRow line={lines.withholding} figure={figure} label={t('withholding.fullMonth')} isTotal />
        {stored && (
          <Row
            icon="rotate-ccw"
            tone="primary"
            label={t('withholding.drop')}
            hint={t('withholding.dropHint')}
            onPress={() => undoable(dropPercentage(job.id, today), t('withholding.dropped'))}
          />
        )}
      </Section>
    </>
  );
}
