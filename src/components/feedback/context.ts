import { createContext, useContext } from 'react';

import type { Glyph } from '@/components/Icon';
import type { Progress } from '@/domain/common/progress';

/** Something that a tap does. While a promise is pending the control is locked, and a rejection is shown. */
export type Task = () => unknown;

export interface MenuItem {
  label: string;
  /** A quiet line under the label, in a menu. */
  detail?: string;
  icon: Glyph;
  danger?: boolean;
  onPress: Task;
}

export interface ToastRequest {
  message: string;
  failed?: boolean;
  action?: { label: string; onPress: Task };
  /** It has left the screen, so its action can no longer be taken. */
  onGone?: () => void;
}

export interface Question {
  title: string;
  message?: string;
  yes: string;
  /** "Cancel" unless given. Null leaves only the one button. */
  no?: string | null;
  danger?: boolean;
  /** Neither answer is the likely one, so both buttons look the same. */
  even?: boolean;
  /** Runs with the dialog open and locked. If it fails, the dialog says why and stays. */
  onYes?: Task;
}

export interface Feedback {
  toast(request: string | ToastRequest): void;
  /** Resolves once the dialog has closed: true for yes, false for no, null when it was dismissed. */
  ask(question: Question): Promise<boolean | null>;
  /** The chosen item runs after the sheet has closed. */
  showMenu(title: string, items: MenuItem[]): void;
  /** Runs long work behind a dialog that can cancel it. Settles once that has closed: null if cancelled. */
  withProgress<Result>(title: string, work: (progress: Progress) => Promise<Result>): Promise<Result | null>;
  /** Hides the app from screen readers and the keyboard while something is over it. Returns the undo. */
  cover(): () => void;
}

export const FeedbackContext = createContext<Feedback | null>(null);

export function useFeedback(): Feedback {
  const feedback = useContext(FeedbackContext);
  if (feedback === null) throw new Error('FeedbackProvider is missing.');
  return feedback;
}
