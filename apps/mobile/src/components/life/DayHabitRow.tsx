// A habit's row in Day Detail, which says why when it cannot be changed.
import { memo } from 'react';
import { radius, space, themedStyles } from '../../constants/theme';
import { dayNote } from '../../locales/habitWords';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { Fill } from '../common/layout/Line';
import { HabitBox, type HabitBoxProps } from '../habits/HabitBox';

/** A reason that holds for the whole day is not among these: it is given once, above the rows. */
function noteOf({ track, day, block }: HabitBoxProps): string | null {
  if (block === 'habitLocked' || block === 'habitPaused') return t(`refusals.${block}`);
  if (block === 'tooLongAgo' && day < track.start) return t('day.notBegun');
  return dayNote(track, day);
}

export const DayHabitRow = memo(function DayHabitRow(props: HabitBoxProps) {
  const styles = useStyles();
  const note = noteOf(props);
  return (
    <HabitBox {...props} style={styles.row}>
      <Fill>
        <AppText>{props.track.habit.name}</AppText>
        {note && (
          <AppText variant="caption" tone="secondary">
            {note}
          </AppText>
        )}
      </Fill>
    </HabitBox>
  );
});

const useStyles = themedStyles((colors) => ({
  row: {
    gap: space.md,
    minHeight: 52,
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
    borderRadius: radius.sm,
    backgroundColor: colors.page,
  },
}));
