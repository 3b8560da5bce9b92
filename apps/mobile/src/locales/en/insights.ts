// Habit names are any text at all, so they appear in quotes and never as a verb.
const findings = {
  quoted: '“%{name}”',
  and: '%{first} and %{last}',
  manyHabits: '%{count} habits',
  sureness: { clear: 'Clear pattern', likely: 'Likely pattern', counted: 'Plain fact' },
  quotaDays: 'Under a quota, every day that was not skipped or paused counts here.',
  noCause: 'The two go together. That does not show that one causes the other.',
  weekday: {
    hard: '%{days} are hard for %{habits}',
    seldom: {
      one: '%{habits} is seldom checked off on %{days}',
      other: '%{habits} are seldom checked off on %{days}',
    },
    strong: '%{days} are your best days for %{habits}',
    evidence: {
      one: 'Checked off on %{onDays} %{days} since %{from}, and on %{otherDays} other days, counting days when it was due.',
      other:
        'Since %{from}, %{names} were checked off %{onDays} times on those days, and %{otherDays} times on other days.',
    },
    hint: 'A plan made ahead helps on such days.',
  },
  shift: {
    up: {
      one: '%{habits} has been more regular since around %{turn}',
      other: '%{habits} have been more regular since around %{turn}',
    },
    down: {
      one: '%{habits} has been less regular since around %{turn}',
      other: '%{habits} have been less regular since around %{turn}',
    },
    evidence: {
      one: 'Checked off on %{after} due days since then, against %{before} from %{from} until then.',
      other:
        '%{names} were checked off %{after} times since then, against %{before} from %{from} until then.',
    },
  },
  pair: {
    text: '%{lead} and %{follower} tend to go together',
    evidence:
      'Since %{from}, %{follower} was checked off on %{withLead} days when %{lead} was, and on %{withoutLead} days when it was missed.',
    withLead: 'With %{lead}',
    withoutLead: 'Without it',
  },
  nextDay: {
    text: '%{follower} gets done more often the day after %{lead}',
    evidence:
      'Since %{from}, %{follower} was checked off on %{withLead} days after %{lead} was, and on %{withoutLead} days after it was missed.',
    withLead: 'After %{lead}',
    withoutLead: 'After a miss',
  },
  nextDayMood: {
    up: 'Your mood is higher the day after you check off %{habits}',
    down: 'Your mood is lower the day after you check off %{habits}',
    evidence:
      'Since %{from}, your mood averaged %{withMean} across %{withDays} days after the habit, and %{withoutMean} across %{withoutDays} days after it was missed.',
    withHabit: 'After a check-off',
    withoutHabit: 'After a miss',
  },
  goodDays: {
    text: 'On a good day, your habits get done together',
    evidence:
      'Since %{from}, a habit was checked off %{withLead} times when most of that day’s others were, and %{withoutLead} times when they were not.',
    withLead: 'Most others done',
    withoutLead: 'Half or fewer done',
  },
  mood: {
    up: 'Your mood is higher on days when you check off %{habits}',
    down: 'Your mood is lower on days when you check off %{habits}',
    evidence:
      'Since %{from}, your mood averaged %{withMean} across %{withDays} days with the habit, and %{withoutMean} across %{withoutDays} days when it was missed.',
    withHabit: 'Checked off',
    withoutHabit: 'Not checked off',
  },
  record: {
    text: {
      one: 'One more check-off would be a record for %{habits}',
      other: '%{count} more in a row would be a record for %{habits}',
    },
    fresh: '%{count} in a row would be a record for %{habits}',
    evidence: 'Your streak is %{current}, and your best is %{best}.',
    freshEvidence: 'Your best streak so far is %{best}.',
    current: 'Now',
    best: 'Your best',
  },
  longestRun: {
    text: '%{habits} is on its longest streak yet',
    evidence: '%{current} in a row since %{from}. Your best before that was %{previousBest}.',
    firstEvidence: '%{current} in a row since %{from}.',
    previous: 'Best before',
  },
  rebound: {
    often: 'After a miss, you usually come straight back',
    sometimes: 'The day after a miss is the one to protect',
    evidence:
      'Across all habits since %{from}, you were back on the next due day after a first miss %{backNextTime} times.',
    back: 'Back next time',
    later: 'Took longer',
  },
  comeback: {
    text: 'You came back to %{habits}',
    evidence: 'After %{daysAway} days away, you have checked it off on %{since} due days since %{from}.',
  },
  month: {
    unfinished: {
      up: '%{later} is ahead of %{earlier} so far',
      level: '%{later} is about level with %{earlier} so far',
      down: '%{later} is quieter than %{earlier} so far',
    },
    finished: {
      up: '%{later} was ahead of %{earlier}',
      level: '%{later} was about level with %{earlier}',
      down: '%{later} was quieter than %{earlier}',
    },
    evidence: 'Across all habits, you did %{laterRate} in %{later}, against %{earlierRate} in %{earlier}.',
  },
  lately: {
    slip: '%{habits} has been quieter lately',
    lift: '%{habits} has picked up lately',
    evidence:
      'Checked off on %{recent} due days in the %{weeks} weeks to yesterday, against %{before} in the %{weeks} weeks before.',
  },
  usualTime: {
    text: 'You usually check off %{habits} between %{start} and %{end}',
    evidence: '%{inWindow} of %{timed} same-day check-offs since %{from} came at that time.',
  },
  lastYear: {
    up: 'You are ahead of this time last year',
    level: 'You are about where you were this time last year',
    down: 'Things are quieter than this time last year',
    evidence:
      'Across all habits, you did %{recent} in the last %{days} days, against %{yearAgo} in the same days a year ago.',
    recent: 'This year',
    yearAgo: 'A year ago',
  },
  goalPace: {
    on: '%{goal} is on pace for %{due}',
    off: '%{goal} needs about %{need} a week to finish by %{due}',
    onEvidence:
      '%{current} of %{target} so far. Since %{from} you have added about %{pace} a week, and about %{weeklyNeed} is enough.',
    offEvidence: '%{current} of %{target} so far. Since %{from} you have added about %{pace} a week.',
    hint: { one: 'The habit behind it is %{names}.', other: 'The habits behind it are %{names}.' },
    amount: '%{amount} %{unit}',
    pace: 'Your weekly pace',
    need: 'Pace needed',
  },
  untouched: {
    text: {
      one: '%{habits} has been resting for %{weeks} weeks',
      other: '%{names} have been resting for %{weeks} weeks or more',
    },
    lastDone: '%{name} was last checked off on %{day}.',
    neverDone: '%{name} has no check-off yet.',
    hint: 'One check-off is enough to start again.',
  },
  mostRoom: {
    text: '%{habits} has room to grow',
    evidence: 'Checked off on %{recent} due days from %{from} to %{to}.',
    hint: 'It helps to decide ahead what you will do when something gets in the way.',
  },
  welcomeBack: {
    text: 'Welcome back. Your history is all here',
    evidence: {
      one: 'You have 1 check-off, for %{habits}.',
      other: 'You have %{count} check-offs since %{from}, and a best streak of %{best} for %{habits}.',
    },
    hint: 'One check-off today is a fine way back in.',
  },
  showingUp: {
    text: {
      one: 'You showed up on the one day that had a habit due',
      other: 'You have shown up on %{done} of %{count} days so far',
    },
    evidence: {
      one: 'That is 1 check-off since %{from}.',
      other: 'That is %{count} check-offs since %{from}.',
    },
  },
  bestStart: {
    text: '%{habits} is off to a strong start',
    evidence: 'Checked off on %{habit} due days so far, against %{others} for the rest.',
    others: 'The rest',
  },
};

