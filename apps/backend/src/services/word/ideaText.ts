// A new habit's headline: the action, then its cue, then its days.
import { FEW_DAYS, WORKDAYS } from '@life-calendar/coach';
import { WEEKDAYS } from '@life-calendar/domain';
import { CUES, WEEKNIGHTS, type Cue } from '../../catalogue/cues';
import type { Idea } from '../rank/ideas';
import type { Person } from '../rank/person';
import type { Placement } from '../rank/placement';
import { needsTinySteps, TINY_MINUTES } from '../rank/suitability';
import { dayList, dayName, isSameDays, partOfDay, quoted, sentences } from './phrasing';

function tieWords({ habits }: Person, { relation, anchor }: NonNullable<Placement['tie']>): string {
  // With a morning and an evening run, "your run" could be either.
  const moment = habits.filter((own) => own.moment === anchor.moment).length === 1 ? anchor.moment : null;
  const isVerb = /^\w+ing\b/.test(moment ?? '');
  const word = {
    after: 'after',
    before: 'before',
    during: isVerb ? 'while' : 'during',
    eve: 'the night before',
  };
  return `${word[relation]} ${moment ?? quoted(anchor.name)}`;
}

function withDays(start: string, days: readonly number[]): string {
  if (days.length === WEEKDAYS.length) return `${start} each day`;
  if (days.length === 1) return `${start} on ${dayName(days[0]!)}s`;
  if (isSameDays(days, WORKDAYS)) return `${start} on weekdays`;
  const list = dayList(days);
  // After a comma, a longer list would swallow the cue.
  return `${start}${/^\w+,/.test(list) ? ' on' : ','} ${list}`;
}

function onCue(action: string, cue: Cue, { days, minute }: Placement): string {
  const isDaily = days.length === WEEKDAYS.length;
  // A standing rule has no moment, and says for itself how often it applies.
  if (isDaily && !cue.words && cue.time === null) return action;
  if (isDaily && cue.daily) return `${action} ${cue.daily}`;
  if (cue.weekdays === WEEKNIGHTS && isSameDays(days, WEEKNIGHTS)) return `${action} on weeknights`;
  if (cue.part && days.length === 1) return `${action} on ${dayName(days[0]!)} ${cue.part}`;
  const words = cue.words || (minute !== null && partOfDay(minute));
  return withDays(sentences(action, words), days);
}

export function ideaText(person: Person, { habit: { offer } }: Idea, placement: Placement): string {
  const action = needsTinySteps(person) && offer.minutes > TINY_MINUTES ? offer.smaller.action : offer.action;
  const { tie, days } = placement;
  const cue = CUES[offer.cue];
  // On shifts, bedtime is not always at night.
  if (!tie)
    return onCue(action, person.circumstances.has('shifts') ? { ...cue, daily: undefined } : cue, placement);
  const start = `${action} ${tieWords(person, tie)}`;
  if (tie.relation !== 'eve') return withDays(start, days);
  // "The night before your run on Mondays" would name the wrong day for one or the other.
  if (days.length === tie.anchor.days.length) return start;
  return days.length > FEW_DAYS ? `${start}, ${dayList(days)}` : `${action} on ${dayList(days)} nights`;
}
