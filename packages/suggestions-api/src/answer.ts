// Turns an answer's positions back into records.
import { proposalSchema, type LinkedProposal, type Proposal } from '@life-calendar/domain';
import { SuggestionsError } from './client';
import type { PreparedRequest } from './request';
import type { AnswerItem } from './schemas';

function idAt(ids: readonly string[], position: number | null = null): string | null {
  if (position === null) return null;
  const id = ids[position];
  if (id === undefined) throw new SuggestionsError('badAnswer');
  return id;
}

function link(proposal: Proposal, { habitIds, goalIds }: PreparedRequest): LinkedProposal {
  if (proposal.kind !== 'complementary_habit')
    return { ...proposal, habitId: idAt(habitIds, proposal.payload.habit), goalId: null, cueHabitId: null };
  const { supports, parts } = proposal.payload;
  return {
    ...proposal,
    habitId: idAt(habitIds, supports?.type === 'habit' ? supports.index : null),
    goalId: idAt(goalIds, supports?.type === 'goal' ? supports.index : null),
    cueHabitId: idAt(habitIds, parts?.cue?.habit),
  };
}

/** Each item, followed by its alternatives. Throws if a position is not in the request, which spoils the whole answer. */
export function linkAnswer(items: readonly AnswerItem[], prepared: PreparedRequest): LinkedProposal[][] {
  return items.map((item) =>
    [proposalSchema.parse(item), ...(item.payload.alternatives ?? [])].map((proposal) =>
      link(proposal, prepared),
    ),
  );
}
