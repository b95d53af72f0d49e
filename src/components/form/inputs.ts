import type { Option } from '@/components/Chips';
import type { Day } from '@/domain/common/types';

// Shared by the platform twins of each input.

export interface PickerInputProps<Value> {
  label: string;
  options: readonly Option<Value>[];
  value: Value;
  onChange: (value: Value) => void;
}

export interface DayInputProps {
  label: string;
  /** Empty when no day is chosen. */
  value: Day;
  invalid?: boolean;
  onChange: (day: Day) => void;
}
