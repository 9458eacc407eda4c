import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../../../config/theme';
import type { Estimate } from '../../../services/payroll/advice/estimate';
import { kindOfPeriod } from '../../../services/payroll/job/calendar';
import { t } from '../../../services/wording/i18n';
import { Band } from '../../ui/Band';
import { Text } from '../../ui/Text';
import { NetHero } from '../pay/NetHero';

type Props = { estimate?: Estimate; title: string; body: string };

/** An invitation, and then the net in the same space, so that the field below stays under the thumb. */
export function Lead({ estimate, title, body }: Props): ReactElement {
  return (
    <Band>
      <View style={styles.space}>
        {estimate ? (
          <NetHero pay={estimate.lead} label={t(`pay.fullNet.${kindOfPeriod(estimate.lead.period)}`)} />
        ) : (
          <View style={styles.words}>
            <Text variant="headline" tone="onBrand" role="heading" aria-level={2}>
              {title}
            </Text>
            <Text tone="onBrandMuted">{body}</Text>
          </View>
        )}
      </View>
    </Band>
  );
}

const styles = StyleSheet.create({
  space: { minHeight: 112, justifyContent: 'center' },
  words: { gap: SPACE.sm, paddingHorizontal: SPACE.lg, paddingBottom: SPACE.md },
});
