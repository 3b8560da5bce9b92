// Which stored cards stand today, and in what order.
import { newTrial } from '@life-calendar/domain';
import { created, MON_WED_FRI, through, TODAY } from '../../domain/test/builder';
import { acceptanceOf } from '../src';
import { habit, idea, open, shown, stored } from './support';

const run = habit('Run');
const topics = ({ fresh }) => fresh.map(({ source }) => source.payload.topic);

describe('a card that no longer holds leaves New, and a saved one says why', () => {
  const squats = idea('squats', { cue: 'Walk' });
  const walk = habit('Walk');
  test.each([
    ['archived', [run.change(0, { state: 'archived' }), walk]],
    ['paused', [run.change(0, { pause: { until: null } }), walk]],
    ['dormant', [created(120, { id: 'Run' }).done(through(120, 40)), walk]],
    ['deleted', [run]],
    ['alreadyHave', [run, walk, created(0, { name: 'Wall SQUATS' })]],
  ])('%s', (cause, stories) => {
    expect(topics(shown([run, walk], [squats]))).toEqual(['squats']);
    expect(shown(stories, [squats]).fresh).toEqual([]);
    const [saved] = shown(stories, [stored(squats, { status: 'saved' })]).saved;
    expect(saved.advice).toMatchObject({ type: 'lapsed', cause });
    expect(acceptanceOf(saved, TODAY)).toBeNull();
  });
});

test('a new habit follows its cue’s present days', () => {
  const moved = run.change(7, { scheduleDays: MON_WED_FRI });
  const [{ advice }] = shown([moved], [idea('squats', { cue: 'Run' })]).fresh;
  expect(advice.schedule.scheduleDays).toEqual([1, 5]);
});

test.each([
  [null, { action: 'setTime', preferredTime: '20:00' }],
  ['08:00', { action: 'setTime', preferredTime: '20:00' }],
  ['20:00', undefined],
  ['19:15', undefined],
])('a habit checked off at 20:10, with its reminder at %s', (preferredTime, acceptance) => {
  const read = through(60, 1).reduce(
    (story, date) => story.doneAt(date, 20 * 60 + 10),
    created(60, { id: 'Read', preferredTime }),
  );
  const accepted = shown([read], [open('time', 'time-20', 'Read')]).fresh.map((card) =>
    acceptanceOf(card, TODAY),
  );
  expect(accepted).toMatchObject(acceptance ? [acceptance] : []);
});

test('a daily habit done one day in four is offered twice a week, and Accept sets that', () => {
  const [card] = shown([habit('Run', 4)], [open('insight', 'make-smaller', 'Run')]).fresh;
  expect(acceptanceOf(card, TODAY)).toEqual({ action: 'setQuota', habitId: 'Run', times: 2 });
  expect(shown([run], [open('insight', 'make-smaller', 'Run')]).fresh).toEqual([]);
});

describe('help with what they have comes first', () => {
  const cards = [idea('squats'), open('insight', 'plan', 'Read')];

  test('for someone struggling, who is offered only the smaller version', () => {
    const standing = shown([habit('Run', 3), habit('Read', 3)], cards);
    expect(topics(standing)).toEqual(['plan', 'squats']);
    expect(standing.fresh[1].advice).toMatchObject({ name: 'A little squats', minutes: 2 });
  });

  test('for someone who is already trying two things', () => {
    const read = [2, 6, 10, 14, 18, 22].reduce((story, ago) => story.undone(ago), habit('Read'));
    const trials = ['Run', 'Walk'].map((habitId) =>
      newTrial(habitId, TODAY, { source: 'suggestion', kind: 'habit', habitId }),
    );
    expect(topics(shown([run, habit('Walk'), read], cards))).toEqual(['squats']);
    expect(topics(shown([run, habit('Walk'), read], cards, { trials }))).toEqual(['plan', 'squats']);
  });
});

describe('a reason for dismissing', () => {
  const after = (dismissReason) =>
    shown(
      [run],
      [
        idea('squats'),
        idea('stretches', { area: 'mobility' }),
        stored(idea('planks'), { status: 'dismissed', dismissReason }),
      ],
    );

  test('“not for me” moves that area down', () => {
    expect(topics(after(null))).toEqual(['squats', 'stretches']);
    expect(topics(after('not_for_me'))).toEqual(['stretches', 'squats']);
  });

  test('“no time” makes later cards smaller', () => {
    expect([null, 'no_time'].map((reason) => after(reason).fresh[0].advice.minutes)).toEqual([10, 2]);
  });
});

test('a card from version 1 shows as it was sent, can be accepted, and is still re-checked', () => {
  const old = idea('squats');
  delete old.payload.parts;
  const [card] = shown([run], [old]).fresh;
  expect(acceptanceOf(card, TODAY)).toMatchObject({
    action: 'addHabit',
    name: 'squats',
    scheduleDays: [2, 5],
  });
  expect(shown([run, created(0, { name: 'Squats' })], [old]).fresh).toEqual([]);
});
