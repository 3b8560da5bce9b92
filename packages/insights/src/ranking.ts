// The order of findings: what matters most first, without two of a kind side by side.
import { WEEK, type Day } from '@life-calendar/domain';
import type { Finding, FindingType } from './finding';
import { lastReviewDay } from './review';

// Worth depends on the type alone, so the order holds while the counts move.
const WORTH: Record<FindingType, number> = {
  welcomeBack: 200,
  weekday: 100,
  nextDay: 94,
  mostRoom: 48,
  mood: 96,
  shift: 90,
  record: 84,
  comeback: 82,
  pair: 80,
  slip: 76,
  longestRun: 72,
  untouched: 70,
  goalPace: 66,
  showingUp: 64,
  usualTime: 62,
  lift: 60,
  bestStart: 56,
  rebound: 50,
  month: 46,
  lastYear: 42,
};

const NEARBY = 3;
const SAME_TYPE_COST = 10;
const SAME_TYPE_NEARBY_COST = 35;
const SAME_HABIT_NEARBY_COST = 10;
/** The screen should not read as a list of failings. */
const HARD_AFTER_HARD_COST = 25;

/** A finding about many habits is about none of them in particular. */
const subjectsOf = ({ habitIds }: Finding) => (habitIds.length <= 2 ? habitIds : []);

function worthAfter(ranked: readonly Finding[], finding: Finding): number {
  const { type, tone } = finding;
  const nearby = ranked.slice(-NEARBY);
  const repeatsHabit = nearby.flatMap(subjectsOf).some((id) => subjectsOf(finding).includes(id));
  return (
    WORTH[type] -
    SAME_TYPE_COST * ranked.filter((earlier) => earlier.type === type).length -
    (nearby.some((earlier) => earlier.type === type) ? SAME_TYPE_NEARBY_COST : 0) -
    (repeatsHabit ? SAME_HABIT_NEARBY_COST : 0) -
    (tone === 'hard' && ranked.at(-1)?.tone === 'hard' ? HARD_AFTER_HARD_COST : 0)
  );
}

const TURN_WEEKS = 3;

/** Each finding steps back in one week out of three, so none leads for three running, with nothing stored. */
function mayLead({ type, habitIds: [id = ''] }: Finding, today: Day): boolean {
  const turn = [...id].reduce((sum, letter) => sum + letter.codePointAt(0)!, 0);
  return type === 'welcomeBack' || (Math.floor(lastReviewDay(today) / WEEK) + turn) % TURN_WEEKS !== 0;
}

/** The finding whose plan could win back the most check-offs this week. */
export const oneThingAmong = (findings: readonly Finding[], today: Day): Finding | undefined =>
  findings
    .filter((finding) => finding.winBack > 0 && mayLead(finding, today))
    .sort((a, b) => b.winBack - a.winBack)[0];

export function bestFirst(findings: readonly Finding[], today: Day): Finding[] {
  const left = [...findings];
  const ranked: Finding[] = [];
  while (left.length > 0) {
    const worths = left.map((finding) =>
      ranked.length > 0 || mayLead(finding, today) ? worthAfter(ranked, finding) : 0,
    );
    ranked.push(...left.splice(worths.indexOf(Math.max(...worths)), 1));
  }
  return ranked;
}
