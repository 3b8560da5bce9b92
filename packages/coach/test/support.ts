// Records and stored cards for the coach's tests.
import { newSuggestion } from '@life-calendar/domain';
import { BIRTH, created, day, through, TODAY } from '../../domain/test/builder';
import { standingCards } from '../src';

export const recordsOf = (stories, more = {}) => ({
  today: TODAY,
  birth: BIRTH,
  zone: 'UTC',
  goals: [],
  goalProgress: [],
  milestones: [],
  trials: [],
  suggestions: [],
  tracks: stories.map((story) => story.on(0)),
  ...more,
});

/** Done on every `nth` day up to yesterday. */
export const habit = (name, nth = 1, details = {}) =>
  created(120, { name, id: name, ...details }).done(
    through(120, 1)
      .reverse()
      .filter((_, at) => at % nth === 0),
  );

const proposal = (kind, payload, links) => ({
  kind,
  text: 'Text',
  reason: 'Reason',
  payload,
  habitId: null,
  goalId: null,
  cueHabitId: null,
  ...links,
});

export function idea(topic, { supports = 'Run', cue = null, ...parts } = {}) {
  const payload = {
    topic,
    name: topic,
    scheduleDays: [2, 5],
    preferredTime: '18:00',
    supports: supports && { type: 'habit', index: 0, area: 'cardio' },
    parts: {
      area: 'strength',
      action: `10 minutes of ${topic}`,
      minutes: 10,
      smaller: { action: `A little ${topic}`, minutes: 2 },
      bigger: `More ${topic}`,
      startsSmall: false,
      daysAWeek: 2,
      weekdays: [0, 1, 2, 3, 4, 5, 6],
      why: 'It helps.',
      moment: 'before dinner',
      cue: cue && { habit: 0, relation: 'after', hours: null, isNeeded: false },
      sharesDays: false,
      eases: false,
      isDelicate: false,
      stems: [topic],
      ...parts,
    },
  };
  return proposal('complementary_habit', payload, { habitId: supports, cueHabitId: cue });
}

export const open = (kind, topic, habitId, more = {}) =>
  proposal(
    kind,
    { topic, isOpen: true, habit: habitId && 0, type: 'other', dueDaysAway: null, ...more },
    { habitId },
  );

export const stored = (card, more = {}) => ({
  ...newSuggestion(card, card.payload.topic, day(1) * 86_400_000),
  ...more,
});

export const shown = (stories, cards, more = {}) =>
  standingCards(
    recordsOf(stories, { suggestions: cards.map((card) => (card.id ? card : stored(card))), ...more }),
  );
