import type { ReactElement } from 'react';
import type { ItemKind } from '../../../config/law/concepts';
import { ITEM_KINDS } from '../../../services/payroll/core/concepts';
import type { Job } from '../../../services/payroll/job/model';
import { termsOn } from '../../../services/payroll/job/terms';
import { selectNewRecordDate } from '../../../services/store/period';
import { t } from '../../../services/wording/i18n';
import { useAppNavigation } from '../../navigation/routes';
import { useAppSelector } from '../../store';
import type { IconName } from '../../ui/Icon';
import { Row } from '../../ui/Row';
import { Sheet } from '../../ui/Sheet';
import { SheetRows } from '../../ui/SheetRows';

const ICONS: Partial<Record<ItemKind, IconName>> = {
  hoursPay: 'clock',
  commission: 'trending-up',
  nonSalary: 'gift',
  deduction: 'minus-circle',
};

/** What can be added to a payslip. */
export function AddSheet({ job, onClose }: { job: Job; onClose: () => void }): ReactElement {
  const navigation = useAppNavigation();
  const { workDays } = termsOn(
    job,
    useAppSelector((state) => selectNewRecordDate(state, job)),
  );

  function add(kind: ItemKind | null): void {
    onClose();
    if (kind) navigation.navigate('Item', { kind });
    else navigation.navigate('Absence');
  }

  return (
    <Sheet title={t('pay.addTitle')} onClose={onClose}>
      <SheetRows>
        {ITEM_KINDS.map((kind) => (
          <Row
            key={kind}
            icon={ICONS[kind] ?? 'dollar-sign'}
            label={t(`item.kinds.${kind}`)}
            hint={t(`item.kindHints.${kind}`)}
            end="chevron-right"
            onPress={() => add(kind)}
          />
        ))}
        <Row
          icon="calendar"
          label={t('absence.title')}
          hint={t(workDays ? 'absence.titleHintByDay' : 'absence.titleHint')}
          end="chevron-right"
          onPress={() => add(null)}
        />
      </SheetRows>
    </Sheet>
  );
}
