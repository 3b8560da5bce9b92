// A field's label above it, and its error or hint beneath.
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { space } from '../../../constants/theme';
import { t } from '../../../locales/translate';
import { AppText } from '../content/AppText';
import { Fill, Line } from '../layout/Line';
import { FieldError } from './FieldError';

export interface FieldFrameProps {
  label: string;
  optional?: boolean;
  hint?: string;
  error?: string;
  /** The number of the last save that this field was the first to stop. */
  stoppedSave?: number;
  /** Shown at the right of the label, such as a counter. */
  aside?: string;
}

export function FieldFrame({
  label,
  optional,
  hint,
  error,
  stoppedSave,
  aside,
  children,
}: FieldFrameProps & { children: ReactNode }) {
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
        <FieldError key={stoppedSave} message={error} isBlocking={stoppedSave !== undefined} />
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
