// Habit names are any text at all, so they appear in quotes and never as a verb.

export const coach = {
  cues: {
    after: 'after %{name}',
    before: 'before %{name}',
    during: 'during %{name}',
    eve: 'the night before %{name}',
  },
  withCue: '%{action} %{cue}',
  minutes: '%{count} min',
  general: 'This is a general idea.',

  goesWith: 'It goes with %{name}.',
  supports: 'It supports your goal %{name}.',
  enough: 'One small thing is enough for now.',
  farBehind: 'If that is out of reach, it is fine to move the date.',
  lately: '%{done} of %{due} times in the last %{weeks} weeks',
  evidence: {
    behindPace:
      '%{goal} needs about %{need} a week to finish by %{due}, and you have been adding about %{pace}.',
    goalProgress: 'You are at %{current} of %{target} on %{goal}.',
    goalLink: '%{name} already works towards it, and this adds to that.',
    steadyCue: '%{name} makes a good cue: you did it %{lately}.',
    steady: 'It builds on %{name}, which you did %{lately}.',
    slipping: 'It could make %{name} easier, which you did %{lately}.',
    recent: 'It goes with %{name}, which you did %{lately}.',
    betterDays: {
      one: '%{name} has gone better on that day: %{onDays} since %{from}, against %{otherDays} on others.',
      other:
        '%{name} has gone better on those days: %{onDays} since %{from}, against %{otherDays} on others.',
    },
  },
  time: {
    text: 'Set a reminder for %{name} at %{time}',
    moved: 'Move the reminder for %{name} to %{time}',
    reason:
      '%{inWindow} of your %{timed} same-day check-offs since %{from} came between %{start} and %{end}.',
    reasonAll: 'All %{timed} of your same-day check-offs since %{from} came between %{start} and %{end}.',
    safetyNet: 'You seldom miss it, so this is a safety net for unusual days.',
    now: 'It is now set for %{time}.',
  },
  hardDay: {
    text: 'Make a plan for %{name} on %{days}',
    reason:
      'Since %{from} you have done it on %{onDays} %{days}, against %{otherDays} other days. A plan made ahead helps on such days.',
    rest: 'If it is really your rest day, take it off the schedule instead.',
  },
  plan: {
    text: 'Make an if-then plan for %{name}',
    reason:
      'You did it %{lately}. Decide now what you will do when something gets in the way, and your plan will show beside the habit.',
  },
  quota: {
    text: 'Aim for %{name} %{schedule}',
    reason:
      'You did it %{lately}. A target that you can meet builds a streak again, and you can raise it later.',
  },
  setAside: {
    text: 'Archive %{name} for now',
    lastDone: 'Its last check-off was on %{date}.',
    neverDone: 'It has no check-off yet.',
    reason: 'Archiving keeps its history, and you can bring it back when there is room.',
  },
  occasions: {
    streak: {
      text: 'Mark %{count} in a row for %{name} %{when}',
      reason: 'You are on %{reached} in a row now.',
      title: '%{count} in a row for %{name}',
    },
    record: {
      text: 'Mark a new record for %{name} %{when}',
      reason: 'You are on %{reached} in a row, and your best before was %{best}.',
      title: 'A record of %{count} in a row for %{name}',
    },
    total: {
      text: 'Mark your %{nth} check-off of %{name} %{when}',
      reason: 'You have %{reached} so far.',
      title: '%{count} check-offs of %{name}',
    },
    comeback: {
      text: 'Mark your return to %{name}',
      reason: 'You came back on %{date}, after %{reached} days away. Starting again is the hard part.',
      title: 'Back to %{name}',
    },
    family: {
      text: 'Mark %{count} years: %{name} comes up %{when}',
      reason: 'It counts from %{first}. A round number is easy to miss.',
      title: '%{count} years: %{plainName}',
    },
    planning: {
      text: 'Set a day to plan how to mark %{name}',
      reason: 'Its date comes up %{when}. Accept puts a day for planning on your grid %{planWhen}.',
      title: 'Plan for %{name}',
    },
    lifeDay: {
      text: 'Mark your %{nth} day %{when}',
      reason: 'Today is day %{reached} of your life. No calendar will remind you of this one.',
      title: 'My %{nth} day',
    },
    longest: 'It would be your longest streak yet.',
    ifKept: 'That date holds if you do it each time that it is due.',
  },
  ordinals: { '1': '%{count}st', '2': '%{count}nd', '3': '%{count}rd', rest: '%{count}th' },
  lapsed: {
    titles: { time: 'A reminder', milestone: 'A milestone', insight: 'Some help' },
    about: '%{title} for %{name}',
    reason: 'This no longer applies: %{cause}.',
    causes: {
      deleted: 'what it was built on has been deleted',
      archived: '%{name} is archived',
      locked: '%{name} is locked',
      paused: '%{name} is paused',
      dormant: '%{name} has been resting for weeks',
      goalClosed: 'its goal is no longer open',
      alreadyHave: 'you already have %{name}',
      noLongerACue: '%{name} no longer fits as its cue',
      reminded: '%{name} already has a reminder in good time',
      planned: 'you are already trying something for %{name}',
      streakEnded: '%{name} is on a new streak now',
      passed: 'its day has passed',
      changed: 'your records for %{name} have changed',
    },
  },
};

export const trials = {
  followUp: '🧭 Checking in',
  subject: { habit: '%{name}', time: '%{name} at %{time}', plan: 'Your plan for %{name}' },
  question: {
    habit: 'How is %{name} going?',
    time: 'How is %{name} going at %{time}?',
    plan: 'How is your plan for %{name} going?',
  },
  since: 'You did it %{done} of %{due} times since %{from}.',
  sinceOnDays: 'You did it on %{done} of %{due} %{days} since %{from}.',
  nothingYet: 'It has not come up yet.',
  usual: 'Your long-run usual is about %{done} of %{due}.',
  usualOfOthers: 'Your long-run usual for your other habits is about %{done} of %{due}.',
  smaller: 'A smaller version is “%{size}”.',
  bigger: 'The next step up is “%{size}”.',
  dayOf: 'Day %{day} of %{days}',
  dueOf: '%{due} of %{needed} due days',
  answers: {
    keep: 'Keep',
    smaller: 'Make it smaller',
    bigger: 'Step up',
    move: 'Move it',
    letGo: 'Let it go',
    change: 'Change',
    end: 'End',
  },
  done: {
    keep: 'Kept as it is.',
    smaller: '“%{name}” is now “%{size}”.',
    bigger: '“%{name}” is now “%{size}”.',
    letGo: '“%{name}” is archived, with its history.',
    end: 'Ended. “%{name}” is as it was before.',
  },
  plan: {
    title: 'A plan for “%{name}”',
    everyDueDay: 'each day that it is due',
    onDays: 'on %{days}',
    intro: 'Say what gets in the way, and what you will do then. Your line shows beside “%{name}” %{days}.',
    line: 'Your plan',
    yours: 'Your plan %{days}',
    shownLine: '🧭 %{line}',
    namedLine: '🧭 %{name}: %{line}',
    lineHint: 'If …, then I …',
    lines: {
      nightBefore: 'If the day looks busy, then I get ready the night before.',
      note: 'If I might forget, then I leave a note where I will see it.',
      tell: 'If it feels hard, then I tell someone my plan.',
      away: 'If I will be out, then I take what I need with me.',
    },
    reminder: 'Reminder',
    reminderHint: 'Only %{days}, unless it is already done.',
    saved: 'Your plan will show beside “%{name}” %{days}.',
    end: 'End this plan',
  },
};
