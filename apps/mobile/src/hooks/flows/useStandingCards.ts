// The coach's cards, fitted again when the records change, and only while the screen is in front.
import { standingCards, type StandingCards } from '@life-calendar/coach';
import type { History } from '@life-calendar/domain';
import { useMemo } from 'react';
import { useZone } from '../queries/clock';
import { useHistory } from '../queries/history';
import { useProfile } from '../queries/profile';
import { useSuggestions } from '../queries/suggestions';
import { useWhileFocused } from './useWhileFocused';

const NO_CARDS: StandingCards = { followUps: [], fresh: [], saved: [] };

/** Both are undefined while loading. */
export function useStandingCards(): { history: History | undefined; cards: StandingCards | undefined } {
  const history = useWhileFocused(useHistory());
  const suggestions = useWhileFocused(useSuggestions());
  const { aiEnabled } = useProfile();
  const zone = useZone();
  const cards = useMemo(
    () => history && suggestions && (aiEnabled ? standingCards({ ...history, suggestions, zone }) : NO_CARDS),
    [history, suggestions, zone, aiEnabled],
  );
  return { history, cards };
}
