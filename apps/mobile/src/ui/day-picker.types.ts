export interface DayPickerProps {
  /** What a screen reader says. */
  label: string;
  /** `yyyy-mm-dd`. */
  day: string;
  onChange: (day: string) => void;
}
