import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../../../config/theme';
import type { Subject } from '../../../services/payroll/claim/kept';
import type { Job } from '../../../services/payroll/job/model';
import type { Expected } from '../../../services/store/results/claim';
import { describeSubject } from '../../../services/wording/check';
import { useAppNavigation } from '../../navigation/routes';
import { Band } from '../../ui/Band';
import { Text } from '../../ui/Text';
import { PeriodChoice } from '../shared/PeriodPicker';

/** What is being checked, and for whom. */
export type Opened = { job: Job; subject: Subject; expected: Expected };

type Props = Pick<Opened, 'job' | 'subject'> & { isFixed?: boolean; children?: ReactNode };

/** Names what is being checked. A pay period can be changed here, unless `isFixed`. */
export function SubjectBand({ job, subject, isFixed, children }: Props): ReactElement {
  const navigation = useAppNavigation();
  const isChoice = subject.of === 'pay' && !isFixed;
  return (
    <Band>
      {isChoice && (
        <PeriodChoice
          job={job}
          period={subject}
          paidOnly
          onChange={({ from, to }) => navigation.setParams({ subject: { of: 'pay', from, to } })}
        />
      )}
      <View style={styles.words}>
        {!isChoice && (
          <Text variant="strong" tone="onBrand">
            {describeSubject(subject)}
          </Text>
        )}
        {children}
      </View>
    </Band>
  );
}

export function BandNote({ children }: { children: string }): ReactElement {
  return (
    <Text variant="small" tone="onBrandMuted">
      {children}
    </Text>
  );
}

const styles = StyleSheet.create({
  words: { gap: SPACE.xs, paddingHorizontal: SPACE.lg, paddingBottom: SPACE.sm },
});
