// Changes the birth date and lifespan.
import { profileRules, toDay, typedDateOf } from '@life-calendar/domain';
import { EditorPage } from '../../components/common/layout/EditorPage';
import { ProfileFields } from '../../components/settings/ProfileFields';
import { confirmBirthDate } from '../../hooks/flows/confirmBirthDate';
import { useEditor } from '../../hooks/forms/useEditor';
import { useToday } from '../../hooks/queries/clock';
import { useProfile, useProfileWrites } from '../../hooks/queries/profile';
import { t } from '../../locales/translate';
import { jumpTo } from '../../store/gridStore';

export function ProfileEditorScreen() {
  const { birthDate, lifespanYears } = useProfile();
  const { save } = useProfileWrites();
  const editor = useEditor(profileRules(useToday()), {
    birthDate: typedDateOf(toDay(birthDate)),
    lifespanYears: `${lifespanYears}`,
  });
  const handleSave = () =>
    editor.submit(async (draft) => (await confirmBirthDate(draft)) && save(draft).then(() => jumpTo(null)));
  return (
    <EditorPage title={t('settings.profile')} {...editor.page} onSave={handleSave}>
      <ProfileFields
        birthDate={editor.field('birthDate')}
        lifespan={editor.field('lifespanYears')}
        onSubmit={handleSave}
      />
    </EditorPage>
  );
}
