// Days with nothing done that look like time away.
import { everyDay, toDay, type Day, type Stretch } from '../calendar/days';
import { positionOfDay } from '../history/checkOffs';
import { isMissedOn } from '../history/status';
import { firstDayOf, type Track } from '../history/tracks';

const ABSENCE = { mostDays: 60, fewestMissed: 3 };

/** The days up to yesterday that are worth asking about, unless the user has answered since they began. */
export function absenceToAskAbout(
  tracks: readonly Track[],
  today: Day,
  answeredOn: string | null,
): Stretch | null {
  const lastCheckOffs = tracks.map(
    ({ checkOffs: { days } }) => days[positionOfDay(days, today) - 1] ?? -Infinity,
  );
  const from = Math.max(Math.max(...lastCheckOffs) + 1, firstDayOf(tracks));
  if (today - from > ABSENCE.mostDays || (answeredOn !== null && toDay(answeredOn) > from)) return null;
  const missed = everyDay(from, today - 1).filter((day) => tracks.some((track) => isMissedOn(track, day)));
  return missed.length >= ABSENCE.fewestMissed ? { from, to: today - 1 } : null;
}
