// The words for a new habit, and for the evidence behind it.
import { RECENT_WEEKS, type CoachCard, type Evidence, type IdeaAdvice } from '@life-calendar/coach';
import type { Day, Rate } from '@life-calendar/domain';
import { outOf, quoted, roughly, withUnit } from '../findings/phrases';
import { dated, formatSentences, formatTime } from '../formats';
import { formatSchedule } from '../habitWords';
import { formatNumber } from '../region';
import { t } from '../translate';
import type { AdviceWords } from './words';

export const lately = ({ done, due }: Rate) => t('coach.lately', { done, due, weeks: RECENT_WEEKS });

export function evidenceSentence(evidence: Evidence, today: Day): string {
  const key = `coach.evidence.${evidence.type}` as const;
  switch (evidence.type) {
    case 'behindPace': {
      const { goal, pace } = evidence;
      const values = {
        goal: quoted(goal.title),
        need: withUnit(roughly(pace.weeklyNeed), goal),
        due: dated(pace.due, today),
        pace: roughly(pace.weeklyPace),
      };
      return formatSentences(t(key, values), pace.weeklyNeed > 2 * pace.weeklyPace && t('coach.farBehind'));
    }
    case 'goalProgress': {
      const { goal } = evidence;
      return t(key, {
        goal: quoted(goal.title),
        current: goal.current,
        target: withUnit(formatNumber(goal.target), goal),
      });
    }
    case 'goalLink':
      return t(key, { name: quoted(evidence.habit.name) });
    case 'betterDays': {
      const { habit, weekdays, contrast, from } = evidence;
      return t(key, {
        name: quoted(habit.name),
        count: weekdays.length,
        from: dated(from, today),
        onDays: outOf(contrast.onDays),
        otherDays: outOf(contrast.otherDays),
      });
    }
    default:
      return t(key, { name: quoted(evidence.habit.name), lately: lately(evidence.recent) });
  }
}

/** The leading card has its cue as a chip, and any other has it in its headline. */
export function ideaWords(
  advice: IdeaAdvice,
  { habit, goal }: CoachCard,
  today: Day,
  isLeading: boolean,
): AdviceWords {
  const { action, minutes, schedule, preferredTime, parts, evidence } = advice;
  const cue = advice.cue
    ? t(`coach.cues.${advice.cue.relation}`, { name: quoted(advice.cue.habit.name) })
    : parts.moment;
  const supported = goal?.title ?? habit?.name;
  const isExplained = evidence.some((one) => 'goal' in one || one.habit === habit);
  const tie =
    supported === undefined
      ? t('coach.general')
      : !isExplained &&
        !parts.isDelicate &&
        t(goal ? 'coach.supports' : 'coach.goesWith', {
          name: quoted(supported),
        });
  const chips = [
    isLeading && cue && cue[0]!.toUpperCase() + cue.slice(1),
    formatSchedule(schedule),
    preferredTime && formatTime(preferredTime),
    t('coach.minutes', { count: minutes }),
  ];
  return {
    text: cue && !isLeading ? t('coach.withCue', { action, cue }) : action,
    reason: formatSentences(
      parts.why,
      tie,
      ...evidence.map((one) => evidenceSentence(one, today)),
      advice.isEnough && t('coach.enough'),
    ),
    chips: chips.flatMap((chip) => chip || []),
  };
}
