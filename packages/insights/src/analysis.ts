// Runs every search over a history, in slices or all at once.
import { runAtOnce, type History, type Work } from '@life-calendar/domain';
import { comebackFindings } from './facts/comeback';
import { lastYearFindings, monthFindings } from './facts/comparisons';
import { bestStartFindings, showingUpFindings } from './facts/firstWeeks';
import { goalPaceFindings } from './facts/goalPace';
import { latelyFindings } from './facts/lately';
import { mostRoomFindings } from './facts/mostRoom';
import { reboundFindings } from './facts/rebound';
import { streakFindings } from './facts/streaks';
import { untouchedFindings } from './facts/untouched';
import { usualTimeFindings } from './facts/usualTime';
import { welcomeBackFindings } from './facts/welcomeBack';
import type { Finding } from './finding';
import { moodLinkOf, type MoodLink } from './moodLink';
import { moodFindings } from './patterns/mood';
import { nextDayFindings } from './patterns/nextDay';
import { pairFindings } from './patterns/pair';
import { shiftFindings } from './patterns/shift';
import { weekdayFindings } from './patterns/weekday';
import { bestFirst } from './ranking';
import { patternScopeOf, scopeOf } from './scope';
import { waitsOf, type Wait } from './waiting';

export interface Analysis {
  /** Best first. */
  findings: Finding[];
  moodLink: MoodLink;
  waits: Wait[];
}

const PATTERN_SEARCHES = [weekdayFindings, shiftFindings, pairFindings, nextDayFindings, moodFindings];
const LONG_SEARCHES = [usualTimeFindings, bestStartFindings];
const QUICK_SEARCHES = [
  streakFindings,
  comebackFindings,
  reboundFindings,
  untouchedFindings,
  goalPaceFindings,
  monthFindings,
  lastYearFindings,
  showingUpFindings,
  welcomeBackFindings,
];

export function* analyse(history: History): Work<Analysis> {
  const scope = scopeOf(history);
  const findings: Finding[] = [];
  const patternScope = patternScopeOf(scope);
  for (const search of PATTERN_SEARCHES) findings.push(...(yield* search(patternScope)));
  for (const search of LONG_SEARCHES) findings.push(...(yield* search(scope)));
  for (const search of QUICK_SEARCHES) {
    yield;
    findings.push(...search(scope));
  }
  findings.push(...(yield* latelyFindings(scope, findings)));
  findings.push(...mostRoomFindings(scope, findings));
  const moodLink = yield* moodLinkOf(patternScope);
  yield;
  return { findings: bestFirst(findings, scope.today), moodLink, waits: waitsOf(scope, moodLink.days) };
}

export const analysisOf = (history: History) => runAtOnce(analyse(history));

export const findingsOf = (history: History) => analysisOf(history).findings;
