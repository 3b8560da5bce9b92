// One of today's check boxes, above the grid.
import { memo } from 'react';
import { View } from 'react-native';
import { radius, space, themedStyles } from '../../constants/theme';
import { formatFacts } from '../../locales/formats';
import { dayNote } from '../../locales/habitWords';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { HabitBox, type HabitBoxProps } from '../habits/HabitBox';

export const TodayBox = memo(function TodayBox(props: HabitBoxProps) {
  const { track, day } = props;
  const styles = useStyles();
  return (
    <HabitBox {...props} style={styles.box}>
      <View style={styles.words}>
        <AppText variant="smallStrong" numberOfLines={1} maxScale={1.5}>
          {track.habit.name}
        </AppText>
        <AppText variant="caption" tone="secondary" numberOfLines={1} maxScale={1.5}>
          {formatFacts(t('habits.streak', { count: track.streak.current }), dayNote(track, day))}
        </AppText>
      </View>
    </HabitBox>
  );
});

const useStyles = themedStyles((colors) => ({
  box: {
    gap: space.sm,
    maxWidth: 220,
    padding: space.sm,
    paddingRight: space.md,
    borderRadius: radius.md,
    borderWidth: 1,
    borderColor: colors.line,
    backgroundColor: colors.card,
  },
  words: { flexShrink: 1 },
}));
