// A stored card is data. This fits it to today's records, each time that it is shown.
import { localMoment, trackWithId, type Day, type LinkedProposal } from '@life-calendar/domain';
import { lapse, type Advice, type CoachCard, type Lapse } from '../card';
import { absenceOf, weaknessOf, type CoachRecords } from '../records';
import { fitInsight, fitTime } from './help';
import { fitIdea } from './idea';
import { fitOccasion, occasionOfTopic } from './occasions';

const AS_SENT: Advice = { type: 'asSent', evidence: [], day: null };

function adviceOf(source: LinkedProposal, arrival: () => Day, records: CoachRecords): Advice | Lapse {
  if (source.kind === 'complementary_habit') return fitIdea(source, records);
  const track = trackWithId(records.tracks, source.habitId);
  const absence = source.payload.habit !== null && absenceOf(track);
  if (absence) return absence;
  switch (source.kind) {
    case 'insight':
      return (track && fitInsight(source.payload, track, records)) ?? AS_SENT;
    case 'time': {
      const advice = weaknessOf(track) ?? fitTime(track!);
      if (advice.type !== 'lapsed' || advice.cause !== 'changed' || source.payload.isOpen) return advice;
      return track!.habit.preferredTime === source.payload.preferredTime
        ? lapse('reminded', track!.habit)
        : AS_SENT;
    }
    case 'milestone': {
      const { topic, type, dueDaysAway } = source.payload;
      const occasion = source.payload.occasion ?? occasionOfTopic(topic, type, records);
      if (occasion) return occasion.type === 'lapsed' ? occasion : fitOccasion(occasion, track, records);
      if (dueDaysAway === null) return AS_SENT;
      const day = arrival() + dueDaysAway;
      return day < records.today ? lapse('passed') : { type: 'asSent', evidence: [], day };
    }
  }
}

export function fitCard<Source extends LinkedProposal & { createdAt?: string }>(
  source: Source,
  records: CoachRecords,
): CoachCard<Source> {
  const { tracks, goals, zone, today } = records;
  const arrival = () => (source.createdAt ? localMoment(Date.parse(source.createdAt), zone).day : today);
  return {
    source,
    habit: trackWithId(tracks, source.habitId)?.habit,
    goal: goals.find(({ id }) => id === source.goalId),
    advice: adviceOf(source, arrival, records),
  };
}
