// Cards that propose a reminder at the hour when a habit already tends to happen.
import { reliability } from '@life-calendar/coach';
import { toClockTime } from '@life-calendar/domain';
import { MIN_DUE, type Person } from '../rank/person';
import { startMinute } from '../rank/week';
import { bandWords, quoted } from '../word/phrasing';
import type { Candidate } from './card';

export function timeCards({ habits }: Person): Candidate[] {
  return habits.flatMap(({ usual, isEvent, name, index, rate }): Candidate[] => {
    if (!isEvent || !usual || usual.timed < MIN_DUE) return [];
    const preferredTime = toClockTime(startMinute(usual));
    const share =
      usual.inBand === usual.timed ? `All ${usual.timed} of its` : `${usual.inBand} of its ${usual.timed}`;
    const card: Candidate['card'] = {
      kind: 'time',
      text: `Set ${quoted(name)} for ${preferredTime}`,
      reason: `${share} timed check-offs came ${bandWords(usual)}.`,
      // By band, so that a dismissed time does not return half an hour later.
      payload: { topic: `time-${usual.fromHour}`, isOpen: true, habit: index, preferredTime },
    };
    // A habit that is often missed has more to gain from a reminder.
    return [{ card, weight: 1.5 - reliability(rate) }];
  });
}
