// Adds, edits or deletes a milestone.
import {
  MILESTONE_TYPES,
  milestoneRules,
  orUndefined,
  readDate,
  toCivil,
  toDay,
  toIsoDate,
  typedDateOf,
  usuallyRecurs,
  type MilestoneType,
} from '@life-calendar/domain';
import { ActionRow } from '../../components/common/controls/ActionRow';
import { Button } from '../../components/common/controls/Button';
import { ChoiceField } from '../../components/common/fields/ChoiceField';
import { DateField } from '../../components/common/fields/DateField';
import { TextField } from '../../components/common/fields/TextField';
import { EditorPage } from '../../components/common/layout/EditorPage';
import { RowGroup } from '../../components/common/layout/RowGroup';
import { ChapterField } from '../../components/milestones/ChapterField';
import { useProEditor } from '../../hooks/forms/useEditor';
import { useToday } from '../../hooks/queries/clock';
import { useMilestoneWrites } from '../../hooks/queries/milestones';
import { useBirth } from '../../hooks/queries/profile';
import { t } from '../../locales/translate';
import type { ScreenProps } from '../../navigation/routes';

export function MilestoneEditorScreen({ route }: ScreenProps<'MilestoneEditor'>) {
  const { milestone, prefill, suggestionId } = route.params;
  const writes = useMilestoneWrites();
  const today = useToday();
  const birth = useBirth();
  const savedUntil = milestone?.until ?? null;
  const editor = useProEditor(
    milestoneRules(birth, milestone?.date),
    {
      title: milestone?.title ?? '',
      date: typedDateOf(milestone ? toDay(milestone.date) : today),
      type: milestone?.type ?? 'other',
      person: milestone?.person ?? '',
      recursYearly: milestone?.recursYearly ?? usuallyRecurs(prefill?.type ?? 'other'),
      note: milestone?.note ?? '',
      goalId: milestone?.goalId ?? null,
      until: savedUntil === null || savedUntil === 'ongoing' ? savedUntil : typedDateOf(toDay(savedUntil)),
      ...prefill,
    },
    // A draft must not replace what a goal or a suggestion filled in.
    prefill?.title ? undefined : { kind: 'milestone', id: milestone?.id },
  );
  const type = editor.field('type');
  const yearly = editor.field('recursYearly');
  const day = orUndefined(() => readDate(editor.draft.date));
  const isBeforeBirth = day !== undefined && day < birth && toIsoDate(day) !== milestone?.date;

  const handleSave = (asFamilyDate: boolean) =>
    editor.submit(
      async (draft) => void (await writes.save(milestone?.id, draft, { suggestionId, asFamilyDate })),
      asFamilyDate ? 'date' : undefined,
    );

  function handleType(chosen: MilestoneType) {
    type.onChange(chosen);
    if (usuallyRecurs(chosen) !== usuallyRecurs(type.value)) yearly.onChange(usuallyRecurs(chosen));
  }

  return (
    <EditorPage
      title={t(milestone ? 'milestones.editor.editTitle' : 'milestones.editor.newTitle')}
      {...editor.page}
      onSave={() => handleSave(false)}
      onDelete={
        milestone &&
        (() =>
          editor.remove(
            () => writes.remove(milestone.id),
            t('milestones.deleteTitle', { title: milestone.title }),
          ))
      }
    >
      <TextField label={t('milestones.editor.title')} {...editor.field('title')} />
      <DateField label={t('milestones.editor.date')} pickFrom={today} {...editor.field('date')} />
      {isBeforeBirth && (
        <Button
          kind="outline"
          label={t('milestones.editor.asFamilyDate', { year: `${toCivil(day).year}` })}
          onPress={() => handleSave(true)}
        />
      )}
      <ChapterField today={today} {...editor.field('until')} />
      <ChoiceField<MilestoneType>
        label={t('milestones.editor.type')}
        options={MILESTONE_TYPES}
        labelOf={(option) => t(`milestones.types.${option}`)}
        disabled={editor.readOnly}
        {...type}
        onChange={handleType}
      />
      <RowGroup>
        <ActionRow
          label={t('milestones.editor.yearly')}
          isOn={yearly.value}
          disabled={editor.readOnly}
          onPress={() => yearly.onChange(!yearly.value)}
        />
      </RowGroup>
      <TextField
        optional
        label={t('milestones.editor.person')}
        hint={t('milestones.editor.personHint')}
        autoCapitalize="words"
        {...editor.field('person')}
      />
      <TextField optional multiline label={t('milestones.editor.note')} {...editor.field('note')} />
    </EditorPage>
  );
}
