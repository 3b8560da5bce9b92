// Pauses one habit or all of them, until a date or until they are resumed.
import { pauseRules, typedDateOf, WEEK } from '@life-calendar/domain';
import { useState } from 'react';
import { AppText } from '../../components/common/content/AppText';
import { ChoiceField } from '../../components/common/fields/ChoiceField';
import { DateField } from '../../components/common/fields/DateField';
import { EditorPage } from '../../components/common/layout/EditorPage';
import { useHabitActions } from '../../hooks/flows/useHabitActions';
import { useEditor } from '../../hooks/forms/useEditor';
import { useToday } from '../../hooks/queries/clock';
import { useHabitList } from '../../hooks/queries/habits';
import { t } from '../../locales/translate';
import type { ScreenProps } from '../../navigation/routes';

export function PauseScreen({ route }: ScreenProps<'Pause'>) {
  const { habitId } = route.params;
  const today = useToday();
  const habits = useHabitList().filter(({ id, status }) => status === 'active' && id === (habitId ?? id));
  const { pause } = useHabitActions();
  const [lastDate, setLastDate] = useState(typedDateOf(today + WEEK - 1));
  const editor = useEditor(pauseRules(today), { until: lastDate });
  const until = editor.field('until');

  function handleKind(hasEnd: boolean) {
    if (until.value) setLastDate(until.value);
    until.onChange(hasEnd ? (until.value ?? lastDate) : null);
  }

  return (
    <EditorPage
      title={habitId ? t('habits.pause.titleOne', { name: habits[0]?.name ?? '' }) : t('habits.pause.all')}
      saveLabel={t('habits.pause.action')}
      {...editor.page}
      onSave={() => editor.submit((draft) => pause(habits, draft.until))}
    >
      <AppText tone="secondary">{t('habits.pause.hint')}</AppText>
      <ChoiceField
        label={t('habits.pause.length')}
        options={[true, false]}
        labelOf={(hasEnd) => t(hasEnd ? 'habits.pause.untilDate' : 'habits.pause.untilResumed')}
        value={until.value !== null}
        onChange={handleKind}
      />
      {until.value && (
        <DateField label={t('habits.pause.lastDay')} pickFrom={today} {...until} value={until.value} />
      )}
    </EditorPage>
  );
}
