// An editor screen's form: it closes when a save works, keeps the draft when one fails, and asks before losing it.
import type { Draft, FormRules } from '@life-calendar/domain';
import { StackActions, useNavigation, usePreventRemove } from '@react-navigation/native';
import { useEffect, useRef } from 'react';
import { t } from '../../locales/translate';
import type { Destination } from '../../navigation/routes';
import { confirm, confirmLoss } from '../../store/feedbackStore';
import { useAttempt } from '../flows/useGates';
import { useStoredDraft } from '../queries/drafts';
import { useIsPro } from '../queries/entitlement';
import { useForm } from './useForm';
import { useUnloadGuard } from './useUnloadGuard';

/** False keeps the editor open; a destination takes its place; anything else closes it. */
type Outcome = boolean | Destination | void;

function confirmDiscard(): Promise<boolean> {
  return confirm({
    title: t('common.discardTitle'),
    message: t('common.discardMessage'),
    label: t('common.discard'),
    destructive: true,
    cancelLabel: t('common.keepEditing'),
  });
}

/** Names the draft that is kept in the database as it is typed. A new record has no id. */
interface DraftName {
  kind: string;
  id: string | undefined;
}

export function useEditor<Rules extends FormRules>(
  rules: Rules,
  initial: Draft<Rules>,
  draftName?: DraftName,
) {
  const navigation = useNavigation();
  const attempt = useAttempt();
  const { recovered, keep } = useStoredDraft(draftName && `${draftName.kind} ${draftName.id ?? ''}`);
  const form = useForm(rules, initial, recovered);
  const isFinished = useRef(false);

  useUnloadGuard(form.isChanged);
  usePreventRemove(form.isChanged, async ({ data }) => {
    if (!isFinished.current && !(await confirmDiscard())) return;
    close();
    navigation.dispatch(data.action);
  });
  useEffect(() => {
    // A saved record may change meanwhile, so its draft holds only what was edited.
    const names = draftName?.id ? form.changed : Object.keys(rules);
    const fields = Object.fromEntries(names.map((name) => [name, form.draft[name]]));
    if (!isFinished.current) void keep(form.isChanged ? fields : undefined);
  });

  function close(): void {
    isFinished.current = true;
    void keep(undefined);
  }

  /** Runs an action that ends the editing, such as a delete. */
  function finish(action: () => Promise<Outcome>): void {
    // The screen still takes taps while it slides away.
    if (isFinished.current) return;
    void form.once(() =>
      attempt(async () => {
        const outcome = await action();
        if (outcome === false) return;
        close();
        if (typeof outcome === 'object')
          navigation.dispatch(StackActions.replace(outcome.name, outcome.params));
        else if (navigation.isFocused()) navigation.goBack();
      }),
    );
  }

  function submit(save: (draft: Draft<Rules>) => Promise<Outcome>, excused?: keyof Rules): void {
    if (form.validate(excused)) finish(() => save(form.draft));
  }

  const mayDropChanges = async () => !form.isChanged || confirmDiscard();

  /** For an action that keeps the record but not the draft, such as archiving. */
  function finishUnsaved(action: () => Promise<Outcome>): void {
    finish(async () => (await mayDropChanges()) && action());
  }

  /** Asks, then deletes the record. */
  function remove(write: () => Promise<void>, title: string, message?: string): void {
    finish(async () => (await confirmLoss(title, message)) && write());
  }

  const page = { isBusy: form.isBusy, isRecovered: recovered !== undefined, onBack: navigation.goBack };
  return { ...form, page, mayDropChanges, finish, finishUnsaved, submit, remove };
}

/** The editor of a Pro record, whose fields are read-only after a lapse. */
export function useProEditor<Rules extends FormRules>(
  rules: Rules,
  initial: Draft<Rules>,
  draftName?: DraftName,
) {
  const navigation = useNavigation();
  const readOnly = !useIsPro();
  const editor = useEditor(rules, initial, readOnly ? undefined : draftName);
  const field = <Name extends keyof Rules>(name: Name) => ({ ...editor.field(name), readOnly });
  const onSeePro = readOnly ? () => navigation.navigate('Upgrade') : undefined;
  return { ...editor, readOnly, field, page: { ...editor.page, onSeePro } };
}
