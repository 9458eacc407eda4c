import { useState, type ReactElement } from 'react';
import type { Job } from '../../../services/payroll/job/model';
import { percentageInForce, withPercentage } from '../../../services/payroll/job/tax';
import type { WithholdingView } from '../../../services/store/results/withholding';
import { selectToday } from '../../../services/store/selectors';
import { t } from '../../../services/wording/i18n';
import { useAppSelector } from '../../store';
import { Band } from '../../ui/Band';
import { Hero } from '../../ui/Hero';
import { LineRow } from '../../ui/LineRow';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { ConfirmJobChange } from '../job/ConfirmJobChange';
import { useSaveJob } from '../job/useSaveJob';
import { Notices } from '../shared/Notices';

type Props = { job: Job; view: WithholdingView; isCurrent: boolean };

/** While a field is wrong, dashes stand in for the figures, so that the fields below do not jump. */
export function WithholdingResult({ job, view, isCurrent }: Props): ReactElement {
  const save = useSaveJob();
  const [dropped, setDropped] = useState<Job | null>(null);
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
            onPress={() =>
              setDropped({
                ...job,
                percentages: withPercentage(job, { pct: null, savedOn: today, restsOn: null }),
              })
            }
          />
        )}
      </Section>
      {dropped && (
        <ConfirmJobChange
          title={t('withholding.drop')}
          stored={job}
          edited={dropped}
          onSave={save}
          onClose={() => setDropped(null)}
        />
      )}
    </>
  );
}
