// Whether mood rises or falls with a daily value.
import { chanceOfLink, linkBetween } from './link';
import { residualOf } from './residual';
import { onDaysOf, type Series } from './series';

/** Wider than for two habits, because moods are logged on fewer days. */
const DRIFT_RADIUS = 21;
/** Being told that a habit goes with a worse mood is weightier news, so it gets less of the allowance for error. */
const SHARE_FOR_BETTER = 0.8;

export function linkWithMood(series: Series, moods: Series): { isUp: boolean; p: number } | null {
  const link = linkBetween(
    residualOf(onDaysOf(moods, series), DRIFT_RADIUS),
    residualOf(onDaysOf(series, moods), DRIFT_RADIUS),
  );
  if (!link) return null;
  const isUp = link.correlation > 0;
  const chance = chanceOfLink({ ...link, correlation: Math.abs(link.correlation) });
  return { isUp, p: chance / (isUp ? SHARE_FOR_BETTER : 1 - SHARE_FOR_BETTER) };
}
