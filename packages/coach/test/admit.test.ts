// Taking in an answer: what is new, and the true dates of milestones.
import { toDay, toIsoDate } from '@life-calendar/domain';
import { created, milestone, MON_WED_FRI, through, TODAY } from '../../domain/test/builder';
import { admitAnswer } from '../src';
import { habit, idea, open, recordsOf, shown, stored } from './support';

test('an idea that was seen gives way to an alternative, whatever it supported', () => {
  const records = recordsOf([habit('Run')], {
    suggestions: [stored(idea('squats', { supports: null }), { status: 'dismissed' })],
  });
  const admitted = admitAnswer([[idea('squats'), idea('planks')], [idea('planks')]], records);
  expect(admitted.map(({ payload }) => payload.topic)).toEqual(['planks']);
});

function occasionFrom(item, stories, more = {}) {
  const admitted = admitAnswer([[item]], recordsOf(stories, more));
  const advice = shown(stories, admitted, { ...more, suggestions: admitted.map((card) => stored(card)) })
    .fresh[0]?.advice;
  return advice && `${advice.occasion.type} ${advice.occasion.count} ${toIsoDate(advice.day)}`;
}

describe('a habit’s occasion', () => {
  const item = open('milestone', 'habit', 'Read');
  const read = created(28, { id: 'Read' }).done(through(28, 1));

  test('a streak of 28, with today still to do, reaches 30 tomorrow', () => {
    expect(occasionFrom(item, [read])).toBe('streak 30 2026-06-16');
    expect(occasionFrom(item, [read.done(0)])).toBe('streak 30 2026-06-16');
  });

  test('is dated by the present schedule', () => {
    expect(occasionFrom(item, [read.change(0, { scheduleDays: MON_WED_FRI })])).toBe('streak 30 2026-06-17');
  });

  test('leaves when the streak breaks', () => {
    const admitted = admitAnswer([[item]], recordsOf([read]));
    expect(shown([read.undone(1)], admitted).fresh).toEqual([]);
  });

  test('may be a 100th check-off', () => {
    expect(occasionFrom(item, [created(99, { id: 'Read' }).done(through(99, 3))])).toBe(
      'total 100 2026-06-17',
    );
  });
});

test('the 15,000th day counts the day of birth as the first', () => {
  expect(occasionFrom(open('milestone', 'life', null), [], { birth: TODAY - 14_990 })).toBe(
    'lifeDay 15000 2026-06-24',
  );
});

test('a yearly date has its true count, and comes again the next year', () => {
  const item = open('milestone', 'anniversary', null, { type: 'anniversary' });
  const milestones = [milestone('2016-07-02', { type: 'anniversary', recursYearly: true })];
  const suggestions = admitAnswer([[item]], recordsOf([], { milestones })).map((card) => stored(card));
  expect(occasionFrom(item, [], { milestones })).toBe('family 10 2026-07-02');
  expect(occasionFrom(item, [], { milestones, suggestions })).toBeUndefined();
  expect(occasionFrom(item, [], { milestones, suggestions, today: toDay('2027-06-15') })).toBe(
    'family 11 2027-07-02',
  );
});
