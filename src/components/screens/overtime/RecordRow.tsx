import type { ReactElement } from 'react';
import { isShift } from '../../../services/payroll/hours/workDays';
import type { HoursRow } from '../../../services/store/results/overtime';
import { formatMoney } from '../../../services/wording/format';
import { describeDuration, strings, t } from '../../../services/wording/i18n';
import { describeTimes } from '../../../services/wording/shift';
import { NoticeChip } from '../../ui/NoticeChip';
import { Row } from '../../ui/Row';
import { Text } from '../../ui/Text';
import type { RecordActions } from './useRecordActions';

type Props = { row: HoursRow; actions: Pick<RecordActions, 'edit' | 'correct'> };

/** An entry or shift with its value and flags. */
export function RecordRow({ row, actions }: Props): ReactElement {
  const { record, minutes, amount, flags, cap, correction } = row;
  const hint = [
    describeDuration(minutes),
    isShift(record) && record.extra && t('shift.allExtra'),
    record.note,
  ];
  return (
    <>
      <Row
        testID={isShift(record) ? 'shift' : 'entry'}
        label={isShift(record) ? describeTimes(record) : strings().lines[record.type]}
        hint={hint.filter(Boolean).join(' · ')}
        value={formatMoney(amount)}
        end="chevron-right"
        onPress={() => actions.edit(record)}
      >
        {flags.map((flag) => (
          <Text key={flag} variant="small" tone="onWarning">
            {t(`overtime.flags.${flag}`, cap)}
          </Text>
        ))}
      </Row>
      {correction && (
        <NoticeChip
          text={t(`overtime.misfit.${correction.day}`)}
          button={{
            label: t('overtime.correctTo', correction),
            onPress: () => actions.correct(record, correction.type),
          }}
        />
      )}
    </>
  );
}
