// Day Detail, in a sheet: that day's check boxes, milestones and entries.
import {
  dayBlock,
  isListedOn,
  milestonesOn,
  progressOn,
  typedDateOf,
  yearsSince,
  type Day,
} from '@life-calendar/domain';
import { useIsFocused } from '@react-navigation/native';
import { StyleSheet, View } from 'react-native';
import { announce } from '../../components/common/content/announce';
import { AppText } from '../../components/common/content/AppText';
import { Banner } from '../../components/common/content/Banner';
import { Button } from '../../components/common/controls/Button';
import { IconButton } from '../../components/common/controls/IconButton';
import { Fill, Line } from '../../components/common/layout/Line';
import { Sheet } from '../../components/common/overlays/Sheet';
import { EntryCard } from '../../components/journal/EntryCard';
import { DayFigure } from '../../components/life/DayFigure';
import { DayHabitRow } from '../../components/life/DayHabitRow';
import { MilestoneCard } from '../../components/milestones/MilestoneCard';
import { space } from '../../constants/theme';
import { useOpenGated } from '../../hooks/flows/useGates';
import { useHabitBoxes } from '../../hooks/flows/useHabitBoxes';
import { useSkips } from '../../hooks/flows/useSkips';
import { useToday } from '../../hooks/queries/clock';
import { useIsPro } from '../../hooks/queries/entitlement';
import { useEntriesOn } from '../../hooks/queries/journal';
import { useLifeYears } from '../../hooks/queries/lifeYears';
import { useMilestones } from '../../hooks/queries/milestones';
import { useTracks } from '../../hooks/queries/tracks';
import { formatDay, formatDistance, formatFacts } from '../../locales/formats';
import { formatExtras } from '../../locales/habitWords';
import { formatNumber } from '../../locales/region';
import { t } from '../../locales/translate';
import type { ScreenProps } from '../../navigation/routes';

export function DayScreen({ navigation, route }: ScreenProps<'Day'>) {
  const { day } = route.params;
  const today = useToday();
  const { birth, lastDay } = useLifeYears();
  const isFocused = useIsFocused();
  const needsPro = !useIsPro();
  const open = useOpenGated();
  const boxOf = useHabitBoxes();
  const allTracks = useTracks();
  const milestones = milestonesOn(useMilestones(), day);
  const entries = useEntriesOn(day);

  const tracks = allTracks.filter((track) => isListedOn(track, day));
  const progress = progressOn(tracks, day);
  const block = dayBlock(day, today, birth);
  const skipFor = useSkips();
  const skipAll = tracks.length > 1 && skipFor(tracks, day);
  const handleClose = () => isFocused && navigation.goBack();

  function handleTurn(next: Day) {
    navigation.setParams({ day: next });
    announce(formatDay(next, 'full'));
  }

  return (
    <Sheet label={t('day.title')} onClose={handleClose}>
      <Line gap="xs">
        <Fill>
          <AppText role="heading" aria-level={2} aria-live="polite" variant="section" maxScale={1.5}>
            {formatDay(day, 'full')}
          </AppText>
          <AppText variant="small" tone="caption">
            {formatDistance(day, today)}
          </AppText>
        </Fill>
        <IconButton bare icon="x" label={t('common.close')} onPress={handleClose} />
      </Line>
      <Line>
        <IconButton
          icon="chevron-left"
          label={t('day.previous')}
          disabled={day <= birth}
          onPress={() => handleTurn(day - 1)}
        />
        <DayFigure label={t('day.age')} value={formatNumber(yearsSince(birth, day))} />
        <DayFigure
          label={formatFacts(t('day.done'), formatExtras(progress))}
          value={progress.due > 0 ? t('day.progress', { ...progress }) : t('common.dash')}
        />
        <IconButton
          icon="chevron-right"
          label={t('day.next')}
          disabled={day >= lastDay}
          onPress={() => handleTurn(day + 1)}
        />
      </Line>

      {tracks.length === 0 && <Banner message={t('day.noHabits')} />}
      {tracks.length > 0 && block && <Banner icon="lock" message={t(`refusals.${block}`)} />}
      <View style={styles.stack}>
        {tracks.map((track) => (
          <DayHabitRow key={track.habit.id} {...boxOf(track, day)} skip={skipFor([track], day)} />
        ))}
        {skipAll && (
          <Button
            kind="text"
            label={t(skipAll.isUndo ? 'habits.skip.undoAll' : 'habits.skip.all')}
            onPress={skipAll.onPress}
          />
        )}
      </View>
      {milestones.map((milestone) => (
        <MilestoneCard
          key={milestone.id}
          {...{ milestone, day, today }}
          onPress={() => navigation.navigate('MilestoneEditor', { milestone })}
        />
      ))}
      {entries.map((entry) => (
        <EntryCard
          key={entry.id}
          entry={entry}
          onOpen={() => navigation.navigate('JournalEditor', { entry })}
        />
      ))}
      <View style={styles.stack}>
        {day <= today && (
          <Button
            kind="outline"
            icon="edit-3"
            label={t('journal.add')}
            needsPro={needsPro}
            onPress={() => open({ name: 'JournalEditor', params: { day } })}
          />
        )}
        <Button
          kind="outline"
          icon="flag"
          label={t('milestones.add')}
          needsPro={needsPro}
          onPress={() => open({ name: 'MilestoneEditor', params: { prefill: { date: typedDateOf(day) } } })}
        />
      </View>
    </Sheet>
  );
}

const styles = StyleSheet.create({ stack: { gap: space.sm } });
