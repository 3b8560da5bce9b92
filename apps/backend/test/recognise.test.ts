import { withEngine } from './engine';

const engine = withEngine();

test.each([
  ['Jog round the lake', 'running'],
  ['meditaion', 'meditation'],
  ['gutiar 15m', 'instrument'],
  ['🏊‍♀️', 'swimming'],
  ['🚫🍷', 'alcohol'],
  ['Did my Duolingo', 'language'],
  ['No coffee today', 'caffeine'],
  ['Coffee with an old friend', 'meet_friends'],
  ['Never skip leg day', 'leg_strength'],
  ['Journal before bed', 'journaling'],
  ['Read to someone at night', 'read_to_kids'],
  ['fold_the_laundry', 'laundry'],
  ['Quick run', 'running'],
  ['Take the bins out', 'bins'],
  ['Run before the kids wake up', 'running'],
  ['Read after the kids are in bed', 'reading'],
  ['Study while baby naps', 'study'],
  ['No phone before bed', 'screens_off'],
  ['No online chess', 'giving_up'],
  ['Don’t check stocks', 'giving_up'],
  ['No excuses workout', 'exercise'],
  ['No escalators', 'stairs'],
  ['No breakfast', 'fasting'],
  ['Kids’ swim lessons', 'kids_activities'],
  ['Take son to soccer', 'kids_activities'],
  ['Kids brush teeth', 'kids_care'],
  ['Son’s inhaler', 'medication'],
  ['Child’s pose', 'yoga'],
  ['Purse balance', 'balance_check'],
  ['Cable row', 'gym'],
  ['Tech news', 'articles'],
  ['Watch Twins game', 'tv'],
  ['Drop 2 kids at school', 'school_run'],
  ['Up by 6', 'early_rising'],
  ['Plan the day 📝', 'plan_day'],
  ['Journal (in my code editor)', 'journaling'],
])('reads the habit %s as %s', async (name, id) => {
  expect((await engine.read(name)).concept?.id).toBe(id);
});

test.each([
  ['Save £3,000', 'savings_goal'],
  ['Berlin half marathon', 'race_goal'],
  ['Lose 5kg', 'weight_goal'],
])('reads the goal %s as %s', async (title, id) => {
  expect((await engine.read(title, 'goal')).concept?.id).toBe(id);
});

test.each([
  'sdfkjh',
  'Habit 3',
  '🔷',
  '散歩',
  'giraffe',
  'window',
  '---',
  'constructor',
  'Keep going',
  'Sort it out',
  'Big rocks',
  'ZQ drills',
  'Hacer la cama',
  'Tidur jam 10',
  'Tuesday thing with Pat',
])('does not guess at %s', async (name) => {
  expect((await engine.read(name)).concept).toBeNull();
});
