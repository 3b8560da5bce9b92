// An if-then line for a habit, in the user's own words, with an optional reminder for its days alone.
import { planRules } from '@life-calendar/domain';
import { AppText } from '../../components/common/content/AppText';
import { ActionRow } from '../../components/common/controls/ActionRow';
import { Button } from '../../components/common/controls/Button';
import { TextField } from '../../components/common/fields/TextField';
import { TimeField } from '../../components/common/fields/TimeField';
import { EditorPage } from '../../components/common/layout/EditorPage';
import { RowGroup } from '../../components/common/layout/RowGroup';
import { askToRemind, canRemind } from '../../hooks/flows/useReminders';
import { useEditor } from '../../hooks/forms/useEditor';
import { useHabitList, useHabitWrites } from '../../hooks/queries/habits';
import { useSavePlan, useTrials } from '../../hooks/queries/trials';
import { planDays } from '../../locales/coach/trialWords';
import { formatTime } from '../../locales/formats';
import { t } from '../../locales/translate';
import type { ScreenProps } from '../../navigation/routes';
import { showToast } from '../../store/feedbackStore';

/** None of these is a way of doing less, or of doing it at another time, so each is safe for any habit. */
const OFFERED_LINES = ['nightBefore', 'note', 'tell', 'away'] as const;

export function PlanScreen({ route: { params } }: ScreenProps<'Plan'>) {
  const { habitId, weekdays } = params;
  const name = useHabitList().find(({ id }) => id === habitId)?.name ?? '';
  const save = useSavePlan();
  const { answerTrial } = useHabitWrites();
  const standing = useTrials().findLast(
    (trial) =>
      trial.kind === 'plan' &&
      trial.habitId === habitId &&
      trial.status !== 'ended' &&
      `${trial.weekdays}` === `${weekdays}`,
  );
  const editor = useEditor(planRules, {
    line: standing?.line ?? '',
    time: standing?.time ? formatTime(standing.time) : '',
  });
  const line = editor.field('line');
  const days = planDays(weekdays);

  const handleSave = () =>
    editor.submit(async (draft) => {
      await save(params, draft);
      showToast(t('trials.plan.saved', { name, days }));
      if (draft.time.trim()) void askToRemind();
    });

  return (
    <EditorPage title={t('trials.plan.title', { name })} {...editor.page} onSave={handleSave}>
      <AppText tone="secondary">{t('trials.plan.intro', { name, days })}</AppText>
      <TextField label={t('trials.plan.line')} placeholder={t('trials.plan.lineHint')} {...line} />
      <RowGroup>
        {OFFERED_LINES.map((key) => t(`trials.plan.lines.${key}`)).map((offered) => (
          <ActionRow key={offered} label={offered} onPress={() => line.onChange(offered)} />
        ))}
      </RowGroup>
      <TimeField
        optional
        label={t('trials.plan.reminder')}
        hint={canRemind ? t('trials.plan.reminderHint', { days }) : t('habits.reminders.needPhone')}
        {...editor.field('time')}
      />
      {standing && (
        <Button
          kind="outline"
          label={t('trials.plan.end')}
          onPress={() => editor.finish(() => answerTrial(standing.id, 'end'))}
        />
      )}
    </EditorPage>
  );
}
