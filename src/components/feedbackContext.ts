import { createContext, useContext, type ReactNode } from 'react';
import type { IconName } from './Icon';

export interface Question {
  title: string;
  /** Names the consequence. */
  message: string;
  /** Names the action. Without one, the dialog only informs. */
  action?: string;
  destructive?: boolean;
  content?: ReactNode;
}

export interface Choice {
  label: string;
  detail?: string;
  icon?: IconName;
  selected?: boolean;
  destructive?: boolean;
  onPress(): unknown;
}

export interface Feedback {
  confirm(question: Question): Promise<boolean>;
  /** Changes the open question, such as a count in its title. */
  reword(changes: Partial<Question>): void;
  /** Opens the bottom sheet. A choice runs once the sheet has closed. */
  choose(title: string, choices: Choice[]): void;
  toast(message: string, ...actions: { label: string; onPress(): unknown }[]): void;
  report(error: unknown): void;
  /** Takes away whatever is shown. An open question counts as declined. */
  clear(): void;
}

export const FeedbackContext = createContext<Feedback | null>(null);

export function useFeedback(): Feedback {
  const feedback = useContext(FeedbackContext);
  if (!feedback) {
    throw new Error('FeedbackProvider is missing.');
  }
  return feedback;
}
