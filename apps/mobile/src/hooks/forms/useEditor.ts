// An editor screen's form: it closes when a save works, keeps the draft when one fails, and asks before losing it.
import type { Draft, FormRules } from '@life-calendar/domain';
import { StackActions, useNavigation, usePreventRemove } from '@react-navigation/native';
import { useRef } from 'react';
import { t } from '../../locales/translate';
import type { Destination } from '../../navigation/routes';
import { confirm, confirmLoss } from '../../store/feedbackStore';
import { useAttempt } from '../flows/useGates';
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

export function useEditor<Rules extends FormRules>(rules: Rules, initial: Draft<Rules>) {
  const navigation = useNavigation();
  const attempt = useAttempt();
  const form = useForm(rules, initial);
  const isFinished = useRef(false);

  useUnloadGuard(form.isChanged);
  usePreventRemove(form.isChanged, async ({ data }) => {
    if (isFinished.current || (await confirmDiscard())) navigation.dispatch(data.action);
  });

  /** Runs an action that ends the editing, such as a delete. */
  function finish(action: () => Promise<Outcome>): void {
    // The screen still takes taps while it slides away.
    if (isFinished.current) return;
    void form.once(() =>
      attempt(async () => {
        const outcome = await action();
        if (outcome === false) return;
        isFinished.current = true;
        if (typeof outcome === 'object')
          navigation.dispatch(StackActions.replace(outcome.name, outcome.params));
        else if (navigation.isFocused()) navigation.goBack();
      }),
    );
  }

  function submit(save: (draft: Draft<Rules>) => Promise<Outcome>): void {
    if (form.validate()) finish(() => save(form.draft));
  }

  /** For an action that keeps the record but not the draft, such as archiving. */
  function finishUnsaved(action: () => Promise<Outcome>): void {
    finish(async () => (!form.isChanged || (await confirmDiscard())) && action());
  }

  /** Asks, then deletes the record. */
  function remove(write: () => Promise<void>, title: string, message?: string): void {
    finish(async () => (await confirmLoss(title, message)) && write());
  }

  const page = { isBusy: form.isBusy, onBack: navigation.goBack };
  return { ...form, page, finish, finishUnsaved, submit, remove };
}

/** The editor of a Pro record, whose fields are read-only after a lapse. */
export function useProEditor<Rules extends FormRules>(rules: Rules, initial: Draft<Rules>) {
  const navigation = useNavigation();
  const editor = useEditor(rules, initial);
  const readOnly = !useIsPro();
  const field = <Name extends keyof Rules>(name: Name) => ({ ...editor.field(name), readOnly });
  const onSeePro = readOnly ? () => navigation.navigate('Upgrade') : undefined;
  return { ...editor, readOnly, field, page: { ...editor.page, onSeePro } };
}
