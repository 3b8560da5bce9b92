// Takes the user to the life grid, set up to show some days.
import type { Day } from '@life-calendar/domain';
import { useNavigation } from '@react-navigation/native';
import { jumpTo, useGridStore, type Spotlight } from '../../store/gridStore';

interface GridView {
  /** Colours the grid by this habit alone. */
  habitId?: string;
  spotlight?: Spotlight;
  /** Opens on this day's year instead of today's. */
  day?: Day;
}

export function useShowOnGrid(): (view: GridView) => void {
  const navigation = useNavigation();
  return ({ habitId, spotlight, day }) => {
    useGridStore.setState({ habitId: habitId ?? null, spotlight: spotlight ?? null });
    jumpTo(day ?? null);
    navigation.navigate('Tabs', { screen: 'Life' }, { pop: true });
  };
}
