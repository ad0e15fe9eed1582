export interface DayInputProps {
  label: string;
  /** `YYYY-MM-DD`, or empty until a whole day is chosen. */
  value: string;
  onChange: (day: string) => void;
}
