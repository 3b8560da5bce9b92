// Keeps a finding near its threshold from coming and going, without remembering anything.
import type { Work } from '@life-calendar/domain';

/** `shown` is enough to bring a finding up; `held` is only enough to keep it there. */
export type Standing = 'shown' | 'held' | 'dropped';

export interface Evidence {
  /** Corrected for every search that led to it. */
  p: number;
  effect: number;
}

const HOLDING_P = 0.25;
const HOLDING_SHARE_OF_EFFECT = 0.7;

export function standingAgainst(bar: Evidence, { p, effect }: Evidence): Standing {
  if (p <= bar.p && effect >= bar.effect) return 'shown';
  return p <= HOLDING_P && effect >= HOLDING_SHARE_OF_EFFECT * bar.effect ? 'held' : 'dropped';
}

/** The latest assessment, if one of `moments` (latest first) showed it and every later one held it. */
export function* withSlicedHysteresis<Moment, Assessment extends { standing: Standing }>(
  moments: readonly Moment[],
  assess: (moment: Moment) => Work<Assessment | null>,
): Work<Assessment | null> {
  let latest: Assessment | null = null;
  for (const moment of moments) {
    const result = yield* assess(moment);
    if (!result || result.standing === 'dropped') return null;
    latest ??= result;
    if (result.standing === 'shown') return latest;
  }
  return null;
}

/** The same, for an assessment that is quick enough to take in one slice. */
export function withHysteresis<Moment, Assessment extends { standing: Standing }>(
  moments: readonly Moment[],
  assess: (moment: Moment) => Assessment | null,
): Work<Assessment | null> {
  return withSlicedHysteresis(moments, function* (moment) {
    yield;
    return assess(moment);
  });
}
