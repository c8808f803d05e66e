import DateTimePicker, { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { useEffect, useEffectEvent, useState, type ReactElement } from 'react';
import { Platform } from 'react-native';

import { Button } from '@/components/ui/button';
import { HOUR } from '@/constants/time';
import { deviceLocale } from '@/device/system/locale';
import { usePalette } from '@/hooks/ui/use-palette';
import { formatTime } from '@/lib/util/format-time';

export interface TimeFieldProps {
  value: number | null;
  /** `isSuggestion` marks a time that the driver has not touched. */
  onPick: (hour: number, minute: number, isSuggestion?: boolean) => void;
}

/** Reports only the hour and minute: the picker keeps whatever date it was given. */
export function TimeField({ value, onPick }: TimeFieldProps): ReactElement {
  const palette = usePalette();
  const [suggested] = useState(() => Date.now() + HOUR);
  const report = (date: Date, isSuggestion = false): void =>
    onPick(date.getHours(), date.getMinutes(), isSuggestion);
  const picker = {
    mode: 'time' as const,
    value: new Date(value ?? suggested),
    onValueChange: (_event: unknown, date: Date): void => report(date),
  };

  // The iPhone's spinner always shows a time, but reports only changes.
  const adoptShownTime = useEffectEvent(() => {
    if (Platform.OS === 'ios' && value === null) report(picker.value, true);
  });
  useEffect(() => adoptShownTime(), []);

  if (Platform.OS === 'ios') {
    return (
      <DateTimePicker
        {...picker}
        accessibilityLabel="End time"
        display="spinner"
        themeVariant={palette.dark ? 'dark' : 'light'}
      />
    );
  }
  // On Android the component would reopen at each render.
  return (
    <Button
      icon="time-outline"
      label={value === null ? 'Pick end time' : formatTime(value)}
      onPress={() => DateTimePickerAndroid.open({ ...picker, is24Hour: deviceLocale.uses24Hours() })}
    />
  );
}
