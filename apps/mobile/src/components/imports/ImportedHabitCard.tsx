// One habit of a file: whether to import it, its schedule, and whether it takes a free place.
import type { Schedule } from '@life-calendar/domain';
import { importedSchedule, type PlannedHabit } from '@life-calendar/importers';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { space } from '../../constants/theme';
import { importedHabitFacts } from '../../locales/importWords';
import { t } from '../../locales/translate';
import { ActionRow } from '../common/controls/ActionRow';
import { Chip } from '../common/controls/Chip';
import { LinkButton } from '../common/controls/LinkButton';
import { Card } from '../common/layout/Card';
import { Line } from '../common/layout/Line';
import { ScheduleField } from '../habits/ScheduleField';

interface ImportedHabitCardProps {
  habit: PlannedHabit;
  /** There are free places, and too few for all. */
  canBePlaced: boolean;
  setChosen: (name: string, isChosen: boolean) => void;
  setSchedule: (name: string, schedule: Schedule) => void;
  setPlaced: (name: string, hasPlace: boolean) => void;
}

export function ImportedHabitCard({
  habit,
  canBePlaced,
  setChosen,
  setSchedule,
  setPlaced,
}: ImportedHabitCardProps) {
  const { isChosen, hasPlace, track } = habit;
  const { name } = habit.inFile;
  // It may have no weekday for a moment, which the plan never sees.
  const [draft, setDraft] = useState<Schedule>();

  function handleSchedule(schedule: Schedule) {
    setDraft(schedule);
    if (schedule.scheduleDays.length > 0) setSchedule(name, schedule);
  }

  return (
    <Card testID="imported-habit" style={styles.card}>
      <ActionRow
        label={name}
        detail={importedHabitFacts(habit)}
        isOn={isChosen}
        onPress={() => setChosen(name, !isChosen)}
      />
      {isChosen && (
        <View style={styles.choices}>
          {draft && <ScheduleField value={draft} onChange={handleSchedule} />}
          <Line wrap>
            {!draft && (
              <LinkButton
                label={t('imports.habit.schedule')}
                spokenLabel={t('imports.habit.scheduleOf', { name })}
                onPress={() => setDraft(importedSchedule(track.habit))}
              />
            )}
            {canBePlaced && hasPlace !== null && (
              <Chip
                role="checkbox"
                label={t('imports.habit.keepActive')}
                spokenLabel={t('imports.habit.keepActiveNamed', { name })}
                isChosen={hasPlace}
                onPress={() => setPlaced(name, !hasPlace)}
              />
            )}
          </Line>
        </View>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { padding: 0, gap: 0 },
  choices: { paddingHorizontal: space.lg, paddingBottom: space.xs, marginTop: -space.xs },
});
