// Kinds of help with a habit that the person has. The backend says which are safe; the device, which are needed.
import { reliability } from '@life-calendar/coach';
import { standoutWeekday } from '@life-calendar/insights';
import { isAdvisable, isBelow, MIN_DUE, type OwnHabit, type Person } from '../rank/person';
import { dayName, outOf, quoted } from '../word/phrasing';
import type { Candidate } from './card';

/** Below this share over the request's weeks, a smaller target may be the right help. */
const MAY_NEED_LESS = 0.6;

function helpWith(habit: OwnHabit, testedHabits: number): Candidate[] {
  const name = quoted(habit.name);
  const counts = `You did it on ${outOf(habit.rate)} days.`;
  const shortfall = 1 - reliability(habit.rate);
  const insight = (topic: string, weight: number, text: string, reason: string): Candidate => ({
    weight,
    card: {
      kind: 'insight',
      text,
      reason,
      payload: { topic, isOpen: true, habit: habit.index, isOptional: habit.isOptional },
    },
  });
  const cards = [
    insight('plan', shortfall, `Make a plan for ${name}`, `${counts} Deciding ahead when and where helps.`),
  ];

  const found = standoutWeekday(habit.byWeekday, testedHabits);
  if (found?.direction === 'hard') {
    const days = `${dayName(found.weekday)}s`;
    const reason = `You checked it off on ${outOf(found.onDay)} ${days}, and on ${outOf(found.otherDays)} other days.`;
    cards.push(insight(`hard-weekday-${found.weekday}`, 3, `${days} are hard for ${name}`, reason));
  }
  if (habit.isEvent && habit.isOptional && isBelow(habit, MAY_NEED_LESS)) {
    cards.push(
      insight(
        'make-smaller',
        1.5 * shortfall,
        `Try a smaller target for ${name}`,
        `${counts} You can add days later.`,
      ),
      insight(
        'set-aside',
        shortfall / 3,
        `Set ${name} aside, if it has stopped`,
        `${counts} Archiving keeps its history.`,
      ),
    );
  }
  return cards;
}

export function insightCards(person: Person): Candidate[] {
  const habits = person.habits.filter((habit) => isAdvisable(habit) && habit.rate.due >= MIN_DUE);
  return habits.flatMap((habit) => helpWith(habit, habits.length));
}
