// Puts a finding together from its parts.
import type { Track } from '@life-calendar/domain';
import type { FindingOf, FindingType, PatternType } from './finding';

type Parts<Type extends FindingType> = Pick<FindingOf<Type>, 'counts' | 'tone' | 'chart' | 'steps'> & {
  tracks: readonly Track[];
  winBack?: number;
  /** What tells this news from other news of its type. */
  identity: readonly (string | number)[];
};

export const idsOf = (tracks: readonly Track[]) => tracks.map(({ habit }) => habit.id);

export function fact<Type extends FindingType>(
  type: Type,
  { tracks, identity, ...parts }: Parts<Type>,
): FindingOf<Type> {
  const key = [type, ...identity].join(':');
  return { type, key, pattern: false, habitIds: idsOf(tracks), sureness: 'counted', winBack: 0, ...parts };
}

const CLEAR_P = 0.0005;

export function pattern<Type extends PatternType>(
  type: Type,
  p: number,
  parts: Parts<Type>,
): FindingOf<Type> {
  return { ...fact(type, parts), pattern: true, sureness: p <= CLEAR_P ? 'clear' : 'likely' };
}
