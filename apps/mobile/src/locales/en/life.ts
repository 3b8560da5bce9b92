export const life = {
  dayOfLife: 'Day %{day} of %{total}',
  jump: 'Go to a year or date',
  zoomOut: 'Show my whole life',
  zoomIn: 'Show each day',
  backToToday: 'Back to today',
  allHabits: 'All habits',
  filter: 'Colour the grid by',
  clearSpotlight: '%{label}. Show all days again',
  noHabits: 'Add a habit to start colouring in your days.',
  age: 'Age %{age}',
  years: '%{from}–%{to}',
  yearDone: '%{rate} done',
  summary: {
    done: '%{done} of %{due} done',
    nothingDue: 'No habits due',
    ahead: 'Still ahead',
    current: 'Holds today',
    milestones: { one: '1 milestone day', other: '%{count} milestone days' },
  },
  overview: 'Your whole life, %{count} years. Choose a year to see its days.',
  legend: {
    neutral: 'Not due',
    zero: 'None',
    light: 'Some',
    medium: 'Half+',
    full: 'All',
    missed: 'Missed',
    done: 'Done',
    milestone: 'Milestone',
  },
  jumpTitle: 'Go to',
  jumpDate: 'A date',
  jumpOpen: 'Open this day',
  jumpAge: 'An age',
  jumpToAge: 'Age %{age}, %{years}',
  beyondGrid: 'Your grid runs from %{first} to %{last}.',
};

export const day = {
  title: 'Day detail',
  previous: 'Previous day',
  next: 'Next day',
  age: 'Your age',
  done: 'Habits done',
  progress: '%{done} of %{due}',
  noHabits: 'No habits on this day.',
  restDay: 'Rest day',
  extra: 'Extra',
  extras: { one: '1 extra', other: '%{count} extras' },
  notBegun: 'Not begun yet',
};

export const wrongClock = {
  records:
    'This device says that today is %{today}, but you have records dated up to %{later}. Please correct its clock. Nothing can be checked off until then.',
  birth:
    'This device says that today is %{today}, which is before your birth on %{later}. Please correct its clock.',
  todayIsRight: 'Today’s date is right',
  title: 'Is today %{today}?',
  message:
    '%{checkOffs} and %{changes} are dated after today. Each habit’s latest schedule will start today instead. You can export everything first.',
  changes: { one: '1 change to a habit', other: '%{count} changes to habits' },
  exportFirst: 'Export first',
  keep: 'Keep the later check-offs',
  remove: 'Remove the later check-offs',
  carryOn: 'Carry on from today',
};
