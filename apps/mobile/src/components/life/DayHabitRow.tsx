// A habit's row in Day Detail: its box, why it is outside the day's total, and its skip.
import { radius, space, themedStyles } from '../../constants/theme';
import { dayNote } from '../../locales/habitWords';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { LinkButton } from '../common/controls/LinkButton';
import { Fill, Line } from '../common/layout/Line';
import { HabitBox, type HabitBoxProps } from '../habits/HabitBox';
import { PlanLine } from '../habits/PlanLine';

interface DayHabitRowProps extends HabitBoxProps {
  skip: { isUndo: boolean; onPress: () => void } | null;
}

export function DayHabitRow({ skip, ...box }: DayHabitRowProps) {
  const styles = useStyles();
  const { track, day, block } = box;
  const { name } = track.habit;
  const note = block === 'habitLocked' ? t('refusals.habitLocked') : dayNote(track, day);
  return (
    <Line style={styles.row}>
      <HabitBox {...box} style={styles.box}>
        <Fill>
          <AppText>{name}</AppText>
          {note && (
            <AppText variant="caption" tone="secondary">
              {note}
            </AppText>
          )}
          <PlanLine line={box.planLine} />
        </Fill>
      </HabitBox>
      {skip && (
        <LinkButton
          label={t(skip.isUndo ? 'habits.skip.undo' : 'habits.skip.one')}
          spokenLabel={t(skip.isUndo ? 'habits.skip.undoNamed' : 'habits.skip.named', { name })}
          onPress={skip.onPress}
        />
      )}
    </Line>
  );
}

const useStyles = themedStyles((colors) => ({
  row: { paddingRight: space.md, borderRadius: radius.sm, backgroundColor: colors.page },
  box: { flex: 1, gap: space.md, minHeight: 52, paddingLeft: space.md, paddingVertical: space.sm },
}));
