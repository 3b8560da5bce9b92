// A name can have the words of a habit that it is not: "No chess" gives it up, and "Kids' swimming" is a child's.
import type { LifeArea } from '@life-calendar/domain';
import { CONCEPTS } from '../../catalogue';
import type { Concept } from '../../catalogue/types';

const CHILD = '(my |the |our )?(kid|kiddo|child|children|son|daughter|toddler|teen|twin)s?';
const IS_A_CHILDS = new RegExp(`^((take|took|drive|drove|get|got|give|gave|help|helped) )?${CHILD} `);
/** Narrower than `isRestraint`, which also holds for "run without music". */
const IS_NEGATED = /^(no|not|dont|didnt|never|quit|stop(?! and)|less|fewer|limit|avoid|reduce|give up) /;

/** Areas whose habits are things to do, so that a "no" in front can only mean giving one up. */
const PURSUITS: readonly LifeArea[] = ['cardio', 'strength', 'learning', 'creative'];
const UPKEEP: readonly LifeArea[] = ['nutrition', 'sleep', 'self_care'];

const byId = (id: string) => CONCEPTS.find((concept) => concept.id === id)!;

/** What the phrase means, given the concept that its words are `closest` to and those that it names outright. */
export function intendedConcept(phrase: string, closest: Concept, mentioned: readonly Concept[]): Concept {
  const { area, aliases, care, type } = closest;
  // Anything delicate keeps its extra care, whoever it is for.
  if (care || type === 'goal') return closest;
  if (IS_A_CHILDS.test(phrase)) {
    if (PURSUITS.includes(area)) return byId('kids_activities');
    if (UPKEEP.includes(area)) return byId('kids_care');
  }
  if (!IS_NEGATED.test(phrase)) return closest;
  // "No lift" is a way of taking the stairs.
  const canBeNegative = area === 'cutting_back' || aliases.some((alias) => IS_NEGATED.test(alias));
  const isGivenUp = !canBeNegative && (PURSUITS.includes(area) || mentioned.includes(closest));
  return isGivenUp ? byId('giving_up') : closest;
}
