// The cards that stand today.
import { compareText, type Suggestion } from '@life-calendar/domain';
import type { CoachCard, Evidence } from './card';
import { fitCard } from './fit/fitCard';
import { needOf } from './need';
import type { CoachRecords } from './records';
import { runningTrials, type TrialProgress } from './trials';

export interface StandingCards {
  followUps: TrialProgress[];
  /** Most needed first. */
  fresh: CoachCard[];
  /** These stay even when they no longer apply, and say why. */
  saved: CoachCard[];
}

/** A habit gets one time, and one other kind of help, at once. The next shows when that one is settled. */
function isRepeat(card: CoachCard, earlier: readonly CoachCard[]): boolean {
  const { kind } = card.source;
  const isFittedHelp = (kind === 'time' || kind === 'insight') && card.advice.type !== 'asSent';
  return isFittedHelp && earlier.some(({ source, habit }) => source.kind === kind && habit === card.habit);
}

const keyOf = (evidence: Evidence) =>
  'recent' in evidence
    ? evidence.habit.id
    : JSON.stringify([
        evidence.type,
        'goal' in evidence ? evidence.goal.id : [evidence.habit.id, evidence.weekdays],
      ]);

/** A count is stated once, on the first card that rests on it. */
function withoutToldEvidence(card: CoachCard, earlier: readonly CoachCard[]): CoachCard {
  if (card.advice.type !== 'idea') return card;
  const told = earlier.flatMap(({ advice }) => (advice.type === 'idea' ? advice.evidence.map(keyOf) : []));
  const evidence = card.advice.evidence.filter((one) => !told.includes(keyOf(one)));
  return { ...card, advice: { ...card.advice, evidence } };
}
export function standingCards(records: CoachRecords): StandingCards {
  const fitted = (status: Suggestion['status']) =>
    records.suggestions.filter((card) => card.status === status).map((card) => fitCard(card, records));
  const fresh = fitted('new')
    .map((card) => ({ card, need: needOf(card, records) }))
    .filter(({ need }) => need > -Infinity)
    .sort((a, b) => b.need - a.need || compareText(b.card.source.createdAt, a.card.source.createdAt))
    .map(({ card }) => card)
    .filter((card, place, all) => !isRepeat(card, all.slice(0, place)))
    .map((card, place, all) => withoutToldEvidence(card, all.slice(0, place)));
  return {
    followUps: runningTrials(records).filter(({ trial, isRipe }) => isRipe && trial.source === 'suggestion'),
    fresh,
    saved: fitted('saved'),
  };
}
