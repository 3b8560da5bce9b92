// A card of rows with a line between them.
import { Children, type ReactNode } from 'react';
import { View } from 'react-native';
import { themedStyles } from '../../../constants/theme';
import { Card } from './Card';

export function RowGroup({ children }: { children: ReactNode }) {
  const styles = useStyles();
  return (
    <Card style={styles.card}>
      {Children.toArray(children).map((row, index) => (
        <View key={index} style={index > 0 && styles.divided}>
          {row}
        </View>
      ))}
    </Card>
  );
}

const useStyles = themedStyles((colors) => ({
  card: { padding: 0, gap: 0 },
  divided: { borderTopWidth: 1, borderTopColor: colors.line },
}));
