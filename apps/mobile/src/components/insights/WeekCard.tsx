// A week against the usual, with each habit's seven days. It pages back through earlier weeks.
import { everyDay, statusOn, WEEK, type Day, type Track } from '@life-calendar/domain';
import { reviewedWeeks, reviewOfWeek } from '@life-calendar/insights';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useTextScale } from '../../constants/textScale';
import { space } from '../../constants/theme';
import { weekWords } from '../../locales/findings/reviewWords';
import { currentRegion } from '../../locales/region';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { IconButton } from '../common/controls/IconButton';
import { LinkButton } from '../common/controls/LinkButton';
import { Card } from '../common/layout/Card';
import { Fill, Line } from '../common/layout/Line';
import { StatusDot } from '../habits/StatusDot';

interface WeekCardProps {
  tracks: readonly Track[];
  today: Day;
  onWrite: (day: Day) => void;
}

const SHOWN_HABITS = 6;

export function WeekCard({ tracks, today, onWrite }: WeekCardProps) {
  const weeks = reviewedWeeks(tracks, today, currentRegion().firstWeekday);
  const [weeksBack, setWeeksBack] = useState(0);
  const [showsAll, setShowsAll] = useState(false);
  const countWidth = COUNT_WIDTH * Math.min(MAX_SCALE, useTextScale());
  const review = reviewOfWeek(tracks, Math.max(weeks.from, weeks.to - weeksBack * WEEK));
  const { from, to, rows } = review;
  const { tag, text, detail, counts } = weekWords(review, today);
  return (
    <Card testID="week-card" style={styles.card}>
      <Line gap="xs" style={styles.head}>
        <Fill>
          <AppText variant="tag" tone="caption">
            {tag}
          </AppText>
        </Fill>
        <IconButton
          bare
          icon="chevron-left"
          label={t('insights.week.earlier')}
          disabled={from <= weeks.from}
          onPress={() => setWeeksBack(weeksBack + 1)}
        />
        <IconButton
          bare
          icon="chevron-right"
          label={t('insights.week.later')}
          disabled={from >= weeks.to}
          onPress={() => setWeeksBack((weeks.to - from) / WEEK - 1)}
        />
      </Line>
      <AppText role="heading" aria-level={2} aria-live="polite" variant="strong">
        {text}
      </AppText>
      {detail !== '' && (
        <AppText variant="small" tone="secondary">
          {detail}
        </AppText>
      )}
      {rows.slice(0, showsAll ? undefined : SHOWN_HABITS).map(({ track }, index) => (
        <View
          key={track.habit.id}
          accessible
          role="img"
          aria-label={t('insights.charts.point', { label: track.habit.name, value: counts[index]! })}
          style={styles.row}
        >
          <Fill>
            <AppText variant="small" numberOfLines={1} maxScale={MAX_SCALE}>
              {track.habit.name}
            </AppText>
          </Fill>
          {everyDay(from, to).map((day) => (
            <StatusDot key={day} status={statusOn(track, day)} color={track.habit.color} />
          ))}
          <AppText
            variant="caption"
            tone="caption"
            maxScale={MAX_SCALE}
            style={[styles.count, { width: countWidth }]}
          >
            {counts[index]}
          </AppText>
        </View>
      ))}
      <Line wrap style={styles.links}>
        <LinkButton label={t('insights.week.write')} onPress={() => onWrite(Math.min(to, today))} />
        {rows.length > SHOWN_HABITS && (
          <LinkButton
            label={
              showsAll
                ? t('insights.history.showFewer')
                : t('insights.week.more', { count: rows.length - SHOWN_HABITS })
            }
            onPress={() => setShowsAll(!showsAll)}
          />
        )}
      </Line>
    </Card>
  );
}

const COUNT_WIDTH = 48;
const MAX_SCALE = 1.3;

const styles = StyleSheet.create({
  card: { paddingBottom: space.xs },
  head: { marginTop: -space.md, marginBottom: -space.sm, marginRight: -space.md },
  row: { flexDirection: 'row', alignItems: 'center', gap: space.xs },
  count: { textAlign: 'right' },
  links: { justifyContent: 'space-between' },
});
