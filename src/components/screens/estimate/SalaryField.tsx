import type { ReactElement } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';
import { LIMITS } from '../../../config/limits';
import { SPACE } from '../../../config/theme';
import { areWorkDays } from '../../../services/forms/payForm';
import { t } from '../../../services/wording/i18n';
import { MultiChips } from '../../ui/Chips';
import { Field } from '../../ui/form/Field';
import { MoneyInput } from '../../ui/form/MoneyInput';
import { Segmented } from '../../ui/Segmented';
import { unitOptions, workDayOptions } from '../job/terms/WorkloadFields';
import type { OfferState } from './useOffer';

type Props = { offer: OfferState; isOffered?: boolean };

/** Pay typed by the month, week or day, or the minimum wage in one tap. */
export function SalaryField({ offer, isOffered }: Props): ReactElement {
  const { typed, text, hint, error, change } = offer;
  const label = t(`estimate.${isOffered ? 'offered' : 'salary'}.${typed.unit}`);
  const minimumLabel = t(isOffered ? 'estimate.offeredMinimum' : 'estimate.minimum');
  const daysError =
    typed.workDays.length > 0 && !areWorkDays(typed.workDays)
      ? t('jobForm.errors.workDays', { max: LIMITS.maxWorkDays })
      : undefined;
  function toggleMinimum([isMinimum = false]: boolean[]): void {
    Keyboard.dismiss();
    change({ isMinimum });
  }
  return (
    <View style={styles.salary}>
      <Segmented
        label={t('jobForm.unit')}
        options={unitOptions()}
        value={typed.unit}
        onChange={(unit) => change({ unit })}
      />
      <Field label={label} hint={hint} error={error}>
        <MoneyInput
          label={label}
          value={text}
          isInvalid={!!error}
          whenEmpty=""
          onChange={(salary) => change({ salary, isMinimum: false })}
        />
      </Field>
      {typed.unit === 'day' ? (
        <Field label={t('jobForm.workDays')} error={daysError}>
          <MultiChips
            label={t('jobForm.workDays')}
            options={workDayOptions()}
            columns={4}
            value={typed.workDays}
            onChange={(workDays) => change({ workDays })}
          />
        </Field>
      ) : (
        <MultiChips
          label={minimumLabel}
          options={[{ value: true, label: minimumLabel }]}
          value={typed.isMinimum ? [true] : []}
          onChange={toggleMinimum}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({ salary: { gap: SPACE.sm, marginBottom: -SPACE.xs } });
