// Each habit's current streak.
import type { Track } from '@life-calendar/domain';
import { StyleSheet, View } from 'react-native';
import { radius, space } from '../../constants/theme';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { Fill, Line } from '../common/layout/Line';
import { RowGroup } from '../common/layout/RowGroup';

export function StreakList({ tracks }: { tracks: readonly Track[] }) {
  return (
    <RowGroup>
      {tracks.map(({ habit, streak }) => (
        <Line key={habit.id} accessible gap="md" style={styles.row}>
          <View style={[styles.dot, { backgroundColor: habit.color }]} />
          <Fill>
            <AppText>{habit.name}</AppText>
          </Fill>
          <AppText variant="smallStrong" tone={streak.current > 0 ? 'text' : 'caption'}>
            {streak.current > 0
              ? t('insights.inARow', { count: streak.current })
              : t('insights.readyToStart')}
          </AppText>
        </Line>
      ))}
    </RowGroup>
  );
}

const styles = StyleSheet.create({
  row: { paddingHorizontal: space.lg, paddingVertical: space.md },
  dot: { width: space.md, height: space.md, borderRadius: radius.pill },
});
