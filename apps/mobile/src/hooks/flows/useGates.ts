// The doors that lead a free user to Upgrade.
import { hasRoomForHabit, Refusal } from '@life-calendar/domain';
import { CommonActions, useNavigation } from '@react-navigation/native';
import { describeProblem } from '../../locales/problems';
import type { Destination } from '../../navigation/routes';
import { useEntitlementStore } from '../../store/entitlementStore';
import { attempt, showToast } from '../../store/feedbackStore';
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

/**
 * Runs a write and shows its failure. One that the tier refuses opens Upgrade, and runs again if the user comes
 * back with Pro. Resolves to whether it worked.
 */
export function useAttempt(): (task: () => Promise<unknown>) => Promise<boolean> {
  const navigation = useNavigation();
  const visitUpgrade = () =>
    new Promise<void>((resolve) => {
      const stopListening = navigation.addListener('focus', () => resolve(stopListening()));
      navigation.navigate('Upgrade');
    });

  return async (task) => {
    try {
      await task();
      return true;
    } catch (error) {
      showToast(describeProblem(error));
      if (!(error instanceof Refusal && ['habitLimit', 'needsPro'].includes(error.reason))) return false;
      await visitUpgrade();
      return useEntitlementStore.getState().isPro && attempt(task);
    }
  };
}
