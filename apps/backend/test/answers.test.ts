import { MILESTONE_TYPES } from '@life-calendar/domain';
import { seededRandom } from '@life-calendar/domain/sample';
import { answerSchema, requestSchema } from '@life-calendar/suggestions-api/schemas';
import fc from 'fast-check';
import { CONCEPTS } from '../src/catalogue';
import { withEngine } from './engine';
import { PERSONAS } from './personas';

const engine = withEngine();
const DAY_NAMES = ['Sunday', 'Monday', 'Tuesday', 'Wednesday', 'Thursday', 'Friday', 'Saturday'];

const count = fc.oneof(fc.nat(30), fc.nat(200_000));
const rate = fc.tuple(count, count).map(([a, b]) => ({ done: Math.min(a, b), due: Math.max(a, b) }));
const exactly = (item, length) => fc.array(item, { minLength: length, maxLength: length });
const text = (maxLength) =>
  fc
    .oneof(
      {
        weight: 3,
        arbitrary: fc
          .constantFrom(...CONCEPTS.flatMap(({ aliases }) => aliases))
          .map((alias) => alias.slice(0, maxLength)),
      },
      fc.string({ unit: 'binary', maxLength, size: 'max' }),
      fc.constantFrom('__proto__', '<b>$&</b> %{x}', 'ﷺ'.repeat(maxLength), '🏃'.repeat(maxLength)),
    )
    .filter((value) => value.replaceAll('\0', '').trim());
const anyRequest = fc.record({
  habits: fc.array(
    fc.record({
      name: text(40),
      byWeekday: exactly(fc.option(rate), 7),
      byHourBand: exactly(fc.oneof({ weight: 6, arbitrary: fc.constant({ done: 0, due: 0 }) }, rate), 12),
      currentStreak: count,
      bestStreak: count,
    }),
    { maxLength: 6 },
  ),
  openGoals: fc.array(text(120), { maxLength: 3 }),
  upcomingMilestoneTypes: fc.subarray([...MILESTONE_TYPES]),
});

async function expectValidAnswer(given, seed) {
  const request = requestSchema.parse(given);
  const answer = await engine.suggest(request, seededRandom(seed));
  expect(answerSchema.parse(answer)).toEqual(answer);
  expect(answer.suggestions[0].kind).toBe('complementary_habit');
  expect(new Set(answer.suggestions.map(({ payload }) => `${payload.topic} ${payload.habit}`)).size).toBe(
    answer.suggestions.length,
  );
  for (const { text: title, reason, payload } of answer.suggestions) {
    expect(`${title} ${reason}`.replace(/“.*”/s, '…')).not.toMatch(/undefined|NaN|null|false|Infinity| {2}/);
    expect(payload.habit ?? -1).toBeLessThan(request.habits.length);
    const supported = payload.supports?.type === 'goal' ? request.openGoals : request.habits;
    expect(payload.supports?.index ?? -1).toBeLessThan(supported.length);
  }
}

test('every valid request gets a valid answer, led by a new habit', async () => {
  await fc.assert(fc.asyncProperty(anyRequest, fc.nat(), expectValidAnswer), { seed: 1, numRuns: 300 });
});

test('the largest request gets a valid answer', async () => {
  const [habit] = PERSONAS.runner.habits;
  const names = CONCEPTS.map(({ aliases }) => aliases[0]);
  const habits = Array.from({ length: 50 }, (_, at) => ({ ...habit, name: names[at * 5] }));
  await expectValidAnswer({ habits, openGoals: names.slice(-25), upcomingMilestoneTypes: [] }, 1);
});

test('every count, weekday and goal that a new-habit card quotes is true of the request', async () => {
  let checked = 0;
  for (const request of Object.values(PERSONAS)) {
    for (const { text: title, reason, payload } of await engine.cards(request, 'complementary_habit', 6)) {
      if (payload.supports) {
        const { type, index } = payload.supports;
        expect(reason).toContain(
          `“${type === 'goal' ? request.openGoals[index] : request.habits[index].name}”`,
        );
      }
      const listed = DAY_NAMES.flatMap((name, day) => (title.includes(name) ? [day] : []));
      if (listed.length > 0 && !/day to \w+day|every day but/.test(title))
        expect(listed).toEqual(payload.scheduleDays);
      if (title.includes('weekdays')) expect(payload.scheduleDays).toEqual([1, 2, 3, 4, 5]);

      const [, name, claim, done, due] = reason.match(/“([^“]*)”([^“]*?)(\d+) of (\d+)/) ?? [];
      if (!name) continue;
      const shift = Number(claim.includes('follow'));
      const isCounted = (habit) =>
        claim.includes('daily habits') ? habit.byWeekday.every(Boolean) : habit.name === name;
      const isOnDay = (day) =>
        !/better|slip/.test(claim) || payload.scheduleDays.includes((day + 7 - shift) % 7);
      const rates = request.habits
        .filter(isCounted)
        .flatMap(({ byWeekday }) => byWeekday.filter((one, day) => one && isOnDay(day)));
      expect([+done, +due]).toEqual(
        ['done', 'due'].map((key) => rates.reduce((sum, one) => sum + one[key], 0)),
      );
      checked++;
    }
  }
  expect(checked).toBeGreaterThan(60);
});
