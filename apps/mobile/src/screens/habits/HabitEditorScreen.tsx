// Adds or edits a habit, and archives or deletes it.
import { blankHabitDraft, habitRules, trackWithId, type Schedule } from '@life-calendar/domain';
import { Button } from '../../components/common/controls/Button';
import { ChoiceField } from '../../components/common/fields/ChoiceField';
import { TextField } from '../../components/common/fields/TextField';
import { TimeField } from '../../components/common/fields/TimeField';
import { EditorPage } from '../../components/common/layout/EditorPage';
import { ColorField } from '../../components/habits/ColorField';
import { ScheduleField } from '../../components/habits/ScheduleField';
import { useHabitActions } from '../../hooks/flows/useHabitActions';
import { canRemind } from '../../hooks/flows/useReminders';
import { useEditor } from '../../hooks/forms/useEditor';
import { useIsPro } from '../../hooks/queries/entitlement';
import { useGoals } from '../../hooks/queries/goals';
import { useHabitList } from '../../hooks/queries/habits';
import { useTracks } from '../../hooks/queries/tracks';
import { habitDraftOf } from '../../locales/habitWords';
import { numberMarks } from '../../locales/region';
import { t } from '../../locales/translate';
import type { ScreenProps } from '../../navigation/routes';

export function HabitEditorScreen({ route }: ScreenProps<'HabitEditor'>) {
  const { habitId, prefill, suggestionId, trialId } = route.params;
  const habitActions = useHabitActions();
  const tracks = useTracks();
  const track = trackWithId(tracks, habitId);
  const blank = blankHabitDraft(useHabitList());
  const editor = useEditor(habitRules(numberMarks()), {
    ...(track ? habitDraftOf(track.habit) : blank),
    ...prefill,
  });
  const link = editor.field('goalId');
  const goals = useGoals().filter(({ id, status }) => status === 'open' || id === link.value);
  const goal = goals.find(({ id }) => id === link.value);
  const [weekdays, quota, amount] = [
    editor.field('scheduleDays'),
    editor.field('quota'),
    editor.field('goalAmount'),
  ];
  const isPro = useIsPro();

  function handleSchedule(schedule: Schedule) {
    weekdays.onChange(schedule.scheduleDays);
    quota.onChange(schedule.quota);
  }

  function handleGoal(goalId: string | null) {
    // The amount was in the other goal's unit.
    if (goalId !== link.value) amount.onChange('');
    link.onChange(goalId);
  }

  const handleSave = () =>
    editor.submit((draft) =>
      habitId
        ? habitActions.edit(habitId, draft, { suggestionId, trialId })
        : habitActions.add(draft, suggestionId),
    );

  return (
    <EditorPage
      title={t(habitId ? 'habits.editor.editTitle' : 'habits.editor.newTitle')}
      {...editor.page}
      onSave={handleSave}
      onDelete={track && (() => editor.finish(() => habitActions.remove(track, editor.mayDropChanges)))}
    >
      <TextField
        label={t('habits.editor.name')}
        placeholder={t('habits.editor.nameHint')}
        {...editor.field('name')}
      />
      <ColorField {...editor.field('color')} />
      <ScheduleField
        hint={habitId && t('habits.editor.scheduleHint')}
        {...weekdays}
        value={{ scheduleDays: weekdays.value, quota: quota.value }}
        onChange={handleSchedule}
      />
      <TimeField
        optional
        label={t('habits.editor.time')}
        hint={t(canRemind ? 'habits.editor.timeHint' : 'habits.reminders.needPhone')}
        {...editor.field('preferredTime')}
      />
      {goals.length > 0 && (
        <ChoiceField
          optional
          label={t('habits.editor.goal')}
          options={[null, ...goals.map(({ id }) => id)]}
          labelOf={(id) => goals.find((option) => option.id === id)?.title ?? t('habits.editor.noGoal')}
          {...link}
          onChange={handleGoal}
        />
      )}
      {goal && isPro && (
        <TextField
          optional
          label={t('habits.editor.goalAmount')}
          hint={t('habits.editor.goalAmountHint')}
          aside={goal.unit}
          inputMode="decimal"
          {...amount}
        />
      )}
      {track && (
        <Button
          kind="outline"
          icon="archive"
          label={t('habits.archive')}
          onPress={() => editor.finishUnsaved(() => habitActions.archive(track))}
        />
      )}
    </EditorPage>
  );
}
