// One large figure, with what it is above and its detail below.
import { StyleSheet } from 'react-native';
import { AppText } from '../common/content/AppText';
import { Card } from '../common/layout/Card';

interface FigureTileProps {
  label: string;
  figure: string;
  detail: string;
}

export function FigureTile({ label, figure, detail }: FigureTileProps) {
  return (
    <Card style={styles.tile}>
      <AppText variant="label" tone="secondary">
        {label}
      </AppText>
      <AppText variant="figure" tone="accent" maxScale={1.2}>
        {figure}
      </AppText>
      <AppText variant="caption" tone="caption">
        {detail}
      </AppText>
    </Card>
  );
}

const styles = StyleSheet.create({ tile: { flex: 1, minWidth: 0, alignSelf: 'stretch', gap: 0 } });
