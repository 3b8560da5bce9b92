// A labelled text field.
import { FieldFrame, type FieldFrameProps } from './FieldFrame';
import { TextBox, type TextBoxProps } from './TextBox';

interface TextFieldProps extends FieldFrameProps, Omit<TextBoxProps, 'onChange'> {
  value: string;
  onChange: (value: string) => void;
  onLeave: () => void;
}

export function TextField({
  label,
  optional,
  hint,
  error,
  stoppedSave,
  aside,
  onChange,
  onLeave,
  ...props
}: TextFieldProps) {
  return (
    <FieldFrame {...{ label, optional, hint, error, stoppedSave, aside }}>
      <TextBox
        label={label}
        isInvalid={error !== undefined}
        onChangeText={onChange}
        onBlur={onLeave}
        {...props}
      />
    </FieldFrame>
  );
}
