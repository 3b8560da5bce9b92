// A habit in the list: today's box, its streaks and its last 14 days.
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { space } from '../../constants/theme';
import { formatList } from '../../locales/formats';
import { habitFacts } from '../../locales/habitWords';
import { t } from '../../locales/translate';
import { AppText } from '../common/content/AppText';
import { Tappable } from '../common/controls/Tappable';
import { Card } from '../common/layout/Card';
import { Fill, Line } from '../common/layout/Line';
import { describeStrip, FortnightStrip } from './FortnightStrip';
import { HabitBox, type HabitBoxProps } from './HabitBox';
import { PlanLine } from './PlanLine';

interface HabitCardProps extends HabitBoxProps {
  onOpen: (habitId: string) => void;
}

export const HabitCard = memo(function HabitCard({ onOpen, ...box }: HabitCardProps) {
  const { track } = box;
  const { habit, streak } = track;
  const facts = habitFacts(track);
  const spoken = [
    t('habits.open', { name: habit.name }),
    facts,
    t('habits.spokenBest', { count: streak.best }),
    describeStrip(track),
    ...(box.planLine ? [box.planLine] : []),
  ];
  return (
    <Card testID="habit-card" style={styles.card}>
      <HabitBox {...box} style={styles.box} />
      <Tappable label={formatList(spoken)} onPress={() => onOpen(habit.id)} style={styles.body}>
        <Line style={styles.heading}>
          <Fill>
            <AppText variant="strong">{habit.name}</AppText>
            <AppText variant="caption" tone="caption">
              {facts}
            </AppText>
            <PlanLine line={box.planLine} />
          </Fill>
          <View style={styles.streaks}>
            <AppText variant="headline" maxScale={1.3}>
              {t('habits.streak', { count: streak.current })}
            </AppText>
            <AppText variant="caption" tone="caption" maxScale={1.5}>
              {t('habits.best', { count: streak.best })}
            </AppText>
          </View>
        </Line>
        <FortnightStrip track={track} />
      </Tappable>
    </Card>
  );
});

const BOX_WIDTH = 60;

const styles = StyleSheet.create({
  card: { padding: 0 },
  // The box lies over the card's corner, since one control cannot stand inside another.
  box: { position: 'absolute', zIndex: 1, width: BOX_WIDTH, height: 68 },
  body: { gap: space.md, padding: space.md },
  heading: { minHeight: 44, paddingLeft: BOX_WIDTH - space.lg, paddingRight: space.xs },
  streaks: { alignItems: 'flex-end' },
});
