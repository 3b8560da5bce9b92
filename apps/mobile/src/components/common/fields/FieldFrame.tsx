// A field's label above it, and its error or hint beneath.
import { useEffect, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { space } from '../../../constants/theme';
import { t } from '../../../locales/translate';
import { announce } from '../content/announce';
import { AppText } from '../content/AppText';
import { Fill, Line } from '../layout/Line';

export interface FieldFrameProps {
  label: string;
  optional?: boolean;
  hint?: string;
  error?: string;
  /** Shown at the right of the label, such as a counter. */
  aside?: string;
}

export function FieldFrame({
  label,
  optional,
  hint,
  error,
  aside,
  children,
}: FieldFrameProps & { children: ReactNode }) {
  useEffect(() => announce(error), [error]);
  return (
    <View style={styles.frame}>
      <Line>
        <Fill>
          <AppText variant="label">{optional ? t('common.optional', { label }) : label}</AppText>
        </Fill>
        {aside !== undefined && (
          <AppText variant="caption" tone={error ? 'error' : 'caption'}>
            {aside}
          </AppText>
        )}
      </Line>
      {children}
      {error !== undefined && (
        <AppText role="alert" variant="small" tone="error">
          {error}
        </AppText>
      )}
      {error === undefined && hint !== undefined && (
        <AppText variant="small" tone="caption">
          {hint}
        </AppText>
      )}
    </View>
  );
}

const styles = StyleSheet.create({ frame: { gap: space.xs } });