const steps = {
  plan: 'Make a plan',
  planDays: 'Plan for %{days}',
  forOne: '%{step}: %{name}',
  remind: 'Remind me at %{time}',
  edit: 'Edit the habit',
  editNamed: 'Edit %{name}',
  showDays: 'Show days',
  on: '%{step}: %{text}',
  dismiss: 'Dismiss: %{text}',
  done: {
    remind: 'Reminder set for %{time}.',
    dismiss: 'Card dismissed.',
  },
};

const week = {
  title: 'Your week',
  soFar: 'Your week so far',
  earlier: 'Earlier week',
  later: 'Later week',
  dueToday: 'due today',
  more: { one: '1 more habit', other: '%{count} more habits' },
  write: 'Write about this week',
  headline: {
    nothingDue: 'Nothing was due',
    notYet: 'It is just beginning',
    none: 'A week without check-offs',
    all: 'All %{due} done',
    plain: '%{rate} done',
    wellAbove: '%{rate}, well above your usual',
    above: '%{rate}, a little above your usual',
    level: '%{rate}, about your usual',
    below: '%{rate}, a little under your usual',
    wellBelow: '%{rate}, a quieter week than usual',
  },
  usual: 'Going by the %{weeks} weeks before, your usual is about %{rate}.',
  none: 'Weeks like that happen, and take nothing from what you did before.',
  notices: {
    bestWeek: 'It was your best week since the one of %{since}.',
    bestWeekEver: 'It was your best week yet.',
    fullWeek: 'It was your first full week of %{name} since the one of %{since}.',
    fullWeekEver: 'It was your first full week of %{name}.',
    gain: '%{name} rose to %{done}, from %{before} the week before.',
    steadiest: '%{name} held up best, with %{rate}.',
  },
};
const charts = {
  point: '%{label}: %{value}',
  from: 'From %{day}',
  nothingDue: 'nothing due',
  now: 'Now',
  summary: 'Chart. %{points}',
};

