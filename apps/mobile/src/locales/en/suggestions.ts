import { REQUEST_LIMITS, REQUESTS_PER_DAY } from '@life-calendar/suggestions-api';

const dailyLimit = `That is all ${REQUESTS_PER_DAY} requests for today. You can ask again tomorrow.`;

export const suggestions = {
  ask: 'Get suggestions',
  requestsLeft: '%{left} of %{total} requests left today',
  seeSent: 'See what is sent',
  lists: 'Suggestions to show',
  list: { new: 'New', saved: 'Saved' },
  accept: 'Accept',
  save: 'Save',
  dismiss: 'Dismiss',
  actionOn: '%{action}: %{text}',
  savedToast: 'Saved for later.',
  dismissed: 'That idea will not come back. Say why, if you like:',
  dismissReasons: { already_do: 'I already do it', no_time: 'No time', not_for_me: 'Not for me' },
  reasonNoted: 'Noted. Later ideas will allow for that.',
  startHere: 'Start here',
  alsoWorthALook: 'Also worth a look',
  timeSet: '“%{name}” is set for %{time}.',
  added: {
    zero: 'Nothing new this time. What came back you have seen already, or it does not fit your records.',
    one: '1 new suggestion.',
    other: '%{count} new suggestions.',
  },
  kinds: {
    complementary_habit: '🌱 New habit',
    time: '⏰ Good time',
    milestone: '🏁 Milestone',
    insight: '💡 From your history',
  },
  goesWith: '🌱 Goes with %{name}',
  towards: '🌱 Towards %{name}',
  fromHistory: 'From your history',
  fromHistoryHint: 'Patterns found on this device, with nothing sent',
  empty: {
    new: {
      title: 'Ideas that fit your week',
      hint: 'Ask for habits that go with yours, on the days and at the hours when you really show up.',
    },
    saved: { title: 'Nothing saved', hint: 'Tap Save on a suggestion to keep it here.' },
  },
  blocked: {
    offline: 'You are offline. Suggestions need a connection; everything else works without one.',
    off: 'AI suggestions are switched off.',
    noBackend: 'This build has no suggestions server, so it cannot ask for suggestions.',
    spent: dailyLimit,
  },
  faults: {
    timeout: 'No answer came within 20 seconds. Please try again.',
    unreachable: 'The suggestions server could not be reached. Please try again.',
    busy: 'The suggestions server is busy. Please try again in a minute.',
    badAnswer: 'Something went wrong with that answer. Please try again.',
    cancelled: 'The request was cancelled.',
    dailyLimit,
  },
  sent: {
    title: 'What is sent',
    intro: 'Only this, and only when you tap Get suggestions. The server answers and keeps nothing.',
    never:
      'Never sent: your journal, moods, birth date, any other date, person labels, or an identifier. A person label inside a name becomes “someone”.',
    habits: `Habits, over the last ${REQUEST_LIMITS.weeks} weeks`,
    streaks: 'Streak %{current}, best %{best}',
    weekdays: 'Done by weekday: %{list}',
    weekday: '%{weekday} %{done} of %{due}',
    hours: 'Checked off: %{list}',
    hour: '%{from}–%{to} on %{done} of %{due} days',
    goals: 'Open goals',
    milestones: `Kinds of milestone in the next ${REQUEST_LIMITS.milestoneDays} days`,
    none: 'None',
  },
};
