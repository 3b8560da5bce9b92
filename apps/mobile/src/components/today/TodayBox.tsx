// One of the check boxes above the grid.
import { memo } from 'react';
import { StyleSheet } from 'react-native';
import { space } from '../../constants/theme';
import { dayNote } from '../../locales/habitWords';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { Fill, Line } from '../common/layout/Line';
import { HabitBox, type HabitBoxProps } from '../habits/HabitBox';

export const TodayBox = memo(function TodayBox({ isWide, ...box }: HabitBoxProps & { isWide: boolean }) {
  const { track, day } = box;
  const note = dayNote(track, day);
  const streak = t('habits.streak', { count: track.streak.current });
  // Each line is one line whatever it says, so that a tap never moves the boxes below it.
  return (
    <HabitBox {...box} style={[styles.box, isWide && styles.wide]}>
      <Fill>
        <Line gap="xs">
          <AppText variant="smallStrong" numberOfLines={1} maxScale={1.5} style={styles.name}>
            {track.habit.name}
          </AppText>
          {note && (
            <AppText variant="caption" tone="secondary" maxScale={1.5} style={styles.streak}>
              {streak}
            </AppText>
          )}
        </Line>
        <AppText variant="caption" tone="secondary" numberOfLines={1} maxScale={1.5}>
          {note ?? streak}
        </AppText>
      </Fill>
    </HabitBox>
  );
});

const styles = StyleSheet.create({
  box: { width: '50%', gap: space.sm, paddingVertical: 6, paddingRight: space.xs },
  wide: { width: '100%' },
  name: { flexShrink: 1 },
  streak: { flexShrink: 0 },
});
