import { useState, type ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { BannerAd, BannerAdSize } from 'react-native-google-mobile-ads';
import { SIZE, SPACE } from '../../config/theme';

type Props = {
  unitId: string;
  /** A banner that failed to load asks again when this changes. */
  attempt: number;
};

/** Takes no height until an ad has loaded. The request carries the unit's id and nothing of the user's. */
export function AdBanner({ unitId, attempt }: Props): ReactElement | null {
  const [isLoaded, setLoaded] = useState(false);
  const [failedAttempt, setFailedAttempt] = useState<number>();
  const width = Math.min(useWindowDimensions().width, SIZE.column);
  // The SDK also reports each of its own refreshes that fails, while the last ad is still showing.
  if (!isLoaded && failedAttempt === attempt) return null;
  return (
    <View testID="ad-banner" style={isLoaded ? styles.shown : styles.collapsed}>
      <BannerAd
        unitId={unitId}
        size={BannerAdSize.LARGE_ANCHORED_ADAPTIVE_BANNER}
        width={width}
        onAdLoaded={() => setLoaded(true)}
        onAdFailedToLoad={() => setFailedAttempt(attempt)}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  // A thumb that misses a tab, or the control above, lands on nothing.
  shown: { alignItems: 'center', paddingTop: SPACE.sm, paddingBottom: SPACE.lg },
  collapsed: { height: 0, overflow: 'hidden' },
});
