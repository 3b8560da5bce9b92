// One choice out of several, as chips.
import { Line } from '../layout/Line';
import { Chip } from './Chip';

export interface ChipChoiceProps<Value> {
  label: string;
  options: readonly Value[];
  labelOf: (option: Value) => string;
  value: Value;
  disabled?: boolean;
  onChange: (value: Value) => void;
}

export function ChipChoice<Value>({
  label,
  options,
  labelOf,
  value,
  disabled,
  onChange,
}: ChipChoiceProps<Value>) {
  return (
    <Line wrap role="radiogroup" aria-label={label}>
      {options.map((option) => (
        <Chip
          key={String(option)}
          label={labelOf(option)}
          isChosen={option === value}
          disabled={disabled}
          onPress={() => onChange(option)}
        />
      ))}
    </Line>
  );
}
