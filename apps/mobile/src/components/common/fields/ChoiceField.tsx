// A labelled choice of chips.
import { ChipChoice, type ChipChoiceProps } from '../controls/ChipChoice';
import { FieldFrame } from './FieldFrame';

export function ChoiceField<Value>({ optional, ...choice }: ChipChoiceProps<Value> & { optional?: boolean }) {
  return (
    <FieldFrame label={choice.label} optional={optional}>
      <ChipChoice {...choice} />
    </FieldFrame>
  );
}
