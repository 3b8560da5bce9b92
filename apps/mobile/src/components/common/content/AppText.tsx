// All text: a step of the type scale, in a colour named by role.
import { StyleSheet, Text, type TextProps, type TextStyle } from 'react-native';
import { scalable } from '../../../constants/textScale';
import { typeScale, useColors } from '../../../constants/theme';

export type TextVariant = keyof typeof typeScale;
export type TextTone =
  | 'text'
  | 'secondary'
  | 'caption'
  | 'accent'
  | 'onAccent'
  | 'success'
  | 'error'
  | 'warning'
  | 'info'
  | 'onToast'
  | 'toastAction';

interface AppTextProps extends TextProps {
  variant?: TextVariant;
  tone?: TextTone;
  centered?: boolean;
  /** How far the user's text size may enlarge it, where the space cannot grow. */
  maxScale?: number;
}

export function textStyle(variant: TextVariant, maxScale?: number): TextStyle {
  const { family, size, line } = typeScale[variant];
  return { fontFamily: family, fontSize: scalable(size, maxScale), lineHeight: scalable(line, maxScale) };
}

export function AppText({
  variant = 'body',
  tone = 'text',
  centered,
  maxScale,
  style,
  ...props
}: AppTextProps) {
  const colors = useColors();
  return (
    <Text
      maxFontSizeMultiplier={maxScale}
      style={[
        maxScale ? textStyle(variant, maxScale) : variants[variant],
        centered && styles.centered,
        { color: colors[tone] },
        style,
      ]}
      {...props}
    />
  );
}

const variants = StyleSheet.create(
  Object.fromEntries(Object.keys(typeScale).map((variant) => [variant, textStyle(variant as TextVariant)])),
);

const styles = StyleSheet.create({ centered: { textAlign: 'center' } });
