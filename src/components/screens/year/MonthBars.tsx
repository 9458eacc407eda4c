import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SIZE, SPACE } from '../../../config/theme';
import type { YearMonth } from '../../../services/payroll/advice/year';
import type { Month } from '../../../services/payroll/core/dates';
import { formatMoney } from '../../../services/wording/format';
import { t } from '../../../services/wording/i18n';
import { barFigure, describeMonth, monthHint, monthLabel, shortMonth } from '../../../services/wording/year';
import { Collapsible } from '../../ui/Collapsible';
import { Row } from '../../ui/Row';
import { Footnote, Section } from '../../ui/Section';
import { Text } from '../../ui/Text';
import { makeStyles } from '../../ui/theme';
import { Touchable } from '../../ui/Touchable';

const BAR_HEIGHT = 64;
const MAX_TEXT_SCALE = 1.2;

type Props = { months: YearMonth[]; total: number; omitsOvertime: boolean; onOpen: (month: Month) => void };

function Bar({ paid, onOpen }: { paid: YearMonth } & Pick<Props, 'onOpen'>): ReactElement {
  const styles = useStyles();
  const { month, net, prima, heights, isForecast } = paid;
  return (
    <View style={styles.month}>
      <View style={styles.picture} aria-hidden>
        <Text variant="tab" tabular maxFontSizeMultiplier={MAX_TEXT_SCALE}>
          {barFigure(paid)}
        </Text>
        {prima > 0 && <View style={[styles.bar, styles.prima, { height: heights.prima * BAR_HEIGHT }]} />}
        <View
          style={[
            styles.bar,
            net !== null && styles[isForecast ? 'forecast' : 'net'],
            { height: heights.net * BAR_HEIGHT },
          ]}
        />
        <Text variant="caption" tone="muted" maxFontSizeMultiplier={MAX_TEXT_SCALE} style={styles.name}>
          {shortMonth(month)}
        </Text>
      </View>
      {net !== null && (
        <Touchable
          testID={`bar-${month}`}
          aria-label={describeMonth(paid)}
          onPress={() => onOpen(month)}
          style={StyleSheet.absoluteFill}
        />
      )}
    </View>
  );
}

function Legend({ months }: Pick<Props, 'months'>): ReactElement {
  const styles = useStyles();
  const keys = [
    'net' as const,
    ...(months.some(({ prima }) => prima > 0) ? ['prima' as const] : []),
    ...(months.some(({ isForecast, net }) => isForecast && net !== null) ? ['forecast' as const] : []),
  ];
  return (
    <View style={styles.legend} aria-hidden>
      {keys.map((key) => (
        <View key={key} style={styles.key}>
          <View style={[styles.swatch, styles[key]]} />
          <Text variant="caption" tone="muted">
            {t(`year.${key}`)}
          </Text>
        </View>
      ))}
    </View>
  );
}

/** A half-year to a row, so that each bar is wide enough for a thumb and each row ends in its prima. */
export function MonthBars({ months, total, omitsOvertime, onOpen }: Props): ReactElement {
  const styles = useStyles();
  return (
    <>
      <Section title={t('year.months')} hint={t('year.monthsHint')}>
        <View style={styles.chart}>
          {months.map((paid) => (
            <Bar key={paid.month} paid={paid} onOpen={onOpen} />
          ))}
        </View>
        <Legend months={months} />
        {omitsOvertime && <Footnote>{t('year.omitsOvertime')}</Footnote>}
      </Section>
      <Collapsible title={t('year.monthList')} hint={t('year.total', { total })}>
        {months
          .filter(({ net }) => net !== null)
          .map((paid) => (
            <Row
              key={paid.month}
              testID={`month-${paid.month}`}
              label={monthLabel(paid.month)}
              hint={monthHint(paid)}
              value={formatMoney(paid.total)}
              end="chevron-right"
              onPress={() => onOpen(paid.month)}
            />
          ))}
      </Collapsible>
    </>
  );
}

const useStyles = makeStyles((colors) => ({
  chart: { flexDirection: 'row', flexWrap: 'wrap', paddingHorizontal: SPACE.md },
  month: { width: '16.66%', minHeight: SIZE.touch, justifyContent: 'flex-end', paddingTop: SPACE.sm },
  picture: { alignItems: 'center' },
  bar: { width: SIZE.touch - SPACE.lg },
  net: { backgroundColor: colors.bar },
  prima: { backgroundColor: colors.accent, borderWidth: 1, borderColor: colors.bar },
  forecast: { backgroundColor: colors.selected, borderWidth: 1, borderColor: colors.bar },
  name: {
    alignSelf: 'stretch',
    textAlign: 'center',
    paddingTop: SPACE.xs,
    borderTopWidth: 1,
    borderColor: colors.divider,
  },
  legend: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACE.lg, padding: SPACE.lg },
  key: { flexDirection: 'row', alignItems: 'center', gap: SPACE.xs },
  swatch: { width: SPACE.md, height: SPACE.md },
}));
