// The rules again, in the slowest and plainest way: with date strings, and nothing from the package.
export const ZONES = [
  'UTC',
  'America/Los_Angeles',
  'Europe/Berlin',
  'Asia/Kolkata',
  'Australia/Lord_Howe',
  'Pacific/Kiritimati',
];

/** Swedish dates are written like ISO ones. */
export const wallClock = (instant, timeZone) =>
  new Date(instant).toLocaleString('sv-SE', { timeZone }).slice(0, 16);

export function shifted(date, days) {
  const moved = new Date(date);
  moved.setUTCDate(moved.getUTCDate() + days);
  return moved.toISOString().slice(0, 10);
}

export const weekday = (date) => new Date(date).getUTCDay();

export function datesBetween(first, last) {
  const dates = [];
  for (let date = first; date <= last; date = shifted(date, 1)) dates.push(date);
  return dates;
}

export function isDue({ periods, done }, date) {
  let period = periods.filter(({ from }) => from <= date).pop();
  if (
    !period &&
    done.some((doneDate) => doneDate <= date && periods[0].scheduleDays.includes(weekday(doneDate)))
  )
    period = periods[0];
  return period?.state === 'active' && period.scheduleDays.includes(weekday(date));
}

/** Whether each due day was done. Today is left out until it is. */
function results(habit, dates, today) {
  return dates
    .filter((date) => date <= today && isDue(habit, date) && (date !== today || habit.done.includes(date)))
    .map((date) => habit.done.includes(date));
}

export function streak(habit, dates, today) {
  const runs = results(habit, dates, today)
    .map((done) => (done ? 'x' : ' '))
    .join('')
    .split(' ')
    .map((run) => run.length);
  return { current: runs.at(-1), best: Math.max(...runs) };
}

export function rate(habits, dates, today) {
  const all = habits.flatMap((habit) => results(habit, dates, today));
  return { done: all.filter(Boolean).length, due: all.length };
}

export function band(habits, date, today) {
  const due = habits.filter((habit) => date <= today && isDue(habit, date));
  if (due.length === 0) return 'neutral';
  const share = due.filter((habit) => habit.done.includes(date)).length / due.length;
  if (share === 0) return 'zero';
  if (share === 1) return 'full';
  return share < 0.5 ? 'light' : 'medium';
}
