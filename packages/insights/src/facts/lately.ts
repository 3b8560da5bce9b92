// Habits that have slipped or picked up in the last few weeks.
import {
  everyDay,
  gapBetween,
  isMissedOn,
  toCivil,
  WEEK,
  type Day,
  type Track,
  type Work,
} from '@life-calendar/domain';
import { breaksBetween } from '../breaks';
import { timeline } from '../charts';
import { fact } from '../compose';
import type { Finding } from '../finding';
import { withHysteresis, type Standing } from '../hysteresis';
import { leadingWith, planOffer } from '../plans';
import type { Scope } from '../scope';
import { rated, showDays } from '../stretches';
import { hasComeBack } from './comeback';

const LONG_SPAN = 4 * WEEK;
const SHORT_SPAN = 2 * WEEK;
const MIN_DUE = 8;
const SHOWN_GAP = 0.35;
const HELD_GAP = 0.2;
const HELD_DAYS = 4 * WEEK;
/** A habit this old has two long spans behind it, and ten days to spare. */
const LONG_SPAN_AGE = 2 * LONG_SPAN + 10;

type IsBreak = (day: Day) => boolean;

function halvesOf(track: Track, to: Day) {
  const span = track.today - track.start >= LONG_SPAN_AGE ? LONG_SPAN : SHORT_SPAN;
  return { recent: rated([track], to - span + 1, to), before: rated([track], to - 2 * span + 1, to - span) };
}

function compareHalves(track: Track, to: Day, sign: number, isBreak: IsBreak) {
  const { recent, before } = halvesOf(track, to);
  const gap = sign * gapBetween(recent, before);
  if (gap < HELD_GAP || before.from < track.start) return null;
  // A holiday is no slip, and the return from one is no rise.
  const [recentAtHome, beforeAtHome] = [recent, before].map(({ from, to, done, due }) => ({
    done,
    due: due - everyDay(from, to).filter((day) => isBreak(day) && isMissedOn(track, day)).length,
  }));
  if (Math.min(recentAtHome!.due, beforeAtHome!.due) < MIN_DUE) return null;
  const least = Math.min(gap, sign * gapBetween(recentAtHome!, beforeAtHome!));
  const standing: Standing = least >= SHOWN_GAP ? 'shown' : least >= HELD_GAP ? 'held' : 'dropped';
  return { standing };
}

function findingOf(type: 'slip' | 'lift', track: Track, scope: Scope): Finding {
  const { today, habit } = track;
  // Finished days only, so that both halves are the same length.
  const { recent, before } = halvesOf(track, today - 1);
  const { year, month } = toCivil(today);
  return fact(type, {
    tracks: [track],
    identity: [habit.id, year, Math.ceil(month / 6)],
    counts: { recent, before },
    tone: type === 'slip' ? 'hard' : 'working',
    chart: timeline([track], before.from, recent.from, recent.to),
    ...leadingWith(
      planOffer(scope, type === 'slip' ? [{ track, gap: gapBetween(before, recent) }] : []),
      showDays(recent.from, recent.to),
    ),
  });
}

/** Leaves out a habit that has just come back, and what `told` already says. */
export function* latelyFindings(scope: Scope, told: readonly Finding[]): Work<Finding[]> {
  const { alive, tracks, today, lastActive } = scope;
  const from = today - 2 * LONG_SPAN - HELD_DAYS;
  const breaks = breaksBetween(tracks, from, today - 1);
  // The latest empty days may yet turn out to be a break.

  const isBreak = (day: Day) => day > lastActive || breaks[day - from] === 1;
  const lastDays = everyDay(today - HELD_DAYS, today - 1).reverse();
  const settled = alive.filter((track) => !hasComeBack(track));

  const findings: Finding[] = [];
  for (const [type, sign, tone] of [
    ['slip', -1, 'hard'],
    ['lift', 1, 'working'],
  ] as const) {
    const isTold = ({ habit }: Track) =>
      told.some(
        (finding) => finding.type === 'shift' && finding.tone === tone && finding.habitIds.includes(habit.id),
      );
    for (const track of settled.filter((track) => !isTold(track))) {
      const result = yield* withHysteresis(lastDays, (day) => compareHalves(track, day, sign, isBreak));
      if (result) findings.push(findingOf(type, track, scope));
    }
  }
  return findings;
}
