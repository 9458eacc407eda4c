import { memo, useState, type ReactElement } from 'react';
import { later } from '../../../services/payroll/core/dates';
import { withoutValue, type Dated } from '../../../services/payroll/core/timeline';
import { untilOf } from '../../../services/payroll/job/history';
import type { Job } from '../../../services/payroll/job/model';
import { t } from '../../../services/wording/i18n';
import { Button } from '../../ui/Button';
import { Collapsible } from '../../ui/Collapsible';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { ConfirmJobChange } from '../job/ConfirmJobChange';
import { useSaveJob } from '../job/useSaveJob';

type List = 'deductions' | 'percentages';
type ValueOf<L extends List> = Job[L][number]['value'];

/** `edited` and `onRemove` are left out to add one. */
export type DatedSheetProps<T> = { job: Job; edited?: Dated<T>; onRemove?: () => void; onClose: () => void };

type Props<L extends List> = {
  job: Job;
  of: L;
  describe: (value: ValueOf<L>) => string;
  sheet: (props: DatedSheetProps<ValueOf<L>>) => ReactElement;
};

function Dates<L extends List>({ job, of, describe, sheet: EditSheet }: Props<L>): ReactElement {
  const save = useSaveJob();
  const [open, setOpen] = useState<{ edited?: Dated<ValueOf<L>> } | null>(null);
  const [without, setWithout] = useState<Job | null>(null);
  const list: List = of;
  const timeline = job[of] as readonly Dated<ValueOf<L>>[];
  const edited = open?.edited;

  function daysOf(start: string): string {
    const [from, to] = [later(start, job.startDate), untilOf(timeline, start)];
    if (to === null) return t('withholding.since', { from });
    return to < from ? t('withholding.beforeJob') : t('absence.span', { from, to });
  }

  function remove(): void {
    setOpen(null);
    setWithout({ ...job, [of]: withoutValue(timeline, edited?.from) });
  }

  return (
    <>
      <Collapsible title={t(`withholding.${list}.title`)} hint={t(`withholding.${list}.hint`)}>
        {[...timeline].reverse().map((each) => (
          <Row
            key={each.from}
            testID={of}
            label={describe(each.value)}
            hint={daysOf(each.from)}
            end="edit-2"
            onPress={() => setOpen({ edited: each })}
          />
        ))}
        <Section padded>
          <Button label={t(`withholding.${list}.add`)} kind="tonal" icon="plus" onPress={() => setOpen({})} />
        </Section>
      </Collapsible>
      {open && (
        <EditSheet job={job} edited={edited} onRemove={edited && remove} onClose={() => setOpen(null)} />
      )}
      {without && (
        <ConfirmJobChange
          title={t(`withholding.${list}.remove`)}
          stored={job}
          edited={without}
          onSave={save}
          onClose={() => setWithout(null)}
        />
      )}
    </>
  );
}

/** A job's tax deductions or its percentages, latest first. Each can be changed or removed alone. */
export const DatedList = memo(Dates) as typeof Dates;
