import { useReducer, useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { linesOf } from '../../../services/documents/document';
import type { DatedSum } from '../../../services/payroll/claim/claim';
import type { LikeSums, RightOwed } from '../../../services/payroll/claim/statement';
import { line } from '../../../services/payroll/core/line';
import { describeLikeSums, describeSpan } from '../../../services/wording/check';
import { formatMoney } from '../../../services/wording/format';
import { t } from '../../../services/wording/i18n';
import { Row } from '../../ui/Row';
import { makeStyles } from '../../ui/theme';
import { Working } from '../../ui/Working';

function PeriodRow({
  like,
  citation,
  isExpired,
}: {
  like: LikeSums;
  citation: string;
  isExpired: boolean;
}): ReactElement {
  const [isOpen, toggle] = useReducer((was) => !was, false);
  const [first] = like.sums as [DatedSum];
  const expiry =
    first.expiresOn && t(isExpired ? 'claim.expiredOn' : 'claim.expiresOn', { date: first.expiresOn });
  return (
    <>
      <Row
        testID="claim-period"
        label={describeSpan(like.span)}
        hint={linesOf(describeLikeSums(like), expiry ?? false)}
        value={formatMoney(like.amount)}
        end={isOpen ? 'chevron-up' : 'chevron-down'}
        aria-expanded={isOpen}
        onPress={toggle}
      />
      {isOpen && <Working line={line('owed', first.amount, citation, ...first.working())} />}
    </>
  );
}

const PAGE = 12;

/** What a right comes to. It opens into its periods, latest first, and each of those into its working. */
export function RightRow({
  owed,
  isExpired = false,
}: {
  owed: RightOwed;
  isExpired?: boolean;
}): ReactElement {
  const styles = useStyles();
  const [shown, setShown] = useState(0);
  const { right, span, amount, citation, stretches } = owed;
  return (
    <>
      <Row
        testID={`${isExpired ? 'expired' : 'right'}-${right}`}
        label={t(`claim.rights.${right}`)}
        hint={describeSpan(span)}
        value={formatMoney(amount)}
        end={shown ? 'chevron-up' : 'chevron-down'}
        aria-expanded={shown > 0}
        onPress={() => setShown(shown ? 0 : PAGE)}
      />
      {shown > 0 && (
        <View style={styles.periods}>
          {stretches
            .slice(-shown)
            .reverse()
            .map((like, index) => (
              <PeriodRow key={index} like={like} citation={citation} isExpired={isExpired} />
            ))}
          {stretches.length > shown && (
            <Row
              label={t('jobForm.showMore', { count: stretches.length - shown })}
              tone="primary"
              end="chevron-down"
              onPress={() => setShown(shown + PAGE)}
            />
          )}
        </View>
      )}
    </>
  );
}

const useStyles = makeStyles((colors) => ({ periods: { backgroundColor: colors.background } }));
