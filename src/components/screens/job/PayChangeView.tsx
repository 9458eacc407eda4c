import { useEffect, useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { SIZE, SPACE } from '../../../config/theme';
import { payChangeSteps, type PayChange } from '../../../services/payroll/advice/payChange';
import type { Job } from '../../../services/payroll/job/model';
import { inSlices } from '../../../services/platform/inSlices';
import { selectEmployment } from '../../../services/store/employment';
import { describePayChange } from '../../../services/wording/changes';
import { t } from '../../../services/wording/i18n';
import { useAppSelector } from '../../store';
import { Text } from '../../ui/Text';
import { makeStyles } from '../../ui/theme';

type Props = {
  stored: Job;
  /** It is worked out again whenever this is another object. */
  edited: Job;
};

/** The months that a change of the job reaches, with their net before and after. */
export function PayChangeView({ stored, edited }: Props): ReactElement {
  const styles = useStyles();
  const employment = useAppSelector((state) => selectEmployment(state, stored));
  const [done, setDone] = useState<{ edited: Job; change?: PayChange }>();
  useEffect(() => {
    let isStale = false;
    void inSlices(payChangeSteps(employment, edited), () => isStale).then(
      (change) => isStale || setDone({ edited, change }),
    );
    return () => {
      isStale = true;
    };
  }, [employment, edited]);
  const change = done?.edited === edited && done.change;
  return (
    <View style={styles.panel} testID="pay-change" aria-live="polite">
      <Text variant="small">{change ? describePayChange(change) : t('payChange.working')}</Text>
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  // Three lines high, so that nothing moves when the answer comes.
  panel: {
    justifyContent: 'center',
    minHeight: SIZE.touch + 2 * SPACE.md + SPACE.xs,
    paddingHorizontal: SPACE.md,
    paddingVertical: SPACE.sm,
    borderRadius: SIZE.radius,
    backgroundColor: colors.selected,
  },
}));