const months = {
  m1: 'January',
  m2: 'February',
  m3: 'March',
  m4: 'April',
  m5: 'May',
  m6: 'June',
  m7: 'July',
  m8: 'August',
  m9: 'September',
  m10: 'October',
  m11: 'November',
  m12: 'December',
};

export const insights = {
  emptyTitle: 'Nothing to look back on yet',
  emptyHint: 'Add a habit and check it off. Your rate and streaks appear here from the first day.',
  lastDays: 'Last %{count} days',
  ofDue: '%{done} of %{due} due',
  nothingDue: 'Nothing to count',
  parts: { label: 'Part of Insights', now: 'Now', patterns: 'Patterns', trends: 'Trends' },
  oneThing: {
    title: 'One thing for this week',
    quiet: 'Nothing new to take on this week.',
    stillOpen: 'If you have the room, one is still open: %{text}.',
    planned: 'You have made your plan for this week.',
  },
  trying: 'What you are trying',
  years: {
    title: 'Year by year',
    best: 'Best habit: %{name}, %{rate}',
    longest: 'Longest streak that year: %{length}, for %{name}',
    moments: '◆ %{titles}',
  },
  longestNow: 'Longest now',
  noStreak: 'One check-off starts it',
  streaks: 'Current streaks',
  readyToStart: 'Ready to start',
  inARow: '%{count} in a row',
  history: {
    title: 'From your history',
    patterns: 'More than chance',
    working: 'Reading your history',
    showMore: 'Show %{count} more',
    showFewer: 'Show fewer',
    bringBack: { one: 'Bring back 1 dismissed card', other: 'Bring back %{count} dismissed cards' },
    noPattern: 'No pattern stands out from chance yet. Your history is checked again every Monday.',
    sureness:
      'A pattern is shown only when chance is a poor explanation for it. All of this is worked out on your device.',
  },
  waiting: {
    title: 'Waiting for more history',
    hint: 'These are the least that each search needs. Most patterns take a few months to stand out from chance.',
    days: '%{have} of %{need} days',
    weekday: 'Hard and strong weekdays',
    pair: 'Two habits that go together',
    mood: 'Habits and your journal’s mood',
    shift: 'A lasting rise or fall',
  },
  weekdays: {
    title: 'By weekday',
    caption: 'All habits, last %{count} weeks',
    withoutQuotas: 'Last %{count} weeks. Days under a weekly or monthly quota are left out.',
  },
  trend: {
    title: 'Trend',
    weeks: '%{count} weeks',
    caption: '%{rate} done, %{counts}. Each point is a week.',
    nothingDue: 'There is nothing to count in these weeks.',
  },
  extremes: {
    title: 'Best and worst habit',
    best: 'Best',
    worst: 'Needs most care',
    tied: '%{label}, tied',
    allTied: 'All tied',
    tooFew: 'This needs two habits that were each due at least 7 times in the last %{count} days.',
  },
  mood: {
    title: 'Mood and completion',
    up: 'Your mood is higher on days when more gets done',
    down: 'Your mood is lower on days when more gets done',
    unclear: 'No clear link',
    tooFew: 'Not enough moods yet',
    tooFewHint: 'Give your journal entries a mood. So far %{have} of the %{need} days needed have one.',
    correlation:
      'Correlation %{correlation} over %{days} days. The verdict also allows for weekdays and slow changes.',
    flat: 'Over %{days} days, your mood or your completion never varied.',
    group: { one: '%{band} · 1 day', other: '%{band} · %{count} days' },
    bands: { zero: 'None done', light: 'Under half', medium: 'Half or more', full: 'All done' },
  },
  pro: {
    title: 'What Pro adds',
    findings: 'Findings from your own history: hard weekdays, habits that go together, records within reach',
    weekdays: 'Your rate for each weekday',
    trends: 'Trend lines over 4, 12 and 52 weeks',
    extremes: 'Your best and worst habit',
    mood: 'Whether your mood goes with getting things done',
  },
  count: '%{done} of %{due}',
  findings,
  steps,
  week,
  charts,
  months,
};
