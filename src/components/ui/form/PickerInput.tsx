import DateTimePicker, { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { useState, type ReactElement } from 'react';
import { Platform } from 'react-native';
import { localDay, localNoon, today } from '../../../services/platform/clock';
import { formatDate } from '../../../services/wording/format';
import { describeError, language, strings, t } from '../../../services/wording/i18n';
import { formatTime, instantAt, localTime } from '../../../services/wording/timeOfDay';
import { Button } from '../Button';
import { Sheet } from '../Sheet';
import { useToast } from '../Toast';
import { PickerBox } from './PickerBox';

const MODES = {
  date: {
    icon: 'calendar',
    display: 'inline',
    // Not Colombia's, whose week starts on Sunday.
    locales: { es: 'es', en: 'en' },
    describe: (day: string) => (day ? formatDate(day, strings().locale) : t('common.chooseDate')),
    toInstant: (day: string) => localNoon(day || today()),
    fromInstant: localDay,
  },
  time: {
    icon: 'clock',
    display: 'spinner',
    // Plain Spanish has a 24-hour wheel, and the field says "6:00 p. m.".
    locales: { es: 'es-CO', en: 'en' },
    describe: (time: string) => (time ? formatTime(time) : t('common.chooseTime')),
    toInstant: (time: string) => instantAt(time || '08:00'),
    fromInstant: localTime,
  },
} as const;

export type PickerProps = {
  mode: keyof typeof MODES;
  label: string;
  value: string;
  isInvalid?: boolean;
  onChange: (value: string) => void;
};

/** Android's date or time dialog, or the iOS picker in a sheet. */
export function PickerInput({ mode, label, value, isInvalid, onChange }: PickerProps): ReactElement {
  const { icon, display, locales, describe, toInstant, fromInstant } = MODES[mode];
  const toast = useToast();
  const [draft, setDraft] = useState<Date | null>(null);

  function accept(instant: Date): void {
    setDraft(null);
    onChange(fromInstant(instant));
  }

  function open(): void {
    if (Platform.OS !== 'android') return setDraft(toInstant(value));
    DateTimePickerAndroid.open({
      value: toInstant(value),
      mode,
      is24Hour: false,
      onValueChange: (_event, instant) => accept(instant),
      onError: (error) => toast(describeError(error), { isError: true }),
    });
  }

  return (
    <>
      <PickerBox
        label={label}
        text={describe(value)}
        icon={icon}
        isEmpty={!value}
        isInvalid={isInvalid}
        onPress={open}
      />
      {draft && (
        <Sheet title={label} onClose={() => setDraft(null)}>
          <DateTimePicker
            testID={`${mode}-picker`}
            value={draft}
            mode={mode}
            display={display}
            locale={locales[language()]}
            onValueChange={(_event, instant) => setDraft(instant)}
          />
          <Button label={t('common.done')} onPress={() => accept(draft)} />
        </Sheet>
      )}
    </>
  );
}
