// Where a milestone may be found. The backend names the habit or the type; the device finds the occasion and its date.
import { usuallyRecurs, type MilestoneType } from '@life-calendar/domain';
import { REQUEST_LIMITS } from '@life-calendar/suggestions-api/schemas';
import { isAdvisable, type OwnHabit, type Person } from '../rank/person';
import { figure, quoted } from '../word/phrasing';
import type { Candidate } from './card';

function milestone(
  weight: number,
  topic: string,
  title: string,
  reason: string,
  about: { habit?: number; type?: MilestoneType },
): Candidate {
  const payload = {
    topic,
    isOpen: true,
    title,
    type: 'other',
    habit: null,
    dueDaysAway: null,
    ...about,
  } as const;
  return { weight, card: { kind: 'milestone', text: title, reason, payload } };
}

function habitCards(habit: OwnHabit): Candidate[] {
  const { name, index, currentStreak, care } = habit;
  if (!isAdvisable(habit) && care !== 'recovery') return [];
  const reason =
    currentStreak > 1 ? `You are on ${figure(currentStreak)} in a row.` : 'A round number is easy to miss.';
  // In recovery only the days kept are ever counted.
  return [
    milestone(
      1 + Math.log1p(currentStreak),
      care ? 'days-kept' : 'habit',
      `Mark the next round number for ${quoted(name)}`,
      reason,
      { habit: index },
    ),
  ];
}

export function milestoneCards({ habits }: Person, upcoming: readonly MilestoneType[]): Candidate[] {
  const soon = `You have one in the next ${REQUEST_LIMITS.milestoneDays} days.`;
  return [
    ...habits.flatMap(habitCards),
    ...upcoming
      .filter(usuallyRecurs)
      .map((type) => milestone(6, type, `Prepare for the coming ${type}`, soon, { type })),
    milestone(
      1.5,
      'life',
      'Mark your next round number of days',
      'It is on no calendar, so it is easy to miss.',
      {},
    ),
  ];
}
