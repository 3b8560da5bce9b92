// Chooses the habit that colours the grid, archived ones included.
import type { Habit } from '@life-calendar/domain';
import { ChipChoice } from '../../components/common/controls/ChipChoice';
import { ChoiceField } from '../../components/common/fields/ChoiceField';
import { Page } from '../../components/common/layout/Page';
import { useHabitList } from '../../hooks/queries/habits';
import { t } from '../../locales/translate';
import type { ScreenProps } from '../../navigation/routes';
import { useGridStore } from '../../store/gridStore';

export function GridHabitScreen({ navigation }: ScreenProps<'GridHabit'>) {
  const habits = useHabitList();
  const chosen = useGridStore((state) => state.habitId);
  const idsOf = (status: Habit['status']) =>
    habits.filter((habit) => habit.status === status).map(({ id }) => id);
  const choice = {
    value: habits.some(({ id }) => id === chosen) ? chosen : null,
    labelOf: (id: string | null) => habits.find((habit) => habit.id === id)?.name ?? t('life.allHabits'),
    onChange(habitId: string | null) {
      useGridStore.setState({ habitId, spotlight: null });
      navigation.goBack();
    },
  };
  return (
    <Page title={t('life.filter')} onBack={navigation.goBack}>
      <ChipChoice label={t('life.filter')} options={[null, ...idsOf('active')]} {...choice} />
      {idsOf('archived').length > 0 && (
        <ChoiceField label={t('habits.archived')} options={idsOf('archived')} {...choice} />
      )}
    </Page>
  );
}
