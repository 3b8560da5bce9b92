// The words for help with a present habit, and for a milestone's occasion.
import { isForPlanning, milestoneDayOf, type HelpAdvice, type OccasionAdvice } from '@life-calendar/coach';
import { cutTo, LIMITS, toDay, weeklySchedule, type Day, type Habit } from '@life-calendar/domain';
import { outOf, quoted, timeOf } from '../findings/phrases';
import { dated, formatDay, formatSentences, formatTime, weekdayName } from '../formats';
import { formatSchedule } from '../habitWords';
import { formatSoon } from '../lifeWords';
import { currentRegion } from '../region';
import { t } from '../translate';
import { lately } from './ideaWords';
import type { AdviceWords } from './words';

export function helpWords(advice: HelpAdvice, habit: Habit, today: Day): AdviceWords {
  const name = quoted(habit.name);
  switch (advice.type) {
    case 'time': {
      const { counts, minute } = advice.usual;
      const hours = {
        ...counts,
        from: dated(counts.from, today),
        start: timeOf(counts.startMinute),
        end: timeOf(counts.endMinute),
      };
      return {
        text: t(habit.preferredTime ? 'coach.time.moved' : 'coach.time.text', { name, time: timeOf(minute) }),
        reason: formatSentences(
          t(counts.inWindow === counts.timed ? 'coach.time.reasonAll' : 'coach.time.reason', hours),
          habit.preferredTime && t('coach.time.now', { time: formatTime(habit.preferredTime) }),
          advice.isSafetyNet && t('coach.time.safetyNet'),
        ),
      };
    }
    case 'hardDay': {
      const { weekday, onDay, otherDays } = advice.standout;
      const values = {
        name,
        days: weekdayName(weekday, 'plural'),
        from: dated(advice.from, today),
        onDays: outOf(onDay),
        otherDays: outOf(otherDays),
      };
      return {
        text: t('coach.hardDay.text', values),
        reason: formatSentences(t('coach.hardDay.reason', values), advice.mayRest && t('coach.hardDay.rest')),
      };
    }
    case 'plan':
      return {
        text: t('coach.plan.text', { name }),
        reason: t('coach.plan.reason', { lately: lately(advice.recent) }),
      };
    case 'quota': {
      const schedule = formatSchedule(
        weeklySchedule(advice.times, currentRegion().firstWeekday),
      ).toLowerCase();
      return {
        text: t('coach.quota.text', { name, schedule }),
        reason: t('coach.quota.reason', { lately: lately(advice.recent) }),
      };
    }
    case 'setAside': {
      const last =
        advice.lastDone === null
          ? t('coach.setAside.neverDone')
          : t('coach.setAside.lastDone', { date: dated(advice.lastDone, today) });
      return {
        text: t('coach.setAside.text', { name }),
        reason: formatSentences(last, t('coach.setAside.reason')),
      };
    }
  }
}

function ordinal(count: number): string {
  const last = Math.floor(count / 10) % 10 === 1 ? 0 : count % 10;
  return t(`coach.ordinals.${last === 1 || last === 2 || last === 3 ? last : 'rest'}`, { count });
}

export function occasionWords(advice: OccasionAdvice, habit: Habit | undefined, today: Day): AdviceWords {
  const { occasion, day, reached, milestone } = advice;
  const { count } = occasion;
  const plainName = milestone?.title ?? habit?.name ?? '';
  const strings = `coach.occasions.${isForPlanning(advice) ? 'planning' : occasion.type}` as const;
  const values = {
    plainName,
    name: quoted(plainName),
    count,
    nth: ordinal(count),
    best: count - 1,
    reached,
    date: dated(day, today),
    when: formatSoon(day, today),
    planWhen: formatSoon(milestoneDayOf(advice, today), today),
    first: milestone ? formatDay(toDay(milestone.date)) : '',
  };
  return {
    text: t(`${strings}.text`, values),
    reason: formatSentences(
      t(`${strings}.reason`, values),
      advice.isLongest && t('coach.occasions.longest'),
      habit && reached < count && t('coach.occasions.ifKept'),
    ),
    title: cutTo(t(`${strings}.title`, values), LIMITS.title),
  };
}
