// A form's draft, with each field's error shown once the field has been left.
import { refusalsOf, type Draft, type FormRules } from '@life-calendar/domain';
import { useRef, useState } from 'react';
import { Keyboard } from 'react-native';
import { describeProblem } from '../../locales/problems';

export interface FieldProps<Value> {
  value: Value;
  error: string | undefined;
  onChange: (value: Value) => void;
  onLeave: () => void;
}

export function useForm<Rules extends FormRules>(rules: Rules, initial: Draft<Rules>) {
  const [opening] = useState(initial);
  const [draft, setDraft] = useState(initial);
  const [left, setLeft] = useState<(keyof Rules)[]>([]);
  const [isBusy, setBusy] = useState(false);
  const running = useRef(false);
  const refusals = refusalsOf(rules, draft);

  function field<Name extends keyof Rules>(name: Name): FieldProps<Draft<Rules>[Name]> {
    const refusal = refusals[name];
    // Text that is too long is worth knowing about before any more is typed.
    const isShown = refusal && (left.includes(name) || refusal.reason === 'tooLong');
    return {
      value: draft[name],
      error: isShown ? describeProblem(refusal) : undefined,
      onChange: (value) => setDraft((current) => ({ ...current, [name]: value })),
      onLeave: () => setLeft((names) => (names.includes(name) ? names : [...names, name])),
    };
  }

  /** A second tap while the first is at work does nothing. */
  async function once(task: () => Promise<unknown>): Promise<void> {
    if (running.current) return;
    running.current = true;
    setBusy(true);
    Keyboard.dismiss();
    await task().finally(() => {
      running.current = false;
      setBusy(false);
    });
  }

  /** Shows every error, and says whether there were none. */
  function validate(): boolean {
    setLeft(Object.keys(rules));
    // Uncovers errors that the keyboard is hiding.
    Keyboard.dismiss();
    return Object.keys(refusals).length === 0;
  }

  const isChanged = JSON.stringify(draft) !== JSON.stringify(opening);
  return { draft, field, validate, once, isBusy, isChanged };
}
