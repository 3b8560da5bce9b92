// Today's boxes and total, with yesterday one tap away.
import {
  isRunning,
  isScheduledUnder,
  isUndoneOn,
  progressOn,
  termsOn,
  type Day,
  type Track,
} from '@life-calendar/domain';
import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { AppText } from '../../components/common/content/AppText';
import { Chip } from '../../components/common/controls/Chip';
import { LinkButton } from '../../components/common/controls/LinkButton';
import { Card } from '../../components/common/layout/Card';
import { Fill, Line } from '../../components/common/layout/Line';
import { usePageWidth } from '../../components/common/layout/Page';
import { PlanLine } from '../../components/habits/PlanLine';
import { DayProgress } from '../../components/today/DayProgress';
import { TodayBox } from '../../components/today/TodayBox';
import { useTextScale } from '../../constants/textScale';
import { space, useColors } from '../../constants/theme';
import { useHabitBoxes } from '../../hooks/flows/useHabitBoxes';
import { useUntilAway } from '../../hooks/flows/useUntilAway';
import { useIsSmallHours, useToday } from '../../hooks/queries/clock';
import { useTracks } from '../../hooks/queries/tracks';
import { formatFacts } from '../../locales/formats';
import { t } from '../../locales/translate';

const SHOWN = { inTwoColumns: 6, inOneColumn: 4 };
const TWO_COLUMN_WIDTH = 270;

export function TodayPanel() {
  const today = useToday();
  const boxOf = useHabitBoxes();

  const isSmallHours = useIsSmallHours();
  const { accentSoft } = useColors();
  const running = useTracks().filter(isRunning);
  const isWide = usePageWidth() / useTextScale() < TWO_COLUMN_WIDTH || running.length === 1;
  const [isUnfolded, setUnfolded] = useState(false);
  const [showsYesterday, setShowsYesterday] = useUntilAway(false);

  const day = showsYesterday ? today - 1 : today;
  const words = `life.panel.${showsYesterday ? 'yesterday' : 'today'}` as const;
  // No tap changes this order.
  const isOff = (track: Track) => Number(!isScheduledUnder(termsOn(track, day), day));
  const tracks = running.sort((a, b) => isOff(a) - isOff(b));
  const folded = tracks.slice(isWide ? SHOWN.inOneColumn : SHOWN.inTwoColumns);
  const progress = progressOn(tracks, day);
  const boxes = tracks.map((track) => boxOf(track, day));
  const undoneOf = (some: Track[], on: Day) => some.filter((track) => isUndoneOn(track, on)).length;
  const leftYesterday = isSmallHours && !showsYesterday ? undoneOf(tracks, today - 1) : 0;
  const foldedToDo = undoneOf(folded, day);

  return (
    <Card testID="today-panel" style={[styles.card, showsYesterday && { backgroundColor: accentSoft }]}>
      <Line>
        <AppText aria-live="polite" variant="smallStrong" maxScale={1.3}>
          {t(`${words}.${progress.due > 0 ? 'progress' : 'nothingDue'}`, { ...progress })}
        </AppText>
        <Fill style={styles.progress}>{progress.due > 0 && <DayProgress key={day} {...progress} />}</Fill>
        {leftYesterday > 0 ? (
          <Chip
            role="button"
            isChosen
            label={t('life.panel.yesterdayLeft', { count: leftYesterday })}
            onPress={() => setShowsYesterday(true)}
          />
        ) : (
          <LinkButton
            {...(showsYesterday
              ? { label: t('common.today'), iconAfter: 'chevron-right' }
              : { label: t('life.panel.toYesterday'), icon: 'chevron-left' })}
            onPress={() => setShowsYesterday(!showsYesterday)}
          />
        )}
      </Line>
      <Line wrap style={styles.boxes}>
        {boxes
          .filter(({ track }) => isUnfolded || !folded.includes(track))
          .map((box) => (
            <TodayBox key={box.track.habit.id} isWide={isWide} {...box} />
          ))}
      </Line>
      {boxes.map(({ track, planLine }) => (
        <PlanLine key={track.habit.id} line={planLine} name={track.habit.name} />
      ))}
      {folded.length > 0 && (
        <LinkButton
          label={
            isUnfolded
              ? t('life.panel.fewer')
              : formatFacts(
                  t('life.panel.more', { count: folded.length }),
                  foldedToDo > 0 && t('life.panel.toDo', { count: foldedToDo }),
                )
          }
          iconAfter={isUnfolded ? 'chevron-up' : 'chevron-down'}
          onPress={() => setUnfolded(!isUnfolded)}
        />
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: 0, paddingHorizontal: space.md, paddingTop: 0, paddingBottom: space.xs },
  progress: { overflow: 'hidden' },
  boxes: { columnGap: 0 },
});
