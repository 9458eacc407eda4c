import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../../../config/theme';
import type { Review } from '../../../services/payroll/claim/review';
import { describeExpiry, describeSubject } from '../../../services/wording/check';
import { formatMoney, signedMoney } from '../../../services/wording/format';
import { t } from '../../../services/wording/i18n';
import { Band } from '../../ui/Band';
import { Icon } from '../../ui/Icon';
import { Text } from '../../ui/Text';
import { STATUS_LOOKS } from './status';

function Figure({ label, value }: { label: string; value: string }): ReactElement {
  return (
    <View accessible style={styles.figure}>
      <Text variant="small" tone="onBrandMuted">
        {label}
      </Text>
      <Text variant="strong" tone="onBrand" tabular>
        {value}
      </Text>
    </View>
  );
}

export function VerdictBand({ review }: { review: Review }): ReactElement {
  const { subject, status, owed, final, result } = review;
  const isShort = status === 'short';
  return (
    <Band padded>
      <View style={styles.words}>
        <Text variant="label" tone="onBrandMuted">
          {describeSubject(subject)}
        </Text>
        <View style={styles.verdict}>
          <Icon name={STATUS_LOOKS[status].icon} tone="accent" size={isShort ? 20 : 28} />
          <Text
            variant={isShort ? 'strong' : 'headline'}
            tone="onBrand"
            role="heading"
            aria-level={2}
            aria-live="polite"
            style={styles.headline}
            testID="verdict"
          >
            {t(`check.headlines.${status}`)}
          </Text>
        </View>
        {isShort && (
          <View>
            <Text
              variant="figure"
              tone="onBrand"
              tabular
              numberOfLines={1}
              adjustsFontSizeToFit
              testID="owed"
            >
              {formatMoney(owed)}
            </Text>
            <Text variant="small" tone="onBrandMuted">
              {describeExpiry(review)}
            </Text>
          </View>
        )}
      </View>
      {final && (
        <View style={styles.figures}>
          <Figure label={t('check.received')} value={formatMoney(final.paid)} />
          <Figure label={t('check.calculated')} value={formatMoney(result.headline.amount)} />
          <Figure label={t('check.difference')} value={signedMoney(final.difference)} />
        </View>
      )}
    </Band>
  );
}

const styles = StyleSheet.create({
  words: { gap: SPACE.xs },
  verdict: { flexDirection: 'row', alignItems: 'center', gap: SPACE.sm },
  headline: { flex: 1 },
  figures: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.sm },
  figure: { flexGrow: 1 },
});
