// The toast, dialog and progress notice that any part of the app can raise.
import { create } from 'zustand';
import { describeProblem } from '../locales/problems';
import { t, type StringKey } from '../locales/translate';

interface ToastRequest {
  message: string;
  action?: { label: string; onPress: () => void };
}

interface Question<Answer extends string> {
  title: string;
  message: string;
  choices: { answer: Answer; label: string; kind?: 'outline'; needsPro?: boolean; destructive?: boolean }[];
  /** The label of the way out, which answers null. */
  cancelLabel?: string;
}

interface Feedback {
  toast: ToastRequest | null;
  dialog: (Question<string> & { onAnswer: (answer: string | null) => void }) | null;
  progress: string | null;
}

export const useFeedbackStore = create<Feedback>(() => ({ toast: null, dialog: null, progress: null }));

export function showToast(message: string, action?: ToastRequest['action']): void {
  useFeedbackStore.setState({ toast: { message, action } });
}

export const offerUndo = (message: string, undo: () => unknown) =>
  showToast(message, { label: t('common.undo'), onPress: () => void undo() });
export const hideToast = () => useFeedbackStore.setState({ toast: null });

export function ask<Answer extends string>(question: Question<Answer>): Promise<Answer | null> {
  useFeedbackStore.getState().dialog?.onAnswer(null);
  return new Promise((resolve) => {
    const onAnswer = (answer: string | null) => {
      useFeedbackStore.setState({ dialog: null });
      resolve(answer as Answer | null);
    };
    useFeedbackStore.setState({ dialog: { ...question, onAnswer } });
  });
}

/** A message that must be read before going on. */
export const tell = (title: string, message: string) =>
  ask({ title, message, choices: [], cancelLabel: t('common.ok') });
type Confirmation = Omit<Question<string>, 'choices'> & { label: string; destructive?: boolean };

/** A question with one way forward. Resolves to whether the user took it. */
export async function confirm({ label, destructive, ...question }: Confirmation): Promise<boolean> {
  return (await ask({ ...question, choices: [{ answer: 'yes', label, destructive }] })) === 'yes';
}

export function confirmLoss(title: string, message = t('common.cannotUndo'), label = t('common.delete')) {
  return confirm({ title, message, label, destructive: true });
}

/** Covers the app with a notice while a long task runs. */
export async function withProgress<Result>(
  label: StringKey,
  task: (onProgress: (share: number) => void) => Promise<Result>,
): Promise<Result> {
  useFeedbackStore.setState({ progress: t(label) });
  try {
    // Lets the notice paint before the task takes the thread.
    await new Promise((resolve) => requestAnimationFrame(() => setTimeout(resolve)));
    return await task((share) =>
      useFeedbackStore.setState({
        progress: t('common.progress', { label: t(label), percent: Math.round(100 * share) }),
      }),
    );
  } finally {
    useFeedbackStore.setState({ progress: null });
  }
}

/** Runs a task and shows its failure. Resolves to whether it worked. */
export async function attempt(task: () => Promise<unknown>, otherwise?: StringKey): Promise<boolean> {
  try {
    await task();
    return true;
  } catch (error) {
    showToast(describeProblem(error, otherwise));
    return false;
  }
}
