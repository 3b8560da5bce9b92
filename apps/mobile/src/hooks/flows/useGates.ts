// The doors that lead a free user to Upgrade.
import { hasRoomForHabit, Refusal } from '@life-calendar/domain';
import { CommonActions, useNavigation } from '@react-navigation/native';
import type { Destination } from '../../navigation/routes';
import { attempt } from '../../store/feedbackStore';
import { useIsPro } from '../queries/entitlement';
import { useHabitList } from '../queries/habits';

/** Opens a screen, by way of Upgrade if the user's tier does not allow it. */
export function useOpenGated(): (destination: Destination) => void {
  const navigation = useNavigation();
  const isPro = useIsPro();
  const hasRoom = useHasRoomForHabit();
  return (destination) => {
    const isAllowed = destination.name === 'HabitEditor' ? hasRoom : isPro;
    if (isAllowed) navigation.dispatch(CommonActions.navigate(destination.name, destination.params));
    else navigation.navigate('Upgrade', { next: destination });
  };
}

export const useHasRoomForHabit = () => hasRoomForHabit(useHabitList(), useIsPro());

/** Runs a write and shows its failure; one that the tier refuses opens Upgrade too. Resolves to whether it worked. */
export function useAttempt(): (task: () => Promise<unknown>) => Promise<boolean> {
  const navigation = useNavigation();
  return (task) =>
    attempt(() =>
      task().catch((error: unknown) => {
        const needsPro = error instanceof Refusal && ['habitLimit', 'needsPro'].includes(error.reason);
        if (needsPro) navigation.navigate('Upgrade');
        throw error;
      }),
    );
}
