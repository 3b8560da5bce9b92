// A form's draft, with each field's error shown once the field has been left.
import { refusalsOf, type Draft, type FormRules } from '@life-calendar/domain';
import { useRef, useState } from 'react';
import { Keyboard } from 'react-native';
import { describeProblem } from '../../locales/problems';

export interface FieldProps<Value> {
  value: Value;
  error: string | undefined;
  stoppedSave: number | undefined;
  onChange: (value: Value) => void;
  onLeave: () => void;
}

/** `recovered` holds changes from an earlier visit that were never saved. */
export function useForm<Rules extends FormRules>(rules: Rules, initial: Draft<Rules>, recovered?: object) {
  const [opening] = useState(initial);
  const [draft, setDraft] = useState<Draft<Rules>>({ ...initial, ...recovered });
  const [lastSave, setLastSave] = useState<{ count: number; stoppedBy?: keyof Rules }>({ count: 0 });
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
      stoppedSave: lastSave.stoppedBy === name ? lastSave.count : undefined,
      onChange(value) {
        setDraft((current) => ({ ...current, [name]: value }));
        setLastSave(({ count }) => ({ count }));
      },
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

  /** Shows every error, and says whether there were none but that of the `excused` field. */
  function validate(excused?: keyof Rules): boolean {
    const stoppedBy = Object.keys(refusals).find((name) => name !== excused);
    setLeft(Object.keys(rules));
    setLastSave(({ count }) => ({ count: count + 1, stoppedBy }));
    // Uncovers errors that the keyboard is hiding.
    Keyboard.dismiss();
    return stoppedBy === undefined;
  }

  const changed = Object.keys(rules).filter(
    (name) => JSON.stringify(draft[name]) !== JSON.stringify(opening[name]),
  );
  return { draft, field, validate, once, isBusy, changed, isChanged: changed.length > 0 };
}
