// A request in, up to five items out: new habits, help with the present ones, and a milestone.
import type { Random } from '@life-calendar/domain/sample';
import {
  REQUEST_LIMITS,
  type SuggestionsAnswer,
  type SuggestionsRequest,
} from '@life-calendar/suggestions-api/schemas';
import { bestFirst, dealItems } from './cards/card';
import { complementaryItems } from './cards/complementary';
import { insightCards } from './cards/insights';
import { milestoneCards } from './cards/milestones';
import { timeCards } from './cards/times';
import { personOf } from './rank/person';
import type { Name, Recognise } from './recognise/recogniser';

export type Suggest = (request: SuggestionsRequest, random?: Random) => Promise<SuggestionsAnswer>;

const NEW_HABITS = { struggling: 1, otherwise: 3 };
const MILESTONES = 1;

export function suggester(recognise: Recognise): Suggest {
  return async (request, random = Math.random) => {
    const names = [
      ...request.habits.map(({ name }): Name => ({ text: name, type: 'habit' })),
      ...request.openGoals.map((text): Name => ({ text, type: 'goal' })),
    ];
    const person = personOf(request, await recognise(names));
    const count = person.room === 'struggling' ? NEW_HABITS.struggling : NEW_HABITS.otherwise;
    const help = bestFirst([...timeCards(person), ...insightCards(person)], random);
    const milestones = bestFirst(milestoneCards(person, request.upcomingMilestoneTypes), random);
    return {
      suggestions: [
        ...complementaryItems(person, count, random),
        ...dealItems(help, REQUEST_LIMITS.suggestions - count - MILESTONES),
        ...dealItems(milestones, MILESTONES),
      ],
    };
  };
}
