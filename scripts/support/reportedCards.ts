// What Suggestions shows under New, in order and in the screen's words.
import { acceptanceOf, standingCards, type Acceptance, type CoachRecords } from '@life-calendar/coach';
import { toIsoDate, weeklySchedule } from '@life-calendar/domain';
import { cardWords } from '../../apps/mobile/src/locales/coach/cardWords';
import { trialWords } from '../../apps/mobile/src/locales/coach/trialWords';
import { currentRegion } from '../../apps/mobile/src/locales/region';
import { t } from '../../apps/mobile/src/locales/translate';

function whatAcceptSets(acceptance: Acceptance, title: string | undefined): object {
  switch (acceptance.action) {
    case 'addHabit': {
      const { name, scheduleDays, quota, preferredTime } = acceptance;
      return { name, scheduleDays, quota, preferredTime };
    }
    case 'addMilestone':
      return { title, date: acceptance.day === null ? null : toIsoDate(acceptance.day) };
    case 'setTime':
      return { preferredTime: acceptance.preferredTime };
    case 'setQuota':
      return weeklySchedule(acceptance.times, currentRegion().firstWeekday);
    default:
      return { action: acceptance.action };
  }
}

export function reportedCards(records: CoachRecords) {
  const { followUps, fresh } = standingCards(records);
  return [
    ...followUps.map((progress) => ({
      kind: 'follow_up',
      ...trialWords(progress, records.today),
      habits: [progress.habit.name],
      accept: {},
      answers: progress.answers.map((answer) => t(`trials.answers.${answer}`)),
    })),
    ...fresh.map((card, place) => {
      const { title, ...words } = cardWords(card, records, place === 0);
      const habits = new Set([card.habit, card.advice.type === 'idea' ? card.advice.cue?.habit : undefined]);
      return {
        kind: card.source.kind,
        ...words,
        habits: [...habits].flatMap((habit) => habit?.name ?? []),
        accept: whatAcceptSets(acceptanceOf(card, records.today)!, title),
      };
    }),
  ];
}
