import { localDay } from '@honest-resume/core/resume';
import DateTimePicker, { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { Platform } from 'react-native';
import { timeOn } from '@/platform/clock';
import { Button } from './button';
import type { DayPickerProps } from './day-picker.types';
import { formatDay } from './format';
import { CalendarIcon } from './icons';
import { useColors } from './theme';

/** The system's own calendar. iOS draws the control that opens it, and Android leaves that to the app. */
export function DayPicker({ label, day, onChange }: DayPickerProps) {
  const { accent } = useColors();
  const picker = { value: timeOn(day), onValueChange: (_: unknown, time: Date) => onChange(localDay(time)) };
  if (Platform.OS === 'ios')
    return <DateTimePicker {...picker} display="compact" accentColor={accent} accessibilityLabel={label} />;
  const shown = formatDay(picker.value.getTime());
  return (
    <Button
      label={shown}
      aria-label={`${label}: ${shown}`}
      icon={CalendarIcon}
      onPress={() => DateTimePickerAndroid.open(picker)}
    />
  );
}
