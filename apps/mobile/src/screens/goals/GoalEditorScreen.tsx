// Adds, edits, abandons or deletes a goal.
import { BLANK_DATE, goalRules, toDay, typedDateOf } from '@life-calendar/domain';
import { Button } from '../../components/common/controls/Button';
import { DateField } from '../../components/common/fields/DateField';
import { TextField } from '../../components/common/fields/TextField';
import { EditorPage } from '../../components/common/layout/EditorPage';
import { useGoalActions } from '../../hooks/flows/useGoalActions';
import { useProEditor } from '../../hooks/forms/useEditor';
import { useToday } from '../../hooks/queries/clock';
import { formatNumber, numberMarks } from '../../locales/region';
import { t } from '../../locales/translate';
import type { ScreenProps } from '../../navigation/routes';

export function GoalEditorScreen({ route }: ScreenProps<'GoalEditor'>) {
  const { goal } = route.params;
  const today = useToday();
  const goalActions = useGoalActions();
  const editor = useProEditor(goalRules(numberMarks()), {
    title: goal?.title ?? '',
    target: goal ? formatNumber(goal.target) : '',
    unit: goal?.unit ?? '',
    current: goal ? formatNumber(goal.current) : '',
    dueDate: goal?.dueDate ? typedDateOf(toDay(goal.dueDate)) : BLANK_DATE,
  });
  const isAbandoned = goal?.status === 'abandoned';

  return (
    <EditorPage
      title={t(goal ? 'goals.editor.editTitle' : 'goals.editor.newTitle')}
      {...editor.page}
      onSave={() => editor.submit((draft) => goalActions.save(goal?.id, draft))}
      onDelete={
        goal &&
        (() =>
          editor.remove(
            () => goalActions.remove(goal.id),
            t('goals.deleteTitle', { title: goal.title }),
            t('goals.deleteMessage'),
          ))
      }
    >
      <TextField label={t('goals.editor.title')} {...editor.field('title')} />
      <TextField label={t('goals.editor.target')} inputMode="decimal" {...editor.field('target')} />
      <TextField
        optional
        label={t('goals.editor.unit')}
        placeholder={t('goals.editor.unitHint')}
        autoCapitalize="none"
        {...editor.field('unit')}
      />
      <TextField
        optional
        label={t('goals.editor.current')}
        inputMode="decimal"
        {...editor.field('current')}
      />
      <DateField optional label={t('goals.editor.dueDate')} pickFrom={today} {...editor.field('dueDate')} />
      {goal && goal.status !== 'reached' && !editor.readOnly && (
        <Button
          kind="outline"
          label={t(isAbandoned ? 'goals.reopen' : 'goals.abandon')}
          onPress={() => editor.finishUnsaved(() => goalActions.setAbandoned(goal.id, !isAbandoned))}
        />
      )}
    </EditorPage>
  );
}
