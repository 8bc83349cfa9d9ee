export interface ClockFieldProps {
  mode: 'date' | 'time';
  label: string;
  /** A date or a time with no time zone: `2027-01-06` or `18:34`. Empty until chosen. */
  value: string;
  problem?: string;
  onChange: (value: string) => void;
  /** Enter, in a browser. */
  onSubmit?: () => unknown;
}
