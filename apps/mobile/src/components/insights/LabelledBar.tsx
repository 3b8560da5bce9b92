// A horizontal bar under its label and figure.
import { StyleSheet, View } from 'react-native';
import { space } from '../../constants/theme';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { ProgressBar } from '../common/content/ProgressBar';
import { Fill, Line } from '../common/layout/Line';

interface LabelledBarProps {
  label: string;
  figure: string;
  percent: number;
  color: string;
}

export function LabelledBar({ label, figure, percent, color }: LabelledBarProps) {
  return (
    <View
      accessible
      role="img"
      aria-label={t('insights.charts.point', { label, value: figure })}
      style={styles.bar}
    >
      <Line>
        <Fill>
          <AppText variant="small" tone="secondary">
            {label}
          </AppText>
        </Fill>
        <AppText variant="smallStrong">{figure}</AppText>
      </Line>
      <ProgressBar percent={percent} color={color} />
    </View>
  );
}

const styles = StyleSheet.create({ bar: { gap: space.xs } });
