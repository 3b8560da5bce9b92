// One large figure, with what it is above and its detail below.
import { StyleSheet } from 'react-native';
import { useTextScale } from '../../constants/textScale';
import { space } from '../../constants/theme';
import { AppText } from '../common/content/AppText';
import { Card } from '../common/layout/Card';

interface FigureTileProps {
  label: string;
  figure: string;
  detail: string;
  /** Three to a row. */
  compact?: boolean;
}

const COMPACT_WIDTH = 80;
export function FigureTile({ label, figure, detail, compact }: FigureTileProps) {
  const minWidth = COMPACT_WIDTH * useTextScale();
  return (
    <Card style={[styles.tile, compact && { minWidth, padding: space.md }]}>
      <AppText variant={compact ? 'tab' : 'label'} tone="secondary">
        {label}
      </AppText>
      <AppText variant={compact ? 'title' : 'figure'} tone="accent" maxScale={1.2}>
        {figure}
      </AppText>
      <AppText variant="caption" tone="caption">
        {detail}
      </AppText>
    </Card>
  );
}

const styles = StyleSheet.create({ tile: { flex: 1, minWidth: 0, alignSelf: 'stretch', gap: 0 } });
