// Logs an amount against a goal.
import { progressRules } from '@life-calendar/domain';
import { useState } from 'react';
import { ChipChoice } from '../../components/common/controls/ChipChoice';
import { TextField } from '../../components/common/fields/TextField';
import { EditorPage } from '../../components/common/layout/EditorPage';
import { GoalCard } from '../../components/goals/GoalCard';
import { useGoalActions } from '../../hooks/flows/useGoalActions';
import { useEditor } from '../../hooks/forms/useEditor';
import { useGoals } from '../../hooks/queries/goals';
import { t } from '../../locales/translate';
import type { ScreenProps } from '../../navigation/routes';

// A phone's decimal keypad has no minus key.
const SIGNS = [1, -1] as const;

export function GoalProgressScreen({ route }: ScreenProps<'GoalProgress'>) {
  const { goalId } = route.params;
  const goalActions = useGoalActions();
  const goal = useGoals().find(({ id }) => id === goalId);
  const editor = useEditor(progressRules, { amount: '' });
  const [sign, setSign] = useState<(typeof SIGNS)[number]>(1);
  const handleSave = () => editor.submit(({ amount }) => goalActions.log(goalId, amount, sign));

  return (
    <EditorPage title={t('goals.log')} {...editor.page} onSave={handleSave}>
      {goal && <GoalCard goal={goal} />}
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
    </EditorPage>
  );
}
