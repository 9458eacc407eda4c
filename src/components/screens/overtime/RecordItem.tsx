import { memo, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { shallowEqual } from 'react-redux';
import { SPACE } from '../../../config/theme';
import type { HoursItem, HoursRow } from '../../../services/store/results/overtime';
import { describeDay } from '../../../services/wording/shift';
import { SwipeToDelete } from '../../ui/SwipeToDelete';
import { Text } from '../../ui/Text';
import { RecordRow } from './RecordRow';
import type { RecordActions } from './useRecordActions';

type Props = HoursItem & { actions: RecordActions };

const plain = ({ flags, correction, ...row }: HoursRow): object => ({
  ...row,
  flags: flags.join(),
  correction: correction && Object.values(correction).join(),
});

/** A save makes the month's rows anew, but changes few of them. */
const isSame = ({ row: before, ...a }: Props, { row: after, ...b }: Props): boolean =>
  shallowEqual(a, b) && shallowEqual(plain(before), plain(after));

/** A row of the period's list, under its date if it is that day's first. */
export const RecordItem = memo(function RecordItem({ row, startsDay, actions }: Props): ReactElement {
  return (
    <>
      {startsDay && (
        <Text variant="label" tone="muted" role="heading" aria-level={2} style={styles.day}>
          {describeDay(row.record.date, startsDay)}
        </Text>
      )}
      <SwipeToDelete onDelete={() => actions.remove(row.record)}>
        <RecordRow row={row} actions={actions} />
      </SwipeToDelete>
    </>
  );
}, isSame);

const styles = StyleSheet.create({
  day: { paddingHorizontal: SPACE.lg, paddingTop: SPACE.md, paddingBottom: SPACE.xs },
});
