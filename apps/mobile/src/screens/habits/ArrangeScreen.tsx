// Puts the habits in the order that every list follows.
import { useState } from 'react';
import { View } from 'react-native';
import { announce } from '../../components/common/content/announce';
import { AppText } from '../../components/common/content/AppText';
import { Page } from '../../components/common/layout/Page';
import { ArrangeRow } from '../../components/habits/ArrangeRow';
import { useHabitList, useHabitWrites } from '../../hooks/queries/habits';
import { t } from '../../locales/translate';
import type { ScreenProps } from '../../navigation/routes';
import { attempt } from '../../store/feedbackStore';

export function ArrangeScreen({ navigation }: ScreenProps<'Arrange'>) {
  const saved = useHabitList().filter(({ status }) => status === 'active');
  const { arrange } = useHabitWrites();
  // The rows follow the hand at once, and go back if the write fails.
  const [habits, setHabits] = useState(saved);
  const [drag, setDrag] = useState<{ from: number; rows: number } | null>(null);

  async function handleMove(from: number, rows: number) {
    const habit = habits[from]!;
    const order = habits.filter((other) => other !== habit);
    order.splice(Math.max(0, from + rows), 0, habit);
    setHabits(order);
    announce(
      t('habits.arrange.moved', { name: habit.name, place: order.indexOf(habit) + 1, count: order.length }),
    );
    if (!(await attempt(() => arrange(order.map(({ id }) => id))))) setHabits(saved);
  }

  function shiftOf(place: number): number {
    if (!drag) return 0;
    if (place === drag.from) return drag.rows;
    const to = drag.from + Math.round(drag.rows);
    return place > drag.from ? -Number(place <= to) : Number(place >= to);
  }

  return (
    <Page title={t('habits.arrange.title')} onBack={navigation.goBack}>
      <AppText variant="small" tone="secondary">
        {t('habits.arrange.hint')}
      </AppText>
      <View>
        {habits.map((habit, place) => (
          <ArrangeRow
            key={habit.id}
            habit={habit}
            isFirst={place === 0}
            isLast={place === habits.length - 1}
            shift={shiftOf(place)}
            isDragged={drag?.from === place}
            onDrag={(rows) => setDrag(rows === null ? null : { from: place, rows })}
            onMove={(rows) => void handleMove(place, rows)}
          />
        ))}
      </View>
    </Page>
  );
}
