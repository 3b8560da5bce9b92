// Takes in an answer: from each item, the one card that is new to this person and fits them best.
import { trackWithId, type LinkedProposal } from '@life-calendar/domain';
import { fitCard } from './fit/fitCard';
import { occasionsOfHabit, occasionsOfType, occasionTopic } from './fit/occasions';
import { needOf } from './need';
import type { CoachRecords } from './records';

/** The backend ranks what things mean, so its order gives way only to a clearly greater need. */
const RANK = { first: 12, eachLater: 1 };
/** What is taken off a card for each one already admitted that is about the same habit or goal. */
const SAME_SUBJECT_COST = 16;

// A new habit is the same idea whatever it is attached to; the other kinds are about one habit.
const ideaOf = ({ kind, payload, habitId }: LinkedProposal) =>
  JSON.stringify([kind, payload.topic, kind === 'complementary_habit' ? null : habitId]);

/** For a milestone the backend names the habit or the type, and the device chooses the occasion. */
function withOccasions(proposal: LinkedProposal, records: CoachRecords): LinkedProposal[] {
  if (proposal.kind !== 'milestone' || !proposal.payload.isOpen) return [proposal];
  const { payload, habitId } = proposal;
  const track = trackWithId(records.tracks, habitId);
  const occasions =
    habitId === null
      ? occasionsOfType(payload.type, records)
      : track
        ? occasionsOfHabit(track, payload.topic === 'days-kept')
        : [];
  return occasions.map((occasion) => ({
    ...proposal,
    payload: { ...payload, topic: occasionTopic(occasion), occasion },
  }));
}

const isGeneral = (proposal: LinkedProposal) =>
  proposal.kind === 'complementary_habit' && !proposal.payload.supports;

/** One answer makes each kind of offer once, whatever the habit. */
const isSameOffer = (a: LinkedProposal, b: LinkedProposal) =>
  a.kind === b.kind && (a.kind === 'time' || a.payload.topic === b.payload.topic);
export function admitAnswer(
  items: readonly (readonly LinkedProposal[])[],
  records: CoachRecords,
): LinkedProposal[] {
  const seen = new Set(records.suggestions.map(ideaOf));
  const knowsPerson = items
    .flat()
    .some((proposal) => proposal.kind === 'complementary_habit' && !isGeneral(proposal));
  const admitted: LinkedProposal[] = [];
  for (const item of items) {
    // One general idea is enough for someone whose habits the backend knows.
    const candidates = item
      .flatMap((proposal) => withOccasions(proposal, records))
      .filter(
        (proposal) =>
          !seen.has(ideaOf(proposal)) &&
          !admitted.some((other) => isSameOffer(proposal, other)) &&
          !(knowsPerson && isGeneral(proposal) && admitted.some(isGeneral)),
      );
    const worths = candidates.map((proposal, rank) => {
      const subject = proposal.habitId ?? proposal.goalId;
      const repeats = admitted.filter(
        (other) => subject && other.kind === proposal.kind && (other.habitId ?? other.goalId) === subject,
      ).length;
      return (
        needOf(fitCard(proposal, records), records) +
        (proposal === item[0] ? RANK.first : -rank * RANK.eachLater) -
        repeats * SAME_SUBJECT_COST
      );
    });
    const best = Math.max(...worths);
    if (best === -Infinity) continue;
    const chosen = candidates[worths.indexOf(best)]!;
    admitted.push(chosen);
    seen.add(ideaOf(chosen));
  }
  return admitted;
}
