import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../../../../config/theme';
import { doubtedLength, type TimesText } from '../../../../services/forms/usualShiftForm';
import type { ShiftTimes } from '../../../../services/payroll/job/facts';
import { describeDuration, t } from '../../../../services/wording/i18n';
import { Field } from '../../../ui/form/Field';
import { CheckField, TextField, TimeField } from '../../../ui/form/fields';
import { Pair } from '../Pair';

type Props = {
  /** Shifts whose length needs no query. */
  known: readonly ShiftTimes[];
  /** About the start and the end together. */
  error?: string;
};

export function TimesFields({ known, error }: Props): ReactElement {
  const [start, end] = useWatch<TimesText, ['start', 'end']>({ name: ['start', 'end'] });
  const doubted = doubtedLength({ start, end }, known);
  return (
    <View style={styles.times}>
      <Field error={error}>
        <Pair>
          <TimeField name="start" label={t('shift.start')} />
          <TimeField name="end" label={t('shift.end')} />
        </Pair>
      </Field>
      {doubted !== null && (
        <CheckField
          name="isLong"
          label={t('shift.long', { length: describeDuration(doubted) })}
          hint={t('shift.longHint')}
        />
      )}
      <TextField name="breakMinutes" label={t('shift.break')} inputMode="numeric" placeholder="0" />
    </View>
  );
}

const styles = StyleSheet.create({ times: { gap: SPACE.md } });
