// What stands above the grid: the day's boxes or the starters, any question, and the next family date.
import { absenceToAskAbout, blankHabitDraft, nextFamilyDate } from '@life-calendar/domain';
import { useNavigation } from '@react-navigation/native';
import { memo, useState } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { AppText } from '../../components/common/content/AppText';
import { Fill, Line } from '../../components/common/layout/Line';
import { StarterCard } from '../../components/today/StarterCard';
import { space } from '../../constants/theme';
import { useAttempt, useOpenGated } from '../../hooks/flows/useGates';
import { useHabitActions } from '../../hooks/flows/useHabitActions';
import { useDayAheadOfClock } from '../../hooks/flows/useWrongClock';
import { useToday } from '../../hooks/queries/clock';
import { useHabitList } from '../../hooks/queries/habits';
import { useMilestones } from '../../hooks/queries/milestones';
import { useProfile } from '../../hooks/queries/profile';
import { useTracks } from '../../hooks/queries/tracks';
import { describeFamilyDate } from '../../locales/lifeWords';
import { t } from '../../locales/translate';
import { AwayQuestion } from './AwayQuestion';
import { ClockBanner } from './ClockBanner';
import { TodayPanel } from './TodayPanel';

function Notice() {
  const later = useDayAheadOfClock();
  const absence = absenceToAskAbout(useTracks(), useToday(), useProfile().awayAnsweredOn);
  return later === null ? absence && <AwayQuestion stretch={absence} /> : <ClockBanner later={later} />;
}

function FamilyDate() {
  const today = useToday();
  const next = nextFamilyDate(useMilestones(), today);
  if (!next) return null;
  return (
    <Line>
      <AppText aria-hidden variant="small" maxScale={1.3}>
        {t(`milestones.icons.${next.milestone.type}`)}
      </AppText>
      <Fill>
        <AppText variant="label" tone="secondary" maxScale={1.3}>
          {describeFamilyDate(next, today)}
        </AppText>
      </Fill>
    </Line>
  );
}

function FirstHabit() {
  const navigation = useNavigation();
  const open = useOpenGated();
  const attempt = useAttempt();
  const { add } = useHabitActions();
  const habits = useHabitList();
  const [isAdding, setAdding] = useState(false);

  async function handleStart(name: string) {
    setAdding(true);
    await attempt(() => add({ ...blankHabitDraft(habits), name }));
    setAdding(false);
  }

  return (
    <StarterCard
      disabled={isAdding}
      onStart={handleStart}
      onImport={() => navigation.navigate('Import')}
      onAdd={() => open({ name: 'HabitEditor', params: {} })}
    />
  );
}

export const TodaySection = memo(function TodaySection() {
  const hasHabits = useHabitList().some(({ status }) => status === 'active');
  return (
    <ScrollView style={styles.section} contentContainerStyle={styles.content} alwaysBounceVertical={false}>
      {hasHabits ? <TodayPanel /> : <FirstHabit />}
      <Notice />
      <FamilyDate />
    </ScrollView>
  );
});

const styles = StyleSheet.create({
  section: { flexGrow: 0, marginBottom: space.sm },
  content: { gap: space.sm, paddingHorizontal: space.lg },
});
