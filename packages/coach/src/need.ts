// How much a person needs a card now.
import { trackWithId, type LinkedProposal } from '@life-calendar/domain';
import type { CoachCard, Evidence, IdeaAdvice } from './card';
import { dismissedAs, recentShare, type CoachRecords } from './records';
import { hasHandsFull } from './trials';

const NEED = {
  behindPace: 95,
  hardDay: 90,
  slipping: 80,
  quota: 78,
  plan: 70,
  goal: 64,
  time: 60,
  habit: 56,
  occasion: 45,
  setAside: 40,
  unexplained: 30,
  general: 10,
};
/** Puts all help with what the person has ahead of anything new. */
const HELP_FIRST = 100;
/** Among cards of one kind, favours the habit that is missed most. */
const SHORTFALL = 10;
/** What each dismissal in the same life area takes off a new habit. */
const DISMISSAL_COST = { not_for_me: 30, already_do: 12 };
const NEAR_DAYS = 10;

function ideaNeed(
  { evidence, parts, minutes }: IdeaAdvice,
  isGeneral: boolean,
  records: CoachRecords,
): number {
  const has = (type: Evidence['type']) => evidence.some((one) => one.type === type);
  const costOf = (reason: keyof typeof DISMISSAL_COST) =>
    DISMISSAL_COST[reason] *
    dismissedAs(reason, records).filter(
      (card) => card.kind === 'complementary_habit' && card.payload.parts?.area === parts.area,
    ).length;
  const cost =
    costOf('not_for_me') + costOf('already_do') + dismissedAs('no_time', records).length * (minutes - 1);
  if (isGeneral) return NEED.general - cost;
  if (has('behindPace') || has('slipping')) return NEED[has('behindPace') ? 'behindPace' : 'slipping'] - cost;
  // Nobody needs help with starting what they already do.
  if (parts.eases && (has('steady') || has('betterDays'))) return NEED.general - cost;
  return (
    (has('goalProgress')
      ? NEED.goal
      : evidence.length > 0 && !has('recent')
        ? NEED.habit
        : NEED.unexplained) - cost
  );
}

export function needOf({ advice, habit, goal }: CoachCard<LinkedProposal>, records: CoachRecords): number {
  switch (advice.type) {
    case 'lapsed':
      return -Infinity;
    case 'asSent':
      return NEED.unexplained;
    case 'idea':
      return ideaNeed(advice, !habit && !goal, records);
    case 'occasion':
      return (
        NEED.occasion +
        Math.max(0, NEAR_DAYS - Math.abs(advice.day - records.today)) +
        (habit ? 0 : NEAR_DAYS / 2)
      );
    default: {
      if (advice.type === 'time' && advice.isSafetyNet) return NEED.general;
      const shortfall = 1 - (recentShare(trackWithId(records.tracks, habit!.id)!) ?? 1);
      return NEED[advice.type] + SHORTFALL * shortfall + (hasHandsFull(records) ? HELP_FIRST : 0);
    }
  }
}
