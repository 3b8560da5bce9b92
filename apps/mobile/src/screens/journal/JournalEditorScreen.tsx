// Writes, edits or deletes a journal entry.
import { countCodePoints, journalRules, LIMITS, tidyText, toDay, typedDateOf } from '@life-calendar/domain';
import { DateField } from '../../components/common/fields/DateField';
import { TextField } from '../../components/common/fields/TextField';
import { EditorPage } from '../../components/common/layout/EditorPage';
import { MoodField } from '../../components/journal/MoodField';
import { useProEditor } from '../../hooks/forms/useEditor';
import { useToday } from '../../hooks/queries/clock';
import { useJournalWrites } from '../../hooks/queries/journal';
import { useBirth } from '../../hooks/queries/profile';
import { t } from '../../locales/translate';
import type { ScreenProps } from '../../navigation/routes';

export function JournalEditorScreen({ route }: ScreenProps<'JournalEditor'>) {
  const { entry, day } = route.params;
  const writes = useJournalWrites();
  const today = useToday();
  const editor = useProEditor(
    journalRules(useBirth(), today, entry?.date),
    {
      date: typedDateOf(entry ? toDay(entry.date) : (day ?? today)),
      title: entry?.title ?? '',
      body: entry?.body ?? '',
      mood: entry?.mood ?? null,
    },
    { kind: 'entry', id: entry?.id },
  );
  const counter = t('journal.editor.counter', {
    used: countCodePoints(tidyText(editor.draft.body)),
    limit: LIMITS.journalBody,
  });

  return (
    <EditorPage
      title={t(entry ? 'journal.editor.editTitle' : 'journal.editor.newTitle')}
      {...editor.page}
      onSave={() => editor.submit(async (draft) => void (await writes.save(entry?.id, draft)))}
      onDelete={entry && (() => editor.remove(() => writes.remove(entry.id), t('journal.deleteTitle')))}
    >
      <DateField label={t('journal.editor.date')} pickFrom={today} {...editor.field('date')} />
      <TextField optional label={t('journal.editor.title')} {...editor.field('title')} />
      <TextField multiline label={t('journal.editor.body')} aside={counter} {...editor.field('body')} />
      <MoodField {...editor.field('mood')} />
    </EditorPage>
  );
}
