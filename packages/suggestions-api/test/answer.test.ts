// Positions in an answer, and the daily allowance.
import { TODAY } from '../../domain/test/builder';
import { allowanceOn, linkAnswer } from '../src';

const linked = (...items) => linkAnswer(items, { habitIds: ['run', 'read'], goalIds: ['race'] }).flat();
const item = (kind, payload) => ({
  kind,
  text: 'Text',
  reason: 'Reason',
  payload: { topic: 'topic', ...payload },
});
const newHabit = (supports) =>
  item('complementary_habit', {
    name: 'Leg strength',
    scheduleDays: [1],
    supports: supports && { ...supports, area: 'cardio' },
  });
const time = (habit, alternatives?) => item('time', { habit, preferredTime: '21:00', alternatives });
const about = (kind, habit) => item(kind, { habit, title: 'Title', type: 'other' });

describe('positions', () => {
  test('become the ids that they stood for', () => {
    const proposals = linked(
      newHabit({ type: 'habit', index: 1 }),
      newHabit({ type: 'goal', index: 0 }),
      newHabit(null),
      time(0),
      about('insight', null),
    );
    expect(proposals.map(({ habitId, goalId }) => [habitId, goalId])).toEqual([
      ['read', null],
      [null, 'race'],
      [null, null],
      ['run', null],
      [null, null],
    ]);
  });

  test.each([
    newHabit({ type: 'habit', index: 2 }),
    newHabit({ type: 'goal', index: 1 }),
    time(2),
    time(0, [time(2)]),
    about('milestone', 2),
    about('insight', 2),
  ])('one that was not in the request spoils the whole answer (%#)', (proposal) =>
    expect(() => linked(time(0), proposal)).toThrow('badAnswer'),
  );
});

describe('the allowance', () => {
  const spent = { day: TODAY, used: 10 };

  test('starts at none, holds for the day and starts again the next', () => {
    expect(
      [allowanceOn(null, TODAY), allowanceOn(spent, TODAY), allowanceOn(spent, TODAY + 1)].map(
        ({ used }) => used,
      ),
    ).toEqual([0, 10, 0]);
  });

  test.each([1, 3650])('a clock set back %i days neither resets it nor makes it wait', (days) => {
    const moved = allowanceOn(spent, TODAY - days);
    expect(moved.used).toBe(10);
    expect(allowanceOn(moved, TODAY - days + 1).used).toBe(0);
  });
});
