// Items that propose a new habit, with the parts from which the device fits and words it.
import { toClockTime, type IdeaParts, type Proposal } from '@life-calendar/domain';
import type { Random } from '@life-calendar/domain/sample';
import type { AnswerItem } from '@life-calendar/suggestions-api/schemas';
import { CUES } from '../../catalogue/cues';
import type { Offered } from '../../catalogue/types';
import { gatherIdeas, type Idea } from '../rank/ideas';
import type { Person } from '../rank/person';
import { placeIdea, weekdaysFor, type Placement } from '../rank/placement';
import { NAME_STEMS, sensibleHours } from '../rank/suitability';
import { tieInCatalogue } from '../rank/ties';
import { drawIdeas, drawSpares } from '../rank/variety';
import { ideaReason } from '../word/ideaReason';
import { ideaText } from '../word/ideaText';
import { dealItems } from './card';

/** More would cost time, and are seldom reached. */
const SPARES_EACH = 9;

function cueOf(habit: Offered, { relation, anchor }: NonNullable<Placement['tie']>): IdeaParts['cue'] {
  const isNeeded = Boolean(habit.offer.needsHabit) || relation !== 'after';
  const hasOwnHours = habit.offer.place === 'near' && !tieInCatalogue(habit, anchor);
  const hours = hasOwnHours ? CUES[habit.offer.cue].hours : sensibleHours(habit);
  // Where check-offs are plainly made long after the act, the device cannot tell its hour from them.
  const isHourTelling = anchor.usual !== null || anchor.hour === null;
  return { habit: anchor.index, relation, hours: hours && isHourTelling ? [...hours] : null, isNeeded };
}

function partsOf(person: Person, { habit, why, supports }: Idea, { tie, grounds }: Placement): IdeaParts {
  const { action, minutes, smaller, bigger, days, cue, eases = false } = habit.offer;
  const synonyms = habit.aliases.slice(0, 8).filter((alias) => /^[a-z]+$/.test(alias));

  return {
    area: habit.area,
    action,
    minutes,
    smaller,
    bigger,
    startsSmall: person.room === 'full',
    daysAWeek: days,
    weekdays: [...weekdaysFor(habit)],
    why,
    moment: CUES[cue].words,
    cue: tie && cueOf(habit, tie),
    sharesDays: grounds?.type === 'shared',
    // Only what prepares for a habit can be said to make it easier.
    eases: eases && tie?.anchor === supports && tie?.relation !== 'after',
    isDelicate: Boolean(supports?.care),
    stems: [...new Set([...NAME_STEMS.get(habit)!, ...synonyms])],
  };
}

function proposalOf(person: Person, idea: Idea, earlierReasons: string[]): Proposal {
  const { habit, supports } = idea;
  const placement = placeIdea(person, idea);
  const reason = ideaReason(person, idea, placement, earlierReasons);
  earlierReasons.push(reason);
  return {
    kind: 'complementary_habit',
    text: ideaText(person, idea, placement),
    reason,
    payload: {
      topic: habit.id,
      name: habit.offer.name,
      scheduleDays: [...placement.days],
      preferredTime: placement.minute === null ? null : toClockTime(placement.minute),
      supports: supports?.concept
        ? { type: supports.type, index: supports.index, area: supports.concept.area }
        : null,
      parts: partsOf(person, idea, placement),
    },
  };
}

export function complementaryItems(person: Person, count: number, random: Random): AnswerItem[] {
  const ideas = gatherIdeas(person);
  const drawn = drawIdeas(ideas, count, random);
  const spares = drawSpares(ideas, drawn, count * SPARES_EACH, random).map((idea) =>
    proposalOf(person, idea, []),
  );
  const reasons: string[] = [];
  return dealItems([...drawn.map((idea) => proposalOf(person, idea, reasons)), ...spares], drawn.length);
}
