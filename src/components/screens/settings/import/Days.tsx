import { memo, type ReactElement } from 'react';
import { View } from 'react-native';
import { SPACE } from '../../../../config/theme';
import type { Fate, PlannedDay } from '../../../../services/files/sheetPlan';
import { yearOf } from '../../../../services/payroll/core/dates';
import { capitalised, formatMoney, formatWeekday } from '../../../../services/wording/format';
import { describeDuration, strings, t } from '../../../../services/wording/i18n';
import { describeHours, describeRow } from '../../../../services/wording/sheet';
import { Text } from '../../../ui/Text';
import { makeStyles } from '../../../ui/theme';
import { Paged, Quiet } from './parts';

const A_MONTH = 31;
const LINES_A_DAY = 8;

/** Until the user chooses what to do, a line says only where it is. */
type Props = { isChosen: boolean };

const SIDES: Partial<Record<Fate, 'onPhone' | 'inSheet'>> = {
  removed: 'onPhone',
  kept: 'onPhone',
  added: 'inSheet',
};

const Day = memo(function Day({
  day,
  isChosen,
  hasYear,
}: Props & { day: PlannedDay; hasYear: boolean }): ReactElement {
  const styles = useStyles();
  const { date, lines, idle, minutes, amount, isOutsideJob } = day;
  const name = capitalised(formatWeekday(date, strings().locale));
  const isMixed = lines.some(({ fate }) => fate !== 'added');
  return (
    <View testID="import-day" style={styles.day}>
      <View style={styles.heading}>
        <Text variant="label" style={styles.date}>
          {hasYear ? `${name}${strings().locale.dateJoin}${yearOf(date)}` : name}
        </Text>
        <Text variant="label" tone={minutes ? 'text' : 'muted'} tabular>
          {minutes ? `${describeDuration(minutes)} · ${formatMoney(amount)}` : t('sheet.noHours')}
        </Text>
      </View>
      <Paged items={lines} first={LINES_A_DAY}>
        {(shown) =>
          shown.map(({ record, fate }, index) => (
            <Text key={index} variant="small" tone="muted">
              {isMixed && (
                <Text
                  variant="label"
                  tone="muted"
                >{`${t(`sheet.fates.${(!isChosen && SIDES[fate]) || fate}`)}: `}</Text>
              )}
              {describeHours(record)}
            </Text>
          ))
        }
      </Paged>
      {idle.slice(0, LINES_A_DAY).map((row) => (
        <Quiet key={row.row.line}>{describeRow(row)}</Quiet>
      ))}
      {isOutsideJob && minutes > 0 && (
        <Text variant="small" tone="onWarning">
          {t('sheet.outsideJob')}
        </Text>
      )}
    </View>
  );
});

/** Each day of a sheet, with its hours and what they are worth after the import. */
export function Days({ days, isChosen }: Props & { days: PlannedDay[] }): ReactElement {
  const hasYears = days[0]?.date.slice(0, 4) !== days.at(-1)?.date.slice(0, 4);
  return (
    <View>
      <Paged items={days} first={A_MONTH}>
        {(shown) =>
          shown.map((day) => <Day key={day.date} day={day} isChosen={isChosen} hasYear={hasYears} />)
        }
      </Paged>
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  day: { paddingVertical: SPACE.sm, borderTopWidth: 1, borderColor: colors.divider },
  heading: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACE.sm },
  date: { flexGrow: 1, flexShrink: 1 },
}));
