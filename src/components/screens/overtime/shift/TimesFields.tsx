import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../../../../config/theme';
import { t } from '../../../../services/wording/i18n';
import { Field } from '../../../ui/form/Field';
import { TextField, TimeField } from '../../../ui/form/fields';
import { Pair } from '../Pair';

/** `error` is about the start and the end together. */
export function TimesFields({ error }: { error?: string }): ReactElement {
  return (
    <View style={styles.times}>
      <Field error={error}>
        <Pair>
          <TimeField name="start" label={t('shift.start')} />
          <TimeField name="end" label={t('shift.end')} />
        </Pair>
      </Field>
      <TextField name="breakMinutes" label={t('shift.break')} inputMode="numeric" placeholder="0" />
    </View>
  );
}

const styles = StyleSheet.create({ times: { gap: SPACE.md } });
