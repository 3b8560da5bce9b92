// Logs an amount against a goal.
import { progressRules } from '@life-calendar/domain';
import { useState } from 'react';
import { ChipChoice } from '../../components/common/controls/ChipChoice';
import { TextField } from '../../components/common/fields/TextField';
import { EditorPage } from '../../components/common/layout/EditorPage';
import { GoalCard } from '../../components/goals/GoalCard';
import { ProgressLog } from '../../components/goals/ProgressLog';
import { useAttempt } from '../../hooks/flows/useGates';
import { useGoalActions } from '../../hooks/flows/useGoalActions';
import { useEditor } from '../../hooks/forms/useEditor';
import { useToday } from '../../hooks/queries/clock';
import { useGoalProgress, useGoals } from '../../hooks/queries/goals';
import { numberMarks } from '../../locales/region';
import { t } from '../../locales/translate';
import type { ScreenProps } from '../../navigation/routes';
import { confirmLoss } from '../../store/feedbackStore';

// A phone's decimal keypad has no minus key.
const SIGNS = [1, -1] as const;

export function GoalProgressScreen({ route }: ScreenProps<'GoalProgress'>) {
  const { goalId } = route.params;
  const goalActions = useGoalActions();
  const today = useToday();
  const attempt = useAttempt();
  const deltas = useGoalProgress()?.filter((delta) => delta.goalId === goalId) ?? [];
  const goal = useGoals().find(({ id }) => id === goalId);
  const editor = useEditor(progressRules(numberMarks()), { amount: '' });
  const [sign, setSign] = useState<(typeof SIGNS)[number]>(1);
  const handleSave = () => editor.submit(({ amount }) => goalActions.log(goalId, amount, sign));

  async function handleRemove(id: string, description: string) {
    if (await confirmLoss(t('goals.removeLogTitle'), description, t('goals.removeLog')))
      await attempt(() => goalActions.removeLog(id));
  }

  return (
    <EditorPage title={t('goals.log')} {...editor.page} onSave={handleSave}>
      {goal && <GoalCard goal={goal} today={today} />}
      <TextField
        label={t('goals.amount')}
        aside={goal?.unit}
        inputMode="decimal"
        onSubmitEditing={handleSave}
        {...editor.field('amount')}
      />
      <ChipChoice
        label={t('goals.direction')}
        options={SIGNS}
        labelOf={(option) => t(option > 0 ? 'goals.plus' : 'goals.minus')}
        value={sign}
        onChange={setSign}
      />
      {goal && deltas.length > 0 && <ProgressLog deltas={deltas} unit={goal.unit} onRemove={handleRemove} />}
    </EditorPage>
  );
}
