import { useState } from 'react';
import { useColorScheme } from 'react-native';
import type { DayPickerProps } from './day-picker.types';
import { useColors } from './theme';
import { radius, space, TOUCH_TARGET } from './tokens';

export function DayPicker({ label, day, onChange }: DayPickerProps) {
  const colors = useColors();
  // A date that is half typed is empty, or in the year 20.
  const [unfinished, setUnfinished] = useState<string>();
  return (
    <input
      type="date"
      aria-label={label}
      min="2000-01-01"
      max="2199-12-31"
      required
      value={unfinished ?? day}
      onChange={({ target: { value, validity } }) => {
        setUnfinished(validity.valid ? undefined : value);
        if (validity.valid) onChange(value);
      }}
      onBlur={() => setUnfinished(undefined)}
      style={{
        boxSizing: 'border-box',
        minHeight: TOUCH_TARGET,
        maxWidth: '100%',
        padding: `0 ${space.md}px`,
        border: `1px solid ${colors.outline}`,
        borderRadius: radius.sm,
        font: '1rem system-ui, sans-serif',
        color: colors.ink,
        backgroundColor: colors.sheet,
        colorScheme: useColorScheme() === 'dark' ? 'dark' : 'light',
      }}
    />
  );
}
