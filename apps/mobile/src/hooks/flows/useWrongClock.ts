// Noticing a wrong clock, and the way back if it was the earlier clock that was wrong.
import { countDatedLater, dayAheadOfClock, type Day } from '@life-calendar/domain';
import { formatDay } from '../../locales/formats';
import { t } from '../../locales/translate';
import { ask, attempt } from '../../store/feedbackStore';
import { useToday } from '../queries/clock';
import { useCheckEntitlement } from '../queries/entitlement';
import { useHabitList } from '../queries/habits';
import { useProfile, useProfileWrites } from '../queries/profile';
import { useTracks } from '../queries/tracks';
import { useBackupActions } from './useBackupActions';

/** The latest recorded day that contradicts today, or null. */
export function useDayAheadOfClock(): Day | null {
  const checkOffs = useTracks().map((track) => track.checkOffs);
  return dayAheadOfClock(useProfile(), useHabitList(), checkOffs, useToday());
}

export function useConfirmToday(): () => Promise<unknown> {
  const today = useToday();
  const later = countDatedLater(useTracks());
  const { exportAs } = useBackupActions();
  const writes = useProfileWrites();
  const checkEntitlement = useCheckEntitlement();

  return async function askAboutLater(): Promise<unknown> {
    const ways =
      later.checkOffs > 0
        ? ([
            { answer: 'keep', label: t('wrongClock.keep') },
            { answer: 'remove', label: t('wrongClock.remove'), destructive: true },
          ] as const)
        : ([{ answer: 'keep', label: t('wrongClock.carryOn') }] as const);
    const answer = await ask({
      title: t('wrongClock.title', { today: formatDay(today) }),
      message: t('wrongClock.message', {
        checkOffs: t('backup.counts.checkOffs', { count: later.checkOffs }),
        changes: t('wrongClock.changes', { count: later.changes }),
      }),
      choices: [{ answer: 'export', label: t('wrongClock.exportFirst'), kind: 'outline' }, ...ways],
    });
    if (answer === 'export') return exportAs('json').then(askAboutLater);
    // A lock that waited for the clock is applied now.
    return answer && attempt(() => writes.confirmToday(answer).then(checkEntitlement));
  };
}
