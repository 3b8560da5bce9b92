// Draws a few of the gathered ideas, so that each answer is led by a strong one and ten answers differ.
import type { Random } from '@life-calendar/domain/sample';
import { drawOne, weightedOrder } from './draw';
import type { Idea, Ideas } from './ideas';
import { kinOf } from './suitability';

/**
 * One for each card. `focus` is the power to which weights are raised: the first card is nearly always one of
 * the best, and later ones range further. With under `ample` personal ideas the card may be a starter, and
 * with `scant` it always is.
 */
const PLACES = [
  { focus: 4, scant: 0, ample: 1 },
  { focus: 0.4, scant: 3, ample: 9 },
  { focus: 0.1, scant: 12, ample: 20 },
];
const STARTER_FOCUS = 0.4;
/** What is left of an idea's weight for each card in the answer that shares its source, or its area. */
const REPETITION = 0.55;

function repeatsIn(drawn: Idea[], { supports, companion, habit }: Idea): number {
  const sameSource = drawn.filter(
    (other) => (supports && other.supports === supports) || (companion && other.companion === companion),
  );
  return sameSource.length + drawn.filter((other) => other.habit.area === habit.area).length;
}

export function drawIdeas({ personal, starters }: Ideas, count: number, random: Random): Idea[] {
  const drawn: Idea[] = [];
  for (const { focus, scant, ample } of PLACES.slice(0, count)) {
    const taken = drawn.flatMap(({ habit }) => kinOf(habit));
    const drawFrom = (ideas: Idea[]) =>
      drawOne(
        random,
        ideas.filter(({ habit }) => !kinOf(habit).some((key) => taken.includes(key))),
        (idea) =>
          idea.weight ** (idea.supports ? focus : STARTER_FOCUS) * REPETITION ** repeatsIn(drawn, idea),
      );
    const wantsStarter = random() < (ample - personal.length) / (ample - scant);
    const idea = wantsStarter
      ? (drawFrom(starters) ?? drawFrom(personal))
      : (drawFrom(personal) ?? drawFrom(starters));
    if (idea) drawn.push(idea);
  }
  // The strongest lead, and anything general comes last.
  const strength = ({ supports, weight }: Idea) => (supports ? weight : 0);
  return drawn.sort((a, b) => strength(b) - strength(a));
}

const SPARE_FOCUS = 0.6;
const SPARE_STARTERS = 3;

/** Ideas to offer in place of the drawn ones, in a weighted random order, with a few starters last. */
export function drawSpares(
  { personal, starters }: Ideas,
  drawn: readonly Idea[],
  count: number,
  random: Random,
): Idea[] {
  const shuffled = (ideas: Idea[]) =>
    weightedOrder(
      random,
      ideas.filter((idea) => !drawn.includes(idea)),
      ({ weight }) => weight ** SPARE_FOCUS,
    );
  return [...shuffled(personal).slice(0, count - SPARE_STARTERS), ...shuffled(starters)].slice(0, count);
}
