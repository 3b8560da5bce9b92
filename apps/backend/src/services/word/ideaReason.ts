// Why a new habit suits this person. A number appears only where it explains the cue, the days or the step.
import type { LifeArea } from '@life-calendar/domain';
import type { Idea } from '../rank/ideas';
import { isBelow, isSteady, STEADY, type OwnHabit, type Person } from '../rank/person';
import type { Placement } from '../rank/placement';
import { needsTinySteps } from '../rank/suitability';
import { outOf, quoted, sentences } from './phrasing';

const AREA_WORDS: Record<LifeArea, string> = {
  cardio: 'cardio',
  strength: 'strength',
  mobility: 'mobility',
  sleep: 'sleep',
  nutrition: 'food and drink',
  cutting_back: 'cutting back',
  mind: 'time to think or unwind',
  learning: 'learning',
  creative: 'making things',
  work: 'planning',
  money: 'money',
  family: 'family',
  social: 'friends or community',
  home: 'the home',
  self_care: 'personal care',
};

/** Why these days, or why this cue. */
function placeReason({ tie, grounds, days }: Placement): string | null {
  const isOne = days.length === 1;
  if (grounds?.type === 'shared') return `Those are days when ${quoted(grounds.habit.name)} has been due.`;
  if (grounds?.type === 'lighter')
    return `${isOne ? 'That is among your lightest days' : 'Those are among your lightest days'}.`;
  if (grounds) {
    // These days were not tested against chance, so the words report the past and claim no pattern.
    const counts = `${outOf(grounds.onDays)} done, against ${outOf(grounds.otherDays)} otherwise`;
    const when = isOne ? 'that day' : 'those days';
    if (!tie) return `So far your daily habits have gone better on ${when}: ${counts}.`;
    const name = quoted(tie.anchor.name);
    return grounds.type === 'better'
      ? `So far ${name} has gone better on ${when}: ${counts}.`
      : `So far ${name} has slipped more on the ${isOne ? 'day that follows' : 'days that follow'}: ${counts}.`;
  }
  return tie && tie.relation !== 'eve' && isSteady(tie.anchor)
    ? `${quoted(tie.anchor.name)} makes a reliable cue: you did it on ${outOf(tie.anchor.rate)} days.`
    : null;
}

function forHabit(person: Person, { habit, why }: Idea, own: OwnHabit, canBuildOn: boolean): string {
  const name = quoted(own.name);
  // The idea sits beside a medicine or a diet, and makes no claim about it.
  if (own.care === 'clinical') return `You already keep track of ${name}. ${why}`;
  if (own.concept?.life === 'baby') return `${name} is for the baby, and this one is for you. ${why}`;
  if (habit.offer.eases && !own.care && isBelow(own, STEADY))
    return `${why} That could make ${name} easier to keep.`;
  const isNextStep =
    canBuildOn &&
    !own.care &&
    !habit.offer.eases &&
    !needsTinySteps(person) &&
    habit.area === own.concept?.area &&
    own.isExact &&
    own.concept.links.some(({ to }) => to === habit.id);
  return isNextStep && isSteady(own)
    ? `You kept up ${name} on ${outOf(own.rate)} days, so there is room to build on it. ${why}`
    : `${why} This goes well with ${name}.`;
}

function forGoal({ why }: Idea, { name, care }: Person['goals'][number]): string {
  if (care === 'clinical') return `You are working on ${quoted(name)}. ${why}`;
  return `${why} That supports your goal ${quoted(name)}.`;
}

function forAnyone(person: Person, { habit, why, fillsGap }: Idea, isFirstGeneral: boolean): string {
  const names = [...person.habits, ...person.goals];
  const unknown = isFirstGeneral && names.find(({ concept, care }) => !concept && !care);
  if (unknown) return `The app does not recognise ${quoted(unknown.name)}, so this is a general idea. ${why}`;
  // Someone short of room does not need to hear what they leave out.
  if (fillsGap && !needsTinySteps(person))
    return `None of your habits covers ${AREA_WORDS[habit.area]} yet. ${why}`;
  return `${why} ${names.length === 0 ? 'That makes it a good one to start with.' : 'This is a general idea.'}`;
}

/** `earlier` holds the reasons above it in the same answer, which it does not repeat. */
export function ideaReason(
  person: Person,
  idea: Idea,
  placement: Placement,
  earlier: readonly string[],
): string {
  const { supports, why } = idea;
  const isNew = (words: string) => !earlier.some((reason) => reason.includes(words));
  const found = placeReason(placement);
  const place = found && isNew(found) ? found : null;
  const purpose = () => {
    if (!supports) return forAnyone(person, idea, isNew('does not recognise'));
    if (supports.type === 'goal') return forGoal(idea, supports);
    // The supported habit is named once.
    return place?.includes(quoted(supports.name))
      ? why
      : forHabit(person, idea, supports, !place && !placement.tie && isNew('room to build'));
  };
  return sentences(purpose(), place, person.room === 'struggling' && 'One tiny thing is enough for now.');
}
