import type { ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';
import { QUICK_HOURS } from '../../../../config/app';
import { SPACE } from '../../../../config/theme';
import { hoursText, stepHours, type EntryText } from '../../../../services/forms/entryForm';
import { toMinutes } from '../../../../services/payroll/core/clockTime';
import { t } from '../../../../services/wording/i18n';
import { Chips } from '../../../ui/Chips';
import { Field } from '../../../ui/form/Field';
import { Input } from '../../../ui/form/Input';
import { IconButton } from '../../../ui/IconButton';

/** Hours by one tap, by half-hour steps or typed. */
export function HoursField(): ReactElement {
  const {
    field: { ref, value, onChange },
    fieldState,
  } = useController<EntryText, 'hours'>({ name: 'hours' });
  const label = t('overtime.hours');
  const options = QUICK_HOURS.map((hours) => ({
    value: hoursText(toMinutes(hours)),
    label: t('common.hours', { hours }),
  }));
  return (
    <>
      <Field label={label} error={fieldState.error?.message} inline>
        <View style={styles.stepper}>
          <IconButton
            repeats
            icon="minus-circle"
            label={t('overtime.fewerHours')}
            onPress={() => onChange(stepHours(value, -1))}
          />
          <Input
            ref={ref}
            aria-label={label}
            inputMode="decimal"
            value={value}
            onChangeText={onChange}
            isInvalid={fieldState.invalid}
            selectTextOnFocus
            style={styles.input}
          />
          <IconButton
            repeats
            icon="plus-circle"
            label={t('overtime.moreHours')}
            onPress={() => onChange(stepHours(value, 1))}
          />
        </View>
      </Field>
      <Chips label={t('overtime.quickHours')} options={options} value={value} onChange={onChange} />
    </>
  );
}

const styles = StyleSheet.create({
  stepper: { flexDirection: 'row', alignItems: 'center' },
  input: { flex: 1, minWidth: 0, textAlign: 'center', paddingHorizontal: SPACE.xs },
});
