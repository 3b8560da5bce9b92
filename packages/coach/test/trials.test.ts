// When a trial is followed up, with what counts, and what each answer does.
import { newTrial } from '@life-calendar/domain';
import { created, day, through, TODAY } from '../../domain/test/builder';
import { answerEffect } from '../src';
import { habit, shown } from './support';

const trial = (daysAgo, details = {}) =>
  newTrial('trial', day(daysAgo), {
    source: 'suggestion',
    kind: 'habit',
    habitId: 'Squats',
    smaller: '5 squats',
    bigger: '40 squats',
    ...details,
  });
const squats = (daysAgo, details = {}) => created(daysAgo, { id: 'Squats', name: 'Squats', ...details });
const followUp = (stories, one) => shown(stories, [], { trials: [one] }).followUps[0];

test('it comes after two weeks, or four due days if that takes longer', () => {
  const isAsked = (daysAgo, details?) => followUp([squats(daysAgo, details)], trial(daysAgo)) !== undefined;
  expect([isAsked(13), isAsked(14)]).toEqual([false, true]);
  expect([isAsked(21, { scheduleDays: [3] }), isAsked(28, { scheduleDays: [3] })]).toEqual([false, true]);
});

test('a proposed habit that is going badly is offered smaller first, and one going well a step up', () => {
  expect(followUp([squats(14).done(3)], trial(14)).answers).toEqual(['smaller', 'keep', 'move', 'letGo']);
  expect(followUp([squats(14).done(through(14, 1))], trial(14)).answers.slice(0, 2)).toEqual([
    'keep',
    'bigger',
  ]);
});

test('a time’s trial never offers less, and ending it puts the old time back', () => {
  const timed = trial(14, { kind: 'time', time: '07:00', timeBefore: '09:00' });
  const story = habit('Squats', 5, { preferredTime: '07:00' });
  expect(followUp([story], timed).answers).toEqual(['keep', 'change', 'end']);
  expect(answerEffect(timed, story.habit, 'end', TODAY).details).toEqual({ preferredTime: '09:00' });
});

test('the usual leaves out the bad weeks just before the change', () => {
  const story = squats(120).done(through(120, 43), through(7, 1));
  expect(followUp([story], trial(14, { kind: 'plan' }))).toMatchObject({
    since: { done: 7, due: 14 },
    usual: { done: 78, due: 78 },
  });
});

test('it asks once, and a new size is tried afresh', () => {
  const story = squats(14);
  const after = (answer) => answerEffect(trial(14), story.habit, answer, TODAY);
  expect(followUp([story], after('keep').trial)).toBeUndefined();
  expect(after('smaller')).toMatchObject({
    details: { name: '5 squats' },
    trial: { startedOn: '2026-06-15', status: 'running', bigger: 'Squats' },
  });
});

test('it waits while the habit is paused', () => {
  expect(followUp([squats(14).change(0, { pause: { until: null } })], trial(14))).toBeUndefined();
});
