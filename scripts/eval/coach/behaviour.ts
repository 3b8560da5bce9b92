// What a made-up person does with the cards, and what else changes in their week.
import {
  acceptanceOf,
  answerEffect,
  trialOfHabit,
  type CoachCard,
  type StandingCards,
} from '@life-calendar/coach';
import {
  changeTerms,
  checkOffsByHabit,
  DISMISS_REASONS,
  newTrial,
  NO_CHECK_OFFS,
  toClockTime,
  toMinute,
  WEEKDAYS,
  weeklySchedule,
  type Choices,
  type Day,
  type Habit,
  type TrialDetails,
} from '@life-calendar/domain';
import { pickOne } from '@life-calendar/domain/sample';
import { addHabit, type Person } from './people';

function edit(
  person: Person,
  today: Day,
  habitId: string,
  details: Partial<Habit>,
  terms: Partial<Choices> = {},
): void {
  const checkOffs = checkOffsByHabit(person.habitLogs).get(habitId) ?? NO_CHECK_OFFS;
  person.habits = person.habits.map((habit) =>
    habit.id === habitId ? changeTerms({ ...habit, ...details }, checkOffs, terms, today) : habit,
  );
}

function accept(person: Person, today: Day, card: CoachCard): void {
  const acceptance = acceptanceOf(card, today)!;
  const start = (details: Omit<TrialDetails, 'source'>) =>
    person.trials.push(
      newTrial(`trial-${person.trials.length}`, today, { ...details, source: 'suggestion' }),
    );
  switch (acceptance.action) {
    case 'addHabit': {
      const hour = Math.floor(toMinute(acceptance.preferredTime ?? '18:00') / 60);
      start(
        trialOfHabit(addHabit(person, today, acceptance, { chance: person.random(), hour }), card.source),
      );
      break;
    }
    case 'setTime': {
      const { habitId, preferredTime } = acceptance;
      edit(person, today, habitId, { preferredTime });
      start({ kind: 'time', habitId, time: preferredTime, timeBefore: card.habit!.preferredTime });
      break;
    }
    case 'plan':
      start({
        kind: 'plan',
        habitId: acceptance.habitId,
        weekdays: acceptance.weekdays,
        line: 'If busy, then early',
      });
      break;
    case 'setQuota':
      edit(person, today, acceptance.habitId, {}, weeklySchedule(acceptance.times, 1));
      break;
    case 'archive':
      edit(person, today, acceptance.habitId, {}, { state: 'archived' });
  }
}

export function answerCards(
  person: Person,
  today: Day,
  { fresh, followUps }: StandingCards,
  eagerness: number,
): void {
  const { random } = person;
  for (const { trial, habit, answers } of followUps) {
    const answer = pickOne(
      random,
      answers.filter((one) => one !== 'move' && one !== 'change'),
    );
    const effect = answerEffect(trial, habit, answer, today);
    Object.assign(trial, effect.trial);
    edit(person, today, habit.id, effect.details, answer === 'letGo' ? { state: 'archived' } : {});
  }
  const chosen = random() < eagerness ? pickOne(random, fresh.slice(0, 3)) : undefined;
  for (const { source } of fresh) {
    const roll = random();
    if (source === chosen?.source) continue;
    if (roll < 0.05) source.status = 'saved';
    else if (roll < 0.5)
      Object.assign(source, {
        status: 'dismissed',
        dismissReason: roll < 0.15 ? pickOne(random, DISMISS_REASONS) : null,
      });
  }
  if (!chosen) return;
  // Now and then the habit is typed in by hand, and its card is left where it is.
  if (chosen.advice.type !== 'idea' || random() < 0.8) chosen.source.status = 'accepted';
  accept(person, today, chosen);
}

/** A slip, a pause, an edit, an archive, a deletion, a goal given up, or most often nothing. */
export function changeSomething(person: Person, today: Day): void {
  const { random, tendencies, habits } = person;
  const { id } = pickOne(random, habits);
  const roll = random();
  if (roll < 0.15) tendencies.get(id)!.chance = pickOne(random, [0, 0.2, 0.9]);
  else if (roll < 0.22) edit(person, today, id, {}, { pause: { until: today + 9 } });
  else if (roll < 0.3)
    edit(
      person,
      today,
      id,
      {},
      { scheduleDays: pickOne(random, [[2, 4, 6], [0, 6], [...WEEKDAYS]]), quota: null },
    );
  else if (roll < 0.33)
    edit(person, today, id, { preferredTime: toClockTime(tendencies.get(id)!.hour * 60) });
  else if (roll < 0.35) edit(person, today, id, {}, { state: 'archived' });
  else if (roll < 0.36 && habits.length > 1) person.habits = habits.filter((habit) => habit.id !== id);
  else if (roll < 0.37) for (const goal of person.goals) goal.status = 'abandoned';
}
