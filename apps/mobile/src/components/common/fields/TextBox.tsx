// A bare text input in the app's look.
import type { Ref } from 'react';
import { TextInput, type TextInputProps } from 'react-native';
import { radius, size, space, themedStyles, useColors } from '../../../constants/theme';
import { textStyle } from '../content/AppText';
import { growingBoxStyle, selectText } from '../controls/input';

// selectTextOnFocus can act after typing has begun, in a browser and on Android, and so lose keys.
export interface TextBoxProps extends Omit<TextInputProps, 'selectTextOnFocus' | 'onFocus'> {
  label: string;
  isInvalid?: boolean;
  /** Typing replaces what the box held when it got the focus. */
  typeOver?: boolean;
  ref?: Ref<TextInput>;
}

export function TextBox({ label, isInvalid, typeOver, style, ...props }: TextBoxProps) {
  const styles = useStyles();
  const colors = useColors();
  return (
    <TextInput
      aria-label={label}
      aria-invalid={isInvalid}
      autoComplete="off"
      placeholderTextColor={colors.caption}
      onFocus={typeOver ? (event) => selectText(event, props.value ?? '') : undefined}
      style={[
        styles.box,
        props.multiline && styles.tall,
        props.readOnly && styles.fixed,
        isInvalid && styles.invalid,
        style,
      ]}
      {...props}
    />
  );
}

// A line height would push a single line of text off centre on iOS.
const { fontFamily, fontSize } = textStyle('body');

const useStyles = themedStyles((colors) => ({
  box: {
    fontFamily,
    fontSize,
    minWidth: 0,
    minHeight: size.target,
    padding: space.md,
    borderRadius: radius.sm,
    borderWidth: 1,
    borderColor: colors.edge,
    color: colors.text,
    backgroundColor: colors.card,
  },
  tall: { ...growingBoxStyle, minHeight: 168, textAlignVertical: 'top' },
  fixed: { borderColor: colors.line, backgroundColor: colors.sunken },
  invalid: { borderColor: colors.error },
}));
